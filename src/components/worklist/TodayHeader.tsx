import Undo2 from 'lucide-react-native/icons/undo-2';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { worklistStrings } from '../../constants/strings/worklist';
import { useStaff } from '../../hooks/useStaff';
import type { RowActions } from '../../hooks/worklist/useRowActions';
import type { Worklist } from '../../hooks/worklist/useWorklist';
import { AppText } from '../common/text/AppText';
import { DayHeadline } from './DayHeadline';
import { DayProgress } from './DayProgress';
import { chosenChips } from './filterChoices';
import { HeldHeight } from './HeldHeight';
import { NextUpLine } from './NextUpLine';
import { SlimLine } from './SlimLine';
import { SyncStatus } from './SyncStatus';
import type { TodayMenu } from './TodayMenus';
import { ownerLabel } from './wording';
import { WorklistChips } from './WorklistChips';

interface TodayHeaderProps {
  worklist: Worklist;
  actions: RowActions;
  onMenu: (menu: TodayMenu) => void;
}

export function TodayHeader({
  worklist,
  actions,
  onMenu,
}: TodayHeaderProps): ReactElement {
  const { day, today, now, ownRows, filter, nextUp } = worklist;
  const { nameOf } = useStaff();
  return (
    <View style={styles.header}>
      <DayHeadline day={day} today={today} onMenu={onMenu} />
      {ownRows.length > 0 && (
        <DayProgress
          {...worklist.progress}
          chips={chosenChips(filter)
            .map(({ label }) => label)
            .join(', ')}
        />
      )}
      <WorklistChips
        rows={ownRows}
        filter={filter}
        onChange={worklist.setFilter}
        owner={
          filter.ownerId === undefined
            ? undefined
            : ownerLabel(filter.ownerId, nameOf)
        }
      />
      <HeldHeight holding={worklist.holding}>
        <SyncStatus
          query={worklist.query}
          partial={!!worklist.rows && !worklist.query.data}
        />
      </HeldHeight>
      {nextUp && <NextUpLine nextUp={nextUp} now={now} onOpen={actions.open} />}
      {day.date !== today && (
        <SlimLine
          icon={Undo2}
          tone="blue"
          onPress={() => worklist.pickDay(today)}
        >
          <AppText variant="label" tone="blue">
            {worklistStrings.days.back}
          </AppText>
        </SlimLine>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { paddingBottom: 6 },
});

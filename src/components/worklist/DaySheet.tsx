import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { addDays } from '../../../core/time';
import { worklistStrings } from '../../constants/strings/worklist';
import type { Worklist } from '../../hooks/worklist/useWorklist';
import { dayName } from '../../utils/dayLabels';
import { Chip } from '../common/buttons/Chip';
import { DatePickerSheet } from '../common/overlays/DatePickerSheet';

const NEAR_DAYS = [-1, 0, 1, 2, 3, 4];

export interface TodaySheetProps {
  worklist: Worklist;
  onClose: () => void;
}

/** The days around today are one tap each; the picker reaches any other. */
export function DaySheet({
  worklist: { day, today, pickDay },
  onClose,
}: TodaySheetProps): ReactElement {
  return (
    <DatePickerSheet
      visible
      mode="date"
      title={worklistStrings.days.pick}
      value={day.date}
      onPick={pickDay}
      onClose={onClose}
    >
      <View style={styles.days}>
        {NEAR_DAYS.map(offset => addDays(today, offset)).map(date => (
          <Chip
            key={date}
            label={dayName(date, today)}
            selected={date === day.date}
            onPress={() => {
              onClose();
              pickDay(date);
            }}
          />
        ))}
      </View>
    </DatePickerSheet>
  );
}

const styles = StyleSheet.create({
  days: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 7 },
});

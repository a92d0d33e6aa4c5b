import { useState, type ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';
import { Screen } from '../components/common/layout/Screen';
import { RankedList } from '../components/worklist/RankedList';
import { ScoreSheet } from '../components/worklist/ScoreSheet';
import { SelectionBar } from '../components/worklist/SelectionBar';
import { TodayHeader } from '../components/worklist/TodayHeader';
import { TodayMenus, type TodayMenu } from '../components/worklist/TodayMenus';
import { useLargeText } from '../hooks/useLargeText';
import { useRowActions } from '../hooks/worklist/useRowActions';
import { useWorklist } from '../hooks/worklist/useWorklist';

/** On a shorter screen a fixed header would crowd out the rows. */
const ROOMY_HEIGHT = 700;

export function TodayScreen(): ReactElement {
  const worklist = useWorklist();
  const [menu, setMenu] = useState<TodayMenu | null>(null);
  const actions = useRowActions(worklist.day.date);

  const largeText = useLargeText();
  const roomy = useWindowDimensions().height >= ROOMY_HEIGHT && !largeText;
  const header = (
    <TodayHeader worklist={worklist} actions={actions} onMenu={setMenu} />
  );

  return (
    <Screen header={roomy && header}>
      <SelectionBar shown={worklist.shown} />
      <RankedList
        worklist={worklist}
        actions={actions}
        header={roomy ? null : header}
      />
      <ScoreSheet worklist={worklist} actions={actions} />
      {menu && <TodayMenus menu={menu} worklist={worklist} onMenu={setMenu} />}
    </Screen>
  );
}

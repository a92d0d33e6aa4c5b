import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { roundPoints } from '../../../core/worklist/score';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout } from '../../constants/theme';
import { useLargeText } from '../../hooks/useLargeText';
import type { RowActions } from '../../hooks/worklist/useRowActions';
import { Button } from '../common/buttons/Button';
import { Sheet } from '../common/overlays/Sheet';
import { AppText } from '../common/text/AppText';
import type { TodaySheetProps } from './DaySheet';
import { rowChoicesOf } from './rowChoices';
import { ScorePartLine } from './ScorePartLine';
import { scorePartsOf } from './scoreParts';
import { doneLabel } from './wording';

const words = worklistStrings.sheet;

interface ScoreSheetProps extends TodaySheetProps {
  row: WorklistRow;
  actions: RowActions;
}

/** Why a row ranks where it does, with its Text and Done. */
export function ScoreSheet({
  row,
  worklist: { day, now, shown },
  actions,
  onClose,
}: ScoreSheetProps): ReactElement {
  const largeText = useLargeText();
  const closeAnd = (run: () => void) => () => {
    onClose();
    run();
  };

  const heading = (
    <View style={styles.heading}>
      <AppText variant="eyebrow" tone={row.done ? 'green' : 'blue'}>
        {row.done
          ? doneLabel(row.done, day)
          : words.why(shown.indexOf(row) + 1)}
      </AppText>
      <View style={!largeText && styles.line}>
        <AppText
          role="heading"
          variant="title"
          style={!largeText && styles.name}
        >
          {row.name}
        </AppText>
        <AppText testID="score-total" variant="figureLarge">
          {roundPoints(row.score).toFixed(1)}
        </AppText>
      </View>
    </View>
  );

  return (
    <Sheet
      visible
      title={words.title(row.name)}
      onClose={onClose}
      // Large text leaves no room for a heading that stays put.
      header={largeText ? <View /> : heading}
      footer={
        <View style={styles.buttons}>
          {rowChoicesOf(row, actions).map(({ name, label, icon, run }) => (
            <Button
              key={name}
              label={label}
              icon={largeText ? undefined : icon}
              variant={name === 'text' ? 'primary' : 'secondary'}
              onPress={closeAnd(run)}
              style={styles.button}
            />
          ))}
        </View>
      }
    >
      {largeText && heading}
      {scorePartsOf(row, day, now).map(part => (
        <ScorePartLine key={part.kind} {...part} />
      ))}
      {actions.canEdit(row) && (
        <Button
          variant="link"
          icon={Pencil}
          label={words.correct}
          onPress={closeAnd(() => actions.correct(row))}
          style={styles.correct}
        />
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  heading: { gap: 4 },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: 12,
  },
  name: { flex: 1, minWidth: 0 },
  correct: { alignSelf: 'flex-start', maxWidth: '100%', marginTop: -6 },
  buttons: { flexDirection: 'row', gap: layout.rowGap },
  button: { flex: 1 },
});

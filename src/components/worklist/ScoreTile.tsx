import Circle from 'lucide-react-native/icons/circle';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout, palette, tones } from '../../constants/theme';
import { Tappable } from '../common/buttons/Tappable';
import { Wash } from '../common/layout/Wash';
import { AppText } from '../common/text/AppText';

const LOOKS = {
  first: { figure: 'onAccent', word: 'onAccent' },
  open: { figure: 'plain', word: 'muted' },
  done: { figure: 'muted', word: 'green' },
} as const;

interface ScoreTileProps {
  row: WorklistRow;
  first: boolean;
  /** Set while rows are being picked for reassigning. */
  selected: boolean | undefined;
  /** A band across the top of the card instead of a block at its side. */
  across: boolean;
  onPress: () => void;
}

export function ScoreTile({
  row,
  first,
  selected,
  across,
  onPress,
}: ScoreTileProps): ReactElement {
  const look =
    selected ?? (first && !row.done) ? 'first' : row.done ? 'done' : 'open';
  const Box = selected ? CircleCheck : Circle;
  const score = Math.round(row.score);
  const word = row.done
    ? worklistStrings.row.outcomes[row.mark?.outcome ?? 'done']
    : worklistStrings.row.score;
  return (
    <Tappable
      testID="worklist-score"
      aria-label={worklistStrings.row.explain(score, word, row.name)}
      onPress={onPress}
      style={[
        styles.tile,
        across ? styles.across : styles.beside,
        styles[look],
      ]}
    >
      {look === 'first' && <Wash color={palette.blueMid} />}
      <AppText variant="figureLarge" tone={LOOKS[look].figure}>
        {score}
      </AppText>
      {selected === undefined ? (
        <AppText variant="eyebrow" tone={LOOKS[look].word} style={styles.word}>
          {word}
        </AppText>
      ) : (
        // In a browser a bare icon would lie under the wash.
        <View>
          <Box size={20} color={tones[LOOKS[look].word].color} />
        </View>
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  tile: { alignItems: 'center' },
  beside: {
    minWidth: 62,
    paddingHorizontal: 4,
    justifyContent: 'center',
    gap: 3,
  },
  across: {
    minHeight: layout.touch,
    flexDirection: 'row',
    gap: 10,
    paddingHorizontal: 12,
  },
  first: { backgroundColor: palette.blue },
  open: { backgroundColor: palette.raised },
  done: { backgroundColor: tones.green.tint },
  word: { letterSpacing: 0.2 },
});

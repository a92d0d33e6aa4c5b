import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Progress } from '../../../core/worklist/counts';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout } from '../../constants/theme';
import { AppText } from '../common/text/AppText';
import { Meter } from './Meter';

const words = worklistStrings.progress;

const Tally = memo(({ count, word }: { count: number; word: string }) => (
  <View style={styles.tally}>
    <AppText variant="figure">{count}</AppText>
    <AppText variant="eyebrow" tone="muted">
      {word}
    </AppText>
  </View>
));

interface DayProgressProps extends Progress {
  /** The chips that are on, named here since they can scroll out of sight. */
  chips: string;
}

function ProgressLine({ toWork, done, chips }: DayProgressProps): ReactElement {
  const total = toWork + done;
  return (
    <View
      accessible
      role="progressbar"
      aria-label={words.summary(toWork, done)}
      aria-valuemin={0}
      aria-valuemax={total}
      aria-valuenow={done}
      style={styles.line}
    >
      <Tally count={toWork} word={words.toWork} />
      <Tally count={done} word={words.done} />
      {chips ? (
        <AppText
          testID="chosen-chips"
          variant="caption"
          tone="blue"
          style={styles.chips}
        >
          {words.only(chips)}
        </AppText>
      ) : (
        <Meter
          filled={total && done / total}
          tone="green"
          style={styles.meter}
        />
      )}
    </View>
  );
}

export const DayProgress = memo(ProgressLine);

const styles = StyleSheet.create({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 14,
    rowGap: 4,
    paddingHorizontal: layout.margin,
  },
  tally: { flexDirection: 'row', alignItems: 'baseline', gap: 5 },
  chips: { flexGrow: 1, flexShrink: 1, flexBasis: 100, textAlign: 'right' },
  meter: { height: 4, flexGrow: 1, flexBasis: 60 },
});

import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { MAX_POINTS } from '../../../core/worklist/score';
import { AppText } from '../common/text/AppText';
import { Meter } from './Meter';
import type { ScorePart } from './scoreParts';

const LARGEST_PART = Math.max(...Object.values(MAX_POINTS));

/** One part of a score. Bars share a scale, so their lengths compare. */
export function ScorePartLine({
  kind,
  title,
  points,
  most,
  facts,
  warning,
}: ScorePart): ReactElement {
  return (
    <View accessible testID={`score-part-${kind}`} style={styles.part}>
      <View style={styles.line}>
        <AppText variant="strong" style={styles.title}>
          {title}
        </AppText>
        <AppText variant="figure" tone={points > 0 ? 'plain' : 'muted'}>
          {points}
          <AppText variant="mono" tone="muted">{` / ${most}`}</AppText>
        </AppText>
      </View>
      <Meter
        filled={points / most}
        tone="blue"
        style={{ width: `${(most / LARGEST_PART) * 100}%` }}
      />
      <View>
        {facts.map(fact => (
          <AppText key={fact} variant="mono" tone="muted">
            {fact}
          </AppText>
        ))}
        {warning ? (
          <AppText variant="mono" tone="amber">
            {warning}
          </AppText>
        ) : null}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  part: { gap: 5, paddingTop: 3 },
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: 12,
  },
  title: { flexShrink: 1 },
});

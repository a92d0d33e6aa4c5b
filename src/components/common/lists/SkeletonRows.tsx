import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { commonStrings } from '../../../constants/strings/common';
import { layout, palette } from '../../../constants/theme';
import { Card } from '../layout/Card';

const ROWS = [0, 1, 2, 3, 4];

/** Stands in for rows that are loading. `inset` adds the page margins. */
export function SkeletonRows({ inset }: { inset?: boolean }): ReactElement {
  return (
    <View
      accessible
      role="progressbar"
      aria-label={commonStrings.loading}
      style={[styles.rows, inset && styles.inset]}
    >
      {ROWS.map(row => (
        <Card key={row} style={[styles.card, { opacity: 1 - row * 0.18 }]}>
          <View style={[styles.bar, styles.short]} />
          <View style={styles.bar} />
          <View style={[styles.bar, styles.short]} />
        </Card>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  rows: { gap: layout.rowGap, overflow: 'hidden', flexShrink: 1 },
  inset: { paddingHorizontal: layout.margin, paddingTop: 6 },
  card: { gap: 12, paddingVertical: 18 },
  bar: {
    width: '85%',
    height: 12,
    borderRadius: 6,
    backgroundColor: palette.raised,
  },
  short: { width: '45%' },
});

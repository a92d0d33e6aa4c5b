import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import {
  layout,
  palette,
  radius,
  typeface,
  type Tone,
} from '../../../constants/theme';
import { useLargeText } from '../../../hooks/useLargeText';
import { AppText } from '../text/AppText';

export interface Figure {
  label: string;
  value: string;
  tone?: Tone;
}

/** The monospace face's characters are all this many ems wide. */
const CHARACTER = 0.6;
const CELL_EDGES = 9;

/** Keeps a time with its AM or PM, and a distance with its unit. */
function unbroken(value: string): string {
  return value.replace(/ (?=(AM|PM|mi)$)/, '\u00a0');
}

function narrowestCell(value: string, fontScale: number): number {
  const longest = Math.max(
    ...unbroken(value)
      .split(' ')
      .map(run => run.length),
  );
  return (
    longest * CHARACTER * typeface.figure.fontSize! * fontScale + CELL_EDGES
  );
}

/** Three key figures side by side, or one under another if they would not fit. */
export function FigureStrip({ figures }: { figures: Figure[] }): ReactElement {
  const { width, fontScale } = useWindowDimensions();
  const room = Math.min(width, layout.columnWidth) - 2 * layout.margin;
  const least = figures.map(({ value }) => narrowestCell(value, fontScale));
  const stacked =
    useLargeText() || least.reduce((sum, each) => sum + each) > room;
  return (
    <View style={[styles.strip, !stacked && styles.across]}>
      {figures.map(({ label, value, tone }, index) => (
        <View
          key={label}
          accessible
          style={[
            stacked ? styles.line : [styles.cell, { minWidth: least[index] }],
            !stacked && index > 0 && styles.divided,
          ]}
        >
          <AppText variant="eyebrow" tone="muted" style={styles.centred}>
            {label}
          </AppText>
          <AppText variant="figure" tone={tone} style={styles.centred}>
            {unbroken(value)}
          </AppText>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.borderStrong,
  },
  across: { flexDirection: 'row' },
  cell: { flex: 1, paddingVertical: 8, paddingHorizontal: 4 },
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 12,
    paddingVertical: 4,
    paddingHorizontal: 12,
  },
  divided: { borderLeftWidth: 1, borderLeftColor: palette.borderStrong },
  centred: { textAlign: 'center' },
});

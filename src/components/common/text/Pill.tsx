import { mapValues } from 'es-toolkit';
import type { LucideIcon } from 'lucide-react-native';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { radius, tones, type Tone } from '../../../constants/theme';
import { AppText } from './AppText';

interface PillProps {
  label: string;
  tone?: Tone;
  icon?: LucideIcon;
  /** For a time or an amount. */
  mono?: boolean;
}

function TintedLabel({
  label,
  tone = 'plain',
  icon: Icon,
  mono,
}: PillProps): ReactElement {
  return (
    <View style={[styles.pill, tints[tone]]}>
      {Icon && <Icon size={12} color={tones[tone].color} />}
      <AppText
        variant={mono ? 'figureSmall' : 'tag'}
        tone={tone}
        style={styles.label}
      >
        {label}
      </AppText>
    </View>
  );
}

/** A small tinted label. It cannot be tapped: that is a `Chip`. */
export const Pill = memo(TintedLabel);

const tints = StyleSheet.create(
  mapValues(tones, ({ tint }) => ({ backgroundColor: tint })),
);

const styles = StyleSheet.create({
  pill: {
    minHeight: 22,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    gap: 4,
    paddingHorizontal: 8,
    paddingVertical: 2,
    borderRadius: radius.pill,
  },
  label: { flexShrink: 1 },
});

import type { LucideIcon } from 'lucide-react-native';
import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  layout,
  palette,
  radius,
  tones,
  type Tone,
} from '../../constants/theme';
import { useLargeText } from '../../hooks/useLargeText';
import { Tappable } from '../common/buttons/Tappable';
import { AppText } from '../common/text/AppText';

interface StepTileProps {
  label: string;
  onPress: () => void;
  detail?: string;
  icon?: LucideIcon;
  tone?: Tone;
}

/** One next step, chosen in a single tap. */
export function StepTile({
  label,
  onPress,
  detail,
  icon: Icon,
  tone = 'plain',
}: StepTileProps): ReactElement {
  const { color, tint } = tones[tone];
  return (
    <Tappable
      aria-label={detail ? `${label}, ${detail}` : label}
      onPress={() => onPress()}
      style={[
        styles.tile,
        !useLargeText() && styles.share,
        Icon && { backgroundColor: tint },
      ]}
    >
      {Icon && <Icon size={20} color={color} />}
      <AppText variant="strong" tone={tone} style={styles.centred}>
        {label}
      </AppText>
      {detail ? (
        <AppText variant="mono" tone="muted" style={styles.centred}>
          {detail}
        </AppText>
      ) : null}
    </Tappable>
  );
}

/** Tiles side by side, or stacked when the text is large. */
export function StepTiles({ children }: PropsWithChildren): ReactElement {
  return (
    <View style={[styles.tiles, !useLargeText() && styles.across]}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  tiles: { gap: layout.rowGap },
  across: { flexDirection: 'row' },
  share: { flex: 1 },
  tile: {
    minHeight: 68,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 3,
    paddingHorizontal: 2,
    paddingVertical: 8,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.raised,
  },
  centred: { textAlign: 'center' },
});

import Check from 'lucide-react-native/icons/check';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  layout,
  palette,
  radius,
  tones,
  type Tone,
} from '../../../constants/theme';
import { AppText } from '../text/AppText';
import { Tappable } from './Tappable';

interface ChipProps {
  label: string;
  onPress: () => void;
  /** Leave out for a chip that is a plain action. */
  selected?: boolean;
  dot?: Tone;
  count?: number;
}

const Face = memo(
  ({ label, selected, dot, count }: Omit<ChipProps, 'onPress'>) => {
    const counted = count !== undefined;
    return (
      <View
        style={[styles.chip, counted && styles.tight, selected && styles.on]}
      >
        {selected && <Check size={13} strokeWidth={2.4} color={palette.blue} />}
        {dot && !selected && (
          <View style={[styles.dot, { backgroundColor: tones[dot].color }]} />
        )}
        <AppText
          variant={counted ? 'labelSmall' : 'label'}
          tone={selected ? 'blue' : 'plain'}
          style={styles.label}
        >
          {label}
        </AppText>
        {counted && (
          <AppText variant="mono" tone={selected ? 'blue' : 'muted'}>
            {count}
          </AppText>
        )}
      </View>
    );
  },
);

export function Chip({ onPress, ...face }: ChipProps): ReactElement {
  const { label, selected, count } = face;
  return (
    <Tappable
      aria-label={count === undefined ? label : `${label} ${count}`}
      selected={selected}
      onPress={() => onPress()}
      style={styles.target}
    >
      <Face {...face} />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  target: {
    minHeight: layout.touch,
    minWidth: layout.touch,
    paddingVertical: 5,
    justifyContent: 'center',
  },
  chip: {
    minHeight: 32,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 5,
    paddingHorizontal: 9,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.card,
  },
  // Four counted chips fit across a 390 px screen.
  tight: { gap: 4, paddingHorizontal: 7 },
  on: { backgroundColor: tones.blue.tint, borderColor: palette.blueBorder },
  dot: { width: 6, height: 6, borderRadius: 3, marginRight: 1 },
  label: { flexShrink: 1 },
});

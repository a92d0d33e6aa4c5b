import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { layout, radius, tones, type Tone } from '../../constants/theme';
import { useLargeText } from '../../hooks/useLargeText';
import { Tappable } from '../common/buttons/Tappable';

interface SlimLineProps {
  icon: LucideIcon;
  tone: Tone;
  onPress: () => void;
  children: ReactNode;
}

/** One tinted, tappable line above the list. */
export function SlimLine({
  icon: Icon,
  tone,
  onPress,
  children,
}: SlimLineProps): ReactElement {
  const largeText = useLargeText();
  return (
    <Tappable onPress={() => onPress()} style={styles.target}>
      <View
        style={[
          styles.line,
          largeText && styles.wrapping,
          { backgroundColor: tones[tone].tint },
        ]}
      >
        <Icon size={15} color={tones[tone].color} />
        {children}
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  target: {
    minHeight: layout.touch,
    justifyContent: 'center',
    marginHorizontal: layout.margin,
    paddingVertical: 4,
  },
  line: {
    minHeight: 36,
    flexDirection: 'row',
    alignItems: 'center',
    columnGap: 8,
    paddingHorizontal: 12,
    paddingVertical: 6,
    borderRadius: radius.field,
  },
  wrapping: { flexWrap: 'wrap' },
});

import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';
import { palette, radius } from '../../../constants/theme';
import { Tappable } from '../buttons/Tappable';

interface CardProps {
  children: ReactNode;
  onPress?: () => void;
  /** What a screen reader says for a tappable card, in place of its text. */
  label?: string;
  style?: StyleProp<ViewStyle>;
}

export function Card({
  children,
  onPress,
  label,
  style,
}: CardProps): ReactElement {
  return onPress ? (
    <Tappable
      aria-label={label}
      onPress={() => onPress()}
      style={[styles.card, style]}
    >
      {children}
    </Tappable>
  ) : (
    <View style={[styles.card, style]}>{children}</View>
  );
}

const styles = StyleSheet.create({
  card: {
    padding: 14,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
});

import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { layout, palette, radius } from '../../../constants/theme';
import { Tappable } from './Tappable';

interface IconButtonProps {
  icon: LucideIcon;
  /** What a screen reader says. */
  label: string;
  onPress: () => void;
  variant?: 'primary' | 'secondary' | 'bare';
  disabled?: boolean;
}

export function IconButton({
  icon: Icon,
  label,
  onPress,
  variant = 'secondary',
  disabled,
}: IconButtonProps): ReactElement {
  return (
    <Tappable
      aria-label={label}
      disabled={disabled}
      onPress={() => onPress()}
      style={[styles.button, styles[variant]]}
    >
      <Icon
        size={20}
        color={variant === 'primary' ? palette.onAccent : palette.text}
      />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    width: layout.touch,
    height: layout.touch,
    borderRadius: radius.pill,
    alignItems: 'center',
    justifyContent: 'center',
  },
  primary: { backgroundColor: palette.blue },
  secondary: {
    backgroundColor: palette.card,
    borderWidth: 1,
    borderColor: palette.borderStrong,
  },
  bare: {},
});

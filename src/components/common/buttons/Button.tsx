import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import {
  ActivityIndicator,
  StyleSheet,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { layout, palette, radius, tones } from '../../../constants/theme';
import { AppText } from '../text/AppText';
import { Tappable } from './Tappable';

const TONES = {
  primary: 'onAccent',
  secondary: 'plain',
  danger: 'red',
  link: 'blue',
} as const;

interface ButtonProps {
  label: string;
  onPress: () => void;
  variant?: keyof typeof TONES;
  icon?: LucideIcon;
  /** Shows a spinner and ignores presses. */
  busy?: boolean;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
}

export function Button({
  label,
  onPress,
  variant = 'primary',
  icon: Icon,
  busy,
  disabled,
  style,
}: ButtonProps): ReactElement {
  const tone = TONES[variant];
  const { color } = tones[tone];
  return (
    <Tappable
      aria-label={label}
      aria-busy={busy}
      disabled={disabled || busy}
      onPress={() => onPress()}
      style={[styles.button, styles[variant], style]}
    >
      {busy ? (
        <ActivityIndicator aria-hidden color={color} />
      ) : (
        Icon && <Icon size={19} color={color} />
      )}
      <AppText
        variant={variant === 'link' ? 'strong' : 'name'}
        tone={tone}
        style={styles.label}
      >
        {label}
      </AppText>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
    paddingHorizontal: 18,
    paddingVertical: 8,
    borderRadius: radius.field,
  },
  primary: { backgroundColor: palette.blue },
  secondary: {
    backgroundColor: palette.raised,
    borderWidth: 1,
    borderColor: palette.borderStrong,
  },
  danger: { backgroundColor: tones.red.tint },
  link: {
    minHeight: layout.touch,
    minWidth: layout.touch,
    paddingHorizontal: 0,
  },
  label: { flexShrink: 1, textAlign: 'center' },
});

import type { ReactElement } from 'react';
import { Text, type TextProps } from 'react-native';
import {
  tones,
  typeface,
  type TextVariant,
  type Tone,
} from '../../../constants/theme';

interface AppTextProps extends TextProps {
  variant?: TextVariant;
  tone?: Tone;
}

export function AppText({
  variant = 'body',
  tone = 'plain',
  style,
  ...rest
}: AppTextProps): ReactElement {
  return (
    <Text
      maxFontSizeMultiplier={2}
      {...rest}
      style={[typeface[variant], { color: tones[tone].color }, style]}
    />
  );
}

import { mapValues } from 'es-toolkit';
import type { ReactElement } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';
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
      style={[faces[variant], colours[tone], style]}
    />
  );
}

// In a browser these become classes, where plain objects are compiled at each render.
const faces = StyleSheet.create(typeface);
const colours = StyleSheet.create(mapValues(tones, ({ color }) => ({ color })));

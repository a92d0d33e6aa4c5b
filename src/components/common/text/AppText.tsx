import { mapValues } from 'es-toolkit';
import { memo, type ReactElement } from 'react';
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

function StyledText({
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

/** A recycled row keeps many of its words, and those are not drawn again. */
export const AppText = memo(StyledText);

// In a browser these become classes, where plain objects are compiled at each render.
const faces = StyleSheet.create(typeface);
const colours = StyleSheet.create(mapValues(tones, ({ color }) => ({ color })));

import type { ReactElement, Ref } from 'react';
import { StyleSheet, TextInput, type TextInputProps } from 'react-native';
import { palette, typeface } from '../../../constants/theme';

interface AppTextInputProps extends TextInputProps {
  'aria-label': string;
  ref?: Ref<TextInput>;
}

/** A text input in the app's type and colours, with no box around it. */
export function AppTextInput({
  style,
  ...rest
}: AppTextInputProps): ReactElement {
  return (
    <TextInput
      keyboardAppearance="dark"
      maxFontSizeMultiplier={2}
      placeholderTextColor={palette.textMuted}
      selectionColor={palette.blue}
      {...rest}
      style={[styles.input, style]}
    />
  );
}

const styles = StyleSheet.create({
  input: {
    fontFamily: typeface.input.fontFamily,
    fontSize: typeface.input.fontSize,
    color: palette.text,
    minWidth: 0,
  },
});

import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { composerStrings } from '../../constants/strings/inbox';
import { layout, palette } from '../../constants/theme';
import { useGrowingInput } from '../../hooks/inbox/useGrowingInput';
import { AppTextInput } from '../common/forms/AppTextInput';

interface ComposerFieldProps {
  value: string;
  onChange: (value: string) => void;
  disabled: boolean;
}

export function ComposerField({
  value,
  onChange,
  disabled,
}: ComposerFieldProps): ReactElement {
  const input = useGrowingInput(value);
  const [focused, setFocused] = useState(false);
  return (
    <View style={[styles.box, focused && !disabled && styles.focused]}>
      <AppTextInput
        ref={input}
        multiline
        aria-label={composerStrings.field}
        aria-disabled={disabled}
        readOnly={disabled}
        placeholder={
          disabled ? composerStrings.off : composerStrings.placeholder
        }
        value={value}
        onChangeText={onChange}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        style={styles.input}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    flex: 1,
    borderRadius: layout.touch / 2,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.card,
  },
  focused: { borderColor: palette.blue },
  input: {
    minHeight: layout.touch,
    maxHeight: 132,
    paddingHorizontal: 15,
    paddingTop: 11,
    paddingBottom: 11,
  },
});

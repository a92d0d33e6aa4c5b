import { useState, type ReactElement, type Ref } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { CODE_LENGTH } from '../../../core/signIn';
import { signInStrings } from '../../constants/strings/signIn';
import { fieldBox, palette } from '../../constants/theme';
import { AppTextInput } from '../common/forms/AppTextInput';
import { AppText } from '../common/text/AppText';

const PLACES = [...Array(CODE_LENGTH).keys()];

interface CodeBoxesProps {
  ref: Ref<TextInput>;
  code: string;
  invalid: boolean;
  onChange: (entered: string) => void;
}

/** Six boxes under one real input, which is what takes autofill and paste. */
export function CodeBoxes({
  ref,
  code,
  invalid,
  onChange,
}: CodeBoxesProps): ReactElement {
  const [focused, setFocused] = useState(false);
  return (
    <View>
      <View aria-hidden style={styles.boxes}>
        {PLACES.map(place => (
          <View
            key={place}
            style={[
              styles.box,
              invalid && styles.invalid,
              focused && place === code.length && styles.next,
            ]}
          >
            <AppText variant="figureLarge">{code[place] ?? ' '}</AppText>
          </View>
        ))}
      </View>
      {/* maxLength would cut a pasted "407 219" short, and caretHidden stops pasting. */}
      <AppTextInput
        ref={ref}
        aria-label={signInStrings.codeLabel}
        aria-invalid={invalid}
        value={code}
        onChangeText={onChange}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        autoFocus
        autoComplete="one-time-code"
        textContentType="oneTimeCode"
        inputMode="numeric"
        selectionColor={palette.clear}
        style={styles.input}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  boxes: { flexDirection: 'row', gap: 8 },
  box: {
    ...fieldBox,
    flex: 1,
    minHeight: 62,
    alignItems: 'center',
    justifyContent: 'center',
  },
  next: { borderColor: palette.blue },
  invalid: { borderColor: palette.red },
  // iOS ignores touches on a view that is wholly see-through.
  input: {
    position: 'absolute',
    width: '100%',
    height: '100%',
    color: palette.clear,
    opacity: 0.02,
  },
});

import { useState, type ReactElement } from 'react';
import { useController, type FieldValues, type Path } from 'react-hook-form';
import { StyleSheet, type TextInputProps } from 'react-native';
import { AppTextInput } from './AppTextInput';
import { FieldFrame, type FormFieldProps } from './FieldFrame';

export function TextField<
  Values extends FieldValues,
  Name extends Path<Values>,
>({
  control,
  name,
  rules,
  label,
  hint,
  ...input
}: FormFieldProps<Values, Name> & TextInputProps): ReactElement {
  const { field, fieldState } = useController({ control, name, rules });
  const [focused, setFocused] = useState(false);
  return (
    <FieldFrame
      label={label}
      hint={hint}
      error={fieldState.error?.message}
      focused={focused}
    >
      <AppTextInput
        {...input}
        ref={field.ref}
        aria-label={label}
        aria-invalid={fieldState.invalid}
        value={field.value ?? ''}
        onChangeText={field.onChange}
        onFocus={() => setFocused(true)}
        onBlur={() => {
          setFocused(false);
          field.onBlur();
        }}
        style={[styles.input, input.multiline && styles.multiline]}
      />
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  input: { minHeight: 50, paddingHorizontal: 14, paddingVertical: 12 },
  multiline: { minHeight: 112, textAlignVertical: 'top' },
});

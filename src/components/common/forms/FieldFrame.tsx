import { useContext, type ReactElement, type ReactNode } from 'react';
import type {
  Control,
  FieldValues,
  Path,
  UseControllerProps,
} from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { fieldBox, palette } from '../../../constants/theme';
import { AppText } from '../text/AppText';
import { InlineError } from '../text/InlineError';
import { FocusedField } from './FieldScroll';

/** What every field of a react-hook-form form is given. */
export interface FormFieldProps<
  Values extends FieldValues,
  Name extends Path<Values>,
> {
  control: Control<Values>;
  name: Name;
  rules?: UseControllerProps<Values, Name>['rules'];
  label: string;
  hint?: string;
}

interface FieldFrameProps {
  label: string;
  hint?: string;
  error?: string;
  focused?: boolean;
  children: ReactNode;
}

/** A label, the box around a control, and its error or hint. */
export function FieldFrame({
  label,
  hint,
  error,
  focused,
  children,
}: FieldFrameProps): ReactElement {
  const focusedField = useContext(FocusedField);
  return (
    <View ref={focused ? focusedField : null} style={styles.field}>
      <AppText aria-hidden variant="label" tone="muted">
        {label}
      </AppText>
      <View
        style={[fieldBox, focused && styles.focused, !!error && styles.invalid]}
      >
        {children}
      </View>
      <InlineError message={error} />
      {hint && !error ? (
        <AppText variant="caption" tone="muted">
          {hint}
        </AppText>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: 6 },
  focused: { borderColor: palette.blue },
  invalid: { borderColor: palette.red },
});

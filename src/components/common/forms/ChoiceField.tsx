import { useState, type ReactElement } from 'react';
import {
  useController,
  type FieldValues,
  type Path,
  type PathValue,
} from 'react-hook-form';
import { ChoiceSheet, type Choice } from '../overlays/ChoiceSheet';
import { FieldButton } from './FieldButton';
import type { FormFieldProps } from './FieldFrame';

export function ChoiceField<
  Values extends FieldValues,
  Name extends Path<Values>,
>({
  label,
  hint,
  choices,
  ...controller
}: FormFieldProps<Values, Name> & {
  choices: readonly Choice<PathValue<Values, Name>>[];
}): ReactElement {
  const { field, fieldState } = useController(controller);
  const [open, setOpen] = useState(false);
  return (
    <>
      <FieldButton
        label={label}
        hint={hint}
        error={fieldState.error?.message}
        text={choices.find(choice => choice.value === field.value)?.label}
        onPress={() => setOpen(true)}
      />
      <ChoiceSheet
        visible={open}
        onClose={() => setOpen(false)}
        title={label}
        choices={choices}
        value={field.value}
        onChoose={field.onChange}
      />
    </>
  );
}

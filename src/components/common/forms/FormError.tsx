import type { ReactElement } from 'react';
import { useFormState, type Control, type FieldValues } from 'react-hook-form';
import { InlineError } from '../text/InlineError';

/** The failure of a save that belongs to no one field. Goes by the Save button. */
export function FormError<Values extends FieldValues>({
  control,
}: {
  control: Control<Values>;
}): ReactElement {
  return (
    <InlineError message={useFormState({ control }).errors.root?.message} />
  );
}

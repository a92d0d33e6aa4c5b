import type { FieldValues, Path, UseFormReturn } from 'react-hook-form';
import { describeError, hasStatus } from './apiError';

/**
 * Puts a 422's messages beside their fields. Anything with no field of that
 * name becomes the form's own error, which `FormError` shows.
 */
export function showServerErrors<Values extends FieldValues>(
  form: Pick<UseFormReturn<Values>, 'setError' | 'getValues'>,
  error: unknown,
): void {
  const fields = hasStatus(error, 422) ? Object.entries(error.fields) : [];
  const unplaced = fields.length === 0 ? [describeError(error)] : [];
  for (const [name, message] of fields) {
    if (form.getValues(name as Path<Values>) === undefined) {
      unplaced.push(message);
    } else {
      form.setError(name as Path<Values>, { message }, { shouldFocus: true });
    }
  }
  if (unplaced.length > 0) {
    form.setError('root', { message: unplaced.join(' ') });
  }
}

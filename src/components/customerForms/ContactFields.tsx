import type { ReactElement } from 'react';
import type { Control, FieldValues, Path } from 'react-hook-form';
import { customerFormStrings } from '../../constants/strings/customers';
import { FieldPair } from '../common/forms/FieldPair';
import { TextField } from '../common/forms/TextField';

/** The phone must not offer its owner's details, or respell a name. */
export const AS_TYPED = { autoComplete: 'off', autoCorrect: false } as const;

interface ContactFieldsProps<Values extends FieldValues> {
  control: Control<Values>;
  /** Where the fields sit among the form's values. A stranger lacks only a name. */
  prefix: '' | 'customer.' | 'stranger.';
}

export function ContactFields<Values extends FieldValues>({
  control,
  prefix,
}: ContactFieldsProps<Values>): ReactElement {
  const field = (name: 'firstName' | 'lastName' | 'phone' | 'email') => ({
    ...AS_TYPED,
    control,
    name: (prefix + name) as Path<Values>,
    label: customerFormStrings[name],
  });
  return (
    <>
      <FieldPair>
        <TextField {...field('firstName')} autoCapitalize="words" />
        <TextField {...field('lastName')} autoCapitalize="words" />
      </FieldPair>
      {prefix !== 'stranger.' && (
        <>
          <TextField {...field('phone')} inputMode="tel" />
          <TextField
            {...field('email')}
            hint={customerFormStrings.contactHint}
            inputMode="email"
            autoCapitalize="none"
          />
        </>
      )}
    </>
  );
}

import type { ReactElement } from 'react';
import type { Control, FieldValues, Path } from 'react-hook-form';
import { customerFormStrings } from '../../constants/strings/customers';
import { FieldPair } from '../common/forms/FieldPair';
import { TextField } from '../common/forms/TextField';

const NAMES = ['firstName', 'lastName'] as const;

/** The phone must not offer its owner's details, or respell a name. */
export const AS_TYPED = { autoComplete: 'off', autoCorrect: false } as const;

interface ContactFieldsProps<Values extends FieldValues> {
  control: Control<Values>;
  /** Where the three fields sit among the form's values. */
  prefix: '' | 'customer.';
}

export function ContactFields<Values extends FieldValues>({
  control,
  prefix,
}: ContactFieldsProps<Values>): ReactElement {
  const field = (name: (typeof NAMES)[number] | 'phone') => ({
    ...AS_TYPED,
    control,
    name: (prefix + name) as Path<Values>,
    label: customerFormStrings[name],
  });
  return (
    <>
      <FieldPair>
        {NAMES.map(name => (
          <TextField key={name} {...field(name)} autoCapitalize="words" />
        ))}
      </FieldPair>
      <TextField {...field('phone')} inputMode="tel" />
    </>
  );
}

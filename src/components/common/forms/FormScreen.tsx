import type { ReactElement, ReactNode } from 'react';
import { useFormState, type Control, type FieldValues } from 'react-hook-form';
import { commonStrings } from '../../../constants/strings/common';
import { Button } from '../buttons/Button';
import { BackHeader } from '../layout/BackHeader';
import { Screen } from '../layout/Screen';
import { FormError } from './FormError';

interface FormScreenProps<Values extends FieldValues> {
  title: string;
  subtitle?: string;
  control: Control<Values>;
  onSave: () => void;
  children: ReactNode;
}

/** A form's fields, over a Save button that stays above the keyboard. */
export function FormScreen<Values extends FieldValues>({
  title,
  subtitle,
  control,
  onSave,
  children,
}: FormScreenProps<Values>): ReactElement {
  const { isSubmitting } = useFormState({ control });
  return (
    <Screen
      scroll
      header={<BackHeader title={title} subtitle={subtitle} />}
      footer={
        <>
          <FormError control={control} />
          <Button
            label={commonStrings.save}
            busy={isSubmitting}
            onPress={onSave}
          />
        </>
      }
    >
      {children}
    </Screen>
  );
}

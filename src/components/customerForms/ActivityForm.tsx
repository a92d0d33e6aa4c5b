import type { ComponentType, ReactElement } from 'react';
import type { UseFormReturn } from 'react-hook-form';
import {
  customerFormStrings,
  customerStrings,
} from '../../constants/strings/customers';
import {
  useActivityForm,
  type ActivitySubject,
  type ActivityValues,
} from '../../hooks/customer/useActivityForm';
import { Button } from '../common/buttons/Button';
import { ChoiceField } from '../common/forms/ChoiceField';
import { FormScreen } from '../common/forms/FormScreen';
import { TextField } from '../common/forms/TextField';
import { ContactFields } from './ContactFields';
import { CustomerPicker } from './CustomerPicker';
import { FormNotice } from './FormNotice';

export interface OwnFieldsProps {
  form: UseFormReturn<ActivityValues>;
}

interface ActivityFormProps extends ActivitySubject {
  /** What only this kind has: an appointment's time, or a lead's source. */
  ownFields: ComponentType<OwnFieldsProps>;
  notice?: string;
}

/** The form for an appointment or a lead. */
export function ActivityForm({
  ownFields: OwnFields,
  notice,
  ...subject
}: ActivityFormProps): ReactElement {
  const { kind, customer, activity } = subject;
  const editor = useActivityForm(subject);
  const { control } = editor.form;
  const words = customerFormStrings[kind];
  return (
    <FormScreen
      title={activity ? words.edit : words.add}
      subtitle={customer?.name}
      control={control}
      onSave={editor.save}
    >
      {notice ? <FormNotice message={notice} /> : null}
      {!customer && <CustomerPicker {...editor} />}
      {subject.start.stranger && (
        <ContactFields control={control} prefix="stranger." />
      )}
      <OwnFields form={editor.form} />
      {activity && (
        <ChoiceField
          control={control}
          name="status"
          label={customerFormStrings.status}
          choices={Object.entries(customerStrings[kind].statuses).map(
            ([value, label]) => ({
              value: value as ActivityValues['status'],
              label,
            }),
          )}
        />
      )}
      <TextField
        control={control}
        name="vehicleOfInterest"
        label={customerFormStrings.vehicle}
        autoCapitalize="words"
        autoCorrect={false}
      />
      <TextField
        control={control}
        name="notes"
        label={customerFormStrings.notes}
        multiline
      />
      {activity && (
        <Button variant="danger" label={words.remove} onPress={editor.remove} />
      )}
    </FormScreen>
  );
}

import type { ComponentType, ReactElement } from 'react';
import type { UseFormReturn } from 'react-hook-form';
import {
  customerFormStrings,
  customerStrings,
} from '../../constants/strings/customers';
import {
  useEntryForm,
  type EntrySubject,
  type EntryValues,
} from '../../hooks/customer/useEntryForm';
import { Button } from '../common/buttons/Button';
import { ChoiceField } from '../common/forms/ChoiceField';
import { FormScreen } from '../common/forms/FormScreen';
import { TextField } from '../common/forms/TextField';
import { CustomerPicker } from './CustomerPicker';

export interface OwnFieldsProps {
  form: UseFormReturn<EntryValues>;
}

interface EntryEditorProps extends EntrySubject {
  /** What only this kind has: an appointment's time, or a lead's source. */
  ownFields: ComponentType<OwnFieldsProps>;
}

/** The form for an appointment or a lead. */
export function EntryEditor({
  ownFields: OwnFields,
  ...subject
}: EntryEditorProps): ReactElement {
  const { kind, customer, entry } = subject;
  const editor = useEntryForm(subject);
  const { control } = editor.form;
  const words = customerFormStrings[kind];
  return (
    <FormScreen
      title={entry ? words.edit : words.add}
      subtitle={customer?.name}
      control={control}
      onSave={editor.save}
    >
      {!customer && <CustomerPicker {...editor} />}
      <OwnFields form={editor.form} />
      {entry && (
        <ChoiceField
          control={control}
          name="status"
          label={customerFormStrings.status}
          choices={Object.entries(customerStrings[kind].statuses).map(
            ([value, label]) => ({
              value: value as EntryValues['status'],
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
      {entry && (
        <Button variant="danger" label={words.remove} onPress={editor.remove} />
      )}
    </FormScreen>
  );
}

import type { ReactElement, ReactNode } from 'react';
import type { User } from '../../../core/api/staff';
import { MAX_LENGTH } from '../../../core/limits';
import { ROLES } from '../../../core/terms';
import { emailField } from '../../constants/emailField';
import {
  roleStrings,
  staffStrings as strings,
} from '../../constants/strings/settings';
import { useStaffForm } from '../../hooks/settings/useStaffForm';
import { ChoiceField } from '../common/forms/ChoiceField';
import { FormScreen } from '../common/forms/FormScreen';
import { TextField } from '../common/forms/TextField';

const ROLE_CHOICES = ROLES.map(value => ({ value, ...roleStrings[value] }));

interface StaffEditorProps {
  /** Absent when adding. */
  person?: User;
  children?: ReactNode;
}

export function StaffEditor({
  person,
  children,
}: StaffEditorProps): ReactElement {
  const { form, save } = useStaffForm(person);
  const { control } = form;
  return (
    <FormScreen
      title={person ? strings.edit : strings.add}
      control={control}
      onSave={save}
    >
      <TextField
        control={control}
        name="name"
        label={strings.name}
        rules={{ validate: name => name.trim() !== '' || strings.nameRequired }}
        maxLength={MAX_LENGTH.name}
        autoCapitalize="words"
        autoComplete="off"
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => form.setFocus('email')}
      />
      <TextField
        {...emailField}
        control={control}
        name="email"
        label={strings.email}
        hint={strings.emailHint}
        autoComplete="off"
      />
      <ChoiceField
        control={control}
        name="role"
        label={strings.role}
        hint={roleStrings[form.watch('role')].detail}
        choices={ROLE_CHOICES}
      />
      {children}
    </FormScreen>
  );
}

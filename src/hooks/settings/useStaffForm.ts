import { useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { NewUser, User } from '../../../core/api/staff';
import { normaliseEmail } from '../../../core/signIn';
import { staffStrings } from '../../constants/strings/settings';
import { useSession } from '../../context/SessionContext';
import { showServerErrors } from '../../services/api/formErrors';
import { addAccount, changeAccount, STAFF_KEY } from '../../services/api/staff';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import { useLeaveGuard } from '../useLeaveGuard';
import { useRecordId } from '../useRecordId';

interface StaffForm {
  form: UseFormReturn<NewUser>;
  save: () => void;
}

/** Adds a person, or edits the one given. */
export function useStaffForm(person?: User): StaffForm {
  const navigation = useNavigation();
  const queryClient = useQueryClient();
  const { user } = useSession();
  const { id } = useRecordId();
  const { name = '', email = '', role = 'rep' } = person ?? {};
  const form = useForm<NewUser>({
    values: { name, email, role },
    resetOptions: { keepDirtyValues: true },
  });
  const { isDirty, dirtyFields } = form.formState;
  const allowLeaving = useLeaveGuard(isDirty);

  const save = form.handleSubmit(async values => {
    const newEmail = normaliseEmail(values.email);
    if (person?.active && dirtyFields.email && newEmail !== person.email) {
      const question =
        person.id === user.id ? staffStrings.ownEmail : staffStrings.theirEmail;
      const confirmLabel = staffStrings.changeEmail;
      if (!(await askToConfirm({ ...question(newEmail), confirmLabel }))) {
        return;
      }
    }
    // Only what was edited, so as not to undo another administrator's change.
    const edited = Object.entries(values).filter(
      ([field]) => field in dirtyFields,
    );
    try {
      const saved = await (person
        ? changeAccount(person.id, Object.fromEntries(edited))
        : addAccount({ ...values, id }));
      void queryClient.invalidateQueries({ queryKey: STAFF_KEY });
      raiseToast({ message: staffStrings.saved(saved.name) });
      allowLeaving();
      navigation.goBack();
    } catch (error) {
      showServerErrors(form, error);
    }
  });

  return { form, save };
}

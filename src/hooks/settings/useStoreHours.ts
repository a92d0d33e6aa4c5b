import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { StoreHours, StoreHoursChange } from '../../../core/api/store';
import { hoursProblems } from '../../../core/hours';
import { hoursStrings } from '../../constants/strings/settings';
import { hasStatus } from '../../services/api/apiError';
import { showServerErrors } from '../../services/api/formErrors';
import { saveStoreHours } from '../../services/api/storeHours';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import { refreshAccount } from '../../services/session/account';
import { useLeaveGuard } from '../useLeaveGuard';

/** Asks first if held texts would go out at once. False if that is declined. */
async function saveAsking(change: StoreHoursChange): Promise<boolean> {
  try {
    await saveStoreHours({ ...change, sendHeldTexts: false });
    return true;
  } catch (error) {
    if (!hasStatus(error, 409)) {
      throw error;
    }
    const confirmed = await askToConfirm({
      title: hoursStrings.heldTitle,
      message: error.message,
      confirmLabel: hoursStrings.saveAndSend,
      cancelLabel: hoursStrings.keepEditing,
    });
    if (confirmed) {
      await saveStoreHours(change);
    }
    return confirmed;
  }
}

export function useStoreHoursForm(saved: StoreHours): {
  form: UseFormReturn<StoreHours>;
  save: () => void;
} {
  const navigation = useNavigation();
  // `saved` can be fetched again while the form is open.
  const [before] = useState(saved);
  const form = useForm({ defaultValues: before });
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  const save = form.handleSubmit(async values => {
    // Shown beside Save too, since the wrong day may be scrolled out of view.
    const [problem] = Object.values(hoursProblems(values.hours));
    if (problem) {
      return form.setError('root', { message: problem });
    }
    try {
      if (!(await saveAsking({ ...values, before }))) {
        return;
      }
      await refreshAccount();
      raiseToast({ message: hoursStrings.saved });
      allowLeaving();
      navigation.goBack();
    } catch (error) {
      showServerErrors(form, error);
    }
  });

  return { form, save };
}

import { useNavigation } from '@react-navigation/native';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { StoreHours } from '../../../core/api/store';
import { hoursProblems } from '../../../core/hours';
import { hoursStrings } from '../../constants/strings/settings';
import { showServerErrors } from '../../services/api/formErrors';
import {
  fetchStoreHours,
  fetchTimezones,
  saveStoreHours,
} from '../../services/api/storeHours';
import { raiseToast } from '../../services/prompts/toast';
import { refreshAccount } from '../../services/session/account';
import { useLeaveGuard } from '../useLeaveGuard';

/** Never from the cache: the form saves the whole week over what is there. */
export function useStoreHours(): UseQueryResult<StoreHours> {
  return useQuery({
    queryKey: ['storeHours'],
    queryFn: fetchStoreHours,
    gcTime: 0,
  });
}

export function useTimezones(): UseQueryResult<string[]> {
  return useQuery({
    queryKey: ['timezones'],
    queryFn: fetchTimezones,
    staleTime: Infinity,
  });
}

export function useStoreHoursForm(saved: StoreHours): {
  form: UseFormReturn<StoreHours>;
  save: () => void;
} {
  const navigation = useNavigation();
  const form = useForm({ defaultValues: saved });
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  const save = form.handleSubmit(async values => {
    // Said by the button too, since the day at fault may be scrolled away.
    const [problem] = Object.values(hoursProblems(values.hours));
    if (problem) {
      return form.setError('root', { message: problem });
    }
    try {
      await saveStoreHours(values);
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

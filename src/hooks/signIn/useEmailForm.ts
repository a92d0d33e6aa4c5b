import { useNavigation } from '@react-navigation/native';
import { useForm, type UseFormReturn } from 'react-hook-form';
import { normaliseEmail } from '../../../core/signIn';
import { signInStrings } from '../../constants/strings/signIn';
import { isUnreachable } from '../../services/api/apiError';
import { showServerErrors } from '../../services/api/formErrors';
import { sendCode, useCodeRequest } from '../../services/session/codeRequests';

interface EmailForm {
  form: UseFormReturn<{ email: string }>;
  submit: () => void;
}

export function useEmailForm(): EmailForm {
  const navigation = useNavigation();
  const form = useForm({
    defaultValues: { email: useCodeRequest.getState()?.email ?? '' },
  });

  const submit = form.handleSubmit(async values => {
    const email = normaliseEmail(values.email);
    try {
      await sendCode(email);
      navigation.navigate('CodeEntry', { email });
    } catch (error) {
      if (isUnreachable(error)) {
        form.setError('root', { message: signInStrings.offline });
      } else {
        showServerErrors(form, error);
      }
    }
  });

  return { form, submit };
}

import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';
import { SUGGESTED_SERVER } from '../../constants/server';
import { serverStrings as strings } from '../../constants/strings/signIn';
import { showServerErrors } from '../../services/api/formErrors';
import { findServer } from '../../services/api/serverCheck';
import { forgetLink } from '../../services/device/links';
import { askToConfirm } from '../../services/prompts/confirm';
import { signOut } from '../../services/session/account';
import {
  saveServerAddress,
  useServerAddress,
} from '../../services/session/serverAddress';
import { currentSession, restoreSession } from '../../services/session/session';
import { serverLabel, serverOrigin } from '../../utils/serverOrigin';

interface ServerForm {
  form: UseFormReturn<{ address: string }>;
  submit: () => void;
}

async function problemWith(origin: string): Promise<string | undefined> {
  if (!__DEV__ && !origin.startsWith('https:')) {
    return strings.insecure;
  }
  const found = await findServer(origin);
  return found === 'ours' ? undefined : strings[found];
}

async function moveTo(origin: string): Promise<void> {
  const confirmed =
    !useServerAddress.getState() ||
    (await askToConfirm({
      title: strings.confirmTitle(serverLabel(origin)),
      message: strings.confirmMessage,
      confirmLabel: strings.change,
      destructive: true,
    }));
  if (confirmed) {
    if (currentSession()) {
      await signOut();
    }
    await saveServerAddress(origin);
    await restoreSession();
  }
}

export function useServerForm(fromLink?: string): ServerForm {
  const navigation = useNavigation();
  const current = useServerAddress();
  const form = useForm({
    values: { address: serverLabel(fromLink ?? current ?? SUGGESTED_SERVER) },
  });
  // Otherwise the link would open this screen again after sign-in.
  useEffect(() => (fromLink ? forgetLink() : undefined), [fromLink]);

  const submit = form.handleSubmit(async ({ address }) => {
    const origin = serverOrigin(address);
    if (!origin) {
      return form.setError('address', { message: strings.malformed });
    }
    if (origin === current) {
      return navigation.goBack();
    }
    const message = await problemWith(origin);
    if (message) {
      return form.setError('address', { message });
    }
    await moveTo(origin).catch(error => showServerErrors(form, error));
  });

  return { form, submit };
}

import type { ReactElement } from 'react';
import { Button } from '../components/common/buttons/Button';
import { FormError } from '../components/common/forms/FormError';
import { TextField } from '../components/common/forms/TextField';
import { BackHeader } from '../components/common/layout/BackHeader';
import { Screen } from '../components/common/layout/Screen';
import { AppText } from '../components/common/text/AppText';
import { AppMark } from '../components/signIn/AppMark';
import { SignInHeading } from '../components/signIn/SignInHeading';
import { serverStrings as strings } from '../constants/strings/signIn';
import { useServerForm } from '../hooks/signIn/useServerForm';
import { useServerAddress } from '../services/session/serverAddress';
import type { ScreenProps } from '../types/navigation';
import { serverOrigin } from '../utils/serverOrigin';

export function ServerScreen({ route }: ScreenProps<'Server'>): ReactElement {
  // Shown whole above the field, which would hide the end of a long host.
  const linked = route.params?.address;
  const fromLink = linked && (serverOrigin(linked) ?? linked);
  const { form, submit } = useServerForm(fromLink);
  const hasServer = useServerAddress() !== undefined;
  return (
    <Screen scroll header={hasServer ? <BackHeader /> : <AppMark />}>
      <SignInHeading title={strings.title}>
        <AppText tone={fromLink ? 'amber' : 'muted'}>
          {fromLink ? strings.fromLink : strings.lead}
        </AppText>
        {fromLink ? <AppText variant="figure">{fromLink}</AppText> : null}
      </SignInHeading>
      <TextField
        control={form.control}
        name="address"
        label={strings.label}
        placeholder={strings.placeholder}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="go"
        onSubmitEditing={submit}
      />
      <FormError control={form.control} />
      <Button
        label={strings.connect}
        busy={form.formState.isSubmitting}
        onPress={submit}
      />
    </Screen>
  );
}

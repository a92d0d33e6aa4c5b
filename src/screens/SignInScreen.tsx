import type { ReactElement } from 'react';
import { Button } from '../components/common/buttons/Button';
import { FormError } from '../components/common/forms/FormError';
import { TextField } from '../components/common/forms/TextField';
import { Screen } from '../components/common/layout/Screen';
import { AppText } from '../components/common/text/AppText';
import { AppMark } from '../components/signIn/AppMark';
import { ServerLine } from '../components/signIn/ServerLine';
import { SignInHeading } from '../components/signIn/SignInHeading';
import { emailField } from '../constants/emailField';
import { BUILT_IN_SERVER } from '../constants/server';
import { signInStrings as strings } from '../constants/strings/signIn';
import { useEmailForm } from '../hooks/signIn/useEmailForm';
import { useSessionState } from '../services/session/session';

export function SignInScreen(): ReactElement {
  const { form, submit } = useEmailForm();
  const notice = useSessionState(
    ({ lastEnd }) => lastEnd && strings.ended[lastEnd],
  );
  return (
    <Screen scroll header={<AppMark />}>
      <SignInHeading title={strings.emailTitle}>
        <AppText tone={notice ? 'amber' : 'muted'}>
          {notice ?? strings.emailLead}
        </AppText>
      </SignInHeading>
      <TextField
        {...emailField}
        control={form.control}
        name="email"
        label={strings.emailLabel}
        placeholder={strings.emailPlaceholder}
        autoComplete="email"
        enterKeyHint="send"
        onSubmitEditing={submit}
      />
      <FormError control={form.control} />
      <Button
        label={strings.send}
        busy={form.formState.isSubmitting}
        onPress={submit}
      />
      <AppText variant="small" tone="muted">
        {strings.noAccount}
      </AppText>
      {!BUILT_IN_SERVER && <ServerLine />}
    </Screen>
  );
}

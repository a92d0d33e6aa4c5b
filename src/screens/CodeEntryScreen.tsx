import { type ReactElement, useRef } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { CODE_SENT_MESSAGE, RESEND_WAIT_SECONDS } from '../../core/signIn';
import { SECOND } from '../../core/time';
import { Button } from '../components/common/buttons/Button';
import { BackHeader } from '../components/common/layout/BackHeader';
import { Screen } from '../components/common/layout/Screen';
import { AppText } from '../components/common/text/AppText';
import { InlineError } from '../components/common/text/InlineError';
import { CodeBoxes } from '../components/signIn/CodeBoxes';
import { SignInHeading } from '../components/signIn/SignInHeading';
import { signInStrings as strings } from '../constants/strings/signIn';
import { useCodeEntry } from '../hooks/signIn/useCodeEntry';
import { useAnnouncement } from '../hooks/useAnnouncement';
import { useNow } from '../hooks/useNow';
import { useCodeRequest } from '../services/session/codeRequests';
import type { ScreenProps } from '../types/navigation';

/** Says that a code was sent, or else why none was and how long the wait is. */
function CodeNotice(): ReactElement {
  const { limit, resendAt = 0 } = useCodeRequest() ?? {};
  const wait = resendAt - useNow(SECOND);
  const notSent = limit
    ? wait > 0
      ? strings.notSent[limit](wait)
      : strings.waitOver
    : undefined;
  useAnnouncement(notSent);
  return (
    <AppText aria-live="polite" tone={notSent ? 'amber' : 'muted'}>
      {notSent ?? CODE_SENT_MESSAGE}
    </AppText>
  );
}

interface ResendControlProps {
  busy: boolean;
  onResend: () => void;
}

/** Reads the time left from the clock, since timers stop while the mail app is open. */
function ResendControl({ busy, onResend }: ResendControlProps): ReactElement {
  // An administrator can lift the longer waits, so those leave the button on.
  const resendAt = useCodeRequest(request =>
    request && (request.limit ?? 'too_soon') === 'too_soon'
      ? request.resendAt
      : 0,
  );
  const left = Math.min(
    Math.ceil((resendAt - useNow(SECOND)) / SECOND),
    RESEND_WAIT_SECONDS,
  );
  return left > 0 ? (
    <AppText tone="muted">
      {strings.resendIn}
      <AppText variant="figure" tone="muted">
        {`0:${String(left).padStart(2, '0')}`}
      </AppText>
    </AppText>
  ) : (
    <Button
      variant="link"
      label={strings.resend}
      busy={busy}
      onPress={onResend}
    />
  );
}

export function CodeEntryScreen({
  route,
  navigation,
}: ScreenProps<'CodeEntry'>): ReactElement {
  const { email } = route.params;
  const form = useCodeEntry(email);
  const input = useRef<TextInput>(null);
  return (
    <Screen scroll header={<BackHeader />}>
      <SignInHeading title={strings.codeTitle}>
        <CodeNotice />
        <AppText variant="figure">{email}</AppText>
      </SignInHeading>
      <CodeBoxes
        ref={input}
        code={form.code}
        invalid={!!form.error && form.code === ''}
        onChange={form.type}
      />
      <InlineError message={form.error} />
      {(form.status === 'checking' || form.severalMails) && (
        <AppText role="status" variant="small" tone="muted">
          {form.status === 'checking' ? strings.checking : strings.useNewest}
        </AppText>
      )}
      {form.canRetry && (
        <Button label={strings.tryAgain} onPress={form.retry} />
      )}
      <View style={styles.links}>
        <ResendControl
          busy={form.status === 'resending'}
          onResend={() => {
            form.resend();
            input.current?.focus();
          }}
        />
        <Button
          variant="link"
          label={strings.anotherEmail}
          onPress={navigation.goBack}
        />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  links: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 16,
    marginTop: -6,
  },
});

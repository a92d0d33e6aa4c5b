import { useRef, type ReactElement } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { Button } from '../components/common/buttons/Button';
import { BackHeader } from '../components/common/layout/BackHeader';
import { Screen } from '../components/common/layout/Screen';
import { AppText } from '../components/common/text/AppText';
import { InlineError } from '../components/common/text/InlineError';
import { CodeBoxes } from '../components/signIn/CodeBoxes';
import { CodeNotice } from '../components/signIn/CodeNotice';
import { ResendControl } from '../components/signIn/ResendControl';
import { SignInHeading } from '../components/signIn/SignInHeading';
import { signInStrings as strings } from '../constants/strings/signIn';
import { useCodeEntry } from '../hooks/signIn/useCodeEntry';
import type { ScreenProps } from '../types/navigation';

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

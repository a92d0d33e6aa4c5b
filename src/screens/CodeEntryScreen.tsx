import { useRef, type ReactElement } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { CODE_SENT_MESSAGE } from '../../core/signIn';
import { Button } from '../components/common/buttons/Button';
import { BackHeader } from '../components/common/layout/BackHeader';
import { Screen } from '../components/common/layout/Screen';
import { AppText } from '../components/common/text/AppText';
import { InlineError } from '../components/common/text/InlineError';
import { CodeBoxes } from '../components/signIn/CodeBoxes';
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
  const entry = useCodeEntry(email);
  const input = useRef<TextInput>(null);
  return (
    <Screen scroll header={<BackHeader />}>
      <SignInHeading title={strings.codeTitle}>
        <AppText tone="muted">{CODE_SENT_MESSAGE}</AppText>
        <AppText variant="figure">{email}</AppText>
      </SignInHeading>
      <CodeBoxes
        ref={input}
        code={entry.code}
        invalid={!!entry.error && entry.code === ''}
        onChange={entry.type}
      />
      <InlineError message={entry.error} />
      {(entry.status === 'checking' || entry.status === 'resent') && (
        <AppText role="status" variant="small" tone="muted">
          {strings[entry.status]}
        </AppText>
      )}
      {entry.canRetry && (
        <Button label={strings.tryAgain} onPress={entry.retry} />
      )}
      <View style={styles.links}>
        <ResendControl
          email={email}
          busy={entry.status === 'resending'}
          onResend={() => {
            entry.resend();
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

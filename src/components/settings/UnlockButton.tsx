import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { User } from '../../../core/api/staff';
import { staffStrings as strings } from '../../constants/strings/settings';
import { describeError } from '../../services/api/apiError';
import { unlockSignIn } from '../../services/api/staff';
import { raiseToast } from '../../services/prompts/toast';
import { Button } from '../common/buttons/Button';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';

export function UnlockButton({ person }: { person: User }): ReactElement {
  const { mutate, isPending, error } = useMutation({
    mutationFn: () => unlockSignIn(person.id),
    onSuccess: () => raiseToast({ message: strings.wasUnlocked(person.name) }),
  });
  return (
    <View style={styles.unlock}>
      <AppText variant="small" tone="muted">
        {strings.unlockHint}
      </AppText>
      <Button
        variant="secondary"
        label={strings.unlock}
        busy={isPending}
        onPress={() => mutate()}
      />
      <InlineError message={error ? describeError(error) : undefined} />
    </View>
  );
}

const styles = StyleSheet.create({ unlock: { gap: 10, marginTop: 12 } });

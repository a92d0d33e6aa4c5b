import { useMutation, useQueryClient } from '@tanstack/react-query';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { User, UserChange } from '../../../core/api/staff';
import {
  staffStrings as strings,
  roleStrings,
} from '../../constants/strings/settings';
import { useSession } from '../../context/SessionContext';
import { describeError } from '../../services/api/apiError';
import {
  unlockSignIn,
  changeAccount,
  STAFF_KEY,
} from '../../services/api/staff';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import { Button } from '../common/buttons/Button';
import { MenuSheet } from '../common/overlays/MenuSheet';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';

export function UnlockButton({ person }: { person: User }): ReactElement {
  const { mutate, isPending, error } = useMutation({
    mutationFn: () => unlockSignIn(person.id),
    onSuccess: () => raiseToast({ message: strings.wasUnlocked(person.name) }),
  });
  return (
    <View style={styles.access}>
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

interface AccountAccessProps {
  person: User;
  staff: User[];
}

/** Deactivates a person, asking who takes their customers, or lets them back in. */
export function AccountAccess({
  person,
  staff,
}: AccountAccessProps): ReactElement {
  const { user } = useSession();
  const queryClient = useQueryClient();
  const [choosing, setChoosing] = useState(false);
  const { mutate, isPending, error } = useMutation({
    mutationFn: (change: UserChange) => changeAccount(person.id, change),
    async onSuccess({ name, active }) {
      await queryClient.invalidateQueries({ queryKey: STAFF_KEY });
      const news = active ? strings.wasReactivated : strings.wasDeactivated;
      raiseToast({ message: news(name) });
    },
  });

  /** With no successor, the customers become unassigned. */
  async function deactivate(successor?: User): Promise<void> {
    const confirmed = await askToConfirm({
      title: strings.confirmTitle(person.name),
      message: strings.confirmMessage(successor),
      confirmLabel: strings.deactivate,
      destructive: true,
    });
    if (confirmed) {
      mutate({ active: false, successorUserId: successor?.id ?? null });
    }
  }

  if (person.id === user.id) {
    return (
      <AppText variant="small" tone="muted" style={styles.access}>
        {strings.notYourself}
      </AppText>
    );
  }
  const successors = staff
    .filter(({ id, active }) => active && id !== person.id)
    .map(successor => ({
      label: successor.name,
      detail: `${roleStrings[successor.role].label} · ${successor.email}`,
      onPress: () => deactivate(successor),
    }));
  return (
    <View style={styles.access}>
      {person.active ? (
        <Button
          variant="danger"
          label={strings.deactivate}
          busy={isPending}
          onPress={() => setChoosing(true)}
        />
      ) : (
        <>
          <AppText variant="small" tone="amber">
            {strings.cannotSignIn}
          </AppText>
          <Button
            variant="secondary"
            label={strings.reactivate}
            busy={isPending}
            onPress={() => mutate({ active: true })}
          />
        </>
      )}
      <InlineError message={error ? describeError(error) : undefined} />
      <MenuSheet
        visible={choosing}
        onClose={() => setChoosing(false)}
        title={strings.whoTakes(person.name)}
        items={[
          ...successors,
          { label: strings.nobody, onPress: () => deactivate() },
        ]}
      />
    </View>
  );
}

const styles = StyleSheet.create({ access: { gap: 10, marginTop: 12 } });

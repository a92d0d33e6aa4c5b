import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { User } from '../../../core/api/staff';
import {
  roleStrings,
  staffStrings as strings,
} from '../../constants/strings/settings';
import { useSession } from '../../context/SessionContext';
import { useAccountAccess } from '../../hooks/settings/useAccountAccess';
import { Button } from '../common/buttons/Button';
import { MenuSheet } from '../common/overlays/MenuSheet';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';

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
  const { busy, error, deactivate, reactivate } = useAccountAccess(person);
  const [choosing, setChoosing] = useState(false);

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
          busy={busy}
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
            busy={busy}
            onPress={reactivate}
          />
        </>
      )}
      <InlineError message={error} />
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

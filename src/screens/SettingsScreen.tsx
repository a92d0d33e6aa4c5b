import { useNavigation } from '@react-navigation/native';
import Clock from 'lucide-react-native/icons/clock';
import LogOut from 'lucide-react-native/icons/log-out';
import MessageSquareText from 'lucide-react-native/icons/message-square-text';
import Users from 'lucide-react-native/icons/users';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { can } from '../../core/permissions';
import { Button } from '../components/common/buttons/Button';
import { PageHeader } from '../components/common/layout/PageHeader';
import { Screen } from '../components/common/layout/Screen';
import { Section } from '../components/common/layout/Section';
import { ListRow } from '../components/common/lists/ListRow';
import { ProfileCard } from '../components/settings/ProfileCard';
import {
  hoursStrings,
  settingsStrings as strings,
  staffStrings,
} from '../constants/strings/settings';
import { useSession } from '../context/SessionContext';
import { signOutWithWarning } from '../services/session/signOutWithWarning';

export function SettingsScreen(): ReactElement {
  const navigation = useNavigation();
  const { user, dealership } = useSession();
  const managesStaff = can(user, 'manageStaff');
  const editsHours = can(user, 'editStoreHours');
  return (
    <Screen
      scroll
      header={<PageHeader eyebrow={dealership.name} title={strings.title} />}
    >
      <ProfileCard user={user} />
      <Section title={strings.texting}>
        <ListRow
          icon={MessageSquareText}
          title={strings.snippets}
          subtitle={strings.snippetsDetail}
          onPress={() => navigation.navigate('Snippets')}
        />
      </Section>
      {(managesStaff || editsHours) && (
        <Section title={strings.store}>
          {managesStaff && (
            <ListRow
              icon={Users}
              title={staffStrings.title}
              subtitle={strings.staffDetail}
              onPress={() => navigation.navigate('Staff')}
            />
          )}
          {editsHours && (
            <ListRow
              icon={Clock}
              title={hoursStrings.title}
              subtitle={strings.hoursDetail}
              onPress={() => navigation.navigate('StoreHours')}
            />
          )}
        </Section>
      )}
      <Button
        variant="secondary"
        icon={LogOut}
        label={strings.signOut}
        onPress={signOutWithWarning}
        style={styles.signOut}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ signOut: { marginTop: 10 } });

import { useNavigation } from '@react-navigation/native';
import Clock from 'lucide-react-native/icons/clock';
import FileUp from 'lucide-react-native/icons/file-up';
import LogOut from 'lucide-react-native/icons/log-out';
import MessageSquareText from 'lucide-react-native/icons/message-square-text';
import UserX from 'lucide-react-native/icons/user-x';
import Users from 'lucide-react-native/icons/users';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { User } from '../../core/api/staff';
import { can } from '../../core/permissions';
import { Button } from '../components/common/buttons/Button';
import { Card } from '../components/common/layout/Card';
import { PageHeader } from '../components/common/layout/PageHeader';
import { Screen } from '../components/common/layout/Screen';
import { Section } from '../components/common/layout/Section';
import { ListRow } from '../components/common/lists/ListRow';
import { AppText } from '../components/common/text/AppText';
import { Pill } from '../components/common/text/Pill';
import { SwitchRow } from '../components/settings/SwitchRow';
import {
  roleStrings,
  settingsStrings as strings,
  awayStrings,
  hoursStrings,
  staffStrings,
} from '../constants/strings/settings';
import { useSession } from '../context/SessionContext';
import { setAway, setNudges } from '../services/api/staff';
import { refreshAccount } from '../services/session/account';
import { signOutWithWarning } from '../services/session/signOutWithWarning';

function ProfileCard({ user }: { user: User }): ReactElement {
  return (
    <Card style={styles.card}>
      <Pill tone="blue" label={roleStrings[user.role].label} />
      <AppText variant="title">{user.name}</AppText>
      <AppText variant="mono" tone="muted">
        {user.email}
      </AppText>
    </Card>
  );
}

function MySwitches(): ReactElement {
  const { user } = useSession();
  return (
    <Section title={strings.leads}>
      {/* Only salespeople take new leads in turn. */}
      {user.role === 'rep' && (
        <SwitchRow
          title={strings.away}
          subtitle={strings.awayDetail}
          on={user.away}
          save={away => setAway(user.id, away).then(refreshAccount)}
        />
      )}
      <SwitchRow
        title={strings.nudges}
        subtitle={strings.nudgesDetail}
        on={!user.nudgesOff}
        save={on => setNudges(on).then(refreshAccount)}
      />
    </Section>
  );
}

const STORE_ROWS = [
  {
    action: 'setAway',
    screen: 'Away',
    icon: UserX,
    title: awayStrings.title,
    subtitle: strings.whoIsAwayDetail,
  },
  {
    action: 'importFiles',
    screen: 'Import',
    icon: FileUp,
    title: strings.import,
    subtitle: strings.importDetail,
  },
  {
    action: 'manageStaff',
    screen: 'Staff',
    icon: Users,
    title: staffStrings.title,
    subtitle: strings.staffDetail,
  },
  {
    action: 'editStoreHours',
    screen: 'StoreHours',
    icon: Clock,
    title: hoursStrings.title,
    subtitle: strings.hoursDetail,
  },
] as const;

export function SettingsScreen(): ReactElement {
  const navigation = useNavigation();
  const { user, dealership } = useSession();
  const storeRows = STORE_ROWS.filter(({ action }) => can(user, action));
  return (
    <Screen
      scroll
      header={<PageHeader eyebrow={dealership.name} title={strings.title} />}
    >
      <ProfileCard user={user} />
      <MySwitches />
      <Section title={strings.texting}>
        <ListRow
          icon={MessageSquareText}
          title={strings.snippets}
          subtitle={strings.snippetsDetail}
          onPress={() => navigation.navigate('Snippets')}
        />
      </Section>
      {storeRows.length > 0 && (
        <Section title={strings.store}>
          {storeRows.map(({ screen, icon, title, subtitle }) => (
            <ListRow
              key={screen}
              icon={icon}
              title={title}
              subtitle={subtitle}
              onPress={() => navigation.navigate(screen)}
            />
          ))}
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

const styles = StyleSheet.create({
  card: { gap: 6, padding: 16 },
  signOut: { marginTop: 10 },
});

import { useNavigation } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import type { User } from '../../core/api/staff';
import { IconButton } from '../components/common/buttons/IconButton';
import { BackHeader } from '../components/common/layout/BackHeader';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { Section } from '../components/common/layout/Section';
import { ListRow } from '../components/common/lists/ListRow';
import { Pill } from '../components/common/text/Pill';
import {
  roleStrings,
  staffStrings as strings,
} from '../constants/strings/settings';
import { useSession } from '../context/SessionContext';
import { accountsQuery } from '../services/api/staff';
import type { ScreenProps } from '../types/navigation';

interface StaffSectionProps {
  title: string;
  people: User[];
}

function StaffSection({
  title,
  people,
}: StaffSectionProps): ReactElement | null {
  const navigation = useNavigation();
  const { user } = useSession();
  return people.length === 0 ? null : (
    <Section title={title}>
      {people.map(({ id, name, email, role, active }) => (
        <ListRow
          key={id}
          title={id === user.id ? strings.you(name) : name}
          subtitle={email}
          trailing={
            <Pill
              label={roleStrings[role].label}
              tone={active && role !== 'rep' ? 'blue' : 'muted'}
            />
          }
          onPress={() => navigation.navigate('StaffForm', { userId: id })}
        />
      ))}
    </Section>
  );
}

export function StaffScreen({
  navigation,
}: ScreenProps<'Staff'>): ReactElement {
  const accounts = useQuery(accountsQuery);
  const add = (
    <IconButton
      variant="primary"
      icon={Plus}
      label={strings.add}
      onPress={() => navigation.navigate('StaffForm')}
    />
  );
  return (
    <Screen scroll header={<BackHeader title={strings.title} actions={add} />}>
      <QueryView query={accounts}>
        {staff => (
          <>
            <StaffSection
              title={strings.active}
              people={staff.filter(({ active }) => active)}
            />
            <StaffSection
              title={strings.deactivated}
              people={staff.filter(({ active }) => !active)}
            />
          </>
        )}
      </QueryView>
    </Screen>
  );
}

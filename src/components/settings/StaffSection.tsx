import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import type { User } from '../../../core/api/staff';
import { roleStrings, staffStrings } from '../../constants/strings/settings';
import { useSession } from '../../context/SessionContext';
import { Section } from '../common/layout/Section';
import { ListRow } from '../common/lists/ListRow';
import { Pill } from '../common/text/Pill';

interface StaffSectionProps {
  title: string;
  people: User[];
}

export function StaffSection({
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
          title={id === user.id ? staffStrings.you(name) : name}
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

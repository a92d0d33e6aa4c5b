import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { BackHeader } from '../components/common/layout/BackHeader';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { Section } from '../components/common/layout/Section';
import { AppText } from '../components/common/text/AppText';
import { SwitchRow } from '../components/settings/SwitchRow';
import { awayStrings as strings } from '../constants/strings/settings';
import { fetchColleagues, setAway, STAFF_KEY } from '../services/api/staff';

export function AwayScreen(): ReactElement {
  const salespeople = useQuery({
    queryKey: [...STAFF_KEY, 'away'],
    queryFn: fetchColleagues,
    select: staff =>
      staff.filter(({ active, role }) => active && role === 'rep'),
  });

  async function save(userId: string, away: boolean): Promise<void> {
    await setAway(userId, away);
    await salespeople.refetch();
  }

  return (
    <Screen scroll header={<BackHeader title={strings.title} />}>
      <AppText tone="muted">{strings.lead}</AppText>
      <QueryView query={salespeople}>
        {people => (
          <Section title={strings.salespeople}>
            {people.map(({ id, name, email, away }) => (
              <SwitchRow
                key={id}
                title={name}
                subtitle={[away ? strings.away : strings.notAway, email]
                  .filter(Boolean)
                  .join(' · ')}
                on={away}
                save={on => save(id, on)}
              />
            ))}
            {people.every(({ away }) => away) && (
              <AppText variant="small" tone="amber">
                {strings.nobodyLeft}
              </AppText>
            )}
          </Section>
        )}
      </QueryView>
    </Screen>
  );
}

import type { ReactElement } from 'react';
import { settingsStrings as strings } from '../../constants/strings/settings';
import { useSession } from '../../context/SessionContext';
import { setAway, setNudges } from '../../services/api/staff';
import { refreshAccount } from '../../services/session/account';
import { Section } from '../common/layout/Section';
import { SwitchRow } from './SwitchRow';

export function MySwitches(): ReactElement {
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

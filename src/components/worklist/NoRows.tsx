import { useNavigation } from '@react-navigation/native';
import CalendarCheck from 'lucide-react-native/icons/calendar-check';
import FunnelX from 'lucide-react-native/icons/funnel-x';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement } from 'react';
import { withoutChips } from '../../../core/worklist/filters';
import { commonStrings } from '../../constants/strings/common';
import { worklistStrings } from '../../constants/strings/worklist';
import { useOnline } from '../../hooks/useOnline';
import type { Worklist } from '../../hooks/worklist/useWorklist';
import { MessagePanel } from '../common/layout/MessagePanel';
import { QueryView } from '../common/layout/QueryView';

const { addLead, empty, neverLoaded, noMatch } = worklistStrings;

/** Says why the list is empty: loading, failed, never loaded, filtered out or a free day. */
export function NoRows({ worklist }: { worklist: Worklist }): ReactElement {
  const { query, day, ownRows, setFilter } = worklist;
  const navigation = useNavigation();
  const online = useOnline();

  if (ownRows.length > 0) {
    return (
      <MessagePanel
        icon={FunnelX}
        title={noMatch.title}
        message={noMatch.message(ownRows.length)}
        action={{
          label: noMatch.action,
          onPress: () => setFilter(withoutChips),
        }}
      />
    );
  }
  if (!query.data && !online) {
    return (
      <MessagePanel
        {...neverLoaded}
        icon={WifiOff}
        action={{ label: commonStrings.retry, onPress: query.refetch }}
      />
    );
  }
  return (
    <QueryView inset query={query}>
      {() => (
        <MessagePanel
          {...empty}
          icon={CalendarCheck}
          action={{
            label: addLead,
            onPress: () => navigation.navigate('LeadForm', { date: day.date }),
          }}
        />
      )}
    </QueryView>
  );
}

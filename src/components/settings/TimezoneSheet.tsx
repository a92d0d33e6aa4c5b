import { useQuery } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { hoursStrings as strings } from '../../constants/strings/settings';
import { timezonesQuery } from '../../services/api/storeHours';
import { searchTimezones, timezoneLabel } from '../../utils/timezoneSearch';
import { SearchField } from '../common/forms/SearchField';
import { QueryView } from '../common/layout/QueryView';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';
import { AppText } from '../common/text/AppText';

interface TimezoneSheetProps {
  value: string;
  onChoose: (zone: string) => void;
  onClose: () => void;
}

export function TimezoneSheet(props: TimezoneSheetProps): ReactElement {
  const zones = useQuery(timezonesQuery);
  const [typed, setTyped] = useState('');
  const choices = searchTimezones(zones.data ?? [], typed).map(value => ({
    value,
    label: timezoneLabel(value),
    detail: value,
  }));
  return (
    <ChoiceSheet {...props} visible title={strings.timezone} choices={choices}>
      <SearchField
        label={strings.searchTimezones}
        value={typed}
        onChangeText={setTyped}
      />
      {choices.length === 0 && (
        <QueryView query={zones}>
          {() => <AppText tone="muted">{strings.noTimezone}</AppText>}
        </QueryView>
      )}
    </ChoiceSheet>
  );
}

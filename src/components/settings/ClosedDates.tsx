import { union, without } from 'es-toolkit';
import X from 'lucide-react-native/icons/x';
import { useState, type ReactElement } from 'react';
import { dateLabel, storeDate } from '../../../core/time';
import { hoursStrings as strings } from '../../constants/strings/settings';
import { useSession } from '../../context/SessionContext';
import { serverNow } from '../../services/session/clock';
import { Button } from '../common/buttons/Button';
import { IconButton } from '../common/buttons/IconButton';
import { Section } from '../common/layout/Section';
import { ListRow } from '../common/lists/ListRow';
import { DatePickerSheet } from '../common/overlays/DatePickerSheet';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';

interface ClosedDatesProps {
  dates: string[];
  error?: string;
  onChange: (dates: string[]) => void;
}

/** Lists the dates to come. Those that have passed go with the next change. */
export function ClosedDates({
  dates,
  error,
  onChange,
}: ClosedDatesProps): ReactElement {
  const today = storeDate(serverNow(), useSession().dealership.timezone);
  const upcoming = dates.filter(date => date >= today);
  const [picking, setPicking] = useState(false);
  const [passed, setPassed] = useState(false);

  function add(date: string): void {
    setPassed(date < today);
    if (date >= today) {
      onChange(union(upcoming, [date]).sort());
    }
  }

  return (
    <Section title={strings.closedDates}>
      <AppText variant="small" tone="muted">
        {strings.closedDatesHint}
      </AppText>
      {upcoming.map(date => {
        const label = dateLabel(date, 'ddd, MMM D, YYYY');
        return (
          <ListRow
            key={date}
            title={label}
            trailing={
              <IconButton
                icon={X}
                label={strings.reopen(label)}
                onPress={() => onChange(without(upcoming, date))}
              />
            }
          />
        );
      })}
      <InlineError message={passed ? strings.datePassed : error} />
      <Button
        variant="secondary"
        label={strings.addClosedDate}
        onPress={() => setPicking(true)}
      />
      <DatePickerSheet
        visible={picking}
        onClose={() => setPicking(false)}
        title={strings.closedDate}
        mode="date"
        value={today}
        onPick={add}
      />
    </Section>
  );
}

import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { openDayAfter } from '../../../core/followUp';
import { hoursOn } from '../../../core/hours';
import { addDays, dateLabel } from '../../../core/time';
import { nextStepStrings as words } from '../../constants/strings/nextStep';
import { useSession } from '../../context/SessionContext';
import { Button } from '../common/buttons/Button';
import { WallTimeInput } from '../common/forms/WallTimeInput';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';
import { StepTile, StepTiles } from './StepTile';

interface FollowUpDatesProps {
  today: string;
  onChoose: (date: string) => void;
  /** Goes beside "Pick a date". */
  children?: ReactNode;
}

function AnyDate({ today, onChoose }: FollowUpDatesProps): ReactElement {
  const { dealership } = useSession();
  const [initial] = useState({
    date: openDayAfter(dealership, today, 14),
    clock: '12:00',
  });
  const [date, setDate] = useState<string | undefined>(initial.date);
  const past = !!date && date < today;
  return (
    <>
      <WallTimeInput
        label={words.date}
        mode="date"
        initial={initial}
        onChange={picked => setDate(picked?.date)}
      />
      <InlineError message={past ? words.pastDate : undefined} />
      {date && !past && !hoursOn(dealership, date) && (
        <AppText variant="caption" tone="amber">
          {words.closedDate}
        </AppText>
      )}
      <Button
        label={words.set}
        disabled={!date || past}
        onPress={() => date && onChoose(date)}
      />
    </>
  );
}

/** Three open days, one tap each, and a picker for any other. */
export function FollowUpDates(props: FollowUpDatesProps): ReactElement {
  const { today, onChoose, children } = props;
  const { dealership } = useSession();
  const [picking, setPicking] = useState(false);
  const openTomorrow = hoursOn(dealership, addDays(today, 1));
  const choices = [
    { label: openTomorrow ? words.tomorrow : words.nextOpenDay, days: 1 },
    { label: words.inThreeDays, days: 3 },
    { label: words.nextWeek, days: 7 },
  ];
  return (
    <>
      <StepTiles>
        {choices.map(({ label, days }) => {
          const date = openDayAfter(dealership, today, days);
          return (
            <StepTile
              key={days}
              label={label}
              detail={dateLabel(date)}
              onPress={() => onChoose(date)}
            />
          );
        })}
      </StepTiles>
      {picking ? (
        <AnyDate {...props} />
      ) : (
        <View style={styles.links}>
          <Button
            variant="link"
            icon={CalendarDays}
            label={words.pickDate}
            onPress={() => setPicking(true)}
          />
          {children}
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  links: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    marginVertical: -4,
  },
});

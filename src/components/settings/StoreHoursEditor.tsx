import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import type { StoreHours } from '../../../core/api/store';
import { hoursProblems, WEEKDAYS } from '../../../core/hours';
import { hoursStrings as strings } from '../../constants/strings/settings';
import { useStoreHoursForm } from '../../hooks/settings/useStoreHours';
import { timezoneLabel } from '../../utils/timezoneSearch';
import { FieldButton } from '../common/forms/FieldButton';
import { FormScreen } from '../common/forms/FormScreen';
import { Section } from '../common/layout/Section';
import { AppText } from '../common/text/AppText';
import { ClosedDates } from './ClosedDates';
import { DayHoursRow } from './DayHoursRow';
import { TimezoneSheet } from './TimezoneSheet';

const MONDAY_FIRST = [...WEEKDAYS.slice(1), WEEKDAYS[0]];

export function StoreHoursEditor({
  saved,
}: {
  saved: StoreHours;
}): ReactElement {
  const { form, save } = useStoreHoursForm(saved);
  const { control } = form;
  const timezone = useController({ control, name: 'timezone' });
  const { field: week } = useController({ control, name: 'hours' });
  const closedDates = useController({ control, name: 'closedDates' });
  const [choosingZone, setChoosingZone] = useState(false);
  const problems = hoursProblems(week.value);
  // There is always one, since a saved week has an open day.
  const usual = MONDAY_FIRST.flatMap(day => saved.hours[day] ?? [])[0];

  return (
    <FormScreen title={strings.title} control={control} onSave={save}>
      <AppText tone="muted">{strings.lead}</AppText>
      <FieldButton
        label={strings.timezone}
        text={timezoneLabel(timezone.field.value)}
        error={timezone.fieldState.error?.message}
        onPress={() => setChoosingZone(true)}
      />
      {choosingZone && (
        <TimezoneSheet
          value={timezone.field.value}
          onChoose={timezone.field.onChange}
          onClose={() => setChoosingZone(false)}
        />
      )}
      <Section title={strings.week}>
        {MONDAY_FIRST.map(day => (
          <DayHoursRow
            key={day}
            day={strings.days[day]}
            hours={week.value[day]}
            usual={usual}
            error={problems[`hours.${day}`]}
            onChange={hours => {
              form.clearErrors('root');
              week.onChange({ ...week.value, [day]: hours });
            }}
          />
        ))}
      </Section>
      <ClosedDates
        dates={closedDates.field.value}
        error={closedDates.fieldState.error?.message}
        onChange={closedDates.field.onChange}
      />
    </FormScreen>
  );
}

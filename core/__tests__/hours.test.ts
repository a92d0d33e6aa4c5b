import fc from 'fast-check';
import 'moment-timezone';
import { expect, test } from 'vitest';
import {
  everyDay,
  firstOpenDate,
  holdUntil,
  hoursOn,
  releaseLabel,
  WEEKDAYS,
} from '../hours';
import { addDays, MINUTE, storeClock, storeDate, storeInstant } from '../time';

const timezone = 'America/Chicago';
const at = (date, clock) => storeInstant(date, clock, timezone);
const store = {
  timezone,
  hours: { ...everyDay({ open: '09:00', close: '24:00' }), 0: null },
  closedDates: ['2027-12-24', '2027-12-25'],
};

test('a store is open until midnight, then closed through holidays and Sunday', () => {
  expect(holdUntil(store, at('2027-12-23', '23:59:59'))).toBeNull();
  expect(holdUntil(store, at('2027-12-24', '00:00'))).toBe(
    at('2027-12-27', '09:00'),
  );
  expect(firstOpenDate(store, '2027-12-23')).toBe('2027-12-23');
  expect(firstOpenDate(store, '2027-12-24')).toBe('2027-12-27');
});

test('an opening more than a week off is named by its date', () => {
  const opening = at('2028-01-03', '09:00');
  const labelOn = date => releaseLabel(opening, at(date, '20:00'), timezone);
  expect(['2028-01-02', '2027-12-31', '2027-12-24'].map(labelOn)).toEqual([
    '9:00 AM',
    'Mon 9:00 AM',
    'Jan 3, 9:00 AM',
  ]);
});

test('a text leaves at the first open moment, across a clock change', () => {
  const day = fc.option(
    fc.record({
      open: fc.constantFrom('00:00', '09:00'),
      close: fc.constantFrom('19:00', '24:00'),
    }),
    { freq: 2 },
  );
  const schedules = fc.record({
    timezone: fc.constant(timezone),
    hours: fc
      .record(Object.fromEntries(WEEKDAYS.map(weekday => [weekday, day])))
      .filter(week => Object.values(week).some(Boolean)),
    closedDates: fc.array(
      fc.nat(30).map(days => addDays('2027-03-10', days)),
      { maxLength: 40, size: 'max' },
    ),
  });
  fc.assert(
    fc.property(schedules, fc.nat(500), (schedule, steps) => {
      const isOpen = instant => {
        const hours = hoursOn(schedule, storeDate(instant, timezone));
        const clock = storeClock(instant, timezone);
        return hours && hours.open <= clock && clock < hours.close;
      };
      const written = at('2027-03-10', '00:00') + steps * 30 * MINUTE;
      let first = written;
      while (!isOpen(first)) {
        first += 30 * MINUTE;
      }
      expect(holdUntil(schedule, written) ?? written).toBe(first);
    }),
    { seed: 1 },
  );
});

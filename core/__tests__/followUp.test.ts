import 'moment-timezone';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { NO_MORE_FOLLOW_UPS, planAfterDone, planOf } from '../followUp';
import { hoursOn, WEEKDAYS } from '../hours';
import { addDays, HOUR, storeInstant, toIso } from '../time';

fc.configureGlobal({ seed: 20270106 });

const today = '2027-01-06';
const timezone = 'America/Chicago';
const now = storeInstant(today, '10:00', timezone);

const anyDate = fc.integer({ min: -5, max: 40 }).map(n => addDays(today, n));
const anySchedule = fc
  .tuple(fc.subarray([...WEEKDAYS], { minLength: 1 }), fc.array(anyDate))
  .map(([open, closedDates]) => ({
    timezone,
    closedDates,
    hours: Object.fromEntries(
      WEEKDAYS.map(day => [
        day,
        open.includes(day) ? { open: '09:00', close: '19:00' } : null,
      ]),
    ),
  }));
const anyPlan = fc.record({
  followUp: fc.option(fc.record({ date: anyDate, note: fc.constant('') })),
  nextAppointmentAt: fc.constantFrom(null, toIso(now + 50 * HOUR)),
  quietDones: fc.nat(NO_MORE_FOLLOW_UPS - 1),
  restarted: fc.boolean(),
});
const done = { date: today, today };

test('after a plain Done something brings the customer back, and a new date is an open day', () => {
  fc.assert(
    fc.property(anyPlan, anySchedule, (plan, schedule) => {
      const { followUp, nextAppointmentAt } = planAfterDone(
        plan,
        done,
        schedule,
      );
      expect(followUp ? followUp.date > today : !!nextAppointmentAt).toBe(true);
      const isNew = followUp && followUp !== plan.followUp;
      expect(isNew && !hoursOn(schedule, followUp.date)).toBeFalsy();
    }),
  );
});

test('after Sold or Lost no Done sets a follow-up', () => {
  const anyOutcome = fc.constantFrom('sold', 'lost');
  fc.assert(
    fc.property(anyPlan, anySchedule, anyOutcome, (plan, schedule, outcome) => {
      const ended = planAfterDone(plan, { ...done, outcome }, schedule);
      expect(ended.followUp).toBeNull();
      expect(planAfterDone(ended, done, schedule).followUp).toBeNull();
    }),
  );
});

test('an appointment that nobody followed up is ahead, is today, or has set an open day after it', () => {
  const anyStatus = fc.constantFrom('scheduled', 'showed', 'no_show');
  fc.assert(
    fc.property(anyDate, anyStatus, anySchedule, (date, status, schedule) => {
      const startsAt = toIso(storeInstant(date, '11:00', timezone));
      const facts = { saved: null, pending: [{ id: 'one', startsAt, status }] };
      const { followUp } = planOf(facts, schedule, now);
      expect(!!followUp).toBe(date < today || status === 'no_show');
      expect(
        !followUp || (followUp.date > date && hoursOn(schedule, followUp.date)),
      ).toBeTruthy();
    }),
  );
});

import { difference, isEqual, union } from 'es-toolkit';
import {
  addDays,
  clockLabel,
  dateLabel,
  DAY,
  storeDate,
  storeDay,
  storeInstant,
  weekdayOf,
} from './time';

export const WEEKDAYS = ['0', '1', '2', '3', '4', '5', '6'] as const;
export type Weekday = (typeof WEEKDAYS)[number];

/** A closing time: the end of the day. */
export const MIDNIGHT = '24:00';

export interface DayHours {
  open: string;
  close: string;
}

/** Weekday 0 is Sunday; null is closed. */
export type WeekHours = Record<Weekday, DayHours | null>;

export interface Schedule {
  timezone: string;
  hours: WeekHours;
  /** Holidays. An account that release 0.1.0 saved on a device has none. */
  closedDates?: string[];
}

export function everyDay(hours: DayHours): WeekHours {
  return Object.fromEntries(WEEKDAYS.map(day => [day, hours])) as WeekHours;
}

/** What is wrong with a week, keyed by field: `hours` or `hours.<weekday>`. */
export function hoursProblems(hours: WeekHours): Record<string, string> {
  if (WEEKDAYS.every(day => !hours[day])) {
    return { hours: 'Open the store on at least one day.' };
  }
  const backwards = WEEKDAYS.filter(day => {
    const times = hours[day];
    return times && times.close <= times.open;
  });
  return Object.fromEntries(
    backwards.map(day => [`hours.${day}`, 'Closing must be after opening.']),
  );
}

/** A date's opening hours, or null if the store is closed all day. */
export function hoursOn(
  { hours, closedDates }: Schedule,
  date: string,
): DayHours | null {
  return closedDates?.includes(date) ? null : hours[WEEKDAYS[weekdayOf(date)]];
}

/** The first store date, on or after `date`, on which the store opens. */
export function firstOpenDate(schedule: Schedule, date: string): string {
  const weeks = 1 + (schedule.closedDates?.length ?? 0);
  for (let ahead = 0; ahead < 7 * weeks; ahead++) {
    if (hoursOn(schedule, addDays(date, ahead))) {
      return addDays(date, ahead);
    }
  }
  throw new Error('The store never opens');
}

export interface OpenSpell {
  opensAt: number;
  closesAt: number;
}

/** The opening hours that `at` falls in, or else the next ones. */
export function openSpell(schedule: Schedule, at: number): OpenSpell {
  const { timezone } = schedule;
  let date = firstOpenDate(schedule, storeDate(at, timezone));
  for (;;) {
    const { open, close } = hoursOn(schedule, date)!;
    const opensAt = storeInstant(date, open, timezone);
    const closesAt =
      close === MIDNIGHT
        ? storeDay(date, timezone).end
        : storeInstant(date, close, timezone);
    // When the clocks go forward, a day's only open hour may not exist.
    if (at < closesAt && opensAt < closesAt) {
      return { opensAt, closesAt };
    }
    date = firstOpenDate(schedule, addDays(date, 1));
  }
}

/** When a text written at `at` may leave, or null if the store is open. */
export function holdUntil(schedule: Schedule, at: number): number | null {
  const { opensAt } = openSpell(schedule, at);
  return opensAt > at ? opensAt : null;
}

/** "9:00 AM" within a day, "Mon 9:00 AM" within the week, then "Jan 4, 9:00 AM". */
export function releaseLabel(
  releaseAt: number,
  now: number,
  timezone: string,
): string {
  const clock = clockLabel(releaseAt, timezone, 'full');
  const wait = releaseAt - now;
  if (wait <= DAY) {
    return clock;
  }
  const pattern = wait < 7 * DAY ? 'ddd' : 'MMM D,';
  return `${dateLabel(storeDate(releaseAt, timezone), pattern)} ${clock}`;
}

/**
 * Applies to `current` only what an editor changed between `before` and
 * `after`, so that a colleague's save in the meantime is kept.
 */
export function mergeSchedule(
  current: Required<Schedule>,
  before: Required<Schedule>,
  after: Required<Schedule>,
): Required<Schedule> {
  const dayOf = (day: Weekday): DayHours | null =>
    isEqual(before.hours[day], after.hours[day])
      ? current.hours[day]
      : after.hours[day];
  const added = difference(after.closedDates, before.closedDates);
  const removed = difference(before.closedDates, after.closedDates);
  return {
    timezone:
      before.timezone === after.timezone ? current.timezone : after.timezone,
    hours: Object.fromEntries(
      WEEKDAYS.map(day => [day, dayOf(day)]),
    ) as WeekHours,
    closedDates: union(difference(current.closedDates, removed), added).sort(),
  };
}

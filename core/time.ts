/**
 * Store time. Instants are milliseconds since the epoch and dates are
 * YYYY-MM-DD. A zone must be registered first: the server loads them all, and
 * the app registers the one that `/me` sends.
 */
import moment from 'moment-timezone/moment-timezone.js';

export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

export function registerZone(packedZone: string): void {
  moment.tz.add(packedZone);
}

function zoneOf(timezone: string): moment.MomentZone {
  const zone = moment.tz.zone(timezone);
  if (!zone) {
    throw new Error(`Timezone ${timezone} is not registered`);
  }
  return zone;
}

/** Shifts an instant so that its UTC fields read as the store's wall clock. */
function wallClock(at: number, timezone: string): Date {
  return new Date(at - zoneOf(timezone).utcOffset(at) * MINUTE);
}

export function toIso(at: number): string {
  return new Date(at).toISOString();
}

export function storeDate(at: number, timezone: string): string {
  return wallClock(at, timezone).toISOString().slice(0, 10);
}

/** The store's wall clock as HH:MM. */
export function storeClock(at: number, timezone: string): string {
  return wallClock(at, timezone).toISOString().slice(11, 16);
}

/** The instant at which the store's clock reads HH:MM[:SS] on a date. */
export function storeInstant(
  date: string,
  clock: string,
  timezone: string,
): number {
  const wall = Date.parse(`${date}T${clock}Z`);
  return wall + zoneOf(timezone).parse(wall) * MINUTE;
}

export function addDays(date: string, days: number): string {
  return toIso(Date.parse(date) + days * DAY).slice(0, 10);
}

/** 0 is Sunday. */
export function weekdayOf(date: string): number {
  return new Date(date).getUTCDay();
}

export interface StoreDay {
  date: string;
  timezone: string;
  start: number;
  /** The next day's first instant. */
  end: number;
}

export function storeDay(date: string, timezone: string): StoreDay {
  return {
    date,
    timezone,
    start: storeInstant(date, '00:00', timezone),
    end: storeInstant(addDays(date, 1), '00:00', timezone),
  };
}

/** "2 PM" or "11:30 AM"; with `full`, "2:00 PM". */
export function clockLabel(
  at: number,
  timezone: string,
  style: 'short' | 'full' = 'short',
): string {
  const wall = wallClock(at, timezone);
  const hour = wall.getUTCHours();
  const minute = wall.getUTCMinutes();
  const minutes =
    minute === 0 && style === 'short'
      ? ''
      : `:${String(minute).padStart(2, '0')}`;
  return `${hour % 12 || 12}${minutes} ${hour < 12 ? 'AM' : 'PM'}`;
}

/** Formats a date with a moment pattern; by default, "Wed, Jan 6". */
export function dateLabel(date: string, pattern = 'ddd, MMM D'): string {
  return moment.utc(date).format(pattern);
}

/** "Wed, Jan 6", with the year if that is not today's. */
export function fullDateLabel(date: string, today: string): string {
  const thisYear = date.startsWith(today.slice(0, 4));
  return dateLabel(date, thisYear ? undefined : 'ddd, MMM D, YYYY');
}

/** "12 min", "3 h" or "2 d", rounded down. */
export function ageLabel(age: number): string {
  if (age < HOUR) {
    return `${Math.max(0, Math.floor(age / MINUTE))} min`;
  }
  return age < DAY
    ? `${Math.floor(age / HOUR)} h`
    : `${Math.floor(age / DAY)} d`;
}

/** "just now" or "3 h ago". */
export function agoLabel(age: number): string {
  return age < MINUTE ? 'just now' : `${ageLabel(age)} ago`;
}

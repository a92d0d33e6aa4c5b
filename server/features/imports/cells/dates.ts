import { DAY, HOUR, MINUTE, storeInstant, toIso } from '../../../../core/time';
import { BadRow } from '../problems';

const MONTHS = (
  'january february march april may june july august september october ' +
  'november december'
).split(' ');

const ZONE_HOURS: Record<string, number> = {
  ...{ z: 0, utc: 0, gmt: 0, est: -5, edt: -4, cst: -6, cdt: -5 },
  ...{ mst: -7, mdt: -6, pst: -8, pdt: -7 },
};

const WEEKDAY = /^(sun|mon|tue|wed|thu|fri|sat)[a-z]*\.?,? /;
const YEAR_FIRST = /^(\d{4})[-/.](\d\d?)[-/.](\d\d?)(?!\d)(.*)$/;
const COMPACT = /^((?:19|20)\d\d)(\d\d)(\d\d)(?!\d)(.*)$/;
export const YEAR_LAST = /^(\d\d?)([-/.])(\d\d?)\2(\d{4}|\d\d)(?![\d:])(.*)$/;
const DAY_THEN_NAME =
  /^(\d\d?)(?:st|nd|rd|th)?[- ]([a-z]{3,})\.?,?[- ](\d{4}|\d\d)(?![\d:])(.*)$/;
const NAME_THEN_DAY =
  /^([a-z]{3,})\.?[- ](\d\d?)(?:st|nd|rd|th)?,?[- ](\d{4})(?!\d)(.*)$/;
const SERIAL = /^[2-7]\d{4}([.,]\d+)?$/;
const SERIAL_ZERO = Date.UTC(1899, 11, 30);
const CLOCK =
  /^(\d\d?)(?::([0-5]\d)(?::([0-5]\d)(?:[.,]\d+)?)?)? ?(?:([ap])\.?m?\.?)? ?([a-z]{1,3})? ?(?:([+-])(\d\d):?(\d\d)?)?$/;

/** How a file's dates are read. */
export interface DateRules {
  timezone: string;
  /** Why 01/02/2027 cannot be taken as month first, if it cannot. */
  doubt: string | null;
}

export interface FileTime {
  at: number;
  /** Without one, `at` is the start of the store's day. */
  hasClock: boolean;
}

const two = (part: number): string => String(part).padStart(2, '0');

function notADate(): BadRow {
  return new BadRow('is not a date. Write it like 2027-01-05 14:30.');
}

export function fullYear(year: string): number {
  const century = Number(year) < 70 ? 2000 : 1900;
  return Number(year) + (year.length === 2 ? century : 0);
}

function calendarDay(year: string, month: string, day: string): string {
  const number =
    Number(month) || MONTHS.findIndex(name => name.startsWith(month)) + 1;
  const date = `${fullYear(year)}-${two(number)}-${two(Number(day))}`;
  // The thirtieth of February parses, but as a day in March.
  const real = new Date(`${date}T00:00Z`).getUTCDate() === Number(day);
  if (!real || date < '1900' || date > '2200') {
    throw notADate();
  }
  return date;
}

/** The date as YYYY-MM-DD, and the text after it. */
function splitDate(text: string, doubt: string | null): [string, string] {
  let parts = text.match(YEAR_FIRST) ?? text.match(COMPACT);
  if (parts) {
    return [calendarDay(parts[1], parts[2], parts[3]), parts[4]];
  }
  if ((parts = text.match(YEAR_LAST))) {
    const [, first, , second, year, rest] = parts;
    if (Number(first) > 12) {
      return [calendarDay(year, second, first), rest];
    }
    const date = calendarDay(year, first, second);
    if (doubt && Number(second) <= 12 && Number(first) !== Number(second)) {
      const other = calendarDay(year, second, first);
      throw new BadRow(
        `can be read two ways, since ${doubt}. Write ${date} or ${other}.`,
      );
    }
    return [date, rest];
  }
  if ((parts = text.match(DAY_THEN_NAME))) {
    return [calendarDay(parts[3], parts[2], parts[1]), parts[4]];
  }
  if ((parts = text.match(NAME_THEN_DAY))) {
    return [calendarDay(parts[3], parts[1], parts[2]), parts[4]];
  }
  if (SERIAL.test(text)) {
    const days = Number(text.replace(',', '.'));
    const wall = toIso(SERIAL_ZERO + Math.round(days * 86_400) * 1000);
    return [wall.slice(0, 10), days % 1 ? wall.slice(11, 19) : ''];
  }
  throw notADate();
}

function instantOn(date: string, time: string, timezone: string): number {
  const [, hours, minutes, seconds, half, zone, sign, offsetHours, offsetRest] =
    time.match(CLOCK) ?? [];
  const typed = Number(hours);
  const sound = half ? typed >= 1 && typed <= 12 : minutes && typed < 24;
  if (!sound || (zone && !(zone in ZONE_HOURS))) {
    throw notADate();
  }
  const hour = half ? (typed % 12) + (half === 'p' ? 12 : 0) : typed;
  const clock = `${two(hour)}:${minutes ?? '00'}:${seconds ?? '00'}`;
  if (!zone && !sign) {
    return storeInstant(date, clock, timezone);
  }
  const offset = sign
    ? Number(`${sign}1`) *
      (Number(offsetHours) * HOUR + Number(offsetRest ?? 0) * MINUTE)
    : ZONE_HOURS[zone] * HOUR;
  return Date.parse(`${date}T${clock}Z`) - offset;
}

export function dateText(cell: string): string {
  return cell.normalize('NFKC').toLowerCase().replace(WEEKDAY, '');
}

/** `clockCell` is the time, when the file keeps it in a column of its own. */
export function readTime(
  cell: string,
  { timezone, doubt }: DateRules,
  clockCell = '',
): FileTime {
  const [date, rest] = splitDate(dateText(cell), doubt);
  const time = dateText(clockCell) || rest.replace(/^(t|,? (at |@ |- )?)/, '');
  return time
    ? { at: instantOn(date, time, timezone), hasClock: true }
    : { at: storeInstant(date, '00:00', timezone), hasClock: false };
}

/** A day's grace, for a system whose clock is in another zone. */
export function pastTime({ at }: FileTime, now: number): string {
  if (at > now + DAY) {
    throw new BadRow('is in the future. Correct the date.');
  }
  return toIso(at);
}

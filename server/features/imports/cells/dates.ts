import * as chrono from 'chrono-node/en';
import { memoize } from 'es-toolkit';
import { MINUTE, SECOND, storeInstant, toIso } from '../../../../core/time';
import { BadRow } from '../problems';

/** 01/02/2027, whose day and month may stand either way round. */
const YEAR_LAST = /^(\D*)(\d\d?)[-/.](\d\d?)[-/.](?=\d\d)/;
const CLOCK_START = /T?\d\d?:\d\d|\b\d\d? ?[ap]\.?m?\b/i;
const SECONDS = /(?<=:\d\d):([0-5]\d)([.,:]\d+)?/;
const SERIAL = /^([2-7]\d{4}([.,]\d+)?|0[.,]\d+)$/;
const SERIAL_ZERO = Date.UTC(1899, 11, 30);

/** How a file's dates are read. */
export interface DateRules {
  timezone: string;
  dayFirst?: boolean;
}

export interface FileTime {
  at: number;
  /** Without one, `at` is the start of the store's day. */
  hasClock: boolean;
}

const notADate = (): BadRow =>
  new BadRow('is not a date. Write it like 2027-01-05 14:30.');

/** What chrono reads, if it accounts for all of the text and guesses nothing. */
function parsed(
  text: string,
  ...needs: chrono.Component[]
): chrono.ParsedResult['start'] {
  const [result] = chrono.strict.parse(text);
  const whole = result?.text === text && !result.end;
  if (!whole || !needs.every(part => result.start.isCertain(part))) {
    throw notADate();
  }
  return result.start;
}

function dayIn(text: string, dayFirst = false): string {
  const spelled = text
    .replace(/[\s,@-]*(\bat)?\s*$/i, '')
    .replace(/^(\d{4})(\d\d)(\d\d)$/, '$1-$2-$3')
    .replace(YEAR_LAST, dayFirst ? '$3/$2/' : '$2/$3/');
  const day = parsed(spelled, 'year', 'month', 'day');
  const [year, month] = [day.get('year')!, day.get('month')!];
  // Databases write 1900 or 9999 for "never".
  if (year < 1971 || year > 2200) {
    throw notADate();
  }
  return toIso(Date.UTC(year, month - 1, day.get('day')!)).slice(0, 10);
}

function clockIn(text: string): { clock: string; offset: number | null } {
  const time = parsed(
    text
      // VinSolutions ends its 24-hour times in a literal "tt".
      .replace(/^T| tt$| \([a-z ]+ time\)$/gi, '')
      .replace(/(?<=\d ?[ap])$/i, 'm')
      .replace(/(?<=\d) ?Z$/i, ' UTC')
      .replace(/ ?(GMT|UTC)?([+-]\d\d(:?\d\d)?)$/i, ' GMT$2'),
    'hour',
  );
  const since = (time.get('hour')! * 60 + time.get('minute')!) * MINUTE;
  const zoned = time.isCertain('timezoneOffset');
  return {
    clock: toIso(since).slice(11, 16),
    offset: zoned ? time.get('timezoneOffset') : null,
  };
}

/** A file repeats its days and times of day, so each is parsed once. */
const cache = new WeakMap<DateRules, ReturnType<typeof readers>>();
const readers = ({ dayFirst }: DateRules) => ({
  dayOf: memoize((text: string) => dayIn(text, dayFirst)),
  clockOf: memoize(clockIn),
});

/** A cell's day and its time of day, either of which may be ''. */
function halves(cell: string): [day: string, time: string] {
  if (SERIAL.test(cell)) {
    const days = Number(cell.replace(',', '.'));
    const wall = toIso(SERIAL_ZERO + Math.round(days * 86_400) * SECOND);
    return [wall.slice(0, 10), days % 1 ? wall.slice(11, 19) : ''];
  }
  const at = cell.search(CLOCK_START);
  return at < 0 ? [cell, ''] : [cell.slice(0, at), cell.slice(at)];
}

/** `clockCell` is the time, when the file keeps it in a column of its own. */
export function readTime(
  cell: string,
  rules: DateRules,
  { clockCell = '', utc = false } = {},
): FileTime {
  const { dayOf, clockOf } =
    cache.get(rules) ?? cache.set(rules, readers(rules)).get(rules)!;
  const [day, ownTime] = halves(cell);
  const time = clockCell ? halves(clockCell)[1] || clockCell : ownTime;
  const date = dayOf(day);
  if (!time) {
    return { at: storeInstant(date, '00:00', rules.timezone), hasClock: false };
  }
  const { clock, offset } = clockOf(time.replace(SECONDS, ''));
  const minute =
    offset !== null || utc
      ? Date.parse(`${date}T${clock}Z`) - (offset ?? 0) * MINUTE
      : storeInstant(date, clock, rules.timezone);
  const seconds = Number(time.match(SECONDS)?.[1] ?? 0);
  return { at: minute + seconds * SECOND, hasClock: true };
}

/** 1 if the cell can only be day first, -1 if only month first, and 0 if either. */
export function dayFirstVote(cell: string): number | undefined {
  const [, , first, second] = cell.match(YEAR_LAST) ?? [];
  const isDay = (part: string): number => Number(+part > 12 && +part <= 31);
  return first ? isDay(first) - isDay(second) : undefined;
}

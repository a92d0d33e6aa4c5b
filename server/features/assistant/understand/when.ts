import { casual } from 'chrono-node/en';
import { addDays, dateLabel, weekdayOf } from '../../../../core/time';
import type { When } from './question';
import type { Words } from './words';

const PARTS_OF_DAY: Record<string, [string, string]> = {
  morning: ['00:00', '12:00'],
  afternoon: ['12:00', '17:00'],
  evening: ['17:00', '24:00'],
};
const CLOCK = '(1[0-2]|[1-9])(?:[: ]([0-5]\\d))? ?(am|pm|oclock)?';

/** Hidden from chrono, which would swallow them into a date. */
const TIMES =
  /\b(morning|afternoon|evening|night|noon|now|at \d[\d:]*|[\d:]+ ?[ap]m)\b/g;

const twoDigits = (value: number | null): string =>
  String(value).padStart(2, '0');

/** One store date, or none. A weekday is the coming one, unless said of the past. */
function takeDate(words: Words, today: string): string[] {
  const bareDay = words.has(/the \d\d?(st|nd|rd|th)(?! of)/);
  const shown = words.text.replace(TIMES, time => '|'.repeat(time.length));
  // chrono reckons in this machine's zone, so it is handed the store's date there.
  const noon = new Date(`${today}T12:00`);
  const forwardDate =
    !words.has(/was|were|did|had|came|last/) && /day\b/.test(shown);
  const result = casual
    .parse(shown, noon, { forwardDate })
    .find(
      ({ start, end }) =>
        !end &&
        !start.isCertain('hour') &&
        (start.isCertain('day') || start.isCertain('weekday')),
    );
  if (result && !/week|month|year/.test(result.text)) {
    const { start } = result;
    words.cut(result.index, result.text.length);
    const parts = ['year', 'month', 'day'] as const;
    const date = parts.map(part => twoDigits(start.get(part))).join('-');
    return /^(19|20|21)\d\d-/.test(date)
      ? [date]
      : giveBack(words, result.text);
  }
  return bareDay ? takeDayOfMonth(words, today) : [];
}

/** The days named, as in "Thursday or Friday". */
export function takeDates(words: Words, today: string): string[] {
  const first = takeDate(words, today);
  const second = words.has(/\| (and|or)/) ? takeDate(words, today) : [];
  if (second.length > 0) {
    words.takeOr();
  }
  return [...new Set([...first, ...second])].sort();
}

function giveBack(words: Words, text: string): string[] {
  words.text += ` | ${text}`;
  return [];
}

/** "The 15th" is the next one. */
function takeDayOfMonth(words: Words, today: string): string[] {
  const date = datesFrom(today, 62).find(each =>
    words.take(`the ${dateLabel(each, 'Do')}`),
  );
  return date ? [date] : [];
}

export function datesFrom(first: string, count: number): string[] {
  return Array.from({ length: count }, (_, index) => addDays(first, index));
}

/** Weeks run from Monday to Sunday. */
export function takeWeek(words: Words, today: string): string[] | undefined {
  const days = words.take(/next ([1-9]|1[0-4]) days/)?.[1];
  if (days) {
    return datesFrom(today, Number(days) + 1);
  }
  const [, which, span] =
    (!words.has(/(mon|tues|wednes|thurs|fri|satur|sun)day/) &&
      words.take(/(this|the|next|last) (week|weekend)/)) ||
    [];
  if (!span) {
    return undefined;
  }
  const shift = { next: 7, last: -7 }[which ?? ''] ?? 0;
  const week = datesFrom(
    addDays(today, shift - ((weekdayOf(today) + 6) % 7)),
    7,
  );
  return span === 'week' ? week : week.slice(5);
}

/** As HH:MM, and in words. With no AM or PM, it is a time at which a store is open. */
function timeOf([hour, minute, said]: string[]): [string, string] {
  const pm = said === 'pm' || (said !== 'am' && Number(hour) % 12 < 8);
  return [
    `${twoDigits((Number(hour) % 12) + (pm ? 12 : 0))}:${minute ?? '00'}`,
    `${hour}${minute ? `:${minute}` : ''} ${pm ? 'PM' : 'AM'}`,
  ];
}

function takeHours(words: Words): When['hours'] {
  words.text = words.text.replace(/\bnoon\b/, '12 pm');
  const span = words.take(
    `(?:between|from|after) ${CLOCK} (?:and before|and|to|until) ${CLOCK}`,
  );
  if (span) {
    const [from, first] = timeOf(span.slice(1));
    const [to, last] = timeOf(span.slice(4));
    return { from, to: `${to}:59`, label: `between ${first} and ${last}` };
  }
  const match =
    words.take(`(at|before|after) ${CLOCK}`) ??
    words.take(`()(?=[\\d:]+ ?(?:am|pm|oclock))${CLOCK}`);
  if (!match) {
    const part = words.take(/morning|afternoon|evening/)?.[0];
    const [from, to] = PARTS_OF_DAY[part ?? ''] ?? [];
    return part ? { from, to, label: `in the ${part}` } : undefined;
  }
  const [, word, , minute] = match;
  const [clock, said] = timeOf(match.slice(2));
  const label = `${word || 'at'} ${said}`;
  if (word === 'before' || word === 'after') {
    return word === 'before'
      ? { from: '00:00', to: clock, label }
      : { from: `${clock}:01`, to: '24:00', label };
  }
  const to = `${clock.slice(0, 2)}:${minute ?? '59'}:59`;
  return { from: clock, to, label };
}

/** The days and hours that an appointment is asked for. No dates if none are said. */
export function takeWhen(words: Words, today: string): When {
  const hours = takeHours(words);
  return { dates: takeWeek(words, today) ?? takeDates(words, today), hours };
}

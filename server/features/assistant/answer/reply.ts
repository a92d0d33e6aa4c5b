import type { AnswerCard } from '../../../../core/api/assistant';
import { groupDigits } from '../../../../core/money';
import {
  addDays,
  dateLabel,
  fullDateLabel,
  storeClock,
  storeDate,
} from '../../../../core/time';
import type { StoreContext } from '../../../platform/context';
import type { When } from '../understand/question';

export const MAX_CARDS = 10;

export interface Reply {
  sentences: (string | false)[];
  cards?: AnswerCard[];
  /** Words that turned out to be of no use once the records were read. */
  unused?: string[];
}

export function countOf(count: number, noun: string): string {
  return `${count ? groupDigits(count) : 'no'} ${noun}${
    count === 1 ? '' : 's'
  }`;
}

export function quoted(runs: string[]): string {
  return runs.map(run => `“${run}”`).join(' or ');
}

/** Says that there are more than the cards show, if there are. */
export function capNotice(
  shown: number,
  total: number,
  screen: string,
): string | false {
  return (
    total > shown && `Showing the first ${shown}; the rest are in ${screen}.`
  );
}

/** "today", "tomorrow" or "on Fri, Jan 8". */
export function dayWords({ now, store }: StoreContext, date: string): string {
  const today = storeDate(now, store.timezone);
  const near = { [today]: 'today', [addDays(today, 1)]: 'tomorrow' };
  return near[date] ?? `on ${fullDateLabel(date, today)}`;
}

export function whenWords(
  context: StoreContext,
  { dates, hours }: When,
): string {
  const days =
    dates.length > 2
      ? `from ${dateLabel(dates[0])} to ${dateLabel(dates[dates.length - 1])}`
      : dates.map(date => dayWords(context, date)).join(' and ');
  return [days, hours?.label].filter(Boolean).join(' ');
}

export function fallsIn(
  { store }: StoreContext,
  { dates, hours }: When,
  instant: string,
): boolean {
  const at = Date.parse(instant);
  const clock = storeClock(at, store.timezone);
  return (
    (dates.length === 0 || dates.includes(storeDate(at, store.timezone))) &&
    (!hours || (hours.from <= clock && clock < hours.to))
  );
}

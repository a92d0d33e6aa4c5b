/** One sentence for each plain fact on a customer's record. */
import type { CustomerRecord } from '../../../../core/api/customerDetail';
import { groupDigits } from '../../../../core/money';
import { vehicleLabel } from '../../../../core/names';
import { agoLabel, clockLabel, storeDate } from '../../../../core/time';
import type { StoreContext } from '../../../platform/context';
import type { When } from '../understand/question';
import { dayWords, fallsIn, quoted, whenWords } from './reply';

const OUTCOME_WORDS = {
  scheduled: 'no outcome recorded',
  showed: 'they showed',
  no_show: 'a no-show',
  cancelled: 'cancelled',
};

export function momentWords(context: StoreContext, at: number): string {
  const { timezone } = context.store;
  return `${dayWords(context, storeDate(at, timezone))} at ${clockLabel(
    at,
    timezone,
  )}`;
}

export function tradeWords({ trade }: CustomerRecord): string {
  if (!trade) {
    return 'No trade is recorded.';
  }
  const miles =
    trade.mileage === null
      ? 'mileage unknown'
      : `${groupDigits(trade.mileage)} miles`;
  return `Their trade: ${vehicleLabel(trade) || 'vehicle unknown'}, ${miles}.`;
}

export function interestWords({ appointments, leads }: CustomerRecord): string {
  const named = [...appointments, ...leads].map(
    entry => entry.vehicleOfInterest,
  );
  const wanted = [...new Set(named)].filter(Boolean);
  return wanted.length > 0
    ? `Interested in ${wanted.join(', ')}.`
    : 'No vehicle of interest is recorded.';
}

export function noteWords(
  { now }: StoreContext,
  { notes: [latest] }: CustomerRecord,
): string {
  return latest
    ? `The latest note, ${agoLabel(
        now - Date.parse(latest.createdAt),
      )}: ${quoted([latest.body])}`
    : 'No notes.';
}

export function lastVisitWords(
  context: StoreContext,
  { appointments }: CustomerRecord,
  when: When,
): string {
  const last = appointments.find(
    ({ startsAt, status }) =>
      fallsIn(context, when, startsAt) &&
      (Date.parse(startsAt) <= context.now || status === 'showed'),
  );
  return last
    ? `Last appointment ${momentWords(context, Date.parse(last.startsAt))}: ${
        OUTCOME_WORDS[last.status]
      }.`
    : `No past appointment ${whenWords(context, when)}`.trim() + '.';
}

export function followUpWords(
  context: StoreContext,
  { followUp }: CustomerRecord,
): string {
  if (!followUp) {
    return 'No follow-up is set.';
  }
  const overdue =
    followUp.date < storeDate(context.now, context.store.timezone);
  const about = followUp.note && `: ${quoted([followUp.note])}`;
  return `Follow-up ${overdue ? 'was ' : ''}due ${dayWords(
    context,
    followUp.date,
  )}${about}.`;
}

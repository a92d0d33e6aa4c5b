import type { CustomerRecord } from '../../../../core/api/customerDetail';
import { equityOf, isStale, unknownEquityLabel } from '../../../../core/equity';
import { groupDigits, exactDollarsLabel } from '../../../../core/money';
import { vehicleLabel, phoneLabel } from '../../../../core/names';
import { agoLabel, clockLabel, storeDate } from '../../../../core/time';
import { OUTLOOK_WORDING } from '../../../../core/worklist/score';
import type { StoreContext, UserContext } from '../../../platform/context';
import { notFound } from '../../../platform/refusal';
import { openCustomer } from '../../customers/detail';
import { readConversation } from '../../inbox/conversations';
import type { When, CustomerQuestion, Topic } from '../understand/question';
import { cardOf } from './names';
import { dayWords, fallsIn, quoted, whenWords, type Reply } from './reply';
import { threadWords } from './texts';

const OUTCOME_WORDS = {
  scheduled: 'no outcome recorded',
  showed: 'they showed',
  no_show: 'a no-show',
  cancelled: 'cancelled',
};

function momentWords(context: StoreContext, at: number): string {
  const { timezone } = context.store;
  return `${dayWords(context, storeDate(at, timezone))} at ${clockLabel(
    at,
    timezone,
  )}`;
}

function tradeWords({ trade }: CustomerRecord): string {
  if (!trade) {
    return 'No trade is recorded.';
  }
  const miles =
    trade.mileage === null
      ? 'mileage unknown'
      : `${groupDigits(trade.mileage)} miles`;
  return `Their trade: ${vehicleLabel(trade) || 'vehicle unknown'}, ${miles}.`;
}

function interestWords({ appointments, leads }: CustomerRecord): string {
  const named = [...appointments, ...leads].map(
    entry => entry.vehicleOfInterest,
  );
  const wanted = [...new Set(named)].filter(Boolean);
  return wanted.length > 0
    ? `Interested in ${wanted.join(', ')}.`
    : 'No vehicle of interest is recorded.';
}

function noteWords(
  { now }: StoreContext,
  { notes: [latest] }: CustomerRecord,
): string {
  return latest
    ? `The latest note, ${agoLabel(
        now - Date.parse(latest.createdAt),
      )}: ${quoted([latest.body])}`
    : 'No notes.';
}

function lastVisitWords(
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

function followUpWords(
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

/** As opening the customer's screen would show it, fresh valuation included. */
export async function recordFor(
  context: UserContext,
  customerId: string,
): Promise<CustomerRecord> {
  const record = await openCustomer(context, customerId);
  if (record.limited) {
    throw notFound();
  }
  return record;
}

export function nextAppointment(
  context: StoreContext,
  { appointments }: CustomerRecord,
  when: When,
): number | undefined {
  return appointments
    .filter(
      ({ status, startsAt }) =>
        status === 'scheduled' && fallsIn(context, when, startsAt),
    )
    .map(({ startsAt }) => Date.parse(startsAt))
    .sort((a, b) => a - b)
    .find(at => at >= context.now);
}

export function noAppointment(context: StoreContext, when: When): string {
  return `No upcoming appointment ${whenWords(context, when)}`.trim() + '.';
}

function equityWords({ now }: StoreContext, { trade }: CustomerRecord): string {
  const equity = equityOf(trade);
  const total =
    equity === null
      ? `Equity unknown (${unknownEquityLabel(trade).toLowerCase()}).`
      : `${equity > 0 ? '+' : ''}${exactDollarsLabel(equity)} equity.`;
  if (!trade || trade.valuation === null) {
    return total;
  }
  const { valuation, valuationAt, payoff } = trade;
  const age =
    valuationAt &&
    ` ${agoLabel(now - Date.parse(valuationAt))}${
      isStale(valuationAt, now) ? ' (stale)' : ''
    }`;
  const owed =
    payoff === null ? '' : `, with a payoff of ${exactDollarsLabel(payoff)}`;
  return `${total} The ${
    vehicleLabel(trade) || 'trade'
  } was valued at ${exactDollarsLabel(valuation)}${age ?? ''}${owed}.`;
}

export async function answerCustomer(
  context: UserContext,
  { topics, when }: CustomerQuestion,
  customerId: string,
): Promise<Reply> {
  const record = await recordFor(context, customerId);
  const at = nextAppointment(context, record, when);
  const thread =
    topics.includes('reply') && record.conversationId
      ? await readConversation(context, record.conversationId)
      : null;
  const facts: Record<Topic, string> = {
    reply: await threadWords(context, thread),
    equity: equityWords(context, record),
    outlook: `${OUTLOOK_WORDING[record.approvalOutlook]}, credit tier ${
      record.creditTier
    }.`,
    appointment: at
      ? `Next appointment ${momentWords(context, at)}.`
      : noAppointment(context, when),
    followUp: followUpWords(context, record),
    phone: record.phone
      ? `${phoneLabel(record.phone)}.`
      : 'No number is recorded.',
    email: record.email ?? 'No email is recorded.',
    visit: lastVisitWords(context, record, when),
    trade: tradeWords(record),
    interest: interestWords(record),
    note: noteWords(context, record),
  };
  const asked: Topic[] =
    topics.length > 0
      ? topics
      : [
          'equity',
          'outlook',
          record.followUp && !at ? 'followUp' : 'appointment',
        ];
  return {
    sentences: [`${record.name}:`, ...asked.map(topic => facts[topic])],
    cards: [thread ? { type: 'conversation', ...thread } : cardOf(record)],
  };
}

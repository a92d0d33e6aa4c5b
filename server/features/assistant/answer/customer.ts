import type { CustomerRecord } from '../../../../core/api/customerDetail';
import { equityOf, isStale, unknownEquityLabel } from '../../../../core/equity';
import { exactDollarsLabel } from '../../../../core/money';
import { phoneLabel, vehicleLabel } from '../../../../core/names';
import { agoLabel } from '../../../../core/time';
import { OUTLOOK_WORDING } from '../../../../core/worklist/score';
import type { StoreContext, UserContext } from '../../../platform/context';
import { notFound } from '../../../platform/refusal';
import { openCustomer } from '../../customers/detail';
import { readConversation } from '../../inbox/conversations';
import type { CustomerQuestion, Topic, When } from '../understand/question';
import {
  followUpWords,
  interestWords,
  lastVisitWords,
  momentWords,
  noteWords,
  tradeWords,
} from './facts';
import { cardOf } from './names';
import { fallsIn, whenWords, type Reply } from './reply';
import { threadWords } from './texts';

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

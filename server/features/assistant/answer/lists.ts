import { capitalize, uniqBy } from 'es-toolkit';
import type { CustomerCard } from '../../../../core/api/assistant';
import type { WorklistRow } from '../../../../core/api/worklist';
import { dollarsLabel } from '../../../../core/money';
import { can } from '../../../../core/permissions';
import { addDays, storeDate, storeInstant } from '../../../../core/time';
import { passesFilter } from '../../../../core/worklist/filters';
import { leadsOf, appointmentsOf } from '../../../../core/worklist/row';
import type { UserContext } from '../../../platform/context';
import { worklistFor } from '../../worklist/worklist';
import type { EquityLimit, ListQuestion } from '../understand/question';
import {
  whenWords,
  capNotice,
  countOf,
  fallsIn,
  MAX_CARDS,
  type Reply,
} from './reply';

const RECEIVED_SINCE = {
  thatDay: { days: 0, clock: '00:00', words: 'received that day' },
  overnight: {
    days: -1,
    clock: '17:00',
    words: 'received since 5 PM the day before',
  },
};

function isWithin(
  equity: number | null,
  { is, dollars }: EquityLimit,
): boolean {
  return (
    equity !== null &&
    {
      over: equity > dollars,
      'at least': equity >= dollars,
      under: equity < dollars,
    }[is]
  );
}

function isWanted(
  { store, now }: UserContext,
  {
    filter,
    outlooks,
    equityLimits,
    received,
    alsoTypes,
    anyTypes,
    overdue,
    when,
  }: ListQuestion,
  row: WorklistRow,
): boolean {
  const since = received && RECEIVED_SINCE[received];
  const earliest =
    since &&
    storeInstant(
      addDays(when.dates[0], since.days),
      since.clock,
      store.timezone,
    );
  return (
    passesFilter(row, filter) &&
    alsoTypes.every(type => passesFilter(row, { ...filter, type })) &&
    (anyTypes.length === 0 ||
      anyTypes.some(type => passesFilter(row, { ...filter, type }))) &&
    (!overdue ||
      (!!row.followUp && row.followUp.date < storeDate(now, store.timezone))) &&
    (outlooks.length === 0 || outlooks.includes(row.approvalOutlook)) &&
    equityLimits.every(limit => isWithin(row.equity, limit)) &&
    (earliest === undefined ||
      leadsOf(row).some(lead => Date.parse(lead.receivedAt) >= earliest))
  );
}

function heading(
  context: UserContext,
  question: ListQuestion,
  noun: string,
): string {
  const { filter, outlooks, equityLimits, received, owner, when } = question;
  const either = (values: readonly string[]) =>
    values.join(' or ').replace('_', '-');
  return [
    `${noun} ${whenWords(context, when)}`,
    received && RECEIVED_SINCE[received].words,
    question.overdue && 'overdue',
    ...question.alsoTypes.map(type =>
      type === 'followUps' ? 'with a follow-up' : 'with an appointment',
    ),
    filter.ownerId === null && 'unassigned',
    owner && can(context.user, 'viewCustomer') && `assigned to ${owner.name}`,
    filter.tiers.length > 0 && `tier ${either(filter.tiers)}`,
    filter.bands.length > 0 && `${either(filter.bands)} equity`,
    ...equityLimits.map(
      ({ is, dollars }) => `equity ${is} ${dollarsLabel(dollars)}`,
    ),
    outlooks.length > 0 && `${either(outlooks)} approval`,
  ]
    .filter(Boolean)
    .join(', ');
}

type Listed = NonNullable<CustomerCard['listed']>;

async function rowsFor(
  context: UserContext,
  question: ListQuestion,
): Promise<Listed[]> {
  const listed: Listed[] = [];
  for (const date of question.when.dates) {
    for (const row of await worklistFor(context, date)) {
      if (isWanted(context, question, row)) {
        listed.push({ date, row });
      }
    }
  }
  return listed;
}

function listReply(
  summary: string,
  all: Listed[],
  { limit = MAX_CARDS }: ListQuestion,
): Reply {
  const cards = all.slice(0, Math.min(limit, MAX_CARDS)).map(
    (listed): CustomerCard => ({
      type: 'customer',
      id: listed.row.customerId,
      name: listed.row.name,
      listed,
    }),
  );
  return {
    sentences: [summary, capNotice(cards.length, all.length, 'Today')],
    cards,
  };
}

const LIST_NOUNS = {
  all: 'Worklist',
  appointments: 'Appointments',
  leads: 'Leads',
  followUps: 'Follow-ups',
};

function worklistReply(
  context: UserContext,
  question: ListQuestion,
  listed: Listed[],
): Reply {
  // An overdue follow-up is on its own day's list, and on today's.
  const rows = uniqBy(listed, ({ row }) => row.customerId);
  const wanted = rows.filter(
    ({ row }) => (row.done !== null) === question.done,
  );
  const others = rows.length - wanted.length;
  const noun =
    capitalize(question.anyTypes.map(type => LIST_NOUNS[type]).join(' and ')) ||
    LIST_NOUNS[question.filter.type];
  const state = question.done
    ? 'done'
    : `to work${others ? `, and ${others} done` : ''}`;
  const summary = `${heading(context, question, noun)}: ${countOf(
    wanted.length,
    'customer',
  )} ${state}.`;
  return listReply(summary, wanted, question);
}

const OUTCOME_NOUNS = { showed: 'Showed', no_show: 'No-shows' };

function appointmentsReply(
  context: UserContext,
  question: ListQuestion,
  rows: Listed[],
): Reply {
  const wanted = ({ startsAt, status }: WorklistRow['appointments'][number]) =>
    fallsIn(context, question.when, startsAt) &&
    (!question.upcoming ||
      (status === 'scheduled' && Date.parse(startsAt) >= context.now));
  const visits = rows
    .flatMap(({ date, row }) =>
      appointmentsOf(row)
        .filter(wanted)
        .map(appointment => {
          const appointments = appointmentsOf(row).filter(
            other => other !== appointment,
          );
          return { date, row: { ...row, appointment, appointments } };
        }),
    )
    .sort((a, b) =>
      a.row.appointment.startsAt.localeCompare(b.row.appointment.startsAt),
    );
  const { outcome, upcoming } = question;
  const ended = visits.filter(
    ({ row }) => !outcome || row.appointment.status === outcome,
  );
  const unmarked = visits.filter(
    ({ row: { appointment } }) =>
      appointment.status === 'scheduled' &&
      Date.parse(appointment.startsAt) < context.now,
  ).length;
  const noun = outcome
    ? OUTCOME_NOUNS[outcome]
    : upcoming
    ? 'Still to come'
    : 'Booked';
  const doubt =
    outcome && unmarked
      ? ` ${unmarked} more ${
          unmarked === 1 ? 'is' : 'are'
        } past, with no outcome recorded.`
      : '';
  const summary = `${heading(context, question, noun)}: ${countOf(
    ended.length,
    'appointment',
  )}.${doubt}`;
  return listReply(summary, ended, question);
}

export async function answerList(
  context: UserContext,
  question: ListQuestion,
): Promise<Reply> {
  const {
    owner,
    filter: { ownerId },
  } = question;
  if (ownerId !== undefined && !can(context.user, 'viewCustomer', ownerId)) {
    const others = owner ? `${owner.name}’s` : 'unassigned ones';
    return {
      sentences: [`You can see only your own customers, not ${others}.`],
    };
  }
  const reply =
    question.kind === 'worklist' ? worklistReply : appointmentsReply;
  return reply(context, question, await rowsFor(context, question));
}

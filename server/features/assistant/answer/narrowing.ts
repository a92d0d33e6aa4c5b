/** Which rows a list question asks for, and how the answer says so. */
import type { WorklistRow } from '../../../../core/api/worklist';
import { dollarsLabel } from '../../../../core/money';
import { can } from '../../../../core/permissions';
import { addDays, storeDate, storeInstant } from '../../../../core/time';
import { passesFilter } from '../../../../core/worklist/filters';
import { leadsOf } from '../../../../core/worklist/row';
import type { UserContext } from '../../../platform/context';
import type { EquityLimit, ListQuestion } from '../understand/question';
import { whenWords } from './reply';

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

export function isWanted(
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

export function heading(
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

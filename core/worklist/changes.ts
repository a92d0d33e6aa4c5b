/** What a device shows for its user's changes, until the server's rows have them. */
import { unionBy, uniqBy } from 'es-toolkit';
import type { FollowUp, Plan } from '../api/followUps';
import type {
  DoneMark,
  RowAppointment,
  RowLead,
  WorklistFacts,
  WorklistRow,
} from '../api/worklist';
import type { NextStep } from '../followUp';
import type { AppointmentStatus } from '../terms';
import { toIso, type StoreDay } from '../time';
import { coveredBy, isRepeat, joinedTo, keptForUndo } from './done';
import { compareRows, rankWorklist } from './rank';
import {
  appointmentsOf,
  isToday,
  leadsOf,
  listsCustomer,
  sortAppointments,
  sortLeads,
} from './row';

/** The optional fields are absent from a change that release 0.1.0 queued. */
interface Change {
  customerId: string;
  /** The customer's, to say whose change was refused. */
  name?: string;
  at: string;
  /** What it does to the customer's plan, on every day's row. */
  plan?: Partial<Plan>;
}

export interface Done extends Change, NextStep {
  kind: 'done';
  date: string;
  /** A next step has the id of the Done that it follows. */
  markId?: string;
  userId?: string;
  by: string;
  leadIds: string[];
  appointmentIds?: string[];
}

export interface Undo extends Change {
  kind: 'undo';
  date: string;
  markId?: string;
  leadIds: string[];
}

interface FollowUpChange extends Change {
  kind: 'followUp';
  plan: Pick<Plan, 'followUp' | 'restarted'>;
}

interface AppointmentChange extends Change {
  kind: 'appointment';
  appointmentId: string;
  appointmentStatus: AppointmentStatus;
}

export type DoneChange = Done | Undo | FollowUpChange | AppointmentChange;

function withStatuses(
  facts: WorklistFacts,
  ofLead: (lead: RowLead) => RowLead['status'],
  ofAppointment: (appointment: RowAppointment) => AppointmentStatus,
): WorklistFacts {
  return {
    ...facts,
    lead: null,
    leads: leadsOf(facts)
      .map(lead => ({ ...lead, status: ofLead(lead) }))
      .filter(({ status }) => status !== 'closed'),
    appointment: null,
    appointments: appointmentsOf(facts)
      .map(each => ({ ...each, status: ofAppointment(each) }))
      .filter(({ status }) => status !== 'cancelled'),
  };
}

const unchanged = <Status>({ status }: { status: Status }): Status => status;

function withoutMark(facts: WorklistFacts, mark: DoneMark): WorklistFacts {
  const { leads = [], appointments = [], ...plan } = mark.before;
  const id = (each: { id: string }) => each.id;
  // An appointment that somebody has marked since stays as they left it.
  const markedSince = appointmentsOf(facts).filter(
    ({ status }) => mark.outcome !== 'sold' || status !== 'showed',
  );
  return withStatuses(
    {
      ...facts,
      ...plan,
      ...{ mark: null, lead: null, appointment: null },
      leads: sortLeads(unionBy(leads, leadsOf(facts), id)),
      appointments: sortAppointments(
        uniqBy([...markedSince, ...appointments, ...appointmentsOf(facts)], id),
      ),
    },
    lead => (mark.leadIds.includes(lead.id) ? 'new' : lead.status),
    unchanged,
  );
}

function afterDone(
  facts: WorklistFacts,
  date: string,
  done: Done,
): WorklistFacts {
  const { markId = '', userId = '', by, at, outcome } = done;
  const ownDay = done.date === date;
  if (ownDay && !outcome && !done.followUp && isRepeat(facts, done)) {
    return facts;
  }
  if (ownDay && facts.mark?.id === markId) {
    const joined = joinedTo(facts.mark, done);
    return afterDone(withoutMark(facts, facts.mark), date, joined);
  }
  const covered = coveredBy(facts, done);
  const mark = {
    ...{ id: markId, userId, by, at, outcome: outcome ?? null },
    ...covered,
    before: keptForUndo(facts, outcome),
  };
  return withStatuses(
    { ...facts, ...done.plan, mark: ownDay ? mark : facts.mark },
    ({ id, status, receivedAt }) => {
      if (outcome && receivedAt <= at) {
        return 'closed';
      }
      return covered.leadIds.includes(id) ? 'worked' : status;
    },
    ({ status, startsAt }) => {
      if (outcome === 'sold' && ownDay) {
        return 'showed';
      }
      return outcome === 'lost' && status === 'scheduled' && startsAt >= at
        ? 'cancelled'
        : status;
    },
  );
}

function afterChange(
  facts: WorklistFacts,
  date: string,
  change: DoneChange,
): WorklistFacts {
  if (change.kind === 'done') {
    return afterDone(facts, date, change);
  }
  if (change.kind === 'undo' && change.date === date) {
    const { mark } = facts;
    return mark?.id === (change.markId ?? '')
      ? withoutMark(facts, mark)
      : facts;
  }
  const planned = change.plan ? { ...facts, ...change.plan } : facts;
  return change.kind === 'appointment'
    ? withStatuses(planned, unchanged, ({ id, status }) =>
        id === change.appointmentId ? change.appointmentStatus : status,
      )
    : planned;
}

/** A customer's changes, without each Done that a later Undo took back. */
function standingChanges(
  changes: readonly DoneChange[],
  customerId: string,
): DoneChange[] {
  const theirs = changes.filter(each => each.customerId === customerId);
  const isUndone = (done: Done, index: number) =>
    theirs
      .slice(index)
      .some(
        later =>
          later.kind === 'undo' &&
          later.date === done.date &&
          later.markId === done.markId,
      );
  return theirs.filter(
    (change, index) => change.kind !== 'done' || !isUndone(change, index),
  );
}

/** A customer's follow-up, after those of the changes that are theirs. */
export function followUpAfterChanges(
  { id, followUp }: { id: string; followUp: FollowUp | null },
  changes: readonly DoneChange[],
): FollowUp | null {
  const plans = standingChanges(changes, id).map(change => change.plan);
  return Object.assign({ followUp }, ...plans).followUp;
}

/** One customer's facts on a date, after those of the changes that are theirs. */
export function afterChanges(
  facts: WorklistFacts,
  date: string,
  changes: readonly DoneChange[],
): WorklistFacts {
  return standingChanges(changes, facts.customerId).reduce(
    (before, change) => afterChange(before, date, change),
    facts,
  );
}

/** Whether anything on the row still puts it on the day's list. */
export function isListed(
  facts: WorklistFacts,
  day: StoreDay,
  now: number,
): boolean {
  return (
    facts.mark !== null ||
    appointmentsOf(facts).length > 0 ||
    leadsOf(facts).some(
      ({ receivedAt, status }) =>
        receivedAt >= toIso(day.start) ||
        (isToday(day, now) && status === 'new'),
    ) ||
    listsCustomer(facts.followUp, day, now)
  );
}

/**
 * Ranked rows after some changes. Only the changed rows are ranked again, and
 * the rest stay the very same objects, so Done is as quick on a long list.
 */
export function rankedAfterChanges(
  ranked: readonly WorklistRow[],
  changes: readonly DoneChange[],
  day: StoreDay,
  now: number,
): WorklistRow[] {
  const changedIds = new Set(changes.map(change => change.customerId));
  const changed = ranked
    .filter(row => changedIds.has(row.customerId))
    .map(row => afterChanges(row, day.date, changes))
    .filter(
      facts => isListed(facts, day, now) || wasUndone(facts, day, changes),
    );
  return ranked
    .filter(row => !changedIds.has(row.customerId))
    .concat(rankWorklist(changed, day, now))
    .sort(compareRows);
}

/** An earlier Done that only the server knows of may still list such a row. */
function wasUndone(
  { customerId }: WorklistFacts,
  { date }: StoreDay,
  changes: readonly DoneChange[],
): boolean {
  const last = standingChanges(changes, customerId).pop();
  return last?.kind === 'undo' && last.date === date;
}

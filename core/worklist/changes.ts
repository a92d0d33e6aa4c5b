/** What a device shows for its user's changes, until the server's rows have them. */
import type { FollowUp, Plan } from '../api/followUps';
import type {
  RowAppointment,
  RowLead,
  WorklistFacts,
  WorklistRow,
} from '../api/worklist';
import type { NextStep } from '../followUp';
import type { AppointmentStatus } from '../terms';
import type { StoreDay } from '../time';
import { coveredBy, isRepeat } from './done';
import { compareRows, rankWorklist } from './rank';
import { appointmentsOf, leadsOf, listsCustomer } from './row';

/** The optional fields are absent from a change that release 0.1.0 queued. */
interface Change {
  customerId: string;
  /** The customer's, to say whose change was refused. */
  name?: string;
  at: string;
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
  /** As the server will leave it. */
  plan?: Plan;
}

export interface Undo extends Change {
  kind: 'undo';
  date: string;
  markId?: string;
  leadIds: string[];
}

interface FollowUpChange extends Change {
  kind: 'followUp';
  followUp: FollowUp | null;
}

interface AppointmentChange extends Change {
  kind: 'appointment';
  appointmentId: string;
  appointmentStatus: AppointmentStatus;
  /** As the server will leave it. */
  plan: Plan;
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

function afterDone(
  facts: WorklistFacts,
  date: string,
  done: Done,
): WorklistFacts {
  const { markId = '', userId = '', by, at, outcome = null } = done;
  const ownDay = done.date === date;
  if (ownDay && !outcome && !done.followUp && isRepeat(facts, done)) {
    return facts;
  }
  const covered = coveredBy(facts, done);
  const earlier = facts.mark?.id === markId ? facts.mark : null;
  const { followUp, quietDones } = facts;
  const mark = {
    ...{ id: markId, userId, by, at, outcome },
    leadIds: [...(earlier?.leadIds ?? []), ...covered.leadIds],
    appointmentIds: covered.appointmentIds,
    before: earlier?.before ?? { followUp, quietDones },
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

function afterUndo(facts: WorklistFacts, undo: Undo): WorklistFacts {
  const { mark } = facts;
  if (!mark || mark.id !== (undo.markId ?? '')) {
    return facts;
  }
  return withStatuses(
    { ...facts, ...mark.before, mark: null },
    ({ id, status }) => (mark.leadIds.includes(id) ? 'new' : status),
    unchanged,
  );
}

function afterChange(
  facts: WorklistFacts,
  date: string,
  change: DoneChange,
): WorklistFacts {
  switch (change.kind) {
    case 'done':
      return afterDone(facts, date, change);
    case 'undo':
      return change.date === date ? afterUndo(facts, change) : facts;
    case 'followUp':
      return { ...facts, followUp: change.followUp, restarted: false };
    case 'appointment':
      return withStatuses(
        { ...facts, ...change.plan },
        unchanged,
        ({ id, status }) =>
          id === change.appointmentId ? change.appointmentStatus : status,
      );
  }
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
  return standingChanges(changes, id).reduce((before, change) => {
    if (change.kind === 'followUp') {
      return change.followUp;
    }
    return change.kind !== 'undo' && change.plan
      ? change.plan.followUp
      : before;
  }, followUp);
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
    appointmentsOf(facts).length + leadsOf(facts).length > 0 ||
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
    // Undoing Sold reopens leads that only the server still has, so the row stays.
    .filter(facts => isListed(facts, day, now) || wasUndone(facts, changes));
  return ranked
    .filter(row => !changedIds.has(row.customerId))
    .concat(rankWorklist(changed, day, now))
    .sort(compareRows);
}

function wasUndone(
  { customerId }: WorklistFacts,
  changes: readonly DoneChange[],
): boolean {
  return standingChanges(changes, customerId).pop()?.kind === 'undo';
}

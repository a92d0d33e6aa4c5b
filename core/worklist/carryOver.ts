import { differenceBy, unionBy } from 'es-toolkit';
import type { WorklistFacts } from '../api/worklist';
import { automaticFollowUp, followUpAfterVisit } from '../followUp';
import type { Schedule } from '../hours';
import { addDays, DAY, toIso, type StoreDay } from '../time';
import { afterChanges, type DoneChange } from './changes';
import { doneOf } from './done';
import { appointmentsOf, leadsOf } from './row';

/** A row without what belonged to its own day. Leads keep their points for 24 hours. */
function movedTo(day: StoreDay, row: WorklistFacts): WorklistFacts {
  const dayBefore = toIso(day.start - DAY);
  return {
    ...row,
    ...{ appointment: null, appointments: [], lead: null, mark: null },
    leads: leadsOf(row).filter(
      ({ status, receivedAt }) => status === 'new' || receivedAt > dayBefore,
    ),
  };
}

/** What is left of a row once its day has ended. */
function leftOver(
  row: WorklistFacts,
  next: StoreDay,
  schedule: Schedule,
): WorklistFacts {
  const left = movedTo(next, row);
  if (row.nextAppointmentAt && row.nextAppointmentAt >= toIso(next.start)) {
    return left;
  }
  const missed = appointmentsOf(row)
    .filter(each => each.bookedAhead)
    .pop();
  if (missed && !doneOf(row)) {
    left.followUp = followUpAfterVisit(schedule, missed);
  } else if (row.mark && row.nextAppointmentAt) {
    // Done came before the day's appointment, so its follow-up starts only now.
    const date = addDays(next.date, -1);
    left.followUp ??= automaticFollowUp(schedule, date, row.quietDones);
  }
  return { ...left, nextAppointmentAt: null };
}

/**
 * For a phone that is offline at midnight. A day fetched before it began lacks
 * what the day before left unworked: new leads, follow-ups and missed
 * appointments. Rows that are not yet due are kept, for the days after.
 */
export function carryOver(
  dayBefore: readonly WorklistFacts[],
  fetchedAhead: readonly WorklistFacts[],
  day: StoreDay,
  schedule: Schedule,
): WorklistFacts[] {
  const byCustomer = new Map(fetchedAhead.map(row => [row.customerId, row]));
  for (const row of dayBefore) {
    const left = leftOver(row, day, schedule);
    const own = byCustomer.get(row.customerId);
    const leads = own && unionBy(leadsOf(own), left.leads, lead => lead.id);
    byCustomer.set(
      row.customerId,
      leads ? { ...own, lead: null, leads } : left,
    );
  }
  return [...byCustomer.values()];
}

/** Those of today's customers whom an unsent follow-up adds to a later day's list. */
export function movedAhead(
  today: readonly WorklistFacts[],
  later: readonly WorklistFacts[],
  changes: readonly DoneChange[],
  day: StoreDay,
): WorklistFacts[] {
  return differenceBy(today, later, row => row.customerId)
    .filter(
      row => afterChanges(row, day.date, changes).followUp?.date === day.date,
    )
    .map(row => movedTo(day, row));
}

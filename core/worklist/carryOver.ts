import type { WorklistFacts } from '../api/worklist';
import { followUpAfterVisit } from '../followUp';
import type { Schedule } from '../hours';
import { DAY, toIso, type StoreDay } from '../time';
import { appointmentsOf, leadsOf, listsCustomer } from './row';

/** What is left of a row once its day has ended. */
function leftOver(
  row: WorklistFacts,
  next: StoreDay,
  schedule: Schedule,
): WorklistFacts {
  const start = toIso(next.start);
  const ahead = (row.nextAppointmentAt ?? '') >= start;
  const missed =
    !row.mark &&
    !ahead &&
    appointmentsOf(row)
      .filter(each => each.bookedAhead)
      .pop();
  const followUp = missed ? followUpAfterVisit(schedule, missed) : row.followUp;
  // A worked lead lists nobody, but keeps its points for 24 hours.
  const due = listsCustomer(followUp, next, next.start);
  const dayBefore = toIso(next.start - DAY);
  return {
    ...row,
    followUp,
    nextAppointmentAt: ahead ? row.nextAppointmentAt : null,
    appointment: null,
    appointments: [],
    lead: null,
    leads: leadsOf(row).filter(
      ({ status, receivedAt }) =>
        status === 'new' || (due && receivedAt > dayBefore),
    ),
    mark: null,
  };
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
    const ownLeads = own ? leadsOf(own) : [];
    const carried = left.leads.filter(
      ({ id }) => !ownLeads.some(lead => lead.id === id),
    );
    byCustomer.set(
      row.customerId,
      own ? { ...own, lead: null, leads: [...ownLeads, ...carried] } : left,
    );
  }
  return [...byCustomer.values()];
}

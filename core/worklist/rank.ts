import type {
  RowAppointment,
  RowLead,
  WorklistFacts,
  WorklistRow,
} from '../api/worklist';
import { equityBandOf, equityOf } from '../equity';
import type { StoreDay } from '../time';
import { doneOf } from './done';
import { appointmentsOf, ascending, dueFollowUp, leadsOf } from './row';
import { pointsOf, reasonOf, scoreOf, type ScoreInput } from './score';

function shownAppointment(
  appointments: RowAppointment[],
  now: number,
): RowAppointment | null {
  return (
    appointments.find(({ startsAt }) => Date.parse(startsAt) >= now) ??
    appointments[appointments.length - 1] ??
    null
  );
}

/** Measured now, or at the day's end for a past day. */
export function leadAgeOf(lead: RowLead, day: StoreDay, now: number): number {
  return Math.max(0, Math.min(now, day.end) - Date.parse(lead.receivedAt));
}

type Scored = Pick<
  WorklistRow,
  'approvalOutlook' | 'equity' | 'appointment' | 'lead'
>;

export function scoreInputOf(
  { approvalOutlook, equity, appointment, lead }: Scored,
  day: StoreDay,
  now: number,
): ScoreInput {
  return {
    outlook: approvalOutlook,
    equity,
    appointmentAt: appointment && Date.parse(appointment.startsAt),
    leadAge: lead && leadAgeOf(lead, day, now),
    timezone: day.timezone,
  };
}

function rowOf(facts: WorklistFacts, day: StoreDay, now: number): WorklistRow {
  const { approvalOutlook } = facts;
  const equity = equityOf(facts.trade);
  const appointments = appointmentsOf(facts);
  const appointment = shownAppointment(appointments, now);
  const [lead = null, ...leads] = leadsOf(facts);
  const input = scoreInputOf(
    { approvalOutlook, equity, appointment, lead },
    day,
    now,
  );
  const points = pointsOf(input);
  return {
    ...facts,
    score: scoreOf(points),
    reason: reasonOf(input, points),
    equity,
    equityBand: equityBandOf(equity),
    appointment,
    appointments: appointments.filter(each => each !== appointment),
    lead,
    leads,
    followUpDue: dueFollowUp(facts, day, now) !== undefined,
    done: doneOf(facts),
  };
}

const AFTER_ANY_INSTANT = '~';

export function compareRows(a: WorklistRow, b: WorklistRow): number {
  return (
    Number(a.done !== null) - Number(b.done !== null) ||
    b.score - a.score ||
    ascending(
      a.appointment?.startsAt ?? AFTER_ANY_INSTANT,
      b.appointment?.startsAt ?? AFTER_ANY_INSTANT,
    ) ||
    ascending(b.lead?.receivedAt ?? '', a.lead?.receivedAt ?? '') ||
    ascending(a.name.toLowerCase(), b.name.toLowerCase()) ||
    ascending(a.customerId, b.customerId)
  );
}

/** A row holds its own facts, so ranked rows can be ranked again later. */
export function rankWorklist(
  facts: readonly WorklistFacts[],
  day: StoreDay,
  now: number,
): WorklistRow[] {
  return facts.map(each => rowOf(each, day, now)).sort(compareRows);
}

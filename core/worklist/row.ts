import type { FollowUp } from '../api/followUps';
import type { RowAppointment, RowLead, WorklistFacts } from '../api/worklist';
import type { StoreDay } from '../time';

/** Ascending by code unit, as every engine agrees. ISO instants sort so too. */
export function ascending(a: string, b: string): number {
  return Number(a > b) - Number(a < b);
}

export const sortAppointments = (all: RowAppointment[]): RowAppointment[] =>
  all.sort(
    (a, b) => ascending(a.startsAt, b.startsAt) || ascending(a.id, b.id),
  );

export const sortLeads = (all: RowLead[]): RowLead[] =>
  all.sort((a, b) => ascending(b.receivedAt, a.receivedAt));

/** The one that the row shows and the others, earliest first. */
export function appointmentsOf({
  appointment,
  appointments,
}: Pick<WorklistFacts, 'appointment' | 'appointments'>): RowAppointment[] {
  return appointment
    ? sortAppointments([appointment, ...appointments])
    : appointments;
}

/** The one that the row shows and the others, newest first. */
export function leadsOf({
  lead,
  leads,
}: Pick<WorklistFacts, 'lead' | 'leads'>): RowLead[] {
  return lead ? [lead, ...leads] : leads;
}

/** The follow-up that is due by a day, or that was until the day's Done. */
export function dueFollowUp(
  { followUp, mark }: Pick<WorklistFacts, 'followUp' | 'mark'>,
  day: StoreDay,
  now: number,
): FollowUp | undefined {
  return [followUp, mark?.before.followUp].find(
    (each): each is FollowUp =>
      !!each &&
      (each.date === day.date || (each.date < day.date && day.start <= now)),
  );
}

export const isToday = ({ start, end }: StoreDay, now: number): boolean =>
  start <= now && now < end;

/** A follow-up lists its customer on its day, and on today's from then on. */
export function listsCustomer(
  followUp: FollowUp | null,
  day: StoreDay,
  now: number,
): boolean {
  return (
    !!followUp &&
    (followUp.date === day.date ||
      (isToday(day, now) && followUp.date < day.date))
  );
}

import type { RowAppointment, RowLead, WorklistFacts } from '../api/worklist';

/** Ascending by code unit, as every engine agrees. ISO instants sort so too. */
export function ascending(a: string, b: string): number {
  return Number(a > b) - Number(a < b);
}

/** The one that the row shows and the others, earliest first. */
export function appointmentsOf({
  appointment,
  appointments,
}: Pick<WorklistFacts, 'appointment' | 'appointments'>): RowAppointment[] {
  return appointment
    ? [appointment, ...appointments].sort(
        (a, b) => ascending(a.startsAt, b.startsAt) || ascending(a.id, b.id),
      )
    : appointments;
}

/** The one that the row shows and the others, newest first. */
export function leadsOf({
  lead,
  leads,
}: Pick<WorklistFacts, 'lead' | 'leads'>): RowLead[] {
  return lead ? [lead, ...leads] : leads;
}

import type { WorklistRow } from '../api/worklist';
import { HOUR, MINUTE, toIso } from '../time';
import { appointmentsOf, leadsOf } from './row';

/** An appointment this close goes ahead of any lead. */
const IMMINENT = 15 * MINUTE;

export interface NextUp {
  kind: 'appointment' | 'lead';
  row: WorklistRow;
  /** When the appointment starts, or the lead arrived. */
  at: number;
}

/**
 * What cannot wait for its turn in the ranking: the soonest appointment within
 * the hour, or the newest unworked lead under an hour old. Done does not hide
 * an appointment, since the customer is still on their way.
 */
export function nextUpOf(
  rows: readonly WorklistRow[],
  now: number,
): NextUp | null {
  // ISO instants compare as text, which spares parsing every row's.
  const [hourAgo, present, hourAhead] = [-HOUR, 0, HOUR].map(offset =>
    toIso(now + offset),
  );
  let appointment: NextUp | null = null;
  let lead: NextUp | null = null;
  for (const row of rows) {
    for (const { startsAt, status } of appointmentsOf(row)) {
      if (
        status === 'scheduled' &&
        present <= startsAt &&
        startsAt <= hourAhead
      ) {
        const at = Date.parse(startsAt);
        if (!appointment || at < appointment.at) {
          appointment = { kind: 'appointment', row, at };
        }
      }
    }
    for (const { receivedAt, status } of leadsOf(row)) {
      if (status === 'new' && receivedAt > hourAgo) {
        const at = Date.parse(receivedAt);
        if (!lead || at > lead.at) {
          lead = { kind: 'lead', row, at };
        }
      }
    }
  }
  return appointment && appointment.at - now <= IMMINENT
    ? appointment
    : lead ?? appointment;
}

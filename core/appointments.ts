import type { AppointmentStatus } from './terms';
import { MINUTE } from './time';

const EARLY_ARRIVAL = 45 * MINUTE;

/** Showed allows for a customer who comes a little early. No-show waits for the time. */
export function canBeMarked(
  status: AppointmentStatus,
  startsAt: string,
  now: number,
): boolean {
  const ahead = Date.parse(startsAt) - now;
  return status === 'showed'
    ? ahead <= EARLY_ARRIVAL
    : status !== 'no_show' || ahead <= 0;
}

/** Moving an appointment to a time still ahead books it again. */
export function statusAfterMove(
  status: AppointmentStatus,
  startsAt: string,
  now: number,
): AppointmentStatus {
  return Date.parse(startsAt) > now ? 'scheduled' : status;
}

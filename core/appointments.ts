import type { AppointmentStatus } from './terms';
import { storeDate } from './time';

/** Showed and No-show wait for the day, but not the hour: customers come early. */
export function hasDayCome(
  startsAt: string,
  now: number,
  timezone: string,
): boolean {
  return storeDate(Date.parse(startsAt), timezone) <= storeDate(now, timezone);
}

/** Moving an appointment to a time still ahead books it again. */
export function statusAfterMove(
  status: AppointmentStatus,
  startsAt: string,
  now: number,
): AppointmentStatus {
  return Date.parse(startsAt) > now ? 'scheduled' : status;
}

// Importing the package registers every zone for core/time.
import moment from 'moment-timezone';
import 'moment-timezone/moment-timezone-utils.js';
import { invalid } from '../../platform/refusal';

export function timezoneNames(): string[] {
  return moment.tz.names();
}

/** The zone's name as the database of zones spells it, or a 422. */
export function knownTimezone(typed: string): string {
  const zone = moment.tz.zone(typed);
  if (!zone) {
    throw invalid({
      timezone: `${typed} is not a timezone. Use a name like America/Chicago.`,
    });
  }
  return zone.name;
}

export function packedZoneOf(timezone: string): string {
  return moment.tz.pack(moment.tz.zone(timezone)!);
}

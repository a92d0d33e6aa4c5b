// Importing the package registers every zone for core/time.
import moment from 'moment-timezone';
import 'moment-timezone/moment-timezone-utils.js';
import { invalid } from '../../platform/refusal';

/** Real zones, but without daylight saving: an hour out all summer. */
const MISLEADING: Record<string, string | undefined> = {
  EST: 'America/New_York',
  MST: 'America/Denver, or America/Phoenix in Arizona',
};

export function timezoneNames(): string[] {
  return moment.tz.names().filter(name => !MISLEADING[name]);
}

/** The zone's name as the database of zones spells it, or a 422. */
export function knownTimezone(typed: string): string {
  const zone = moment.tz.zone(typed);
  if (!zone) {
    throw invalid({
      timezone: `${typed} is not a timezone. Use a name like America/Chicago.`,
    });
  }
  if (MISLEADING[zone.name]) {
    throw invalid({
      timezone: `${zone.name} has no daylight saving. Use ${
        MISLEADING[zone.name]
      }.`,
    });
  }
  return zone.name;
}

export function packedZoneOf(timezone: string): string {
  return moment.tz.pack(moment.tz.zone(timezone)!);
}

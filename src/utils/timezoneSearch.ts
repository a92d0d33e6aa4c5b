import { matchKey } from '../../core/names';
import { USUAL_TIMEZONES } from '../constants/timezones';

const MOST_SHOWN = 30;

/** Names such as "EST" and "Etc/GMT+5" are left out: they ignore daylight saving. */
const OF_A_PLACE =
  /^(Africa|America|Asia|Atlantic|Australia|Europe|Indian|Pacific)\//;

/** "Central Time" for America/Chicago; "Buenos Aires" for a less usual zone. */
export function timezoneLabel(zone: string): string {
  return (
    USUAL_TIMEZONES[zone]?.label ??
    zone.slice(zone.lastIndexOf('/') + 1).replaceAll('_', ' ')
  );
}

function namesOf(zone: string): string[] {
  const places = USUAL_TIMEZONES[zone]?.foundBy.split(',') ?? [];
  return [zone, ...zone.split('/'), timezoneLabel(zone), ...places].map(
    matchKey,
  );
}

/** The usual zones first; with nothing typed, only those. */
export function searchTimezones(zones: string[], typed: string): string[] {
  const usual = Object.keys(USUAL_TIMEZONES);
  const others = zones.filter(zone => OF_A_PLACE.test(zone));
  // "Portland, Maine" is looked up by both parts, and finds both zones.
  const keys = typed
    .replace(/ (standard|daylight).*/i, '')
    .split(',')
    .map(matchKey)
    .filter((key, part) => key.length > (part === 0 ? 0 : 2));
  if (keys.length === 0) {
    return usual;
  }
  return [...new Set([...usual, ...others])]
    .filter(zone =>
      namesOf(zone).some(name => keys.some(key => name.startsWith(key))),
    )
    .slice(0, MOST_SHOWN);
}

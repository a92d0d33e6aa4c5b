import { matchKey, type VehicleIdentity } from '../../../../core/names';
import { TWO_WORD_MAKES } from '../vocabulary';
import { coded, keysIn, shortText } from './text';

type Identity = Partial<VehicleIdentity>;

const LONG_MAKES = keysIn(TWO_WORD_MAKES);

/** "Used 2020 Honda CR-V". Without a year, it may be a "Yes" or a "No trade". */
export const vehicleIn = coded((cell): Identity | undefined => {
  const [, year, rest] = shortText(cell)!.match(/\b([12][09]\d\d) (.+)/) ?? [];
  if (!year) {
    return undefined;
  }
  const words = rest.split(' ');
  const long = LONG_MAKES.includes(matchKey(words[0] + words[1]));
  const make = words.splice(0, long ? 2 : 1).join(' ');
  return { year: Number(year), make, model: words.join(' ') || undefined };
});

/** False only if a part that both give differs. */
export function mayBeSameVehicle(a: Identity, b: Identity): boolean {
  return (['year', 'make', 'model'] as const).every(
    part =>
      !a[part] ||
      !b[part] ||
      a[part] === b[part] ||
      matchKey(String(a[part])) === matchKey(String(b[part])),
  );
}

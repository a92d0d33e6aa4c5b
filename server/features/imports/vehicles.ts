import { MAX_LENGTH } from '../../../core/limits';
import { matchKey, type VehicleIdentity } from '../../../core/names';
import { textUpTo } from './cells/text';

export const shortText = textUpTo(MAX_LENGTH.shortText);

export const VEHICLE_COLUMNS = {
  year: 'Year, Model Year, Vehicle Year, Yr',
  make: 'Make, Vehicle Make, Make Name, Manufacturer, Brand',
  model: 'Model, Vehicle Model, Model Name',
};

/** False only if a part that both give differs. */
export function mayBeSameVehicle(
  a: Partial<VehicleIdentity>,
  b: Partial<VehicleIdentity>,
): boolean {
  return (['year', 'make', 'model'] as const).every(
    part =>
      !a[part] ||
      !b[part] ||
      matchKey(String(a[part])) === matchKey(String(b[part])),
  );
}

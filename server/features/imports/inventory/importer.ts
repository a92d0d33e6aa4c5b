import { randomUUID } from 'node:crypto';
import { groupBy } from 'es-toolkit';
import { inventoryVehicles } from '../../../platform/db/tables/inventory';
import { rowsAmong, saveRows } from '../bulk';
import { cents, miles, modelYear } from '../cells/numbers';
import { coded, isRoundedOff, oneOf, shortText } from '../cells/text';
import { mayBeSameVehicle, vehicleIn } from '../cells/vehicles';
import type { FileRow } from '../file/row';
import { overlay, type Importer } from '../importer';
import { BadRow, quoted } from '../problems';
import type { Tally } from '../tally';
import { INVENTORY_COLUMNS, VEHICLE_STATUS_WORDS } from '../vocabulary';
import { takeMissingOffTheLot } from './offTheLot';

type Field = keyof typeof INVENTORY_COLUMNS;
type Vehicle = typeof inventoryVehicles.$inferSelect;
type Said = Partial<Vehicle>;
type VehicleRow = { line: number; said: Said };

const BLANK = {
  ...{ stockNo: '', vin: '', make: '', model: '', trim: '' },
  ...{ year: null, mileage: null, priceCents: null },
  status: 'available',
  leftFeed: false,
} as const;

const status = oneOf(VEHICLE_STATUS_WORDS);

const isFullVin = (vin = ''): boolean => /^[A-Z\d]{17}$/.test(vin);

const vin = coded(cell => shortText(cell.replace(/[ -]/g, '').toUpperCase()));

const stockNo = coded(cell => {
  if (isRoundedOff(cell)) {
    throw new BadRow('lost its digits in a spreadsheet.');
  }
  return shortText(cell.replace(/^(\d+)[.,]0$/, '$1').toUpperCase());
});

/** The lowest asking price, or else a new vehicle's MSRP. */
function priceIn(row: FileRow<Field>): number | null | undefined {
  const currency = row.text('currency')?.toUpperCase() ?? '';
  const amount = (cell: string, header?: string): number | undefined =>
    /\b(call|contact)\b/i.test(cell)
      ? undefined
      : cents(cell, `${header} ${currency}`) || undefined;
  const asking = row.all('price', amount);
  const isNew = row
    .all('condition', cell => /^(n|new)\b/i.test(cell))
    .includes(true);
  const price =
    asking.length > 0 ? Math.min(...asking) : isNew && row.get('msrp', amount);
  const unreadable = row.unreadable.some(({ field }) => field === 'price');
  const unpriced = row.columnsOf('price').length > 0 && !unreadable;
  return price || (unpriced ? null : undefined);
}

function read(row: FileRow<Field>): VehicleRow {
  const unit = row.text('mileageUnit');
  const whole = row.get('vehicle', vehicleIn);
  const statuses = row.all('status', status);
  const said = {
    vin: row.get('vin', vin),
    stockNo: row.get('stockNo', stockNo),
    year: row.get('year', modelYear) ?? whole?.year,
    make: row.get('make', shortText) ?? whole?.make,
    model: row.get('model', shortText) ?? whole?.model,
    trim: row.get('trim', shortText),
    mileage: row.get('mileage', (cell, header) => miles(cell, unit ?? header)),
    priceCents: priceIn(row),
    // A catalog's listing can be active while its vehicle is not available.
    status: statuses.find(each => each !== 'available') ?? statuses[0],
  };
  if (!isFullVin(said.vin) && !said.stockNo) {
    const fault = said.vin
      ? `VIN ${quoted(said.vin)} is not 17 characters`
      : 'There is no VIN';
    row.reject([], `${fault}, and there is no usable stock number. Add one.`);
  }
  return { line: row.line, said };
}

/** Later rows win, unless a shared stock number hides another vehicle. */
function combined(rows: VehicleRow[], tally: Tally): Said {
  return rows.reduce<Said>((sofar, { line, said }) => {
    if (!mayBeSameVehicle(sofar, said)) {
      const shared = isFullVin(said.vin) ? 'VIN' : 'stock number';
      const reason = `Line ${rows[0].line} has a different vehicle with the same ${shared}. Correct one of them.`;
      tally.reject(line, reason);
      return sofar;
    }
    return overlay(sofar, said);
  }, {});
}

/**
 * Feeds repeat stock numbers, so a vehicle that has a VIN is only ever found by
 * its stock number when it is the one such vehicle that fits.
 */
function byStockNumber(said: Said, sameStock: Vehicle[]): Vehicle | undefined {
  const withoutVin = sameStock.find(vehicle => !isFullVin(vehicle.vin));
  if (isFullVin(said.vin)) {
    return withoutVin && mayBeSameVehicle(withoutVin, said)
      ? withoutVin
      : undefined;
  }
  const fitting = sameStock.filter(vehicle => mayBeSameVehicle(vehicle, said));
  return withoutVin ?? (fitting.length === 1 ? fitting[0] : undefined);
}

export const inventoryImporter: Importer<Field, VehicleRow> = {
  columns: INVENTORY_COLUMNS,
  required: [['vin', 'stockNo']],
  several: ['price', 'condition', 'status'],
  changes: ['inventory'],
  read,
  recordsOf: rows =>
    groupBy(rows, ({ said }) =>
      isFullVin(said.vin) ? said.vin! : `#${said.stockNo}`,
    ),
  finish: takeMissingOffTheLot,

  async merge(context, records) {
    const { store, tally } = context;
    const wanted = records.map(rows => combined(rows, tally));
    async function storedBy(field: 'vin' | 'stockNo', some: Said[]) {
      const values = some.flatMap(said => said[field] || []);
      const stored = await rowsAmong(context, inventoryVehicles, field, values);
      return groupBy(stored, vehicle => vehicle[field]);
    }
    const byVin = await storedBy('vin', wanted);
    const sameVin = (said: Said): Vehicle | undefined =>
      isFullVin(said.vin) ? byVin[said.vin!]?.[0] : undefined;
    const unfound = wanted.filter(said => !sameVin(said));
    const byStock = await storedBy('stockNo', unfound);

    const matched = new Set(wanted.map(said => sameVin(said)?.id));
    const changed: Vehicle[] = [];
    for (const [index, said] of wanted.entries()) {
      const sameStock = byStock[said.stockNo ?? ''] ?? [];
      const free = sameStock.filter(({ id }) => !matched.has(id));
      const before = sameVin(said) ?? byStockNumber(said, free);
      matched.add(before?.id);
      const after = overlay<Vehicle>(
        before?.leftFeed
          ? { ...before, status: 'available', leftFeed: false }
          : before ?? { ...BLANK, id: randomUUID(), dealershipId: store.id },
        isFullVin(before?.vin) ? { ...said, vin: undefined } : said,
      );
      if (!after.make && !after.model) {
        const reason = 'A new vehicle needs a Make or a Model. Fill them in.';
        tally.reject(records[index][0].line, reason);
        continue;
      }
      tally.vehicles.add(after.id);
      if (tally.compare(before, after)) {
        changed.push(after);
      }
    }
    await saveRows(context, inventoryVehicles, changed, ['id']);
  },
};

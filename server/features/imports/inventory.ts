import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { inventoryVehicles } from '../../platform/db/tables/inventory';
import { among, groupBy, saveRows } from './bulk';
import { cents, miles, modelYear } from './cells/numbers';
import { coded, isRoundedOff, oneOf } from './cells/text';
import type { FileRow } from './file/row';
import { overlay, type BatchContext, type Importer } from './importer';
import { BadRow, quoted } from './problems';
import type { Tally } from './tally';
import { mayBeSameVehicle, shortText, VEHICLE_COLUMNS } from './vehicles';

const COLUMNS = {
  vin: 'VIN, VIN Number, VIN No, Vehicle VIN, Vehicle Identification Number',
  stockNo: 'Stock, Stock Number, Stock No, Stock Num, Stock ID, Stk, Stk No',
  ...VEHICLE_COLUMNS,
  trim: 'Trim, Trim Level, Series',
  mileage: 'Mileage, Miles, Odometer, Odometer Reading, Odo',
  price:
    'Internet Price, Price, Selling Price, Sale Price, Asking Price, List Price, Retail Price',
  status:
    'Status, Vehicle Status, Inventory Status, Stock Status, Availability',
};
type Field = keyof typeof COLUMNS;

type Vehicle = typeof inventoryVehicles.$inferSelect;

interface VehicleRow {
  line: number;
  said: Partial<Vehicle>;
  stockLost: boolean;
}

const BLANK = {
  stockNo: '',
  vin: '',
  year: null,
  make: '',
  model: '',
  trim: '',
  mileage: null,
  priceCents: null,
  status: 'available',
} as const;

const status = oneOf({
  available: 'in stock, active, for sale, on lot, in inventory',
  pending: 'sale pending, deal pending, hold, on hold, reserved, deposit',
  sold: 'delivered, wholesaled',
});

const isFullVin = (vin = ''): boolean => /^[A-Z\d]{17}$/.test(vin);

const vin = coded(cell => shortText(cell.replace(/[ -]/g, '').toUpperCase()));

const stockNo = coded(cell =>
  isRoundedOff(cell)
    ? undefined
    : shortText(cell.replace(/^(\d+)\.0$/, '$1').toUpperCase()),
);

const price = (cell: string): number | undefined =>
  /\bcall\b/i.test(cell) ? undefined : cents(cell);

function keyOf(row: FileRow<Field>): string {
  const [given, stock] = [row.get('vin', vin), row.get('stockNo', stockNo)];
  if (isFullVin(given)) {
    return given!;
  }
  if (stock) {
    return `stock ${stock}`;
  }
  const fault = given
    ? `VIN ${quoted(row.text('vin'))} is not 17 characters`
    : 'There is no VIN';
  throw new BadRow(`${fault}, and there is no usable stock number. Add one.`);
}

/** Later rows win, unless a shared stock number hides another vehicle. */
function combined(rows: VehicleRow[], tally: Tally): Partial<Vehicle> {
  return rows.reduce<Partial<Vehicle>>((sofar, { line, said, stockLost }) => {
    if (!mayBeSameVehicle(sofar, said)) {
      const shared = isFullVin(said.vin) ? 'VIN' : 'stock number';
      const reason = `Line ${rows[0].line} has a different vehicle with the same ${shared}. Correct one of them.`;
      tally.reject(line, reason);
      return sofar;
    }
    if (stockLost) {
      tally.notice(
        line,
        'The stock number lost its digits in a spreadsheet, and was not read.',
      );
    }
    return overlay(sofar, said);
  }, {});
}

async function storedBy(
  context: BatchContext,
  field: 'vin' | 'stockNo',
  wanted: Partial<Vehicle>[],
): Promise<Map<string, Vehicle[]>> {
  const table = inventoryVehicles;
  const values = wanted.flatMap(said => said[field] || []);
  const stored = await context.db
    .select()
    .from(table)
    .where(among(context, table, table[field], values));
  return groupBy(stored, vehicle => vehicle[field]);
}

/**
 * Feeds repeat stock numbers, so a vehicle that has a VIN is only ever found by
 * its stock number when it is the one such vehicle that fits.
 */
function byStockNumber(
  said: Partial<Vehicle>,
  sameStock: Vehicle[],
): Vehicle | undefined {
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
  columns: COLUMNS,
  required: [['vin', 'stockNo']],
  dateFields: [],
  keyOf,

  read: row => ({
    line: row.line,
    stockLost: isRoundedOff(row.text('stockNo')),
    said: {
      vin: row.get('vin', vin),
      stockNo: row.get('stockNo', stockNo),
      year: row.get('year', modelYear),
      make: row.get('make', shortText),
      model: row.get('model', shortText),
      trim: row.get('trim', shortText),
      mileage: row.get('mileage', miles),
      priceCents: row.hasColumn('price')
        ? row.get('price', price) || null
        : undefined,
      status: row.get('status', status),
    },
  }),

  async plan(context, records) {
    const { store, tally } = context;
    const wanted = records.map(rows => combined(rows, tally));
    const byVin = await storedBy(context, 'vin', wanted);
    const sameVin = (said: Partial<Vehicle>): Vehicle | undefined =>
      isFullVin(said.vin) ? byVin.get(said.vin!)?.[0] : undefined;
    const unfound = wanted.filter(said => !sameVin(said));
    const byStock = await storedBy(context, 'stockNo', unfound);

    const claimed = new Set(wanted.map(said => sameVin(said)?.id));
    const changed: Vehicle[] = [];
    for (const [index, said] of wanted.entries()) {
      const sameStock = byStock.get(said.stockNo ?? '') ?? [];
      const before =
        sameVin(said) ??
        byStockNumber(
          said,
          sameStock.filter(({ id }) => !claimed.has(id)),
        );
      claimed.add(before?.id);
      const after = overlay<Vehicle>(
        before ?? { ...BLANK, id: randomUUID(), dealershipId: store.id },
        isFullVin(before?.vin) ? { ...said, vin: undefined } : said,
      );
      if (!after.make && !after.model) {
        const reason = 'A new vehicle needs a Make or a Model. Fill them in.';
        tally.reject(records[index][0].line, reason);
      } else if (isDeepStrictEqual(before, after)) {
        tally.count('unchanged');
      } else {
        tally.count(before ? 'updated' : 'created');
        changed.push(after);
      }
    }
    return () => saveRows(context, inventoryVehicles, changed, ['id']);
  },
};

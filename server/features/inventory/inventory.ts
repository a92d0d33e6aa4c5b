import { and, count, eq, sql } from 'drizzle-orm';
import { z } from 'zod';
import { id, type Page } from '../../../core/api/common';
import type { StockedMake, Vehicle } from '../../../core/api/inventory';
import { matchKey } from '../../../core/names';
import type { StoreContext } from '../../platform/context';
import { inventoryVehicles as vehicles } from '../../platform/db/tables/inventory';
import { keyFromCursor, keysetPage } from '../../platform/http/paging';
import { found } from '../../platform/refusal';
import { matching, type VehicleSearch } from './search';

const FIELDS = {
  id: vehicles.id,
  stockNo: vehicles.stockNo,
  vin: vehicles.vin,
  year: vehicles.year,
  make: vehicles.make,
  model: vehicles.model,
  trim: vehicles.trim,
  mileage: vehicles.mileage,
  price: sql<number | null>`${vehicles.priceCents}::float8 / 100`,
  status: vehicles.status,
};

const ORDERS = {
  lowestPrice: vehicles.priceCents,
  highestPrice: sql`-${vehicles.priceCents}`,
  lowestMileage: vehicles.mileage,
  newest: sql`-${vehicles.year}`,
};
export type VehicleOrder = keyof typeof ORDERS;

interface Paging {
  size: number;
  order: VehicleOrder;
  cursor?: string;
}

export async function findVehicles(
  { db, store }: StoreContext,
  search: VehicleSearch,
  { size, order, cursor }: Paging,
): Promise<Page<Vehicle>> {
  const after = keyFromCursor(z.tuple([z.int32(), id]), cursor);
  const wanted = matching(store.id, search);
  // An unknown figure goes last.
  const place = sql<number>`coalesce(${ORDERS[order]}, 2147483647)`;
  const rows = await db
    .select({ vehicle: FIELDS, place })
    .from(vehicles)
    .where(
      after
        ? and(
            wanted,
            sql`(${place}, ${vehicles.id}) > (${after[0]}, ${after[1]})`,
          )
        : wanted,
    )
    .orderBy(place, vehicles.id)
    .limit(size + 1);
  const [{ total }] =
    after || rows.length > size
      ? await db.select({ total: count() }).from(vehicles).where(wanted)
      : [{ total: rows.length }];
  const page = keysetPage(rows, { size, total }, last => [
    last.place,
    last.vehicle.id,
  ]);
  return { ...page, items: page.items.map(row => row.vehicle) };
}

export async function storeVehicle(
  { db, store }: StoreContext,
  vehicleId: string,
): Promise<Vehicle> {
  const [vehicle] = await db
    .select(FIELDS)
    .from(vehicles)
    .where(
      and(eq(vehicles.dealershipId, store.id), eq(vehicles.id, vehicleId)),
    );
  return found(vehicle);
}

/** Each make and model once, in its commonest spelling. */
export async function stockedMakes({
  db,
  store,
}: StoreContext): Promise<StockedMake[]> {
  const spellings = await db
    .select({ make: vehicles.make, model: vehicles.model })
    .from(vehicles)
    .where(matching(store.id, {}))
    .groupBy(vehicles.make, vehicles.model)
    .orderBy(sql`count(*) desc`, vehicles.make, vehicles.model);
  const models = new Map<string, string[]>();
  for (const { make, model } of spellings) {
    const key = matchKey(make);
    models.set(key, [...(models.get(key) ?? []), model]);
  }
  return distinct(spellings.map(({ make }) => make)).map(make => ({
    make,
    models: distinct(models.get(matchKey(make)) ?? []),
  }));
}

/** The first spelling of each name, in alphabetical order. */
function distinct(names: string[]): string[] {
  const byKey = new Map(names.toReversed().map(name => [matchKey(name), name]));
  byKey.delete('');
  return [...byKey.values()].sort((a, b) => a.localeCompare(b, 'en'));
}

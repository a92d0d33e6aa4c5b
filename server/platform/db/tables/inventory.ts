import { sql } from 'drizzle-orm';
import {
  boolean,
  index,
  integer,
  pgTable,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import { VEHICLE_STATUSES } from '../../../../core/terms';
import { ownStoreOnly, recordId } from '../columns';
import { ofStore } from './stores';

export const inventoryVehicles = pgTable(
  'inventory_vehicles',
  {
    ...recordId,
    ...ofStore,
    stockNo: text().notNull().default(''),
    vin: text().notNull().default(''),
    year: integer(),
    make: text().notNull().default(''),
    model: text().notNull().default(''),
    trim: text().notNull().default(''),
    mileage: integer(),
    /** Null when not priced. */
    priceCents: integer(),
    status: text({ enum: VEHICLE_STATUSES }).notNull().default('available'),
    /** Sold only because a file left it out, so it returns if one lists it. */
    leftFeed: boolean().notNull().default(false),
  },
  table => [
    index('inventory_vehicles_by_vin').on(table.dealershipId, table.vin),
    index('inventory_vehicles_by_stock').on(table.dealershipId, table.stockNo),
    // Sold cars pile up for years, and a search of the lot never reads them.
    index('inventory_vehicles_in_stock')
      .on(table.dealershipId)
      .where(sql`status <> 'sold'`),
    ownStoreOnly(),
  ],
);

/** Each imported file that some vehicle last came with. */
export const inventoryFiles = pgTable(
  'inventory_files',
  {
    ...recordId,
    ...ofStore,
    vehicleIds: uuid().array().notNull(),
    /** Those of them that no later file has listed. */
    notSeenSince: uuid().array().notNull(),
  },
  () => [ownStoreOnly()],
);

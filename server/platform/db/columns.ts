import { sql } from 'drizzle-orm';
import { customType, pgPolicy, uuid, type PgPolicy } from 'drizzle-orm/pg-core';

/** An instant, read and written as the API's ISO string. */
export const instant = customType<{ data: string; driverData: string }>({
  dataType: () => 'timestamp(3) with time zone',
  fromDriver: value => new Date(value).toISOString(),
});

/**
 * Text in byte order, for prefix search by range. Row-level security keeps
 * LIKE off an index, but lets comparisons use one.
 */
export const sortKey = customType<{ data: string }>({
  dataType: () => 'text collate "C"',
});

export const recordId = { id: uuid().primaryKey().defaultRandom() };

const ALL_STORES = "(select current_setting('app.all_stores', true) = 'true')";
const OWN_STORE =
  "(select nullif(current_setting('app.store', true), '')::uuid)";

/** The second wall, behind each query's own filter. Every table has a policy. */
export function ownStoreOnly(column = 'dealership_id'): PgPolicy {
  return pgPolicy('own_store', {
    using: sql.raw(`${column} = ${OWN_STORE} or ${ALL_STORES}`),
  });
}

/** For a table that belongs to no store, and that no user's request reads. */
export function serverOnly(): PgPolicy {
  return pgPolicy('server_only', { using: sql.raw(ALL_STORES) });
}

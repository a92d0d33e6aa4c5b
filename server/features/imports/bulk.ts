import { and, eq, getTableColumns, getTableName, sql } from 'drizzle-orm';
import type { SQL } from 'drizzle-orm';
import { toSnakeCase } from 'drizzle-orm/casing';
import type { PgColumn, PgTable } from 'drizzle-orm/pg-core';
import type { StoreContext } from '../../platform/context';

/** The store's rows whose column has one of the values, with one parameter. */
export function among(
  { store }: StoreContext,
  table: { dealershipId: PgColumn },
  column: PgColumn,
  values: string[],
): SQL {
  return and(
    eq(table.dealershipId, store.id),
    sql`${column} = any(${sql.param(values)})`,
  )!;
}

/**
 * Inserts or replaces rows in one statement. They travel as one JSON value,
 * since building a statement with a parameter per cell takes far longer.
 */
export async function saveRows<Table extends PgTable>(
  { db }: StoreContext,
  table: Table,
  rows: Table['$inferSelect'][],
  key: (keyof Table['$inferSelect'] & string)[],
): Promise<void> {
  if (rows.length === 0) {
    return;
  }
  const columns = Object.entries(getTableColumns(table));
  const fields = columns.map(([field]) => field);
  const names = (some: string[], prefix = ''): string =>
    some.map(field => `${prefix}"${toSnakeCase(field)}"`).join(', ');
  const shape = columns.map(
    ([field, type]) => `"${field}" ${type.getSQLType()}`,
  );
  const replaced = fields.filter(field => !key.includes(field));
  await db.rows(
    `insert into ${getTableName(table)} (${names(fields)})
    select * from json_to_recordset($1::text::json) as given(${shape.join(
      ', ',
    )})
    on conflict (${names(key)}) do update
    set (${names(replaced)}) = row(${names(replaced, 'excluded.')})`,
    [JSON.stringify(rows)],
  );
}

export function groupBy<Item>(
  items: Item[],
  keyOf: (item: Item) => string,
): Map<string, Item[]> {
  const groups = new Map<string, Item[]>();
  for (const item of items) {
    const key = keyOf(item);
    groups.get(key)?.push(item) ?? groups.set(key, [item]);
  }
  return groups;
}

import { getTableColumns, getTableName, sql, type SQL } from 'drizzle-orm';
import { toSnakeCase } from 'drizzle-orm/casing';
import type { PgColumn, PgTable } from 'drizzle-orm/pg-core';
import type { StoreContext } from '../../platform/context';

/** The store's rows whose column has one of the values, with one parameter. */
export const among = (
  { store }: StoreContext,
  column: PgColumn,
  values: string[],
): SQL =>
  sql`(dealership_id = ${store.id} and ${column} = any(${sql.param(values)}))`;

export async function rowsAmong<Table extends PgTable>(
  context: StoreContext,
  table: Table,
  field: keyof Table['$inferSelect'] & string,
  values: string[],
): Promise<Table['$inferSelect'][]> {
  const wanted = among(context, getTableColumns(table)[field], values);
  const query = context.db.select().from<PgTable>(table).where(wanted);
  return (values.length > 0 ? await query : []) as Table['$inferSelect'][];
}

/**
 * Inserts rows in one statement, replacing any with the same `key`. They travel
 * as one array for each column, which is the quickest form to build and to read.
 * A dry run writes nothing.
 */
export async function saveRows<Table extends PgTable>(
  { db, dryRun }: StoreContext & { dryRun?: boolean },
  table: Table,
  rows: Table['$inferSelect'][],
  key: (keyof Table['$inferSelect'] & string)[] = [],
): Promise<void> {
  if (dryRun || rows.length === 0) {
    return;
  }
  const columns = Object.entries(getTableColumns(table)).filter(
    ([, column]) => !column.generated,
  );
  const fields = columns.map(([field]) => field);
  const names = (some: string[], prefix = ''): string =>
    some.map(field => `${prefix}"${toSnakeCase(field)}"`).join();
  // Escaping JSON inside an array would take longer than all the other columns.
  const types = columns.map(([, type]) => type.getSQLType().split(' coll')[0]);
  const lists = types.map((type, at) =>
    type === 'jsonb'
      ? `jsonb_array_elements($${at + 1}::text::jsonb)`
      : `unnest($${at + 1}::${type}[])`,
  );
  const values = fields.map((field, at) => {
    const cells = rows.map(row => row[field]);
    return types[at] === 'jsonb' ? JSON.stringify(cells) : cells;
  });
  const rest = fields.filter(field => !key.includes(field));
  const replace = `on conflict (${names(key)}) do update
    set (${names(rest)}) = row(${names(rest, 'excluded.')})`;
  await db.rows(
    `insert into ${getTableName(table)} (${names(fields)})
    select * from rows from (${lists})
    ${key.length > 0 ? replace : ''}`,
    values,
  );
}

import type { Db } from '../../platform/db/engine';

export interface Table {
  /** Quoted for SQL where that is needed, as are the columns. */
  name: string;
  /** Without those that the database generates. */
  columns: string[];
  parents: string[];
}

const TABLES = `
  select t.oid::regclass::text as name,
    array(select quote_ident(attname) from pg_attribute
      where attrelid = t.oid and attnum > 0 and not attisdropped and attgenerated = ''
      order by attnum) as columns,
    array(select confrelid::regclass::text from pg_constraint
      where conrelid = t.oid and contype = 'f' and confrelid <> t.oid) as parents
  from pg_class t
  where t.oid in (select polrelid from pg_policy where polname in ('own_store', 'server_only'))
  order by 1`;

/** The product's tables, each after those that it refers to. */
export async function tablesInOrder(db: Db): Promise<Table[]> {
  const tables = await db.rows<Table>(TABLES);
  const ordered = new Set<Table>();
  const visit = (table: Table): void => {
    tables.filter(({ name }) => table.parents.includes(name)).forEach(visit);
    ordered.add(table);
  };
  tables.forEach(visit);
  return [...ordered];
}

/** Moves each of a table's counters past the values that it already holds. */
export async function advanceCounters(db: Db, table: Table): Promise<void> {
  const counters = await db.rows<{ column: string; sequence: string }>(
    `select quote_ident(attname) as column, sequence
     from pg_attribute, pg_get_serial_sequence($1::text, attname) as sequence
     where attrelid = $1::text::regclass and not attisdropped and sequence is not null`,
    [table.name],
  );
  for (const { column, sequence } of counters) {
    await db.rows(
      `select setval($1::text::regclass, max(${column})) from ${table.name}`,
      [sequence],
    );
  }
}

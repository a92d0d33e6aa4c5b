import type { StoreContext } from '../../platform/context';
import type { Layout } from './file/header';
import type { FileRow } from './file/row';
import type { Tally } from './tally';

export interface BatchContext extends StoreContext {
  /** The manager, or null for an operator's command. */
  byUserId: string | null;
  dryRun?: boolean;
  tally: Tally;
}

/** How one kind of file is read and merged into a store. */
export interface Importer<Field extends string, Row extends { line: number }>
  extends Layout<Field> {
  /** Throws `BadRow` to reject the row. */
  read(row: FileRow<Field>, context: Pick<StoreContext, 'store' | 'now'>): Row;
  /** One for each row. Rows with the same key are one record. */
  keysOf(rows: Row[]): string[];
  /** Merges records, each given as its rows. A dry run only tallies them. */
  merge(context: BatchContext, records: Row[][]): Promise<void>;
  /** Runs once every batch is in. */
  finish?(context: BatchContext): Promise<void>;
  /** What to announce if anything changed. */
  changes: 'customers' | 'inventory';
}

/** Imports and mailed leads wait for each other, so that neither doubles a customer. */
export async function takeTurn({ db, store }: StoreContext): Promise<void> {
  const text = "select pg_advisory_xact_lock(hashtext('import:' || $1))";
  await db.rows({ name: 'import_turn', text }, [store.id]);
}

/** `base` with the values of `change` that say something. */
export function overlay<Base extends object>(
  base: Base,
  change: Partial<Base>,
): Base {
  const result = { ...base };
  for (const field in change) {
    if (change[field] !== undefined) {
      result[field] = change[field]!;
    }
  }
  return result;
}

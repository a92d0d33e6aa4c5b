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

export type Row = { line: number };

/** How one kind of file is read and merged into a store. */
export interface Importer<Field extends string = string, Said extends Row = Row>
  extends Layout<Field> {
  /** Throws `BadRow` to reject the row. */
  read(row: FileRow<Field>, store: StoreContext['store']): Said;
  /** One for each row. Rows with the same key are one record. */
  keysOf(rows: Said[]): string[];
  /** Merges records, each given as its rows. A dry run only tallies them. */
  merge(context: BatchContext, records: Said[][]): Promise<void>;
  /** Runs once every batch is in. */
  finish?(context: BatchContext): Promise<void>;
  /** How many batches may run side by side, where the database allows it. */
  partsAtOnce: number;
  /** What to announce if anything changed. */
  changes: 'customers' | 'inventory';
}

/**
 * Imports and mailed leads wait for each other, so that neither doubles a
 * customer. A batch waits only for others in the same part of a file's keys.
 */
export async function takeTurn(
  { db, store }: StoreContext,
  part?: number,
): Promise<void> {
  const key = "hashtext('import:' || $1)";
  await db.rows(
    part === undefined
      ? `select pg_advisory_xact_lock(${key})`
      : `select pg_advisory_xact_lock_shared(${key}), pg_advisory_xact_lock(${key}, ${part})`,
    [store.id],
  );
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

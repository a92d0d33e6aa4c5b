import { retry } from 'es-toolkit';
import type { Services, StoreContext } from '../../platform/context';
import { brokenConstraint } from '../../platform/db/errors';
import { withStore } from '../stores/stores';
import type { Layout } from './file/header';
import type { FileRow } from './file/row';
import type { Tally } from './tally';

export interface BatchContext extends StoreContext {
  /** Who is named on the notes that it leaves. */
  byUserId?: string;
  dryRun?: boolean;
  tally: Tally;
}

export type Row = { line: number };

/** How one kind of file is read and merged into a store. */
export interface Importer<Field extends string = string, Said extends Row = Row>
  extends Layout<Field> {
  /** Throws `BadRow` to reject the row. */
  read(row: FileRow<Field>, store: StoreContext['store']): Said;
  /** Gathers the rows of each customer, vehicle or value. */
  recordsOf(rows: Said[]): Record<string, Said[]>;
  /** Merges records, each given as its rows. A dry run only tallies them. */
  merge(context: BatchContext, records: Said[][]): Promise<void>;
  /** Runs once every batch is in. */
  finish?(context: BatchContext): Promise<void>;
  /** How many batches may run side by side, where the database allows it. */
  partsAtOnce?: number;
  /** What to announce if anything changed. */
  changes: ('customers' | 'conversations' | 'inventory')[];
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

/** Does the work again if a text or a rep added one of its customers meanwhile. */
export function inTurn<Result>(
  services: Pick<Services, 'database' | 'clock'>,
  { storeId, part }: { storeId: string; part?: number },
  work: (context: StoreContext) => Promise<Result>,
): Promise<Result> {
  const attempt = (): Promise<Result> =>
    withStore(services, storeId, async context => {
      await takeTurn(context, part);
      return work(context);
    });
  return retry(attempt, {
    retries: 100,
    shouldRetry: error => brokenConstraint(error) === 'customers_by_phone',
  });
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

import type { StoreContext } from '../../platform/context';
import type { Layout } from './file/header';
import type { FileRow } from './file/row';
import type { Tally } from './tally';

export interface BatchContext extends StoreContext {
  /** The manager, or null for an operator's command. */
  byUserId: string | null;
  tally: Tally;
}

/** How one kind of file is read and merged into a store. */
export interface Importer<Field extends string, Row> extends Layout<Field> {
  /** Rows with the same key are one record, wherever they are in the file. */
  keyOf(row: FileRow<Field>): string;
  read(row: FileRow<Field>, key: string): Row;
  /**
   * Compares records, each given as its rows, with the store's, and tallies the
   * outcome. Only the function that it returns writes.
   */
  plan(context: BatchContext, records: Row[][]): Promise<() => Promise<void>>;
}

/** `base` with the values of `change` that say something. */
export function overlay<Base extends object>(
  base: Base,
  change: Partial<Base>,
): Base {
  const said = Object.entries(change).filter(([, v]) => v !== undefined);
  return { ...base, ...Object.fromEntries(said) };
}

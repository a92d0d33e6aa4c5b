import { groupDigits } from '../../../core/money';
import type { FileRecord } from './file/records';
import type { FileRow } from './file/row';
import type { Table } from './file/table';
import type { Importer } from './importer';
import { BadRow } from './problems';
import type { Tally } from './tally';

/** Small enough that a request waiting behind one is not noticed. */
const BATCH_ROWS = 200;
/** A record is merged in one go, so it cannot be allowed to be the whole file. */
const MAX_RECORD_ROWS = 1000;

export interface Batch<Row> {
  /** Each record's rows, in the file's order. */
  records: Row[][];
  rowsRead: number;
}

/**
 * The file's records in batches. A record waits for its last row, so that it
 * is merged whole and a second import finds nothing to change.
 */
export async function* batchesOf<Field extends string, Row>(
  table: Table<Field>,
  importer: Importer<Field, Row>,
  tally: Tally,
): AsyncGenerator<Batch<Row>> {
  function attempt<Value>(
    record: FileRecord,
    read: (row: FileRow<Field>) => Value,
  ): Value | undefined {
    try {
      return read(table.rowOf(record));
    } catch (error) {
      if (!(error instanceof BadRow)) {
        throw error;
      }
      tally.reject(record.line, error.message);
      return undefined;
    }
  }

  const rowsLeft = new Map<string, number>();
  function countedKey(row: FileRow<Field>): string {
    const key = importer.keyOf(row);
    const count = rowsLeft.get(key) ?? 0;
    if (count === MAX_RECORD_ROWS) {
      throw new BadRow(
        `${groupDigits(
          count,
        )} earlier rows are for the same customer or vehicle. Put the rest in another file.`,
      );
    }
    rowsLeft.set(key, count + 1);
    return key;
  }

  const keys: (string | undefined)[] = [];
  for await (const slice of table.slices()) {
    for (const record of slice) {
      keys.push(attempt(record, countedKey));
    }
  }

  const waiting = new Map<string, Row[]>();
  let records: Row[][] = [];
  let size = 0;
  let rowsRead = 0;
  for await (const slice of table.slices()) {
    for (const record of slice) {
      const key = keys[rowsRead++];
      if (key === undefined) {
        continue;
      }
      const rows = waiting.get(key) ?? [];
      const row = attempt(record, cells => importer.read(cells, key));
      if (row) {
        rows.push(row);
      }
      const left = rowsLeft.get(key)! - 1;
      if (left > 0) {
        rowsLeft.set(key, left);
        waiting.set(key, rows);
        continue;
      }
      waiting.delete(key);
      if (rows.length > 0) {
        records.push(rows);
        size += rows.length;
      }
      if (size >= BATCH_ROWS) {
        yield { records, rowsRead };
        records = [];
        size = 0;
      }
    }
  }
  if (records.length > 0) {
    yield { records, rowsRead };
  }
}

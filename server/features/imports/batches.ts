/** Merges a file's rows into a store, while the store goes on working. */
import { crc32 } from 'node:zlib';
import { noop } from 'es-toolkit';
import { groupDigits } from '../../../core/money';
import type { Services } from '../../platform/context';
import { brokenConstraint } from '../../platform/db/errors';
import { announce } from '../../platform/realtime/notices';
import { withStore } from '../stores/stores';
import {
  takeTurn,
  type BatchContext,
  type Importer,
  type Row,
} from './importer';
import { Tally } from './tally';

/** Small enough that a request waiting behind one is not noticed. */
const BATCH_ROWS = 200;
/** A record is merged in one go, so it cannot be allowed to be the whole file. */
const MAX_RECORD_ROWS = 1000;
const TOO_MANY = `${groupDigits(
  MAX_RECORD_ROWS,
)} earlier rows are for the same customer or vehicle. Put the rest in another file.`;
/** Plans made for a small table turn quadratic as an import fills it. */
const FIRST_TIDY_AT = 1000;
const TIDY_GROWTH = 5;

export type ImportServices = Pick<Services, 'database' | 'clock'>;

export interface MergeRequest {
  storeId: string;
  dryRun?: boolean;
  /** Who is named on the notes that it leaves. */
  byUserId?: string;
  onProgress?(percent: number, rowCount: number): void | Promise<void>;
}

/** Splits the records into parts that can be merged side by side. A record's rows stay together. */
function partsOf(
  rows: Row[],
  keys: string[],
  count: number,
  tally: Tally,
): Row[][][] {
  const parts = Array.from({ length: count }, () => new Map<string, Row[]>());
  for (const [at, key] of keys.entries()) {
    const part = parts[crc32(key) % count];
    const record = part.get(key) ?? part.set(key, []).get(key)!;
    if (record.length < MAX_RECORD_ROWS) {
      record.push(rows[at]);
    } else {
      tally.reject(rows[at].line, TOO_MANY);
    }
  }
  return parts.map(part => [...part.values()]);
}

/** Each batch commits by itself. If one fails, importing again finishes the job. */
export async function mergeInBatches(
  services: ImportServices,
  { storeId, dryRun, byUserId, onProgress }: MergeRequest,
  importer: Importer,
  rows: Row[],
  tally: Tally,
): Promise<void> {
  const { database } = services;
  const count = Math.min(importer.partsAtOnce, database.connections);
  let [rowsDone, tidyAt] = [0, FIRST_TIDY_AT];
  const percent = (): number => Math.floor((100 * rowsDone) / rows.length);

  // Only speed depends on it, so nobody waits for it.
  const tidy = (): unknown => database.tidy().catch(noop);

  async function inTurn(
    work: (context: BatchContext) => unknown,
    part?: number,
  ): Promise<void> {
    await withStore(services, storeId, async context => {
      await takeTurn(context, part);
      await work({ ...context, byUserId: byUserId ?? null, dryRun, tally });
    });
  }

  async function mergeBatch(records: Row[][], part: number): Promise<void> {
    const own = new Tally();
    try {
      await inTurn(
        context => importer.merge({ ...context, tally: own }, records),
        part,
      );
      tally.add(own);
    } catch (error) {
      if (brokenConstraint(error) !== 'customers_by_phone') {
        throw error;
      }
      // A text or a rep added one of these customers meanwhile.
      await mergeBatch(records, part);
    }
  }

  async function mergePart(records: Row[][], part: number): Promise<void> {
    for (let from = 0, to = 0; from < records.length; from = to) {
      let size = 0;
      while (to < records.length && size < BATCH_ROWS) {
        size += records[to++].length;
      }
      if (!dryRun) {
        database.requireRoom();
      }
      await mergeBatch(records.slice(from, to), part);
      const shown = percent();
      rowsDone += size;
      if (percent() > shown) {
        await onProgress?.(percent(), rows.length);
      }
      if (!dryRun && tally.changes >= tidyAt) {
        tidyAt *= TIDY_GROWTH;
        tidy();
      }
    }
  }

  const merges = partsOf(rows, importer.keysOf(rows), count, tally).map(
    mergePart,
  );
  await Promise.allSettled(merges);
  try {
    await Promise.all(merges);
    await inTurn(context => importer.finish?.(context));
  } finally {
    if (!dryRun && tally.changes > 0) {
      await withStore(services, storeId, async context => {
        await announce(context, { kind: importer.changes });
        if (tally.conversationsChanged) {
          await announce(context, { kind: 'conversations' });
        }
      });
    }
  }
  if (!dryRun && tally.changes > FIRST_TIDY_AT) {
    tidy();
  }
}

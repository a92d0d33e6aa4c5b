/** Merges a file's rows into a store, while the store goes on working. */
import { crc32 } from 'node:zlib';
import { groupBy, noop, sumBy } from 'es-toolkit';
import type { Services } from '../../platform/context';
import { announce } from '../../platform/realtime/notices';
import { withStore } from '../stores/stores';
import { inTurn, type Importer, type Row } from './importer';
import type { Tally } from './tally';

/** Small enough that a request waiting behind one is not noticed. */
const BATCH_ROWS = 200;
/** A record is merged in one go, so it cannot be allowed to be the whole file. */
const MAX_RECORD_ROWS = 1000;
const TOO_MANY =
  '1,000 earlier rows are for the same customer or vehicle. Put the rest in another file.';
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

/** Each batch commits by itself. If one fails, importing again finishes the job. */
export async function mergeInBatches(
  services: ImportServices,
  { storeId, dryRun, byUserId, onProgress }: MergeRequest,
  importer: Importer,
  records: Map<string, Row[]>,
  tally: Tally,
): Promise<void> {
  const { database } = services;
  const run = { byUserId, dryRun, tally };
  for (const rows of records.values()) {
    const extra = rows.splice(MAX_RECORD_ROWS);
    extra.forEach(({ line }) => tally.reject(line, TOO_MANY));
  }
  const rowCount = sumBy([...records.values()], rows => rows.length);
  let [rowsDone, percent, tidyAt] = [0, 0, FIRST_TIDY_AT];
  // Only speed depends on it, so nobody waits for it.
  const tidy = (): unknown => dryRun || database.tidy().catch(noop);

  async function mergePart(keys: string[], part: number): Promise<void> {
    for (let at = 0; at < keys.length; ) {
      const batch: Row[][] = [];
      let size = 0;
      for (; at < keys.length && size < BATCH_ROWS; at++) {
        batch.push(records.get(keys[at])!);
        size += batch.at(-1)!.length;
        records.delete(keys[at]);
      }
      if (!dryRun) {
        database.requireRoom();
      }
      await inTurn(services, { storeId, part }, context =>
        importer.merge({ ...context, ...run }, batch),
      );
      rowsDone += size;
      if (100 * rowsDone >= (percent + 1) * rowCount) {
        percent = Math.floor((100 * rowsDone) / rowCount);
        await onProgress?.(percent, rowCount);
      }
      if (tally.changes >= tidyAt) {
        tidyAt *= TIDY_GROWTH;
        tidy();
      }
    }
  }

  const count = Math.min(importer.partsAtOnce ?? 1, database.connections);
  const parts = groupBy([...records.keys()], key => crc32(key) % count);
  const merges = Object.entries(parts).map(([part, keys]) =>
    mergePart(keys, +part),
  );
  await Promise.allSettled(merges);
  try {
    await Promise.all(merges);
    await inTurn(services, { storeId }, async context =>
      importer.finish?.({ ...context, ...run }),
    );
  } finally {
    for (const kind of !dryRun && tally.changes > 0 ? importer.changes : []) {
      await withStore(services, storeId, context =>
        announce(context, { kind }),
      );
    }
  }
  if (tally.changes > FIRST_TIDY_AT) {
    tidy();
  }
}

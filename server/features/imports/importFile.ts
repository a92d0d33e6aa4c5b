import type { ImportKind, ImportReport } from '../../../core/api/imports';
import type { Services } from '../../platform/context';
import { brokenConstraint } from '../../platform/db/errors';
import { announce } from '../../platform/realtime/notices';
import { withStore } from '../stores/stores';
import { batchesOf } from './batches';
import { customerImporter } from './customers/importer';
import { ignoredColumns } from './file/header';
import { openTable } from './file/table';
import type { Importer } from './importer';
import { inventoryImporter } from './inventory';
import { Tally } from './tally';
import { valueImporter } from './values';

const IMPORTERS: Record<ImportKind, Importer<string, unknown>> = {
  customers: customerImporter,
  inventory: inventoryImporter,
  values: valueImporter,
};

/** Plans made for a small table turn quadratic as an import fills it. */
const FIRST_TIDY_AT = 1000;
const TIDY_GROWTH = 5;

const TAKE_TURNS = "select pg_advisory_xact_lock(hashtext('import:' || $1))";

export interface ImportRequest {
  storeId: string;
  kind: ImportKind;
  bytes: Buffer;
  dryRun?: boolean;
  /** Who is named on the notes that it leaves. */
  byUserId?: string;
  onProgress?(rowsRead: number, rowCount: number): void;
}

type ImportServices = Pick<Services, 'database' | 'clock'>;

async function mergeBatch(
  services: ImportServices,
  request: ImportRequest,
  records: unknown[][],
): Promise<Tally> {
  const { storeId, kind, dryRun, byUserId = null } = request;
  const tally = new Tally();
  try {
    await withStore(services, storeId, async context => {
      await context.db.rows(TAKE_TURNS, [context.store.id]);
      const write = await IMPORTERS[kind].plan(
        { ...context, byUserId, tally },
        records,
      );
      if (!dryRun) {
        await write();
      }
    });
    return tally;
  } catch (error) {
    // A text or a rep added one of these customers meanwhile.
    if (brokenConstraint(error) === 'customers_by_phone') {
      return mergeBatch(services, request, records);
    }
    throw error;
  }
}

/**
 * Imports a file into a store, or throws a `Refusal` having changed nothing.
 * Each batch commits by itself; if one fails, importing again finishes the job.
 */
export async function importFile(
  services: ImportServices,
  request: ImportRequest,
): Promise<ImportReport> {
  const { storeId, kind, dryRun } = request;
  const importer = IMPORTERS[kind];
  const setting = await withStore(
    services,
    storeId,
    async ({ store, now }) => ({
      timezone: store.timezone,
      now,
    }),
  );
  const table = await openTable(request.bytes, importer, setting);

  const tally = new Tally();
  let tidyAt = FIRST_TIDY_AT;
  try {
    for await (const batch of batchesOf(table, importer, tally)) {
      tally.add(await mergeBatch(services, request, batch.records));
      request.onProgress?.(batch.rowsRead, table.rowCount);
      if (!dryRun && tally.changes >= tidyAt) {
        tidyAt *= TIDY_GROWTH;
        await services.database.tidy();
      }
    }
  } finally {
    if (!dryRun && kind === 'customers' && tally.changes > 0) {
      await withStore(services, storeId, async context => {
        await announce(context, { kind: 'customers' });
        if (tally.conversationsChanged) {
          await announce(context, { kind: 'conversations' });
        }
      });
    }
  }
  if (!dryRun && tally.changes > FIRST_TIDY_AT) {
    await services.database.tidy();
  }
  return tally.report([
    ...(table.rowCount === 0 ? ['The file has no rows under its header.'] : []),
    ...ignoredColumns(table.header),
  ]);
}

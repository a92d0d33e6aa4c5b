import { and, eq } from 'drizzle-orm';
import type {
  ColumnChoices,
  FileColumns,
  ImportKind,
  ImportReport,
} from '../../../core/api/imports';
import { groupDigits } from '../../../core/money';
import type { Services } from '../../platform/context';
import { brokenConstraint } from '../../platform/db/errors';
import { importColumns } from '../../platform/db/tables/imports';
import { announce } from '../../platform/realtime/notices';
import { invalid } from '../../platform/refusal';
import { withStore } from '../stores/stores';
import { saveRows } from './bulk';
import { customerImporter } from './customers/importer';
import { sheetsIn } from './file/decode';
import { fieldName, findHeader, headerProblem } from './file/header';
import { readRows } from './file/table';
import { takeTurn, type BatchContext, type Importer } from './importer';
import { inventoryImporter } from './inventory/importer';
import { badFile, listed, quoted } from './problems';
import { Tally } from './tally';
import { valueImporter } from './values';

type Row = { line: number };

const IMPORTERS: Record<ImportKind, Importer<string, Row>> = {
  customers: customerImporter,
  inventory: inventoryImporter,
  values: valueImporter,
};

/** Small enough that a request waiting behind one is not noticed. */
const BATCH_ROWS = 200;
/** A record is merged in one go, so it cannot be allowed to be the whole file. */
const MAX_RECORD_ROWS = 1000;
/** Plans made for a small table turn quadratic as an import fills it. */
const FIRST_TIDY_AT = 1000;
const TIDY_GROWTH = 5;
/** On disk, with its indexes and its log. */
const BYTES_PER_ROW = 3000;

export interface ImportRequest {
  storeId: string;
  kind: ImportKind;
  bytes: Buffer;
  dryRun?: boolean;
  /** These go over the store's earlier choices, and a real import keeps them. */
  columns?: ColumnChoices;
  /** Who is named on the notes that it leaves. */
  byUserId?: string;
  onProgress?(percent: number, rowCount: number): void | Promise<void>;
}

type ImportServices = Pick<Services, 'database' | 'clock'>;

async function openFile(
  services: ImportServices,
  { storeId, kind, bytes, columns = {} }: ImportRequest,
) {
  const importer = IMPORTERS[kind];
  const fields = [null, ...Object.keys(importer.columns)];
  if (Object.values(columns).some(field => !fields.includes(field))) {
    throw invalid({ columns: `Use null, or one of: ${fields.slice(1)}.` });
  }
  const { store, now, saved } = await withStore(
    services,
    storeId,
    async context => ({
      ...context,
      saved: await context.db
        .select()
        .from(importColumns)
        .where(
          and(
            eq(importColumns.dealershipId, storeId),
            eq(importColumns.kind, kind),
          ),
        ),
    }),
  );
  const choices = { ...saved[0]?.choices, ...columns };
  const header = findHeader(await sheetsIn(bytes), importer, choices);
  const problem = headerProblem(header, importer);
  return { store, now, importer, choices, header, problem };
}

/** Each column of a file, and what an import would read it as. */
export async function describeColumns(
  services: ImportServices,
  request: ImportRequest,
): Promise<FileColumns> {
  const { importer, header, problem } = await openFile(services, request);
  return {
    columns: header.columns
      .filter(column => column.header || column.values.length > 0)
      .map(({ name, field, values }) => ({
        name,
        field,
        values: values.slice(0, 3),
      })),
    fields: Object.entries(importer.columns).map(([field, headers]) => ({
      field,
      name: fieldName(headers),
    })),
    problem: problem ?? null,
  };
}

/** A record's rows stay together, so that a second import finds nothing to change. */
function batchesOf(rows: Row[], keys: string[], tally: Tally): Row[][][] {
  const records = new Map<string, Row[]>(keys.map(key => [key, []]));
  const tooMany = `${groupDigits(
    MAX_RECORD_ROWS,
  )} earlier rows are for the same customer or vehicle. Put the rest in another file.`;
  for (const [at, row] of rows.entries()) {
    const record = records.get(keys[at])!;
    if (record.length < MAX_RECORD_ROWS) {
      record.push(row);
    } else {
      tally.reject(row.line, tooMany);
    }
  }
  const batches: Row[][][] = [];
  let size = BATCH_ROWS;
  for (const record of records.values()) {
    if (size >= BATCH_ROWS) {
      batches.push([]);
      size = 0;
    }
    batches.at(-1)!.push(record);
    size += record.length;
  }
  return batches;
}

/**
 * Imports a file into a store, or throws a `Refusal` having changed nothing.
 * Each batch commits by itself; if one fails, importing again finishes the job.
 */
export async function importFile(
  services: ImportServices,
  request: ImportRequest,
): Promise<ImportReport> {
  const { storeId, kind, dryRun, byUserId = null } = request;
  const { importer, header, problem, choices, ...setting } = await openFile(
    services,
    request,
  );
  if (problem) {
    throw badFile(problem);
  }
  const tally = new Tally();
  const { timezone } = setting.store;
  const rows = await readRows(
    header,
    importer,
    { ...setting, timezone, tally },
    row => importer.read(row, setting),
  );

  const inTurn = (
    into: Tally,
    work: (context: BatchContext) => Promise<void>,
  ) =>
    withStore(services, storeId, async context => {
      await takeTurn(context);
      await work({ ...context, byUserId, dryRun, tally: into });
    });

  const requireRoom = (bytes: number) =>
    dryRun || services.database.requireRoom(bytes);

  async function mergeBatch(records: Row[][]): Promise<void> {
    const own = new Tally();
    requireRoom(0);
    try {
      await inTurn(own, context => importer.merge(context, records));
      tally.add(own);
    } catch (error) {
      if (brokenConstraint(error) !== 'customers_by_phone') {
        throw error;
      }
      // A text or a rep added one of these customers meanwhile.
      await mergeBatch(records);
    }
  }

  requireRoom(rows.length * BYTES_PER_ROW);
  if (!dryRun && request.columns) {
    const chosen = [{ dealershipId: storeId, kind, choices }];
    await inTurn(tally, context =>
      saveRows(context, importColumns, chosen, ['dealershipId', 'kind']),
    );
  }
  const batches = batchesOf(rows, importer.keysOf(rows), tally);
  const percentAt = (done: number) => Math.floor((100 * done) / batches.length);
  let tidyAt = FIRST_TIDY_AT;
  try {
    for (const [done, batch] of batches.entries()) {
      await mergeBatch(batch);
      if (percentAt(done + 1) > percentAt(done)) {
        await request.onProgress?.(percentAt(done + 1), rows.length);
      }
      if (!dryRun && tally.changes >= tidyAt) {
        tidyAt *= TIDY_GROWTH;
        await services.database.tidy();
      }
    }
    await inTurn(tally, async context => importer.finish?.(context));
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
    await services.database.tidy();
  }
  const unread = header.columns.filter(each => each.header && !each.field);
  if (unread.length > 0) {
    const names = unread.map(({ name }) => quoted(name));
    tally.remarks.push(`Columns not read: ${listed(names)}.`);
  }
  return tally.report();
}

import type {
  ColumnChoices,
  FileColumns,
  ImportKind,
  ImportReport,
} from '../../../core/api/imports';
import { importColumns } from '../../platform/db/tables/imports';
import { invalid } from '../../platform/refusal';
import { withStore } from '../stores/stores';
import {
  mergeInBatches,
  type ImportServices,
  type MergeRequest,
} from './batches';
import { rowsAmong, saveRows } from './bulk';
import { customerImporter } from './customers/importer';
import { sheetsIn } from './file/decode';
import { fieldName, findHeader, headerProblem } from './file/header';
import { readRecords } from './file/table';
import type { Importer } from './importer';
import { inventoryImporter } from './inventory/importer';
import { badFile, listed, quoted } from './problems';
import { Tally } from './tally';
import { valueImporter } from './values';

const IMPORTERS: Record<ImportKind, Importer> = {
  customers: customerImporter,
  inventory: inventoryImporter,
  values: valueImporter,
};

/** On disk, with its indexes and its log. */
const BYTES_PER_RECORD = 3000;

export interface ImportRequest extends MergeRequest {
  kind: ImportKind;
  bytes: Buffer;
  /** These go over the store's earlier choices, and a real import keeps them. */
  columns?: ColumnChoices;
}

async function openFile(
  services: ImportServices,
  { storeId, kind, bytes, columns = {} }: ImportRequest,
) {
  const importer = IMPORTERS[kind];
  const fields = [null, ...Object.keys(importer.columns)];
  if (Object.values(columns).some(field => !fields.includes(field))) {
    throw invalid({ columns: `Use null, or one of: ${fields.slice(1)}.` });
  }
  const { store, now, choices } = await withStore(
    services,
    storeId,
    async own => {
      const [saved] = await rowsAmong(own, importColumns, 'kind', [kind]);
      return { ...own, choices: { ...saved?.choices, ...columns } };
    },
  );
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

/** Imports a file into a store, or throws a `Refusal` having changed nothing. */
export async function importFile(
  services: ImportServices,
  request: ImportRequest,
): Promise<ImportReport> {
  const { storeId, kind, dryRun } = request;
  const file = await openFile(services, request);
  const { importer, header, choices } = file;
  if (file.problem) {
    throw badFile(file.problem);
  }
  const tally = new Tally();
  const records = await readRecords(file, tally);
  if (!dryRun) {
    services.database.requireRoom(records.size * BYTES_PER_RECORD);
  }
  if (!dryRun && request.columns) {
    const chosen = [{ dealershipId: storeId, kind, choices }];
    await withStore(services, storeId, context =>
      saveRows(context, importColumns, chosen, ['dealershipId', 'kind']),
    );
  }
  await mergeInBatches(services, request, importer, records, tally);
  const unread = header.columns.filter(each => each.header && !each.field);
  if (unread.length > 0) {
    const names = unread.map(({ name }) => quoted(name));
    tally.remarks.push(`Columns not read: ${listed(names)}.`);
  }
  return tally.report();
}

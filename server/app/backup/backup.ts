import fs from 'node:fs';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
import { createGzip } from 'node:zlib';
import type { Database } from '../../platform/db/database';
import type { Db } from '../../platform/db/engine';
import { schemaVersion } from '../../platform/db/migrate';
import { dealerships } from '../../platform/db/tables/stores';
import { conflict } from '../../platform/refusal';
import { tablesInOrder, type Table } from './catalog';
import { BATCH_LENGTH, FORMAT, readBackup } from './format';

const FETCH_ROWS = 1000;

/** The table's rows, each as JSON. */
async function* rowsOf(
  db: Db,
  { name, columns }: Table,
): AsyncGenerator<string> {
  await db.rows(`declare batch no scroll cursor for
    select to_jsonb(kept)::text as json from (select ${columns} from ${name}) kept`);
  let rows: { json: string }[];
  do {
    rows = await db.rows(`fetch ${FETCH_ROWS} from batch`);
    yield* rows.map(({ json }) => json);
  } while (rows.length > 0);
  await db.rows('close batch');
}

async function* backupLines(db: Db): AsyncGenerator<string> {
  const header = { format: FORMAT, schemaVersion: schemaVersion() };
  yield `${JSON.stringify(header)}\n`;
  for (const table of await tablesInOrder(db)) {
    let batch = '';
    const line = (): string =>
      `{"table":${JSON.stringify(table.name)},"rows":[${batch}]}\n`;
    for await (const row of rowsOf(db, table)) {
      batch += batch ? `,${row}` : row;
      if (batch.length > BATCH_LENGTH) {
        yield line();
        batch = '';
      }
    }
    if (batch) {
      yield line();
    }
  }
  yield '{"end":true}\n';
}

async function isBackup(file: string): Promise<boolean> {
  const lines = readBackup(file);
  try {
    return !(await lines.next()).done;
  } catch {
    return false;
  } finally {
    await lines.return(null);
  }
}

/** Renaming would replace a link or a device too, not write through it. */
async function refuseToReplaceOtherFile(file: string): Promise<void> {
  const old = fs.lstatSync(file, { throwIfNoEntry: false });
  if (old && !(old.isFile() && (old.size === 0 || (await isBackup(file))))) {
    throw conflict(
      'exists',
      `${file} exists and is not a backup. Name another file.`,
    );
  }
}

/** One moment of every store. An earlier backup is replaced only by a whole one. */
export async function writeBackup(
  database: Database,
  file: string,
): Promise<void> {
  fs.accessSync(path.dirname(file), fs.constants.W_OK);
  await refuseToReplaceOtherFile(file);
  const draft = `${file}.${process.pid}.partial`;
  try {
    await database.acrossStores(async db => {
      await db.rows('set transaction isolation level repeatable read');
      if ((await db.$count(dealerships)) === 0) {
        throw conflict(
          'empty',
          'There is no store to back up. Check DATA_DIR or DATABASE_URL.',
        );
      }
      await pipeline(
        backupLines(db),
        createGzip(),
        fs.createWriteStream(draft, { mode: 0o600, flush: true }),
      );
    });
    fs.renameSync(draft, file);
  } finally {
    fs.rmSync(draft, { force: true });
  }
}

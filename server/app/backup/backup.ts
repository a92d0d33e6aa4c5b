import fs from 'node:fs';
import path from 'node:path';
import { pipeline } from 'node:stream/promises';
import { createGzip } from 'node:zlib';
import { MINUTE } from '../../../core/time';
import type { Database } from '../../platform/db/database';
import { syncToDisk } from '../../platform/db/disk';
import type { ReadTable } from '../../platform/db/engine';
import { schemaVersion } from '../../platform/db/migrate';
import { dealerships } from '../../platform/db/tables/stores';
import { conflict } from '../../platform/refusal';
import { tablesInOrder, type Table } from './catalog';
import { BATCH_LENGTH, FORMAT, isBackup } from './format';

const DRAFT_NAME = /\.\d+\.partial$/;

async function* backupLines(
  tables: Table[],
  read: ReadTable,
): AsyncGenerator<string> {
  const header = { format: FORMAT, schemaVersion: schemaVersion() };
  yield `${JSON.stringify(header)}\n`;
  for (const { name, columns } of tables) {
    let batch = '';
    const line = (): string =>
      `{"table":${JSON.stringify(name)},"rows":[${batch}]}\n`;
    for await (const { json } of read(name, columns)) {
      batch += batch ? `,${json}` : json;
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

/** Deletes the drafts that killed backups have left in a folder. */
async function removeOldDrafts(folder: string): Promise<void> {
  for (const name of fs.readdirSync(folder).filter(n => DRAFT_NAME.test(n))) {
    const file = path.join(folder, name);
    const stat = fs.lstatSync(file, { throwIfNoEntry: false });
    const isIdle = stat?.isFile() && stat.mtimeMs < Date.now() - MINUTE;
    if (isIdle && (await isBackup(file))) {
      fs.rmSync(file, { force: true });
    }
  }
}

/**
 * The long part is written to a file with no name, which the system frees if
 * this process is killed. Only the copy at the end can leave a draft behind.
 */
async function writeWhole(database: Database, tables: Table[], file: string) {
  const folder = path.dirname(file);
  const draft = `${file}.${process.pid}.partial`;
  const nameless = await fs.promises.open(draft, 'w+', 0o600);
  try {
    fs.rmSync(draft);
    let size = 0;
    await database.snapshot(read =>
      pipeline(backupLines(tables, read), createGzip(), async zipped => {
        for await (const bytes of zipped) {
          size += bytes.length;
          database.requireRoom(size, folder);
          await nameless.appendFile(bytes);
        }
      }),
    );
    const whole = nameless.createReadStream({ start: 0 });
    await fs.promises.writeFile(draft, whole, { mode: 0o600, flush: true });
    fs.renameSync(draft, file);
    syncToDisk(folder);
  } finally {
    await nameless.close();
    fs.rmSync(draft, { force: true });
  }
}

/** One moment of every store. An earlier backup is replaced only by a whole one. */
export async function writeBackup(
  database: Database,
  file: string,
): Promise<void> {
  const folder = path.dirname(file);
  fs.accessSync(folder, fs.constants.W_OK);
  await refuseToReplaceOtherFile(file);
  await removeOldDrafts(folder);
  const tables = await database.acrossStores(async db => {
    if ((await db.$count(dealerships)) === 0) {
      throw conflict(
        'empty',
        'There is no store to back up. Check DATA_DIR or DATABASE_URL.',
      );
    }
    return tablesInOrder(db);
  });
  await writeWhole(database, tables, file);
}

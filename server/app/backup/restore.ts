import { failDueTexts } from '../../features/inbox/unsent';
import { listStores } from '../../features/stores/stores';
import type { Database } from '../../platform/db/database';
import type { Db } from '../../platform/db/engine';
import {
  backfillsSince,
  fromNewerRelease,
  schemaVersion,
} from '../../platform/db/migrate';
import { sessions } from '../../platform/db/tables/auth';
import { dealerships } from '../../platform/db/tables/stores';
import { conflict } from '../../platform/refusal';
import { advanceCounters, tablesInOrder, type Table } from './catalog';
import { readBackup } from './format';

type Row = Record<string, unknown>;

/** A column added since the backup starts at its default. None is ever dropped. */
async function insertRows(db: Db, table: Table, rows: Row[]): Promise<boolean> {
  const columns = table.columns.filter(
    column => column.replaceAll('"', '') in rows[0],
  );
  if (columns.length !== Object.keys(rows[0]).length) {
    return false;
  }
  await db.rows(
    `insert into ${table.name} (${columns}) overriding system value
     select ${columns} from jsonb_populate_recordset(null::${table.name}, $1::text::jsonb)`,
    [JSON.stringify(rows)],
  );
  return true;
}

async function loadTables(
  database: Database,
  db: Db,
  file: string,
): Promise<void> {
  const tables = await tablesInOrder(db);
  let backfills: string[] = [];
  for await (const line of readBackup(file)) {
    if ('format' in line) {
      if (line.schemaVersion > schemaVersion()) {
        throw fromNewerRelease('backup');
      }
      backfills = backfillsSince(line.schemaVersion);
    }
    if ('table' in line) {
      database.requireRoom();
      const table = tables.find(({ name }) => name === line.table);
      if (!table || !(await insertRows(db, table, line.rows))) {
        throw conflict(
          'unreadable',
          `This release cannot read the backup's ${line.table} table.`,
        );
      }
    }
  }
  for (const table of tables) {
    await advanceCounters(db, table);
  }
  for (const statement of backfills) {
    await db.rows(statement);
  }
}

/**
 * Into a database with no store. It all goes in, or nothing does. Returns how
 * many texts were failed so that they cannot be sent a second time.
 */
export async function restoreBackup(
  database: Database,
  file: string,
  now: number,
): Promise<number> {
  const failed = await database.acrossStores(async db => {
    if ((await db.$count(dealerships)) > 0) {
      throw conflict(
        'not_empty',
        'This database already has a store. Restore into an empty one.',
      );
    }
    await loadTables(database, db, file);
    // The backup cannot know who has been deactivated since.
    await db.update(sessions).set({ ended: true });
    let count = 0;
    for (const store of await listStores(db)) {
      count += await failDueTexts({ db, store, now });
    }
    return count;
  });
  await database.tidy();
  return failed;
}

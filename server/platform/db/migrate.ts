import { readMigrationFiles } from 'drizzle-orm/migrator';
import { packagePath } from '../paths';
import { conflict, type Refusal } from '../refusal';
import type { Db, Engine } from './engine';

const FOLDER = packagePath('server/platform/db/migrations');

/** The stamp of this release's last migration. */
export function schemaVersion(): number {
  return readMigrationFiles({ migrationsFolder: FOLDER }).at(-1)!.folderMillis;
}

/** The UPDATE statements of later migrations, which fill in their new columns. */
export function backfillsSince(version: number): string[] {
  return readMigrationFiles({ migrationsFolder: FOLDER })
    .filter(({ folderMillis }) => folderMillis > version)
    .flatMap(({ sql }) => sql)
    .filter(statement => /^(\s*--.*\n)*\s*update\b/i.test(statement));
}

export function fromNewerRelease(what: string): Refusal {
  return conflict(
    'newer_data',
    `This ${what} was written by a newer release. Upgrade to open it.`,
  );
}

async function storedVersion(db: Db): Promise<number> {
  const [{ migrated }] = await db.rows<{ migrated: boolean }>(
    "select to_regclass('drizzle.__drizzle_migrations') is not null as migrated",
  );
  if (!migrated) {
    return 0;
  }
  const [{ version }] = await db.rows<{ version: string | null }>(
    'select max(created_at)::text as version from drizzle.__drizzle_migrations',
  );
  return Number(version);
}

export function migrateToLatest(engine: Engine): Promise<void> {
  return engine.migrate(FOLDER, async db => {
    if ((await storedVersion(db)) > schemaVersion()) {
      throw fromNewerRelease('database');
    }
    // Otherwise a migration run by the tables' owner would see no rows.
    await db.rows("select set_config('app.all_stores', 'true', false)");
  });
}

import fs from 'node:fs';
import type { Socket } from 'node:net';
import path from 'node:path';
import { openDatabase, type Database } from '../../platform/db/database';
import { lockFolder, type FolderLock } from '../../platform/db/folderLock';
import type { Logger } from '../../platform/log';
import { randomToken } from '../../platform/tokens';
import type { Settings } from '../settings';

export interface Storage {
  database: Database;
  /** Takes other processes' commands, since they cannot open this database. */
  welcome?: FolderLock['welcome'];
  close(): Promise<void>;
}

export type StorageSettings = Pick<Settings, 'DATA_DIR' | 'DATABASE_URL'> & {
  /** Deletes the embedded database first. */
  reset?: boolean;
};

/**
 * Opens and migrates the database, unless a running server owns it. Only the
 * engine in use is loaded, to spare memory.
 */
export async function openStorage(
  { DATA_DIR, DATABASE_URL, reset }: StorageSettings,
  log: Logger,
): Promise<Storage | { owner: Socket }> {
  if (DATABASE_URL) {
    const { openPostgres } = await import('../../platform/db/postgres');
    const database = await openDatabase(openPostgres(DATABASE_URL, log));
    return { database, close: database.close };
  }
  const access = await lockFolder(DATA_DIR);
  if ('owner' in access) {
    return access;
  }
  const { welcome, release } = access.lock;
  try {
    const folder = path.join(DATA_DIR, 'database');
    if (reset) {
      fs.rmSync(folder, { recursive: true, force: true });
    }
    const { openEmbedded } = await import('../../platform/db/embeddedFolder');
    const engine = await openEmbedded(folder, ({ message }) => {
      log.fatal(message);
      process.stderr.write(`${message}\n`);
      process.exit(1);
    });
    const database = await openDatabase(engine);
    return { database, welcome, close: () => engine.close().finally(release) };
  } catch (error) {
    release();
    throw error;
  }
}

/** The secret kept in a data folder, made on first use. */
export function folderSecret(folder: string): string {
  const file = path.join(folder, 'auth-secret');
  if (!fs.statSync(file, { throwIfNoEntry: false })?.size) {
    fs.writeFileSync(file, randomToken(), { mode: 0o600, flush: true });
  }
  return fs.readFileSync(file, 'utf8');
}

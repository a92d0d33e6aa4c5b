import type { Socket } from 'node:net';
import path from 'node:path';
import { openDatabase, type Database } from '../../platform/db/database';
import type { Engine } from '../../platform/db/engine';
import { claimFolder, type FolderLock } from '../../platform/db/folderLock';
import type { Logger } from '../../platform/log';
import type { Settings } from '../settings';

export interface Storage {
  database: Database;
  /** Takes other processes' commands, where they cannot open the database. */
  welcome: FolderLock['welcome'];
  close(): Promise<void>;
}

export type StorageSettings = Pick<Settings, 'DATA_DIR' | 'DATABASE_URL'>;

async function storageOn(
  open: () => Promise<Engine>,
  lock?: FolderLock,
): Promise<Storage> {
  try {
    const database = await openDatabase(await open());
    return {
      database,
      welcome: onVisitor => lock?.welcome(onVisitor),
      close: () => database.close().finally(lock?.release),
    };
  } catch (error) {
    lock?.release();
    throw error;
  }
}

/**
 * Opens and migrates the database, unless a running server owns it. Only the
 * engine in use is loaded, to spare memory.
 */
export async function openStorage(
  { DATA_DIR, DATABASE_URL }: StorageSettings,
  log: Logger,
): Promise<Storage | { owner: Socket }> {
  if (DATABASE_URL) {
    const { openPostgres } = await import('../../platform/db/postgres');
    return storageOn(async () => openPostgres(DATABASE_URL, log));
  }
  const claim = await claimFolder(DATA_DIR);
  if ('owner' in claim) {
    return claim;
  }
  const { openEmbedded } = await import('../../platform/db/embeddedFolder');
  return storageOn(
    () =>
      openEmbedded(path.join(DATA_DIR, 'database'), ({ message }) => {
        log.fatal(message);
        process.stderr.write(`${message}\n`);
        process.exit(1);
      }),
    claim.lock,
  );
}

import type { Database } from '../../platform/db/database';
import type { Logger } from '../../platform/log';
import { conflict } from '../../platform/refusal';
import type { RunningServer } from '../server';
import { commandSets } from './commandSets';
import { answerVisitor } from './remote';
import { openStorage, type StorageSettings } from './storage';

function stopSignal(): Promise<void> {
  return new Promise(resolve => {
    // npm passes Ctrl-C on, so one press can arrive twice.
    process.on('SIGINT', resolve).on('SIGTERM', resolve);
  });
}

/** Runs a server until SIGTERM or SIGINT, then finishes its work and closes. */
export async function runUntilStopped(
  settings: StorageSettings,
  log: Logger,
  start: (
    database: Database,
  ) => Promise<Pick<RunningServer, 'services' | 'stop'>>,
): Promise<void> {
  const storage = await openStorage(settings, log);
  if ('owner' in storage) {
    storage.owner.destroy();
    throw conflict(
      'in_use',
      `A server is already running on ${settings.DATA_DIR}.`,
    );
  }
  try {
    const stopped = stopSignal();
    const server = await start(storage.database);
    const operations = commandSets.flatMap(set => set.operations);
    const visits = new Set<Promise<void>>();
    storage.welcome?.(visitor => {
      const visit = answerVisitor(visitor, operations, server.services);
      visits.add(visit);
      void visit.then(() => visits.delete(visit));
    });
    await stopped;
    await server.stop();
    await Promise.all(visits);
  } finally {
    await storage.close();
  }
}

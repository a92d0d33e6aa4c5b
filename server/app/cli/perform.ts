import { noop } from 'es-toolkit';
import { createLogger } from '../../platform/log';
import type { Perform } from '../../platform/operation';
import { readSettings } from '../settings';
import { askOwner } from './remote';
import { openStorage } from './storage';
import { terminal } from './terminal';

/** Runs an operation here, or in the server that has the database open. */
export const perform: Perform = async (operation, args) => {
  // A command says what went wrong in words, so it keeps no log.
  const log = createLogger({ write: noop });
  const storage = await openStorage(readSettings(process.env), log);
  if ('owner' in storage) {
    return askOwner(storage.owner, operation.name, args, terminal);
  }
  try {
    const { database } = storage;
    await operation.run({ database, clock: Date.now, terminal }, args);
  } finally {
    await storage.close();
  }
};

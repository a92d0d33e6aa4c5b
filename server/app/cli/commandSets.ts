import { unlockCommands } from '../../features/auth/commands';
import { importCommands } from '../../features/imports/commands';
import type { CommandSet } from '../../platform/operation';
import { backupCommands } from '../backup/commands';
import { storeCommands } from './storeCommands';

export const commandSets: CommandSet[] = [
  storeCommands,
  importCommands,
  unlockCommands,
  backupCommands,
];

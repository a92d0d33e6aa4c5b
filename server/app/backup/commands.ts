import path from 'node:path';
import type { CommandSet, Operation } from '../../platform/operation';
import { writeBackup } from './backup';
import { restoreBackup } from './restore';

const backup: Operation<string> = {
  name: 'backup',
  async run({ database, terminal }, file) {
    await writeBackup(database, file);
    terminal.print(`Backed up to ${file}`);
  },
};

const restore: Operation<string> = {
  name: 'restore',
  async run({ database, clock, terminal }, file) {
    const failed = await restoreBackup(database, file, clock());
    if (failed > 0) {
      terminal.print(
        `Texts that may have left since the backup are marked failed: ${failed}.`,
      );
    }
    terminal.print('Everyone has to sign in again.');
    terminal.print(`Restored ${file}`);
  },
};

export const backupCommands: CommandSet = {
  operations: [backup, restore],
  define(program, perform) {
    program
      .command('backup')
      .description('write every store to one file')
      .argument('<file>')
      .action(file => perform(backup, path.resolve(file)));
    program
      .command('restore')
      .description('load a backup into an empty database')
      .argument('<file>')
      .action(file => perform(restore, path.resolve(file)));
  },
};

import { email } from '../../../core/api/common';
import { validated } from '../../platform/http/validated';
import type { CommandSet, Operation } from '../../platform/operation';
import { unlockEmail } from './codeLimits';

const unlock: Operation<string> = {
  name: 'unlock',
  async run({ database, terminal }, typed) {
    const address = validated(email, typed);
    const lifted = await database.acrossStores(db => unlockEmail(db, address));
    terminal.print(
      lifted
        ? `${address} can ask for a new code now.`
        : `${address} has no sign-in limits to lift.`,
    );
  },
};

export const unlockCommands: CommandSet = {
  operations: [unlock],
  define(program, perform) {
    program
      .command('unlock')
      .description("lift an email's sign-in limits")
      .argument('<email>')
      .action(address => perform(unlock, address));
  },
};

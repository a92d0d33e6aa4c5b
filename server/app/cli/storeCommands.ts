import { Argument } from 'commander';
import { kebabCase } from 'es-toolkit';
import { newUser } from '../../../core/api/staff';
import { createStore, type NewStore } from '../../features/staff/newStore';
import { listStaff, makeAdministrator } from '../../features/staff/staff';
import {
  listStores,
  switchAssistant,
  withStore,
} from '../../features/stores/stores';
import { validated } from '../../platform/http/validated';
import type { CommandSet, Operation } from '../../platform/operation';
import { invalid, Refusal } from '../../platform/refusal';

/** A form shows each problem beside its field; a terminal names the option. */
function namingOptions(renamed: Record<string, string> = {}) {
  return (error: unknown): never => {
    if (!(error instanceof Refusal && error.fields)) {
      throw error;
    }
    const problems = Object.entries(error.fields).map(
      ([field, problem]) =>
        `--${renamed[field] ?? kebabCase(field)}: ${problem}`,
    );
    throw invalid({ options: problems.join('\n') });
  };
}

const create: Operation<NewStore> = {
  name: 'store create',
  async run({ database, clock, terminal }, input) {
    const store = await database
      .acrossStores(db => createStore(db, input, clock()))
      .catch(namingOptions({ email: 'admin-email' }));
    terminal.print(
      `Created ${store.name}: open 09:00 to 19:00 daily, assistant off. Its id:`,
    );
    terminal.print(store.id);
  },
};

const list: Operation<null> = {
  name: 'store list',
  async run({ database, terminal }) {
    const stores = await database.acrossStores(listStores);
    for (const { id, name, timezone, smsNumber, assistantEnabled } of stores) {
      const assistant = `assistant ${assistantEnabled ? 'on' : 'off'}`;
      terminal.print([id, name, timezone, smsNumber, assistant].join('\t'));
    }
    if (stores.length === 0) {
      terminal.print('No stores yet. Add one with: worklist store create');
    }
  },
};

const assistant: Operation<{ storeId: string; state: 'on' | 'off' }> = {
  name: 'store assistant',
  async run(services, { storeId, state }) {
    const name = await withStore(services, storeId, async context => {
      await switchAssistant(context, state === 'on');
      return context.store.name;
    });
    services.terminal.print(`The assistant is ${state} for ${name}.`);
  },
};

const admin: Operation<{ store: string; email: string; name: string }> = {
  name: 'store admin',
  async run(services, { store, ...typed }) {
    const lines = await withStore(services, store, async context => {
      const person = validated(newUser.omit({ role: true }), typed);
      await makeAdministrator(context, person);
      const others = (await listStaff(context)).filter(
        ({ role, active, email }) =>
          active && role === 'admin' && email !== person.email,
      );
      return [
        `${person.name} can sign in to ${context.store.name} as an administrator, with ${person.email}.`,
        // A mistyped email may be a stranger's, who could sign in with it.
        ...others.map(
          ({ email }) =>
            `${email} is one too. If that is a mistake, deactivate it under Settings > Staff.`,
        ),
      ];
    }).catch(namingOptions());
    lines.forEach(line => services.terminal.print(line));
  },
};

export const storeCommands: CommandSet = {
  operations: [create, list, assistant, admin],
  define(program, perform) {
    const store = program.command('store').description('manage stores');
    store
      .command('create')
      .description('add a store and its first administrator')
      .requiredOption('--name <name>', "the store's name")
      .requiredOption('--timezone <zone>', 'such as America/Chicago')
      .requiredOption('--sms-number <phone>', 'the number that it texts from')
      .requiredOption('--admin-email <email>', "the administrator's email")
      .requiredOption('--admin-name <name>', "the administrator's name")
      .action(options => perform(create, options));
    store
      .command('list')
      .description('list the stores, with their ids')
      .action(() => perform(list, null));
    store
      .command('admin')
      .description('make a person an active administrator of a store')
      .requiredOption('--store <id>', "the store's id")
      .requiredOption('--email <email>', 'their work email')
      .requiredOption('--name <name>', 'their name')
      .action(options => perform(admin, options));
    store
      .command('assistant')
      .description("switch a store's assistant")
      .addArgument(new Argument('<state>').choices(['on', 'off']))
      .requiredOption('--store <id>', "the store's id")
      .action((state, options) =>
        perform(assistant, { state, storeId: options.store }),
      );
  },
};

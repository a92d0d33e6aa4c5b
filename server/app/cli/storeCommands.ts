import { Argument } from 'commander';
import { createStore, type NewStore } from '../../features/staff/newStore';
import {
  listStores,
  switchAssistant,
  withStore,
} from '../../features/stores/stores';
import type { CommandSet, Operation } from '../../platform/operation';
import { invalid, Refusal } from '../../platform/refusal';

const OPTIONS: Record<string, string> = {
  smsNumber: 'sms-number',
  adminEmail: 'admin-email',
  email: 'admin-email',
  adminName: 'admin-name',
};

/** A form shows each problem beside its field; a terminal has to name it. */
function namingOptions(error: unknown): never {
  if (!(error instanceof Refusal && error.fields)) {
    throw error;
  }
  const problems = Object.entries(error.fields).map(
    ([field, problem]) => `--${OPTIONS[field] ?? field}: ${problem}`,
  );
  throw invalid({ options: problems.join('\n') });
}

const create: Operation<NewStore> = {
  name: 'store create',
  async run({ database, clock, terminal }, input) {
    const store = await database
      .acrossStores(db => createStore(db, input, clock()))
      .catch(namingOptions);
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

export const storeCommands: CommandSet = {
  operations: [create, list, assistant],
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
      .command('assistant')
      .description("switch a store's assistant")
      .addArgument(new Argument('<state>').choices(['on', 'off']))
      .requiredOption('--store <id>', "the store's id")
      .action((state, options) =>
        perform(assistant, { state, storeId: options.store }),
      );
  },
};

import { Command } from 'commander';
import { expect, test } from 'vitest';
import { doorOf } from '../../features/auth/testing/door';
import { sharedWorld } from '../../testing/sharedWorld';
import { storeCommands } from '../cli/storeCommands';

const world = await sharedWorld();

async function storeAdmin({ id }, email) {
  const printed = [];
  const context = {
    database: world.database,
    clock: () => world.clock.now(),
    terminal: { print: line => printed.push(line) },
  };
  const program = new Command();
  storeCommands.define(program, (command, args) => command.run(context, args));
  await program.parseAsync(
    ['store', 'admin', '--store', id, '--email', email, '--name', 'Alex M.'],
    { from: 'user' },
  );
  return printed.join('\n');
}

test('an administrator who mistyped their email gets back in', async () => {
  const store = await world.newStore();
  const { id, email } = store.admin;
  await store.admin.patch(`/staff/${id}`, { email: `typo.${email}` });
  const door = doorOf(world, email);
  await door.lockOut();

  expect(await storeAdmin(store, ` ${email.toUpperCase()}`)).toContain(
    `typo.${email} is one too`,
  );
  await door.ask();
  expect((await door.enter()).body.user).toMatchObject({
    dealershipId: store.id,
    name: 'Alex M.',
    role: 'admin',
  });
});

test('a deactivated salesperson is promoted in place', async () => {
  const store = await world.newStore();
  const { id, email } = store.rep;
  await store.admin.patch(`/staff/${id}`, { active: false });
  await storeAdmin(store, email);
  const { user } = (await doorOf(world, email).signIn()).body;
  expect(user).toMatchObject({ id, role: 'admin' });
});

test("a bad email, or another store's, is refused by its option", async () => {
  const [store, other] = [await world.newStore(), await world.newStore()];
  await expect(storeAdmin(store, 'alex')).rejects.toThrow('--email: Enter');
  await expect(storeAdmin(store, other.rep.email)).rejects.toThrow(
    '--email: This email already has an account.',
  );
  expect((await other.rep.get('/me')).body.user.role).toBe('rep');
});

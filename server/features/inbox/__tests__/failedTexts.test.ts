import { readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import { packagePath } from '../../../platform/paths';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';

const world = await sharedWorld();
const failedOf = async person =>
  (await person.get('/messages/failed')).body.items;

async function setUp() {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  const close = async () =>
    store.rep.patch(`/conversations/${(await dana.conversation()).id}`, {
      active: false,
    });
  return { store, dana, close };
}

test.each(['retry', 'dismiss'])(
  'a failed text stays flagged past a later reply and closing, until its %s',
  async action => {
    const { store, dana, close } = await setUp();
    world.carrier.scriptNextSend({ result: 'refused', reason: 'No' });
    const { body: failed } = await dana.reply('First');
    await dana.reply('Second');
    await world.drain();
    await close();
    expect((await dana.conversation()).hasFailedText).toBe(true);
    expect(await failedOf(store.rep)).toEqual([
      { id: failed.id, customerId: dana.id, name: 'Dana Whitfield' },
    ]);
    expect(await failedOf(store.otherRep)).toEqual([]);

    await store.rep.post(`/messages/${failed.id}/${action}`);
    await world.drain();
    expect((await dana.conversation()).hasFailedText).toBe(false);
    expect(await failedOf(store.rep)).toEqual([]);
    expect((await dana.thread())[0]).toMatchObject(
      action === 'retry'
        ? { status: 'delivered', error: null }
        : { status: 'failed', error: 'No', flagged: false },
    );
  },
);

test('a text that fails after its conversation was closed brings the row back', async () => {
  const { store, dana, close } = await setUp();
  world.clock.set(store.at('21:00'));
  const { body: held } = await dana.reply('Good morning');
  await close();
  world.carrier.scriptNextSend({ result: 'refused', reason: 'No' });
  world.clock.set(held.releaseAt);
  await world.drain();
  expect(await dana.conversation()).toMatchObject({
    active: true,
    hasFailedText: true,
  });
});

test('the upgrade flags a failure only if it is the last text', async () => {
  const { store, dana } = await setUp();
  for (const body of ['Earlier', 'Last']) {
    world.carrier.scriptNextSend({ result: 'refused', reason: 'No' });
    await dana.reply(body);
    await world.drain();
  }
  const migration = readFileSync(
    packagePath('server/platform/db/migrations/0005_last_messages.sql'),
    'utf8',
  );
  await store.run(async ({ db }) => {
    for (const statement of [
      'update messages set flagged = default',
      'update conversations set has_failed_text = default, last_message_id = null',
      ...migration.split('--> statement-breakpoint'),
    ]) {
      await db.rows(statement);
    }
  });
  const { id } = await dana.latest();
  expect(await failedOf(store.rep)).toMatchObject([{ id }]);
  expect(await dana.conversation()).toMatchObject({
    hasFailedText: true,
    lastMessageId: id,
  });
});

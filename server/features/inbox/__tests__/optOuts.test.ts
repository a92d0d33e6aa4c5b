import { expect, test } from 'vitest';
import { customers } from '../../../platform/db/tables/customers';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { notesOf } from '../../customers/notes';

const world = await sharedWorld();

/** A text is held at 21:00, and the customer writes at 22:00. */
async function overnight(words) {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  world.clock.set(store.at('21:00'));
  const { body: held } = await dana.reply('Good morning');
  world.clock.set(store.at('22:00'));
  await dana.says(words);
  world.clock.set(held.releaseAt);
  const notes = async () =>
    (await store.run(context => notesOf(context, dana.id))).map(
      note => note.body,
    );
  return { store, dana, held, notes, optOut: `/customers/${dana.id}/opt-out` };
}

test("after STOP nothing leaves, until the customer's own START", async () => {
  const { store, dana, held, optOut } = await overnight(' Stop ');
  expect(await dana.conversation()).toMatchObject({
    optedOut: true,
    active: true,
    lastDirection: 'in',
  });
  expect(
    (await store.rep.post(`/messages/${held.id}/retry`)).body.error.code,
  ).toBe('opted_out');
  expect((await dana.reply('Wait')).status).toBe(422);
  await dana.says('please stop texting me');
  expect((await store.manager.delete(optOut)).status).toBe(409);
  await dana.says('start');
  await dana.reply('Welcome back');
  expect(await dana.got()).toEqual(['Welcome back']);
});

test('an opt-out belongs to the store and the number', async () => {
  const { store, dana } = await overnight('STOP');
  const elsewhere = await newTexter(world, await world.newStore(), {
    phone: dana.phone,
  });
  expect((await elsewhere.reply('Hi')).status).toBe(201);
  await store.run(({ db }) =>
    db.update(customers).set({ phone: '+14155550177' }),
  );
  const heir = await newTexter(world, store, { phone: dana.phone });
  expect((await heir.reply('Hi')).status).toBe(422);
});

test('a request in other words pauses sending until a manager dismisses it', async () => {
  const { store, dana, notes, optOut } = await overnight(
    'Take me off your list',
  );
  expect(await dana.got()).toEqual([]);
  expect((await dana.reply('Sure?')).body.error.code).toBe('opt_out_pending');
  expect((await store.rep.delete(optOut)).status).toBe(403);
  expect((await store.manager.delete(optOut)).body).toMatchObject({
    optedOut: false,
    optOutPending: false,
  });
  expect(await notes()).toEqual(['Dismissed a possible opt-out.']);
  expect(await dana.got()).toEqual(['Good morning']);
});

test('anyone can confirm such a request', async () => {
  const { store, dana, optOut } = await overnight('please stop texting me');
  expect((await store.otherRep.put(optOut)).body).toMatchObject({
    optedOut: true,
    optOutPending: false,
  });
  expect(await dana.got()).toEqual([]);
  expect((await dana.thread())[0].status).toBe('failed');
});

test('an ordinary text changes nothing, and staff can still opt out by hand', async () => {
  const { store, dana, notes, optOut } = await overnight('Can I stop by at 5?');
  expect(await dana.got()).toEqual(['Good morning']);
  await store.rep.put(optOut);
  await store.rep.put(optOut);
  expect((await dana.reply('Hi')).status).toBe(422);
  expect(await notes()).toEqual(['Opted out of texts.']);
});

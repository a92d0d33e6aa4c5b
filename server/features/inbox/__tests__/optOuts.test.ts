import { describe, expect, test } from 'vitest';
import { customers } from '../../../platform/db/tables/customers';
import { fictionalPhone } from '../../../testing/seed';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { notesOf } from '../../customers/notes';
import { optOutNumbers, pauseNumbers } from '../optOuts';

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
  const notes = () => store.run(context => notesOf(context, dana.id));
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

test('a request in other words pauses sending until anyone dismisses it', async () => {
  const { store, dana, notes, optOut } = await overnight(
    'Take me off your list',
  );
  expect(await dana.got()).toEqual([]);
  expect((await dana.reply('Sure?')).body.error.code).toBe('opt_out_pending');
  expect((await store.otherRep.delete(optOut)).body).toMatchObject({
    optedOut: false,
    optOutPending: false,
  });
  expect(await notes()).toMatchObject([
    { body: 'Dismissed a possible opt-out.', authorUserId: store.otherRep.id },
  ]);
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
  expect(await notes()).toMatchObject([{ body: 'Opted out of texts.' }]);
});

test('a paused text can be edited or cancelled', async () => {
  const { store, dana, held, optOut } = await overnight('leave me alone');
  await world.drain();
  const path = `/messages/${held.id}`;
  expect((await store.rep.patch(path, { body: 'Sorry' })).status).toBe(200);
  expect(await dana.got()).toEqual([]);
  expect((await store.rep.delete(path)).status).toBe(200);
  await store.rep.delete(optOut);
  expect(await dana.got()).toEqual([]);
});

test('a paused text does not leave after a later START', async () => {
  const { dana } = await overnight('leave me alone');
  await dana.says('START');
  await dana.reply('Welcome back');
  expect(await dana.got()).toEqual(['Welcome back']);
  expect((await dana.thread())[0].status).toBe('failed');
});

test('a START from someone who never stopped leaves their texts alone', async () => {
  const { dana } = await overnight('START');
  expect(await dana.got()).toEqual(['Good morning']);
});

test("a file's pause stops texts, and never weakens an opt-out", async () => {
  const { store, dana } = await overnight('STOP');
  const marcus = await newTexter(world, store, { name: 'Marcus Bell' });
  await store.run(context =>
    pauseNumbers(context, [dana.phone, marcus.phone, marcus.phone]),
  );
  expect(await dana.head()).toMatchObject({ optedOut: true });
  expect(await marcus.head()).toMatchObject({
    optOutPending: true,
    optOutOrigin: 'file',
  });
  const optOut = `/customers/${marcus.id}/opt-out`;
  expect((await store.admin.delete(optOut)).status).toBe(403);
  await store.rep.delete(optOut);
  expect((await marcus.reply('Hi')).status).toBe(201);
});

describe('when the number is corrected', () => {
  async function corrected(...texts) {
    const store = await world.newStore();
    const dana = await newTexter(world, store);
    for (const text of texts) {
      await dana.says(text);
    }
    return {
      store,
      dana,
      optOut: `/customers/${dana.id}/opt-out`,
      lift: () =>
        store.rep.delete(`/customers/${dana.id}/opt-out?wrongNumber=true`),
      async correct() {
        const phone = fictionalPhone();
        await store.rep.patch(`/customers/${dana.id}`, { phone });
        const stranger = await newTexter(world, store, { phone: dana.phone });
        expect((await stranger.reply('Hi')).status).toBe(422);
      },
    };
  }

  test.each([
    [['Wrong number']],
    [['Wrong number', 'STOP']],
    [['STOP', 'you have the wrong number']],
  ])('%j stays with the old number', async texts => {
    const { store, dana, optOut, correct } = await corrected(...texts);
    await store.rep.put(optOut);
    await correct();
    expect((await dana.reply('Hi Dana')).status).toBe(201);
  });

  test("a bare STOP follows, until staff say that it was a stranger's", async () => {
    const { store, dana, optOut, lift, correct } = await corrected('STOP');
    await correct();
    expect((await dana.reply('Hi Dana')).status).toBe(422);
    expect((await store.rep.delete(optOut)).status).toBe(409);
    expect((await lift()).body.optedOut).toBe(false);
    expect((await dana.reply('Hi Dana')).status).toBe(201);
  });

  test('no editing back and forth frees the number that sent the STOP', async () => {
    const { store, dana, lift } = await corrected('STOP');
    const other = fictionalPhone();
    const save = phone => store.rep.patch(`/customers/${dana.id}`, { phone });
    await save(other);
    await save(dana.phone);
    expect((await lift()).status).toBe(409);
    await save(other);
    await lift();
    await save(null);
    expect((await save(dana.phone)).status).toBe(200);
    expect((await lift()).status).toBe(409);
    expect((await dana.reply('Hi')).body.error.code).toBe('opted_out');
  });

  test("a stranger's word at a mistyped number does not end the customer's own opt-out", async () => {
    const { store, dana, correct } = await corrected('STOP');
    await correct();
    const from = (await dana.head()).phone;
    await world.carrier.receive({ ...dana.route, from, body: 'Wrong number' });
    await store.rep.patch(`/customers/${dana.id}`, { phone: fictionalPhone() });
    expect((await dana.reply('Hi')).body.error.code).toBe('opted_out');
  });

  test("a stranger's STOP during a file's pause can still be left behind", async () => {
    const { store, dana, lift, correct } = await corrected();
    await store.run(context => pauseNumbers(context, [dana.phone]));
    await dana.says('STOP');
    await correct();
    expect((await lift()).body.optedOut).toBe(false);
  });

  test('a STOP from the new number too cannot be lifted', async () => {
    const { dana, lift, correct } = await corrected('STOP');
    await correct();
    const from = (await dana.head()).phone;
    await world.carrier.receive({ ...dana.route, from, body: 'STOP' });
    expect((await lift()).status).toBe(409);
  });

  test.each([
    [[], []],
    [['STOP'], []],
    [['Wrong number'], []],
    [[], ['Wrong number']],
  ])(
    "a file's opt-out, after %j and before %j, is about the person and cannot be lifted",
    async (before, after) => {
      const { store, dana, lift, correct } = await corrected(...before);
      await store.run(context => optOutNumbers(context, [dana.phone]));
      await Promise.all(after.map(dana.says));
      await correct();
      expect((await lift()).status).toBe(409);
    },
  );
});

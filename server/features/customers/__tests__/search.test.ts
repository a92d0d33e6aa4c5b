import { expect, test } from 'vitest';
import { customer, MAX_COUNTED } from '../../../../core/api/customers';
import { DAY } from '../../../../core/time';
import { seedCustomer } from '../../../testing/seed';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();
const search = (person, q, cursor = '') =>
  person.get(`/customers?${new URLSearchParams({ q, cursor })}`);
const names = async (person, q) =>
  (await search(person, q)).body.items.map(item => item.name);

const store = await world.newStore();
await store.addCustomer({ name: 'José Muñoz', phone: '+14155550132' });
await store.addCustomer({ name: "Mary O'Neil", phone: '+13125550117' });
await store.addCustomer({ name: 'Martin Marsh', phone: '+442079460958' });
await store.addCustomer({
  name: 'Łukasz van der Straße',
  phone: '+16085554155',
});
await store.addCustomer({ name: '', phone: '+17735550100' });
await store.addCustomer({
  name: 'Joseph Kim',
  phone: '+14155550199',
  assignedUserId: store.otherRep.id,
});
await (await world.newStore()).addCustomer({ name: 'Jose Elsewhere' });

test.each([
  ['jose', ['José Muñoz']],
  ['MUNOZ', ['José Muñoz']],
  ['josé mu', ['José Muñoz']],
  ['Muñoz, J', ['José Muñoz']],
  ['oneil', ["Mary O'Neil"]],
  ['mar', ['Martin Marsh', "Mary O'Neil"]],
  ['(415) 555-0132', ['José Muñoz']],
  ['1 415 55', ['José Muñoz']],
  ['773', ['(773) 555-0100']],
  ['+44 20', ['Martin Marsh']],
  ['011 44 20 7946 0958', ['Martin Marsh']],
  ['jo mun', ['José Muñoz']],
  ['mun jo', ['José Muñoz']],
  ["m o'n", ["Mary O'Neil"]],
  ['mar mar', ['Martin Marsh']],
  ['max mar', []],
  ['jo kim', []],
  ['luk van der strass', ['Łukasz van der Straße']],
  ['van der luk', ['Łukasz van der Straße']],
  ['0132', ['José Muñoz']],
  ['555-0117', ["Mary O'Neil"]],
  ['0958', ['Martin Marsh']],
  ['4155', ['Łukasz van der Straße', 'José Muñoz']],
  ['132', []],
  ['0199', []],
  ['kim', []],
  ["j%' or true --", []],
])('a rep who searches for %s finds %j', async (q, expected) => {
  expect(await names(store.rep, q)).toEqual(expected);
});

test('managers and administrators search the whole store, and no other', async () => {
  for (const person of [store.manager, store.admin]) {
    expect(await names(person, 'jos')).toEqual(['José Muñoz', 'Joseph Kim']);
  }
  const { body } = await store.rep.get('/customers');
  expect(body).toMatchObject({ total: 5, nextCursor: null });
  expect(body.items.map(item => customer.parse(item))).toEqual(body.items);
});

test.each([
  ['lee', ['Lee Adams', 'Ann Lee', 'Lee Lee', 'Lee']],
  ['an le', ['An Lee', 'Ann Lee', 'Le Anh', 'Leo Antos', 'Anle Lee']],
])(
  'pages lead through every match for %s once, though counting stops',
  async (q, kinds) => {
    const busy = await world.newStore();
    const seeded = await busy.run(async context => {
      const ids: string[] = [];
      for (let index = 0; index < MAX_COUNTED + 10; index++) {
        const name = kinds[index % kinds.length];
        ids.push((await seedCustomer(context, { name })).id);
      }
      return ids;
    });
    const seen: string[] = [];
    let cursor = '';
    do {
      const { body } = await search(busy.manager, q, cursor);
      expect(body.total).toBe(MAX_COUNTED);
      seen.push(...body.items.map(item => item.id));
      cursor = body.nextCursor;
    } while (cursor);
    expect(seen.sort()).toEqual(seeded.sort());
  },
);

test('a made-up cursor or an endless search is refused', async () => {
  expect((await search(store.rep, '', 'nonsense')).status).toBe(422);
  expect((await search(store.rep, 'a'.repeat(121))).status).toBe(422);
});

test('an email finds its customer, after those whose name matches', async () => {
  const { rep, addCustomer } = await world.newStore();
  await addCustomer({
    name: 'Ines Roy',
    phone: null,
    email: 'dan.r@mail.example',
  });
  await addCustomer({ name: 'Dana Lee', email: 'dana@mail.example' });
  expect(await names(rep, 'dan')).toEqual(['Dana Lee', 'Ines Roy']);
  expect(await names(rep, 'Dan.R@Mail')).toEqual(['Ines Roy']);
});

test("Search adds colleagues' conversations, closed or old, and none of their record", async () => {
  const { rep, otherRep, manager, smsNumber, addCustomer } =
    await world.newStore();
  const theirs = { assignedUserId: otherRep.id };
  const own = await addCustomer({
    name: 'Lee Adams',
    email: 'la@mail.example',
  });
  const quiet = await addCustomer({ ...theirs, name: 'Lee Brown' });
  const texter = await addCustomer({
    ...theirs,
    name: 'Lee Chan',
    email: 'lc@mail.example',
  });
  world.clock.advance(-400 * DAY);
  for (const { phone } of [own, texter]) {
    await world.carrier.receive({ from: phone, to: smsNumber, body: 'Hello' });
  }
  world.clock.advance(400 * DAY);
  const { conversationId } = (await rep.get(`/customers/${texter.id}`)).body;
  await rep.patch(`/conversations/${conversationId}`, { active: false });

  const find = async (person, q) =>
    (await person.get(`/search?${new URLSearchParams({ q })}`)).body.items;
  const chan = {
    ...{ id: texter.id, name: 'Lee Chan', firstName: 'Lee', lastName: 'Chan' },
    ...{ ...theirs, phone: texter.phone, email: null, limited: true },
  };
  expect(await find(rep, 'lee')).toEqual([
    expect.objectContaining({ email: 'la@mail.example', limited: false }),
    chan,
  ]);
  expect(await find(rep, texter.phone.slice(-7))).toEqual([chan]);
  expect(await find(rep, 'lc@')).toEqual([]);
  expect(await find(manager, 'lee')).toHaveLength(3);

  const customerIds = [own.id, quiet.id, texter.id];
  expect(
    (await rep.post('/customers/out-of-reach', { customerIds })).body,
  ).toEqual({ customerIds: [quiet.id, texter.id] });
});

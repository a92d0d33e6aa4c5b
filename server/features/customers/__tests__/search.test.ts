import { expect, test } from 'vitest';
import { customer, MAX_COUNTED } from '../../../../core/api/customers';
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

import { expect, test } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();

async function storeWithTwoRows(name = 'Dana') {
  const store = await world.newStore();
  const appointments = [{ startsAt: store.at('14:00') }];
  await store.addCustomer({ name, appointments });
  await store.addCustomer({ assignedUserId: store.otherRep.id, appointments });
  return store;
}
const rowsFor = async person => (await person.get('/worklist')).body.total;

test('a changed role counts from the next read', async () => {
  const { rep, admin } = await storeWithTwoRows();
  const become = role => admin.patch(`/staff/${rep.id}`, { role });
  expect([await rowsFor(rep), await rowsFor(rep)]).toEqual([1, 1]);
  await become('manager');
  expect([await rowsFor(rep), await rowsFor(rep)]).toEqual([2, 2]);
  await become('rep');
  expect(await rowsFor(rep)).toBe(1);
});

test('a session that has just ended reads nothing', async () => {
  const { rep } = await storeWithTwoRows();
  expect(await rowsFor(rep)).toBe(1);
  await rep.post('/auth/sign-out');
  const { status, body } = await rep.get('/worklist');
  expect([status, Object.keys(body)]).toEqual([401, ['error']]);
});

test('stores that take turns on the same connections each read their own', async () => {
  const names = ['Ann', 'Bea'];
  const stores = [];
  for (const name of names) {
    stores.push(await storeWithTwoRows(name));
  }
  const turns = Array.from({ length: 100 }, (_, turn) => turn % 2);
  const seen = await Promise.all(
    turns.map(async side => {
      const { body } = await stores[side].rep.get('/worklist');
      return body.items.map(row => row.name.split(' ')[0]);
    }),
  );
  expect(seen).toEqual(turns.map(side => [names[side]]));
});

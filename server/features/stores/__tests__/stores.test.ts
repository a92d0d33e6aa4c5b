import { expect, test } from 'vitest';
import { everyDay } from '../../../../core/hours';
import { fictionalPhone } from '../../../testing/seed';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { createStore } from '../../staff/newStore';
import { listStores } from '../stores';

const world = await sharedWorld();

const week = everyDay({ open: '08:00', close: '20:00' });
const timezone = 'America/Chicago';

test('new hours reach the whole store and no other, and move held texts', async () => {
  const [store, other] = [await world.newStore(), await world.newStore()];
  const dana = await newTexter(world, store);
  world.clock.set(store.at('23:00'));
  await dana.reply('Good morning');
  await store.admin.put('/store-hours', {
    timezone: 'america/denver',
    hours: week,
  });
  expect((await store.rep.get('/store-hours')).body).toEqual({
    timezone: 'America/Denver',
    hours: week,
  });
  expect((await dana.latest()).releaseAt).toBe('2027-01-07T15:00:00.000Z');
  expect((await other.rep.get('/store-hours')).body.timezone).toBe(timezone);
});

test.each([
  ['timezone', { timezone: 'Mars/Olympus' }],
  ['timezone', { timezone: 'constructor' }],
  ['timezone', { timezone: '__proto__' }],
  ['hours', { hours: everyDay(null) }],
  ['hours.', { hours: {} }],
  ['hours.', { hours: everyDay({ open: '19:00', close: '09:00' }) }],
  ['hours.', { hours: everyDay({ open: '09:00', close: '09:00' }) }],
  ['hours.', { hours: everyDay({ open: '9am', close: '25:00' }) }],
])('bad hours are refused at %s and change nothing (%#)', async (at, bad) => {
  const { admin, hours } = await world.newStore();
  const answer = await admin.put('/store-hours', {
    timezone,
    hours: week,
    ...bad,
  });
  expect(answer.status).toBe(422);
  expect(Object.keys(answer.body.error.fields)[0]).toContain(at);
  expect((await admin.get('/store-hours')).body).toEqual({ timezone, hours });
});

test('a store whose number or administrator is taken is not made', async () => {
  const { smsNumber, admin } = await world.newStore();
  const create = taken =>
    world.database.acrossStores(db =>
      createStore(
        db,
        {
          name: 'Hilltop Cars',
          timezone,
          smsNumber: fictionalPhone(),
          adminEmail: 'lee@hilltop.example',
          adminName: 'Lee Hart',
          ...taken,
        },
        world.clock.now(),
      ),
    );
  await expect(create({ smsNumber })).rejects.toThrow('Another store texts');
  await expect(create({ adminEmail: admin.email })).rejects.toThrow(
    'already has an account',
  );
  const stores = await world.database.acrossStores(listStores);
  expect(stores.map(({ name }) => name)).not.toContain('Hilltop Cars');
});

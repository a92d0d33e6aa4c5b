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
    closedDates: [],
  });
  expect((await dana.latest()).releaseAt).toBe('2027-01-07T15:00:00.000Z');
  expect((await other.rep.get('/store-hours')).body.timezone).toBe(timezone);
});

test('a held text skips closed dates, which stay when a save leaves them out', async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  const save = async change =>
    (
      await store.admin.put('/store-hours', {
        timezone,
        hours: week,
        ...change,
      })
    ).body;
  world.clock.set(store.at('23:00', '2027-01-06'));
  await dana.reply('Good morning');
  await save({ closedDates: ['2027-01-08', '2027-01-07', '2027-01-07'] });
  expect((await save({})).closedDates).toEqual(['2027-01-07', '2027-01-08']);
  expect((await dana.latest()).releaseAt).toBe(store.at('08:00', '2027-01-09'));
});

test('closing at midnight sends held texts only once that is confirmed', async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  const hours = everyDay({ open: '09:00', close: '24:00' });
  const save = sendHeldTexts =>
    store.admin.put('/store-hours', { timezone, hours, sendHeldTexts });
  world.clock.set(store.at('23:59'));
  await dana.reply('Good night');
  expect((await save(false)).body.error).toMatchObject({
    code: 'held_texts',
    message: expect.stringContaining('1 held text will'),
  });
  expect((await dana.latest()).status).toBe('held');
  await save(true);
  expect((await dana.latest()).status).not.toBe('held');
});

test('two saves from the same starting point keep both changes', async () => {
  const { admin } = await world.newStore();
  const before = (await admin.get('/store-hours')).body;
  const changes = [
    { timezone: 'America/Denver', closedDates: ['2027-07-04'] },
    { hours: { ...before.hours, 0: null }, closedDates: ['2027-12-25'] },
  ];
  await Promise.all(
    changes.map(change =>
      admin.put('/store-hours', { ...before, ...change, before }),
    ),
  );
  expect((await admin.get('/store-hours')).body).toEqual({
    timezone: 'America/Denver',
    hours: { ...before.hours, 0: null },
    closedDates: ['2027-07-04', '2027-12-25'],
  });
});

test.each([
  ['timezone', { timezone: 'Mars/Olympus' }],
  ['timezone', { timezone: 'est' }],
  ['timezone', { timezone: 'MST' }],
  ['timezone', { timezone: 'constructor' }],
  ['timezone', { timezone: '__proto__' }],
  ['hours', { hours: everyDay(null) }],
  ['hours.', { hours: {} }],
  ['hours.', { hours: everyDay({ open: '19:00', close: '09:00' }) }],
  ['hours.', { hours: everyDay({ open: '09:00', close: '09:00' }) }],
  ['hours.', { hours: everyDay({ open: '9am', close: '25:00' }) }],
  ['hours.', { hours: everyDay({ open: '24:00', close: '24:00' }) }],
  ['closedDates', { closedDates: ['2027-02-30'] }],
])('bad hours are refused at %s and change nothing (%#)', async (at, bad) => {
  const { admin, hours } = await world.newStore();
  const answer = await admin.put('/store-hours', {
    timezone,
    hours: week,
    ...bad,
  });
  expect(answer.status).toBe(422);
  expect(Object.keys(answer.body.error.fields)[0]).toContain(at);
  expect((await admin.get('/store-hours')).body).toEqual({
    timezone,
    hours,
    closedDates: [],
  });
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

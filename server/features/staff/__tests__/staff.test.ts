import { once } from 'node:events';
import { expect, test } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { outcome } from '../../auth/testing/door';
import { listStaff } from '../staff';

const world = await sharedWorld();

const faultyFields = ({ body }) => Object.keys(body.error.fields);

test('a new account is tidied, listed and found by search', async () => {
  const { admin, rep } = await world.newStore();
  const { body } = await admin.post('/staff', {
    email: ' Priya@New.Example ',
    name: ' Priya Nair ',
    role: 'rep',
  });
  expect(body).toMatchObject({
    email: 'priya@new.example',
    name: 'Priya Nair',
    active: true,
  });
  expect((await admin.get('/staff?q=NAIR')).body.items).toEqual([body]);
  expect((await rep.get('/colleagues')).body.items).toContainEqual({
    id: body.id,
    name: 'Priya Nair',
    role: 'rep',
    active: true,
    away: false,
  });
});

test('colleagues who share a name are told apart by email', async () => {
  const { admin, manager, rep } = await world.newStore();
  const email = `second.${rep.email}`;
  await admin.post('/staff', { email, name: 'sam carter', role: 'rep' });
  const { items } = (await manager.get('/colleagues')).body;
  expect(items.flatMap(person => person.email ?? []).sort()).toEqual([
    rep.email,
    email,
  ]);
});

test("Away and nudges are each one person's switch", async () => {
  const { manager, rep, otherRep } = await world.newStore();
  const switches = async person => {
    const { away, nudgesOff } = (await person.get('/me')).body.user;
    return { away, nudgesOff };
  };
  await manager.put(`/staff/${rep.id}/away`);
  await rep.delete('/me/nudges');
  expect(await switches(rep)).toEqual({ away: true, nudgesOff: true });
  expect(await switches(otherRep)).toEqual({ away: false, nudgesOff: false });
  await rep.delete(`/staff/${rep.id}/away`);
  await rep.put('/me/nudges');
  expect(await switches(rep)).toEqual({ away: false, nudgesOff: false });
});

test('an email has one account across all stores', async () => {
  const { admin, rep } = await world.newStore();
  const email = (await world.newStore()).rep.email.toUpperCase();
  const answers = [
    await admin.post('/staff', { email, name: 'Sam', role: 'rep' }),
    await admin.patch(`/staff/${rep.id}`, { email }),
  ];
  expect(answers.map(faultyFields)).toEqual([['email'], ['email']]);
});

test('a new role applies on the very next request', async () => {
  const { admin, rep } = await world.newStore();
  await admin.patch(`/staff/${rep.id}`, { role: 'admin' });
  expect((await rep.get('/staff')).status).toBe(200);
  await admin.patch(`/staff/${rep.id}`, { role: 'rep' });
  expect((await rep.get('/staff')).status).toBe(403);
});

test('a new email signs out every device but the one that saved it', async () => {
  const store = await world.newStore();
  const { admin, rep, otherRep } = store;
  const adminsTablet = await store.signIn(admin);
  await admin.patch(`/staff/${otherRep.id}`, {
    name: 'Luis O.',
    email: otherRep.email.toUpperCase(),
  });
  for (const { id, email } of [rep, admin]) {
    await admin.patch(`/staff/${id}`, { email: `new.${email}` });
  }
  const outcomes = [];
  for (const device of [rep, adminsTablet, admin, otherRep]) {
    outcomes.push(outcome(await device.get('/me')));
  }
  expect(outcomes).toEqual(['session_ended', 'session_ended', 200, 200]);
});

test('the last administrator can neither leave nor step down', async () => {
  const { admin } = await world.newStore();
  const change = body => admin.patch(`/staff/${admin.id}`, body);
  expect(faultyFields(await change({ active: false }))).toEqual(['active']);
  expect(faultyFields(await change({ role: 'rep' }))).toEqual(['role']);
});

test.each([{ active: false }, { role: 'rep' }])(
  'two administrators who give each other %o at once leave one',
  async change => {
    const store = await world.newStore();
    const second = await store.addPerson('Kim Vance', 'admin');
    await Promise.all([
      store.admin.patch(`/staff/${second.id}`, change),
      second.patch(`/staff/${store.admin.id}`, change),
    ]);
    const staff = await store.run(listStaff);
    expect(
      staff.filter(({ role, active }) => active && role === 'admin'),
    ).toHaveLength(1);
  },
);

test('deactivation ends sessions for good, hands customers over and stops held texts', async () => {
  const store = await world.newStore();
  const { admin, rep, otherRep } = store;
  const dana = await newTexter(world, store);
  world.clock.set(store.at('23:00'));
  await dana.reply('See you tomorrow');
  const closed = once((await rep.listen()).socket, 'close');

  await admin.patch(`/staff/${rep.id}`, {
    active: false,
    successorUserId: otherRep.id,
  });
  await closed;
  const { body: record } = await otherRep.get(`/customers/${dana.id}`);
  expect(record.assignedUserId).toBe(otherRep.id);
  expect(record.notes).toHaveLength(1);
  expect((await dana.conversation()).assignedUserId).toBe(otherRep.id);
  expect((await dana.latest()).status).toBe('failed');

  await admin.patch(`/staff/${rep.id}`, { active: true });
  expect((await rep.get('/me')).body.error.code).toBe('session_ended');
  expect((await (await store.signIn(rep)).get('/me')).status).toBe(200);
});

test("a successor who is the leaver, or another store's, changes nothing", async () => {
  const { admin, rep } = await world.newStore();
  const outsider = (await world.newStore()).rep;
  const leaveTo = async ({ id }) =>
    (
      await admin.patch(`/staff/${rep.id}`, {
        active: false,
        successorUserId: id,
      })
    ).status;
  expect([await leaveTo(rep), await leaveTo(outsider)]).toEqual([422, 404]);
  expect((await rep.get('/me')).status).toBe(200);
});

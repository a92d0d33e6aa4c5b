import { expect, test, vi } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();

async function floor() {
  const store = await world.newStore();
  const ids = [];
  for (const name of ['Ann', 'Bo', 'Cy']) {
    ids.push((await store.addCustomer({ name, leads: [{}] })).id);
  }
  const move = (body, person = store.manager) =>
    person.post('/customers/reassign', {
      assignedUserId: store.otherRep.id,
      ...body,
    });
  const rowsOf = async person => (await person.get('/worklist')).body.total;
  return { ...store, ids, move, rowsOf };
}

test('chosen customers move once, with their rows and a note', async () => {
  const { rep, otherRep, manager, ids, move, rowsOf } = await floor();
  const { events } = await rep.listen();
  const customerIds = [ids[0], ids[1], ids[1]];
  expect((await move({ customerIds })).body).toEqual({ moved: 2 });
  expect((await move({ customerIds })).body).toEqual({ moved: 0 });
  expect([await rowsOf(rep), await rowsOf(otherRep)]).toEqual([1, 2]);
  expect((await otherRep.get(`/customers/${ids[0]}`)).body.notes).toMatchObject(
    [{ body: 'Assigned to Luis Ortega.', authorUserId: manager.id }],
  );
  await vi.waitFor(() =>
    expect(events).toContainEqual({
      type: 'worklist.updated',
      customerId: null,
    }),
  );
});

test("all of one rep's customers move, and so do all the unassigned", async () => {
  const { rep, otherRep, move, rowsOf } = await floor();
  const release = { fromUserId: rep.id, assignedUserId: null };
  expect((await move(release)).body).toEqual({ moved: 3 });
  expect((await move({ fromUserId: null })).body).toEqual({ moved: 3 });
  expect([await rowsOf(rep), await rowsOf(otherRep)]).toEqual([0, 3]);
});

test('a request with any fault moves nobody', async () => {
  const { rep, otherRep, admin, ids, move, rowsOf } = await floor();
  const other = await floor();
  const refusals = [
    await move({ customerIds: ids }, rep),
    await move({ customerIds: ids }, admin),
    await move({ customerIds: [...ids, other.ids[0]] }),
    await move({ fromUserId: other.rep.id }),
    await move({ customerIds: ids, assignedUserId: other.rep.id }),
    await move({}),
    await move({ customerIds: ids, fromUserId: rep.id }),
  ];
  await admin.patch(`/staff/${otherRep.id}`, { active: false });
  refusals.push(await move({ customerIds: ids }));
  expect(refusals.map(({ status }) => status)).toEqual([
    403, 403, 404, 404, 404, 422, 422, 422,
  ]);
  expect(await rowsOf(rep)).toBe(3);
});

test('one statement that gives several owners copies each to the right records', async () => {
  const store = await world.newStore();
  const owners = [store.otherRep.id, null, store.rep.id];
  const ids = [];
  for (const name of ['Ann', 'Bo', 'Cy']) {
    const appointments = [{ startsAt: store.at('15:00') }];
    const { id, phone } = await store.addCustomer({
      name,
      leads: [{}],
      appointments,
    });
    await world.carrier.receive({
      from: phone,
      to: store.smsNumber,
      body: 'Hi',
    });
    await store.rep.put(`/worklist/2027-01-06/done/${id}`, {
      followUp: { date: '2027-01-20' },
    });
    ids.push(id);
  }
  await store.run(async ({ db }) => {
    await db.rows(
      `update customers set assigned_user_id = ($2::uuid[])[array_position($1::uuid[], id)]`,
      [ids, owners],
    );
    for (const table of [
      'appointments',
      'leads',
      'work_marks',
      'conversations',
      'follow_ups',
    ]) {
      const copies = await db.rows(
        `select assigned_user_id as id from ${table} order by array_position($1::uuid[], customer_id)`,
        [ids],
      );
      expect(
        copies.map(({ id }) => id),
        table,
      ).toEqual(owners);
    }
  });
});

import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { sharedWorld } from '../../testing/sharedWorld';

const world = await sharedWorld();
const omar = { firstName: 'Omar', phone: '+14155550132' };
const items = async (person, path) => (await person.get(path)).body.items;

/** What the store's administrator can post, and how to list what it made. */
async function formsOfNewStore() {
  const store = await world.newStore();
  const { admin } = store;
  const { id: customerId } = await store.addCustomer({
    assignedUserId: admin.id,
  });
  const record = `/customers/${customerId}`;
  const forms = {
    appointment: ['/appointments', { customerId, startsAt: store.at('14:00') }],
    lead: ['/leads', { customerId, source: 'Walk-in' }],
    customer: ['/customers', omar],
    note: [`${record}/notes`, { body: 'Wants red' }],
    snippet: ['/snippets', { title: 'Hi', body: 'Hello' }],
    account: ['/staff', { email: `jo@${store.id}.example`, role: 'rep' }],
  };
  return kind => {
    const [path, fields] = forms[kind];
    return {
      save: more => admin.post(path, { name: 'Jo', ...fields, ...more }),
      list: async () =>
        kind === 'note'
          ? (await admin.get(record)).body.notes
          : items(admin, path),
    };
  };
}

describe.each([
  ['appointment', { notes: 'Bring the title' }],
  ['lead', { source: 'Phone' }],
  ['customer', { phone: '+14155550133' }],
  ['note', {}],
  ['snippet', { body: 'Hello there' }],
  ['account', { role: 'manager' }],
])('a new %s', (kind, change) => {
  test('is one record however often it is saved, with the last change', async () => {
    const { save, list } = (await formsOfNewStore())(kind);
    const others = (await list()).length;
    const id = randomUUID();
    const answers = await Promise.all([1, 2, 3].map(() => save({ id })));
    expect(answers.map(({ status }) => status).sort()).toEqual([200, 200, 201]);
    expect(await save({ id, ...change })).toMatchObject({
      status: 200,
      body: { id, ...change },
    });
    const all = await list();
    expect(all).toHaveLength(others + 1);
    expect(all).toContainEqual(expect.objectContaining({ id, ...change }));
  });

  test("with another store's id is Not found, and changes neither store", async () => {
    const theirs = (await formsOfNewStore())(kind);
    const ours = (await formsOfNewStore())(kind);
    const { id } = (await theirs.save({})).body;
    const before = [await theirs.list(), await ours.list()];
    expect(await ours.save({ id, ...change })).toEqual({
      status: 404,
      body: { error: { code: 'not_found', message: 'Not found' } },
    });
    expect([await theirs.list(), await ours.list()]).toEqual(before);
  });
});

test("a repeat cannot take over a colleague's record", async () => {
  const store = await world.newStore();
  const { rep, otherRep } = store;
  const sams = await store.addCustomer({ leads: [{}] });
  const own = await store.addCustomer({ assignedUserId: otherRep.id });
  const words = { title: 'Hi', body: 'Hello' };
  const snippet = await rep.post('/snippets', words);
  const note = await rep.post(`/customers/${sams.id}/notes`, words);
  for (const [path, body] of [
    ['/leads', { id: sams.leadIds[0], customerId: own.id, source: 'Phone' }],
    ['/leads', { customer: { ...omar, id: sams.id }, source: 'Phone' }],
    ['/customers', { ...omar, id: sams.id }],
    ['/snippets', { ...words, id: snippet.body.id }],
    [`/customers/${own.id}/notes`, { ...words, id: note.body.id }],
  ] as const) {
    expect((await otherRep.post(path, body)).status).toBe(404);
  }
});

test("a repeat corrects the new customer's number, or moves to a chosen customer", async () => {
  const store = await world.newStore();
  const { manager, otherRep } = store;
  const lead = { id: randomUUID(), source: 'Walk-in' };
  const customer = { ...omar, id: randomUUID() };
  const first = await manager.post('/leads', { ...lead, customer });
  world.clock.advance(20_000);
  const corrected = { ...customer, firstName: 'Omer', phone: '+14155550133' };
  await manager.post('/leads', { ...lead, customer: corrected });
  expect(await items(manager, '/customers')).toMatchObject([corrected]);

  const dana = await store.addCustomer({ assignedUserId: otherRep.id });
  await manager.post('/leads', { ...lead, customerId: dana.id });
  const moved = { ...lead, customerId: dana.id, userId: otherRep.id };
  expect(await items(manager, '/leads')).toMatchObject([
    { ...moved, receivedAt: first.body.receivedAt },
  ]);
});

test('an id does not rename the customer that a number leads to', async () => {
  const store = await world.newStore();
  const known = await store.addCustomer({ name: 'Omar', phone: omar.phone });
  const { body } = await store.rep.post('/leads', {
    customer: { ...omar, id: randomUUID() },
    source: 'Phone',
  });
  expect(body.customerId).toBe(known.id);
});

test('a note repeated in other words is refused, and stays as it was', async () => {
  const { save, list } = (await formsOfNewStore())('note');
  const { body: note } = await save({});
  const { status, body } = await save({ id: note.id, body: 'Wants blue' });
  expect([status, body.error.code]).toEqual([409, 'already_saved']);
  expect(await list()).toEqual([note]);
});

import { describe, expect, test, vi } from 'vitest';
import { customerDetail } from '../../../../core/api/customerDetail';
import { MINUTE } from '../../../../core/time';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();
const dana = { firstName: 'Dana', lastName: 'Lee', phone: '(415) 555-0132' };
const path = customer => `/customers/${customer.id}`;

describe('creating', () => {
  test("a customer is their creator's, with the number as E.164", async () => {
    const { rep } = await world.newStore();
    const { status, body } = await rep.post('/customers', {
      ...dana,
      email: ' Dana@Example.com',
      creditTier: 'B',
      trade: { year: 2020, make: 'Kia', valuation: 9000.1, payoff: 4000.2 },
    });
    expect(status).toBe(201);
    expect(body).toMatchObject({
      name: 'Dana Lee',
      phone: '+14155550132',
      email: 'dana@example.com',
      assignedUserId: rep.id,
      creditTier: 'B',
      approvalOutlook: 'unknown',
      trade: { equity: 4999.9, valuationSource: 'appraisal' },
    });
    expect((await rep.get(path(body))).body).toEqual(
      customerDetail.parse(body),
    );
  });

  test.each([
    [{ phone: '555-0132' }, 'phone'],
    [{ firstName: ' ', lastName: '' }, 'firstName'],
    [{ email: 'dana' }, 'email'],
    [{ trade: { year: 20 } }, 'trade.year'],
    [{ trade: { payoff: -1 } }, 'trade.payoff'],
    [{ trade: { valuationAt: '2030-01-01T00:00:00Z' } }, 'trade.valuationAt'],
  ])('%j is refused beside %s, and nothing is kept', async (bad, field) => {
    const { rep } = await world.newStore();
    const { status, body } = await rep.post('/customers', { ...dana, ...bad });
    expect([status, Object.keys(body.error.fields)]).toEqual([422, [field]]);
    expect((await rep.get('/customers')).body.total).toBe(0);
  });

  test("a number is one customer, and a colleague's is not named", async () => {
    const { rep, otherRep } = await world.newStore();
    const answers = await Promise.all(
      ['4155550132', '+1 415 555 0132', '1-415-555-0132'].map(phone =>
        rep.post('/customers', { ...dana, phone }),
      ),
    );
    expect(answers.map(({ status }) => status).sort()).toEqual([201, 422, 422]);
    expect((await rep.post('/customers', dana)).body.error.fields).toEqual({
      phone: 'Dana Lee already has this number.',
    });
    expect((await otherRep.post('/customers', dana)).body.error.fields).toEqual(
      {
        phone: 'A customer of Sam Carter already has this number.',
      },
    );
    const elsewhere = await world.newStore();
    expect((await elsewhere.rep.post('/customers', dana)).status).toBe(201);
  });

  test('only a manager chooses the owner', async () => {
    const { rep, otherRep, manager } = await world.newStore();
    const body = { ...dana, assignedUserId: otherRep.id };
    expect((await rep.post('/customers', body)).status).toBe(403);
    expect((await manager.post('/customers', body)).body.assignedUserId).toBe(
      otherRep.id,
    );
  });
});

describe('who may do what', () => {
  test.each([
    ['rep', 200, 200, 201],
    ['manager', 200, 200, 201],
    ['admin', 200, 403, 403],
    ['otherRep', 404, 404, 404],
    ['stranger', 404, 404, 404],
  ])('%s: read %i, edit %i, note %i', async (who, ...expected) => {
    const store = await world.newStore();
    const person = store[who] ?? (await world.newStore()).manager;
    const url = path(await store.addCustomer());
    const answers = [
      await person.get(url),
      await person.patch(url, { creditTier: 'A' }),
      await person.post(`${url}/notes`, { body: 'Wants a hitch' }),
    ];
    expect(answers.map(({ status }) => status)).toEqual(expected);
  });

  test('an administrator edits their own customers', async () => {
    const { admin } = await world.newStore();
    const { body } = await admin.post('/customers', dana);
    const changed = await admin.patch(path(body), { creditTier: 'A' });
    expect(changed.body.creditTier).toBe('A');
  });

  test('a manager reassigns, with a note, and both reps hear of it', async () => {
    const store = await world.newStore();
    const { rep, otherRep, manager, admin } = store;
    const customer = await store.addCustomer({ leads: [{}] });
    const listeners = [await rep.listen(), await otherRep.listen()];
    const move = { assignedUserId: otherRep.id, creditTier: 'A' };

    expect((await rep.patch(path(customer), move)).status).toBe(403);
    expect((await admin.patch(path(customer), move)).status).toBe(403);
    const { rep: stranger } = await world.newStore();
    expect(
      await manager.patch(path(customer), { assignedUserId: stranger.id }),
    ).toEqual(await manager.get('/customers/nobody'));

    expect((await manager.patch(path(customer), move)).body).toMatchObject({
      ...move,
      leads: [{ userId: otherRep.id }],
      notes: [{ body: 'Assigned to Luis Ortega.', authorUserId: manager.id }],
    });
    expect((await rep.get(path(customer))).status).toBe(404);
    for (const { events } of listeners) {
      await vi.waitFor(() =>
        expect(events).toContainEqual({
          type: 'worklist.updated',
          customerId: customer.id,
        }),
      );
    }
  });
});

describe('editing', () => {
  test('only the given fields change, and search follows the name', async () => {
    const store = await world.newStore();
    const customer = await store.addCustomer({ email: 'dana@example.com' });
    const { body: before } = await store.rep.patch(path(customer), {});
    const { body } = await store.rep.patch(path(customer), { lastName: 'Ng' });
    expect(body).toEqual({ ...before, lastName: 'Ng', name: 'Dana Ng' });
    expect((await store.rep.get('/customers?q=ng')).body.total).toBe(1);
    expect((await store.rep.get('/customers?q=whit')).body.total).toBe(0);
  });

  test('two customers cannot be moved onto one number', async () => {
    const store = await world.newStore();
    const both = [await store.addCustomer(), await store.addCustomer()];
    const answers = await Promise.all(
      both.map(each => store.rep.patch(path(each), { phone: dana.phone })),
    );
    expect(answers.map(({ status }) => status).sort()).toEqual([200, 422]);
  });

  test('notes come latest first, with their authors', async () => {
    const store = await world.newStore();
    const url = path(await store.addCustomer());
    await store.rep.post(`${url}/notes`, { body: 'First' });
    world.clock.advance(MINUTE);
    await store.manager.post(`${url}/notes`, { body: ' Second ' });
    expect((await store.rep.post(`${url}/notes`, { body: ' ' })).status).toBe(
      422,
    );
    expect((await store.rep.get(url)).body.notes).toMatchObject([
      { body: 'Second', authorUserId: store.manager.id },
      { body: 'First', authorUserId: store.rep.id },
    ]);
  });
});

test('an outlook from the tier follows the tier, until staff record one', async () => {
  const store = await world.newStore();
  const url = path(
    await store.addCustomer({
      ...{ creditTier: 'A', approvalOutlook: 'likely' },
      outlookFromTier: true,
    }),
  );
  const after = async change => {
    const { body } = await store.rep.patch(url, change);
    return [body.approvalOutlook, body.outlookFromTier];
  };
  expect(await after({ lastName: 'Ng' })).toEqual(['likely', true]);
  expect(await after({ creditTier: 'C' })).toEqual(['possible', true]);
  expect(await after({ approvalOutlook: 'possible' })).toEqual([
    'possible',
    false,
  ]);
  expect(await after({ creditTier: 'D' })).toEqual(['possible', false]);
});

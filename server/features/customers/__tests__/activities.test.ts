import { describe, expect, test, vi } from 'vitest';
import { appointment } from '../../../../core/api/appointments';
import { lead } from '../../../../core/api/leads';
import { toIso } from '../../../../core/time';
import { appointments } from '../../../platform/db/tables/appointments';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();
const dana = { firstName: 'Dana', lastName: 'Lee', phone: '415.555.0132' };

describe.each([
  {
    path: '/appointments',
    schema: appointment,
    fields: { startsAt: '2027-01-06T21:00:00-06:00' },
    saved: { startsAt: '2027-01-07T03:00:00.000Z', status: 'scheduled' },
    ended: 'cancelled',
  },
  {
    path: '/leads',
    schema: lead,
    fields: { source: 'Walk-in' },
    saved: { receivedAt: '2027-01-06T16:00:00.000Z', status: 'new' },
    ended: 'closed',
  },
])('$path', ({ path, schema, fields, saved, ended }) => {
  const add = (person, whom) => person.post(path, { ...fields, ...whom });
  const listed = async person => (await person.get('/worklist')).body.total;

  test("one belongs to the customer's owner, and is on their Today", async () => {
    const store = await world.newStore();
    const { rep, manager } = store;
    const { id: customerId } = await store.addCustomer();
    const { status, body } = await add(manager, { customerId });
    expect(status).toBe(201);
    expect(body).toEqual(schema.parse(body));
    expect(body).toMatchObject({ ...saved, userId: rep.id });
    expect(await listed(rep)).toBe(1);

    const url = `${path}/${body.id}`;
    expect((await rep.patch(url, {})).body).toEqual(body);
    expect((await rep.patch(url, { status: 'lost' })).status).toBe(422);
    expect((await rep.patch(url, { status: ended })).body).toEqual({
      ...body,
      status: ended,
    });
    expect(await listed(rep)).toBe(0);
    expect((await rep.delete(url)).status).toBe(204);
    expect((await rep.delete(url)).status).toBe(404);
  });

  test('nobody else changes it, and outsiders cannot tell it exists', async () => {
    const store = await world.newStore();
    const { id: customerId } = await store.addCustomer();
    const url = `${path}/${(await add(store.rep, { customerId })).body.id}`;
    for (const [person, status, total] of [
      [store.admin, 403, 1],
      [store.otherRep, 404, 0],
      [(await world.newStore()).manager, 404, 0],
    ] as const) {
      expect((await add(person, { customerId })).status).toBe(status);
      expect((await person.patch(url, { notes: 'x' })).status).toBe(status);
      expect((await person.delete(url)).status).toBe(status);
      expect((await person.get(path)).body.total).toBe(total);
    }
  });

  test('a new number makes one customer, however many arrive at once', async () => {
    const { rep } = await world.newStore();
    const answers = await Promise.all(
      [1, 2, 3].map(() => add(rep, { customer: dana })),
    );
    const { items } = (await rep.get('/customers')).body;
    expect(items).toMatchObject([{ name: 'Dana Lee', phone: '+14155550132' }]);
    expect(answers.map(({ body }) => body.customerId)).toEqual(
      Array(3).fill(items[0].id),
    );
  });

  test('a known number says whose it is, or names a nameless customer', async () => {
    const store = await world.newStore();
    await store.addCustomer({ name: '', phone: '+14155550132' });
    const problem = async (person, customer) =>
      (await add(person, { customer })).body.error.fields['customer.phone'];
    expect(await problem(store.otherRep, dana)).toMatch('Sam Carter');
    const { body } = await add(store.rep, { customer: dana });
    expect(body.customerName).toBe('Dana Lee');
    expect(await problem(store.rep, { ...dana, firstName: 'Omar' })).toBe(
      'Dana Lee already has this number.',
    );
    expect(await problem(store.rep, { ...dana, phone: '12' })).toMatch(
      'area code',
    );
    expect((await add(store.rep, {})).status).toBe(422);
    expect((await store.rep.get(path)).body.total).toBe(1);
  });

  test('the list is searched by customer, and paged', async () => {
    const store = await world.newStore();
    const many = Array(30).fill({ startsAt: store.at('14:00') });
    await store.addCustomer({ appointments: many, leads: many });
    await add(store.rep, { customer: { ...dana, firstName: 'Omar' } });
    const first = (await store.rep.get(`${path}?q=whitf`)).body;
    const second = (
      await store.rep.get(`${path}?q=whitf&cursor=${first.nextCursor}`)
    ).body;
    const ids = [...first.items, ...second.items].map(({ id }) => id);
    expect([ids.length, new Set(ids).size]).toEqual([30, 30]);
    expect(second).toMatchObject({ total: 30, nextCursor: null });
  });
});

test('a lead cannot have arrived in the future', async () => {
  const store = await world.newStore();
  const { body } = await store.rep.post('/leads', {
    customer: dana,
    source: 'Phone',
    receivedAt: store.at('12:00'),
  });
  expect(Object.keys(body.error.fields)).toEqual(['receivedAt']);
});

test('a lead that a colleague adds alerts its owner, and their own does not', async () => {
  const store = await world.newStore();
  const { id: customerId } = await store.addCustomer();
  const { events } = await store.rep.listen();
  const add = person => person.post('/leads', { customerId, source: 'Phone' });
  await add(store.rep);
  const { body } = await add(store.manager);
  await vi.waitFor(() =>
    expect(events.filter(({ type }) => type === 'lead.new')).toMatchObject([
      { leadId: body.id },
    ]),
  );
});

describe('moving an appointment', () => {
  async function booked(status) {
    const store = await world.newStore();
    const { appointmentIds } = await store.addCustomer({
      appointments: [{ startsAt: store.at('09:00'), status }],
    });
    const change = body =>
      store.rep.patch(`/appointments/${appointmentIds[0]}`, body);
    return { store, change, tomorrow: store.at('14:00', '2027-01-07') };
  }

  test.each(['no_show', 'cancelled', 'showed'])(
    'ahead books a %s one again, and correcting its time does not',
    async status => {
      const { store, change, tomorrow } = await booked(status);
      expect((await change({ startsAt: store.at('09:30') })).body.status).toBe(
        status,
      );
      expect((await change({ startsAt: tomorrow })).body.status).toBe(
        'scheduled',
      );
      expect(
        (await store.rep.get('/worklist?date=2027-01-07')).body.total,
      ).toBe(1);
    },
  );

  test.each([
    ['showed', '10:45', '10:46'],
    ['no_show', '10:00', '10:01'],
  ])('at 10:00, %s reaches only to %s', async (status, latest, tooLate) => {
    const { store, change, tomorrow } = await booked('scheduled');
    world.clock.set(store.at('10:00'));
    for (const startsAt of [tomorrow, store.at(tooLate)]) {
      expect((await change({ startsAt, status })).status).toBe(422);
      await change({ startsAt });
      expect((await change({ status })).body.error.fields.status).toMatch(
        'not come',
      );
    }
    await change({ startsAt: store.at(latest) });
    expect((await change({ status })).body.status).toBe(status);
  });

  test('lets it set a follow-up again, if it is missed a second time', async () => {
    const store = await world.newStore();
    const { id, appointmentIds } = await store.addCustomer({
      appointments: [
        { startsAt: store.at('09:00'), status: 'no_show', followedUp: true },
      ],
    });
    const url = `/appointments/${appointmentIds[0]}`;
    await store.rep.patch(url, { startsAt: store.at('15:00') });
    world.clock.set(store.at('15:30'));
    await store.rep.patch(url, { status: 'no_show' });
    expect(
      (await store.rep.get(`/customers/${id}`)).body.followUp,
    ).toMatchObject({ date: '2027-01-07' });
  });

  test('ahead counts as booking it, and correcting a past time does not', async () => {
    const { store, change, tomorrow } = await booked('scheduled');
    const bookedAt = async () =>
      (await store.run(({ db }) => db.select().from(appointments)))[0].bookedAt;
    await change({ startsAt: store.at('09:30'), status: 'no_show' });
    expect(await bookedAt()).toBeNull();
    await change({ startsAt: tomorrow });
    expect(await bookedAt()).toBe(toIso(world.clock.now()));
  });
});

describe("a stranger's text", () => {
  const name = { firstName: 'Omar', lastName: 'Haddad' };
  const makeLead = (person, customerId, more = {}) =>
    person.post('/leads', {
      customerId,
      stranger: name,
      source: 'Text',
      ...more,
    });

  async function stranger() {
    const store = await world.newStore();
    const text = { from: '+14155550132', to: store.smsNumber, body: 'Open?' };
    await world.carrier.receive(text);
    const [{ customerId }] = (await store.rep.get('/conversations')).body.items;
    return { store, customerId };
  }

  test('becomes the lead of the first rep to name them', async () => {
    const { store, customerId } = await stranger();
    const reps = [store.rep, store.otherRep];
    const answers = await Promise.all(
      reps.map(rep => makeLead(rep, customerId)),
    );
    expect(answers.map(({ status }) => status).sort()).toEqual([201, 409]);
    const winner = reps[answers.findIndex(({ status }) => status === 201)];
    const repeat = { id: answers[reps.indexOf(winner)].body.id };
    expect((await makeLead(winner, customerId, repeat)).status).toBe(200);
    expect((await winner.get(`/customers/${customerId}`)).body).toMatchObject({
      ...{ name: 'Omar Haddad', assignedUserId: winner.id },
      leads: [{ source: 'Text' }],
    });
  });

  test('is no way to take anyone else', async () => {
    const { store, customerId } = await stranger();
    const silent = await store.addCustomer({ name: '', assignedUserId: null });
    expect((await makeLead(store.rep, silent.id)).status).toBe(404);
    expect(
      (await makeLead(store.rep, customerId, { stranger: {} })).status,
    ).toBe(422);
    await store.manager.patch(`/customers/${customerId}`, name);
    expect((await makeLead(store.rep, customerId)).status).toBe(409);
  });
});

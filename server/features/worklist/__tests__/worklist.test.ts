import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { worklistRow } from '../../../../core/api/worklist';
import { DAY, HOUR, toIso } from '../../../../core/time';
import { leadsOf } from '../../../../core/worklist/row';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';

const world = await sharedWorld();
const ago = age => toIso(world.clock.now() - age);
const rows = async (person, date = '') =>
  (await person.get(`/worklist${date && `?date=${date}`}`)).body.items;
const names = async (...args) => (await rows(...args)).map(row => row.name);
const done = (customer, date = '2027-01-06') =>
  `/worklist/${date}/done/${customer.id}`;

describe('rows', () => {
  test('an appointment with equity ranks above an unlikely lead', async () => {
    const store = await world.newStore();
    await store.addCustomer({
      name: 'Elena Ruiz',
      approvalOutlook: 'unlikely',
      trade: { valuation: 10000, payoff: 12000 },
      leads: [{ receivedAt: ago(3 * HOUR) }],
    });
    await store.addCustomer({
      approvalOutlook: 'likely',
      trade: { valuation: 16384.1, payoff: 11384.1 },
      appointments: [{ startsAt: store.at('14:00') }],
    });
    const list = await rows(store.rep);
    expect(list).toMatchObject([
      {
        name: 'Dana Whitfield',
        score: 70,
        equity: 5000,
        equityBand: 'positive',
        reason: 'Likely approval · Appointment 2 PM',
        lead: null,
        done: null,
      },
      { name: 'Elena Ruiz', score: 20, equity: -2000, equityBand: 'negative' },
    ]);
    expect(list.map(row => worklistRow.parse(row))).toEqual(list);
  });

  test('who is on today, and who on another day', async () => {
    const store = await world.newStore();
    const seeds = {
      Cancelled: {
        appointments: [{ startsAt: store.at('11:00'), status: 'cancelled' }],
      },
      Closed: { leads: [{ status: 'closed' }] },
      Midnight: { appointments: [{ startsAt: store.at('00:00') }] },
      Old: { leads: [{ receivedAt: store.at('23:59', '2027-01-01') }] },
      Tomorrow: {
        appointments: [{ startsAt: store.at('00:00', '2027-01-07') }],
      },
      Worked: { leads: [{ status: 'worked' }] },
      Yesterday: { leads: [{ status: 'worked', receivedAt: ago(DAY) }] },
    };
    for (const [name, seed] of Object.entries(seeds)) {
      await store.addCustomer({ name, ...seed });
    }
    expect(await names(store.rep)).toEqual(['Midnight', 'Worked', 'Old']);
    expect(await names(store.rep, '2027-01-05')).toEqual(['Yesterday']);
    expect(await names(store.rep, '2027-01-07')).toEqual(['Tomorrow']);
    expect(await rows(store.rep, '2027-01-01')).toMatchObject([
      { name: 'Old', reason: 'New lead 1 min ago · Outlook unknown' },
    ]);
  });

  test('one row earns each bonus once, and shows what comes next', async () => {
    const store = await world.newStore();
    await store.addCustomer({
      appointments: ['16:00', '09:00', '11:30'].map(clock => ({
        startsAt: store.at(clock),
      })),
      leads: [{ receivedAt: ago(2 * HOUR) }, { receivedAt: ago(HOUR) }],
    });
    expect(await rows(store.rep)).toMatchObject([
      { score: 45, reason: 'Appointment 11:30 AM · New lead 1 h ago' },
    ]);
    world.clock.set(store.at('18:00'));
    expect((await rows(store.rep))[0].reason).toMatch(/^Appointment 4 PM/);
  });

  test('a lead under 24 hours old earns its points, worked or not, on any day', async () => {
    const store = await world.newStore();
    const lastNight = { receivedAt: ago(14 * HOUR), status: 'worked' };
    await store.addCustomer({
      approvalOutlook: 'likely',
      appointments: ['2027-01-06', '2027-01-07'].map(date => ({
        startsAt: store.at('14:00', date),
      })),
      leads: [lastNight],
    });
    await store.addCustomer({ name: 'Only Worked', leads: [lastNight] });
    expect(await rows(store.rep)).toMatchObject([{ score: 75 }]);
    expect(await rows(store.rep, '2027-01-07')).toMatchObject([{ score: 75 }]);
    world.clock.advance(11 * HOUR);
    expect(await rows(store.rep)).toMatchObject([{ score: 60, lead: null }]);
  });

  test('says how texting stands, and gives the email of a customer with no number', async () => {
    const store = await world.newStore();
    const dana = await newTexter(world, store);
    await store.rep.post('/leads', { customerId: dana.id, source: 'Phone' });
    const contact = async () => (await rows(store.rep))[0].contact;
    expect(await contact()).toBeNull();

    await dana.says('Is it still there?');
    world.clock.advance(HOUR);
    await dana.says('Hello?');
    expect(await contact()).toEqual({ state: 'waiting', at: ago(HOUR) });
    await dana.reply('It is');
    await world.drain();
    expect(await contact()).toEqual({ state: 'texted', at: ago(0) });
    world.clock.set(store.at('21:00'));
    await dana.reply('See you tomorrow');
    expect(await contact()).toMatchObject({ state: 'held' });
    await dana.says('STOP');
    expect(await contact()).toMatchObject({ state: 'opted_out' });

    const email = 'ida@mail.example';
    await store.addCustomer({ name: '', phone: null, email, leads: [{}] });
    expect(await rows(store.rep)).toContainEqual(
      expect.objectContaining({ name: email, phone: null, email }),
    );
  });

  test('Saturday night in Los Angeles is still Saturday', async () => {
    const store = await world.newStore({ timezone: 'America/Los_Angeles' });
    world.clock.set('2027-01-10T05:00:00Z');
    await store.addCustomer({
      appointments: [{ startsAt: store.at('10:00', '2027-01-09') }],
    });
    expect(await names(store.rep)).toEqual(['Dana Whitfield']);
  });

  test('a rep sees their own; a manager and an administrator, all', async () => {
    const store = await world.newStore();
    const other = await world.newStore();
    await other.addCustomer({ name: 'Elsewhere', leads: [{}] });
    await store.addCustomer({ name: 'Mine', leads: [{}] });
    await store.addCustomer({
      name: 'Open',
      assignedUserId: null,
      leads: [{}],
    });
    expect(await names(store.rep)).toEqual(['Mine']);
    expect(await names(store.otherRep)).toEqual([]);
    expect(await names(store.manager)).toEqual(['Mine', 'Open']);
    expect(await names(store.admin)).toEqual(['Mine', 'Open']);
  });

  test.each(['2027-02-30', 'tomorrow', '0000-01-01'])(
    'the date %s is refused',
    async date => {
      const { rep } = await world.newStore();
      const { status, body } = await rep.get(`/worklist?date=${date}`);
      expect([status, Object.keys(body.error.fields)]).toEqual([422, ['date']]);
    },
  );
});

describe('Done', () => {
  const leadStatuses = row => leadsOf(row).map(lead => lead.status);

  test('sinks the row for everyone, keeps its score, and undoes', async () => {
    const store = await world.newStore();
    const dana = await store.addCustomer({
      approvalOutlook: 'likely',
      leads: [{ receivedAt: ago(20 * HOUR) }],
    });
    await store.addCustomer({ name: 'Tom Kowalski', leads: [{}] });
    const before = await rows(store.manager);

    const answers = await Promise.all(
      [1, 2, 3].map(() => store.rep.put(done(dana))),
    );
    expect(answers.map(({ status }) => status)).toEqual([204, 204, 204]);
    const [, sunk] = await rows(store.manager);
    expect(sunk).toMatchObject({
      score: before[0].score,
      reason: before[0].reason,
      done: { by: 'Sam Carter', at: ago(0) },
    });
    expect(leadStatuses(sunk)).toEqual(['worked']);

    expect((await store.manager.delete(done(dana))).status).toBe(204);
    expect(await rows(store.manager)).toEqual(before);
    expect((await store.manager.delete(done(dana))).status).toBe(204);
  });

  test('an unseen lead opens the row again, and Undo goes one step', async () => {
    const store = await world.newStore();
    const dana = await store.addCustomer({
      leads: [{ receivedAt: ago(HOUR) }, {}],
    });
    const [seen, unseen] = dana.leadIds;
    await store.rep.put(done(dana), { leadIds: [seen] });
    expect(await rows(store.rep)).toMatchObject([{ done: null }]);

    await store.rep.put(done(dana), { leadIds: [unseen] });
    expect((await rows(store.rep))[0].done).not.toBeNull();

    await store.rep.delete(done(dana), { leadIds: [unseen] });
    await store.rep.delete(done(dana), { leadIds: [unseen] });
    await store.rep.delete(done(dana));
    expect(leadStatuses((await rows(store.rep))[0])).toEqual(['new', 'worked']);
  });

  test('made offline and sent after midnight, it works an old lead', async () => {
    const store = await world.newStore();
    const dana = await store.addCustomer({
      leads: [{ receivedAt: ago(5 * DAY) }],
    });
    world.clock.advance(DAY);
    await store.rep.put(done(dana), { leadIds: dana.leadIds });
    expect(await rows(store.rep)).toEqual([]);
    expect(await rows(store.rep, '2027-01-06')).toMatchObject([
      { done: { by: 'Sam Carter' } },
    ]);
  });

  test.each([
    ['with its id', () => ({ markId: randomUUID(), leadIds: [] })],
    ['as release 0.1.0 sends it', () => ({ leadIds: [] })],
  ])(
    "an offline Done and Undo, %s, leave a colleague's mark",
    async (_, made) => {
      const store = await world.newStore();
      const dana = await store.addCustomer({ leads: [{}] });
      await store.manager.put(done(dana));
      const request = made();
      await store.rep.put(done(dana), request);
      await store.rep.delete(done(dana), request);
      expect(await rows(store.rep)).toMatchObject([
        { done: { by: 'Renee Park' }, followUp: { date: '2027-01-08' } },
      ]);
    },
  );

  test('keeps the time it was made, unless that is in the future', async () => {
    const store = await world.newStore();
    for (const at of [ago(HOUR), ago(-HOUR)]) {
      await store.rep.put(done(await store.addCustomer({ name: at })), { at });
    }
    const times = (await rows(store.rep)).map(row => row.done.at);
    expect(times).toEqual([ago(HOUR), ago(0)]);
  });

  test('an appointment booked afterwards opens the row again', async () => {
    const store = await world.newStore();
    const dana = await store.addCustomer({ leads: [{}] });
    await store.rep.put(done(dana));
    await store.rep.post('/appointments', {
      customerId: dana.id,
      startsAt: store.at('16:00'),
    });
    await store.rep.put(done(dana), { appointmentIds: [] });
    expect(await rows(store.rep)).toMatchObject([{ done: null }]);
    await store.rep.put(done(dana));
    expect((await rows(store.rep))[0].done).not.toBeNull();
  });

  test('Undo opens the row, even if what reopened it has since closed', async () => {
    const store = await world.newStore();
    const dana = await store.addCustomer({
      leads: [{ receivedAt: ago(3 * DAY) }],
    });
    await store.rep.put(done(dana));
    const { body: second } = await store.rep.post('/leads', {
      customerId: dana.id,
      source: 'Phone',
    });
    await store.rep.put(done(dana));
    await store.rep.patch(`/leads/${second.id}`, { status: 'closed' });
    await store.rep.delete(done(dana));
    expect(await rows(store.rep)).toMatchObject([{ done: null }]);
  });

  test("another customer's lead id changes nothing of theirs", async () => {
    const store = await world.newStore();
    const dana = await store.addCustomer();
    const tom = await store.addCustomer({ name: 'Tom K', leads: [{}] });
    await store.rep.put(done(dana), { leadIds: tom.leadIds });
    expect((await rows(store.rep)).map(leadStatuses)).toEqual([['new'], []]);
  });

  test('is announced only to those who may see the customer', async () => {
    const store = await world.newStore();
    const dana = await store.addCustomer({ leads: [{}] });
    const luis = await store.addCustomer({ assignedUserId: store.otherRep.id });
    const manager = await store.manager.listen();
    const colleague = await store.otherRep.listen();
    await store.rep.put(done(dana));
    await store.otherRep.put(done(luis));

    const event = ({ id }) => ({ type: 'worklist.updated', customerId: id });
    await expect.poll(() => manager.events).toContainEqual(event(dana));
    await expect.poll(() => colleague.events).toContainEqual(event(luis));
    expect(colleague.events).not.toContainEqual(event(dana));
  });
});

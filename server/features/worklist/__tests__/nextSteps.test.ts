import { describe, expect, test } from 'vitest';
import { everyDay } from '../../../../core/hours';
import { DAY, HOUR, storeDate, storeDay, toIso } from '../../../../core/time';
import { afterChanges } from '../../../../core/worklist/changes';
import { rankWorklist } from '../../../../core/worklist/rank';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import {
  endFollowUps,
  importFollowUps,
} from '../../customers/followUps/followUps';
import { followUpOf } from '../../customers/followUps/plan';

const world = await sharedWorld();
const hours = { ...everyDay({ open: '09:00', close: '19:00' }), 0: null };

/** Dana, with a new lead on Wednesday 6 January, at a store that closes on Sundays. */
async function setUp() {
  const store = await world.newStore({ hours });
  let { rep } = store;
  const dana = await newTexter(world, store);
  const today = () => storeDate(world.clock.now(), store.timezone);
  const done = () => `/worklist/${today()}/done/${dana.id}`;
  const addLead = () =>
    rep.post('/leads', { customerId: dana.id, source: 'Phone' });
  await addLead();
  return {
    ...{ store, dana, addLead, path: `/customers/${dana.id}/follow-up` },
    done: (body?) => rep.put(done(), body),
    undo: () => rep.delete(done()),
    async goTo(date) {
      world.clock.set(store.at('10:00', date));
      rep = await store.signIn(rep);
    },
    record: async () => (await rep.get(`/customers/${dana.id}`)).body,
    back: async () =>
      (await store.run(context => followUpOf(context, dana.id)))?.date,
    rows: async (date = today(), person = rep) =>
      (await person.get(`/worklist?date=${date}`)).body.items,
    async book(clock, date = today()) {
      const startsAt = store.at(clock, date);
      const { body } = await rep.post('/appointments', {
        customerId: dana.id,
        startsAt,
      });
      return status => rep.patch(`/appointments/${body.id}`, { status });
    },
  };
}

describe('Done alone', () => {
  test('brings the customer back after 2, 5, 14 and 30 days, on open days, then no more', async () => {
    const { done, back, goTo, rows } = await setUp();
    for (const date of ['01-08', '01-13', '01-27', '02-26']) {
      await done();
      expect(await back()).toBe(`2027-${date}`);
      expect(await rows(`2027-${date}`)).toMatchObject([{ followUpDue: true }]);
      await goTo(`2027-${date}`);
    }
    await done();
    expect(await rows()).toMatchObject([{ followUp: null, followUpDue: true }]);
    await goTo('2027-04-01');
    expect(await rows()).toEqual([]);
  });

  test.each(['lead', 'text'])('a new %s starts the count again', async kind => {
    const { dana, addLead, done, back, goTo } = await setUp();
    await done();
    await goTo('2027-01-08');
    await done();
    world.clock.advance(HOUR);
    await (kind === 'lead' ? addLead() : dana.says('Still thinking'));
    await goTo('2027-01-13');
    await done();
    expect(await back()).toBe('2027-01-15');
    await done();
    await goTo('2027-01-15');
    await done();
    world.clock.advance(HOUR);
    await addLead();
    await done();
    // The 17th is a Sunday.
    expect(await back()).toBe('2027-01-18');
  });

  test('after a new lead never puts off a follow-up that was coming sooner', async () => {
    const { addLead, done, back, goTo } = await setUp();
    await done();
    await goTo('2027-01-07');
    await addLead();
    await done();
    expect(await back()).toBe('2027-01-08');
  });

  test("on an appointment's later day counts from that day", async () => {
    const { store, dana, book, back, goTo } = await setUp();
    await book('11:00', '2027-01-12');
    await store.rep.put(`/worklist/2027-01-12/done/${dana.id}`);
    await goTo('2027-01-13');
    expect(await back()).toBe('2027-01-14');
  });

  test('keeps a later follow-up, and sets none beside an appointment unless that is cancelled', async () => {
    const { store, path, done, undo, back, book } = await setUp();
    await store.rep.put(path, { date: '2027-01-20' });
    await done();
    expect(await back()).toBe('2027-01-20');
    await undo();

    const mark = await book('11:00', '2027-01-12');
    await done();
    expect(await back()).toBeUndefined();
    await mark('cancelled');
    expect(await back()).toBe('2027-01-08');
  });
});

describe('a follow-up', () => {
  test('lists its customer on its day and then on today, earns nothing, and moves with them', async () => {
    const { store, dana, done, goTo, rows } = await setUp();
    const followUp = { date: '2027-01-07', note: 'Ask about the payoff' };
    await done({ followUp });
    expect(await rows('2027-01-08')).toEqual([]);
    await goTo('2027-01-11');
    expect(await rows()).toMatchObject([
      { followUp, score: 10, reason: 'Outlook unknown', done: null },
    ]);
    expect(await rows('2027-01-07')).toHaveLength(1);
    expect(await rows('2027-01-08')).toEqual([]);

    await store.manager.patch(`/customers/${dana.id}`, {
      assignedUserId: store.otherRep.id,
    });
    expect(await rows()).toEqual([]);
    expect(await rows(undefined, store.otherRep)).toHaveLength(1);
  });

  test('is replaced by a booking, but stands beside one that came first', async () => {
    const { store, path, back, book } = await setUp();
    await store.rep.put(path, { date: '2027-01-07' });
    await book('11:00', '2027-01-12');
    expect(await back()).toBeUndefined();
    await store.rep.put(path, { date: '2027-01-11' });
    expect(await back()).toBe('2027-01-11');
    await store.rep.delete(path);
    expect(await back()).toBeUndefined();
  });

  test('from a file replaces the one that Done set, unless Done came on or after its day', async () => {
    const { store, dana, done, back } = await setUp();
    const take = date =>
      store.run(context =>
        importFollowUps(context, [{ customerId: dana.id, date }]),
      );
    await done();
    await take('2027-01-06');
    expect(await back()).toBe('2027-01-08');
    await take('2027-01-07');
    expect(await back()).toBe('2027-01-07');
  });

  test("chosen by a colleague outlives the rep's offline Done and its Undo", async () => {
    const { store, path, done, undo, back } = await setUp();
    const at = toIso(world.clock.now());
    world.clock.advance(HOUR);
    await store.manager.put(path, { date: '2027-01-06' });
    await done({ at });
    await undo();
    expect(await back()).toBe('2027-01-06');
    await done();
    await store.manager.put(path, { date: '2027-01-20' });
    await undo();
    expect(await back()).toBe('2027-01-20');
  });
});

describe('an appointment', () => {
  test('whose day ends with no Done comes back on the next open day, until Done', async () => {
    const { done, book, goTo, rows, back } = await setUp();
    await done();
    await book('11:00', '2027-01-09');
    expect(await rows('2027-01-11')).toEqual([]);
    await goTo('2027-01-10');
    expect(await rows()).toEqual([]);
    await goTo('2027-03-01');
    expect(await rows()).toMatchObject([{ followUp: { date: '2027-01-11' } }]);
    await done();
    expect(await back()).toBe('2027-03-06');
  });

  test.each(['before', 'after'])(
    'marked no-show %s Done comes back the next day',
    async order => {
      const { done, book, rows } = await setUp();
      const mark = await book('11:00');
      world.clock.advance(2 * HOUR);
      const steps = [() => mark('no_show'), done];
      for (const step of order === 'before' ? steps : steps.reverse()) {
        await step();
      }
      expect(await rows('2027-01-07')).toMatchObject([
        { followUp: { note: 'Missed their appointment on Jan 6' } },
      ]);
    },
  );

  test('marked no-show by mistake after Done keeps the follow-up that Done set', async () => {
    const { done, book, back, goTo } = await setUp();
    const mark = await book('11:00');
    world.clock.advance(2 * HOUR);
    await done();
    await mark('no_show');
    await mark('showed');
    await goTo('2027-01-07');
    expect(await back()).toBe('2027-01-08');
  });

  test('moved to later in the day opens a done row again', async () => {
    const { store, done, book, rows } = await setUp();
    await book('11:00');
    await done();
    world.clock.advance(2 * HOUR);
    const [{ appointment }] = await rows();
    await store.rep.patch(`/appointments/${appointment.id}`, {
      startsAt: store.at('16:00'),
    });
    expect(await rows()).toMatchObject([{ done: null }]);
    await done();
    expect(await rows()).toMatchObject([{ done: { by: 'Sam Carter' } }]);
  });

  test('from before the upgrade, or entered after its time, sets none', async () => {
    const store = await world.newStore();
    const now = world.clock.now();
    for (const bookedAt of [null, toIso(now)]) {
      await store.addCustomer({
        leads: [{ receivedAt: toIso(now - 400 * DAY), status: 'worked' }],
        appointments: ['scheduled', 'showed', 'no_show'].flatMap(status =>
          [1, 400].map(days => ({
            ...{ status, bookedAt },
            startsAt: toIso(now - days * DAY),
          })),
        ),
      });
    }
    expect((await store.manager.get('/worklist')).body.items).toEqual([]);
  });
});

describe.each([
  ['sold', ['scheduled', 'showed']],
  ['lost', ['cancelled', 'cancelled']],
])('%s', (outcome, statuses) => {
  test.each(['at once', 'after Done'])(
    'chosen %s ends everything, and one Undo brings it all back',
    async when => {
      const { store, path, done, undo, book, record, rows, goTo } =
        await setUp();
      await book('15:00');
      await book('11:00', '2027-01-12');
      await store.rep.put(path, { date: '2027-01-06', note: 'Confirm' });
      const before = [await record(), await rows()];

      if (when === 'after Done') {
        await done();
      }
      await done({ outcome });
      await done({ outcome });
      expect(await record()).toMatchObject({
        leads: [{ status: 'closed' }],
        appointments: statuses.map(status => ({ status })),
        notes: [{ body: `Marked ${outcome}.` }],
      });
      expect(await rows()).toMatchObject([
        { mark: { outcome }, followUp: null, done: { by: 'Sam Carter' } },
      ]);

      // A phone that is offline shows what the server's Undo will bring back.
      const [row] = await rows();
      const date = '2027-01-06';
      const offline = afterChanges(row, date, [
        { kind: 'undo', customerId: row.customerId, date, markId: row.mark.id },
      ]);
      expect(
        rankWorklist(
          [offline],
          storeDay(date, store.timezone),
          world.clock.now(),
        ),
      ).toEqual(before[1]);

      await undo();
      expect([await record(), await rows()]).toEqual(before);
      await done({ outcome });
      await goTo('2027-01-20');
      expect(await rows()).toEqual([]);
    },
  );

  test("on a later day's list, marks nobody as having shown", async () => {
    const { store, dana, book, record } = await setUp();
    await book('11:00', '2027-01-07');
    await store.rep.put(`/worklist/2027-01-07/done/${dana.id}`, { outcome });
    expect((await record()).appointments).toMatchObject([
      { status: statuses[0] },
    ]);
  });

  test('made offline leaves a lead that came later', async () => {
    const { done, addLead, rows } = await setUp();
    const [{ lead }] = await rows();
    const at = toIso(world.clock.now());
    world.clock.advance(HOUR);
    await addLead();
    await done({ outcome, at, leadIds: [lead.id] });
    expect(await rows()).toMatchObject([
      { done: null, lead: { status: 'new' }, leads: [] },
    ]);
  });
});

test('a sold customer stays away when an earlier Done is undone', async () => {
  const { store, dana, done, book, goTo, rows } = await setUp();
  await book('11:00');
  await done();
  await goTo('2027-01-07');
  await done({ outcome: 'sold' });
  await store.rep.delete(`/worklist/2027-01-06/done/${dana.id}`);
  await goTo('2027-01-08');
  expect(await rows()).toEqual([]);
});

test('a customer whom a file shows as sold gets no follow-up from their first Done', async () => {
  const { store, dana, done, back } = await setUp();
  await store.run(context => endFollowUps(context, [dana.id]));
  await done();
  expect(await back()).toBeUndefined();
});

import { expect, test, vi } from 'vitest';
import { DAY, HOUR, toIso } from '../../../../../core/time';
import { bookValues } from '../../../../platform/db/tables/valueBook';
import { sharedWorld } from '../../../../testing/sharedWorld';
import { fillValuesFromBook } from '../book';

const world = await sharedWorld();
const ago = age => toIso(world.clock.now() - age);

/** The book gives $19,180 for the seeded RAV4, which has 48,200 miles. */
async function customerWith(trade, bookAge = HOUR) {
  const store = await world.newStore();
  await store.run(({ db }) =>
    db.insert(bookValues).values({
      ...{ dealershipId: store.id, year: 2020, makeKey: 'toyota' },
      ...{ modelKey: 'rav4', valueCents: 2_000_000, asOf: ago(bookAge) },
      ...{ atMileage: 40_000, centsPerMile: 10 },
    }),
  );
  const { id } = await store.addCustomer({
    trade: { payoff: 10_000, ...trade },
    leads: [{}],
  });
  const url = `/customers/${id}`;
  return {
    ...{ store, url },
    open: async () => (await store.rep.get(url)).body.trade,
    edit: async change =>
      (await store.rep.patch(url, { trade: change })).body.trade,
  };
}

const valued = (valuationSource, age) => ({
  valuation: 15_000,
  valuationSource,
  valuationAt: ago(age),
});
const fromBook = (age = HOUR) => ({
  ...valued('book', age),
  valuation: 19_180,
});

test('opening a stale value takes the book, with its time, and re-ranks', async () => {
  const { store, open } = await customerWith(
    valued('import', 3 * DAY),
    2 * DAY,
  );
  const { events } = await store.manager.listen();
  const score = async () =>
    (await store.rep.get('/worklist')).body.items[0].score;
  expect(await score()).toBe(35);
  expect(await open()).toMatchObject({
    ...fromBook(2 * DAY),
    equity: 9180,
    bookQuote: null,
  });
  expect(await score()).toBeCloseTo(43.36);
  await vi.waitFor(() => expect(events[0]?.type).toBe('worklist.updated'));
});

test('a missing value is filled, unless the book cannot say', async () => {
  const open = async trade => (await customerWith(trade)).open();
  expect(await open({ make: 'TOYOTA', model: 'Rav-4' })).toMatchObject(
    fromBook(),
  );
  for (const trade of [{ model: 'Camry' }, { year: null }, { mileage: null }]) {
    expect(await open(trade)).toMatchObject({
      valuation: null,
      valuationAt: null,
      equity: null,
    });
  }
});

test('a trade saved with no value is ranked by the book at once', async () => {
  const { store } = await customerWith({});
  const trade = { year: 2020, make: 'Toyota', model: 'RAV4', mileage: 48_200 };
  const { body } = await store.rep.post('/customers', {
    ...{ firstName: 'Ines', phone: '312 555 0190' },
    trade,
  });
  expect(body.trade).toMatchObject(fromBook());
});

test('the book fills only missing values, for some customers or the store', async () => {
  const { store } = await customerWith({ model: 'Camry' });
  const add = trade => store.addCustomer({ trade, leads: [{}] });
  const first = await add({ mileage: 40_000 });
  await add({ mileage: 50_000 });
  await add({ valuation: 7 });
  const fill = ids => store.run(context => fillValuesFromBook(context, ids));
  expect(await fill([])).toBe(0);
  expect(await fill([first.id])).toBe(1);
  expect(await fill(undefined)).toBe(1);
  const { items } = (await store.rep.get('/worklist')).body;
  expect(new Set(items.map(row => row.trade.valuation))).toEqual(
    new Set([null, 7, 19_000, 20_000]),
  );
});

test("another store's book is never used", async () => {
  await customerWith({});
  const store = await world.newStore();
  const { id } = await store.addCustomer({ trade: {} });
  const { body } = await store.rep.get(`/customers/${id}`);
  expect(body.trade).toMatchObject({ valuation: null, bookQuote: null });
});

test.each([
  ['a fresh import', 'import', DAY, HOUR],
  ['an import newer than the book', 'import', 2 * DAY, 3 * DAY],
  ['a stale appraisal', 'appraisal', 9 * DAY, HOUR],
])('%s stays, with the book one tap away', async (_, source, age, bookAge) => {
  const { store, url, open } = await customerWith(valued(source, age), bookAge);
  expect(await open()).toMatchObject({
    ...valued(source, age),
    bookQuote: fromBook(bookAge),
  });
  const take = person => person.post(`${url}/trade/book-value`);
  expect((await take(store.admin)).status).toBe(403);
  expect((await take(store.otherRep)).status).toBe(404);
  expect((await take(store.rep)).body.trade).toMatchObject(fromBook(bookAge));
});

test('only a changed value becomes an appraisal', async () => {
  const { edit } = await customerWith(valued('import', 5 * HOUR));
  expect(
    await edit({
      model: 'rav 4',
      valuation: 15_000,
      payoff: 0,
      mileage: 50_000,
    }),
  ).toMatchObject({ ...valued('import', 5 * HOUR), equity: 15_000 });
  expect(await edit({ valuation: 15_500 })).toMatchObject({
    ...valued('appraisal', 0),
    valuation: 15_500,
  });
});

test('a book value follows a corrected mileage', async () => {
  const { edit } = await customerWith(fromBook());
  expect(await edit({ mileage: 60_000 })).toMatchObject({
    ...fromBook(),
    valuation: 18_000,
  });
});

test('a different vehicle keeps none of the old figures', async () => {
  const { store, url, edit } = await customerWith(valued('appraisal', HOUR));
  expect(await edit({ model: 'Camry' })).toEqual({
    ...{ year: 2020, make: 'Toyota', model: 'Camry', mileage: null },
    ...{ valuation: null, valuationAt: null, valuationSource: null },
    ...{ payoff: null, equity: null, bookQuote: null },
  });
  expect(await edit(null)).toBeNull();
  expect((await store.rep.post(`${url}/trade/book-value`)).status).toBe(409);
});

test('a correction keeps the figures, as does the word that it is one', async () => {
  const { edit } = await customerWith({
    make: 'Toyta',
    ...valued('appraisal', HOUR),
  });
  const figures = {
    mileage: 48_200,
    payoff: 10_000,
    ...valued('appraisal', HOUR),
  };
  expect(await edit({ make: 'Toyota' })).toMatchObject(figures);
  expect(await edit({ year: 2021, sameVehicle: true })).toMatchObject(figures);
});

test('a stale value is confirmed by a later time, not by sending it back', async () => {
  const { open, edit } = await customerWith(valued('appraisal', 3 * DAY));
  expect(await edit(await open())).toMatchObject(valued('appraisal', 3 * DAY));
  expect(await edit({ valuation: 15_000, valuationAt: ago(0) })).toMatchObject(
    valued('appraisal', 0),
  );
});

test('a payoff typed for one vehicle never lands on another', async () => {
  const { store, url, open, edit } = await customerWith({});
  const seenTrade = await open();
  const pay = (seen = seenTrade) =>
    store.rep.patch(url, { trade: { payoff: 5 }, seenTrade: seen });
  await edit({ mileage: 1 });
  expect((await pay()).status).toBe(200);
  expect((await pay(null)).status).toBe(409);
  await edit({ make: 'Honda', model: 'Civic' });
  expect((await pay()).body.error.message).toMatch('2020 Honda Civic');
  expect((await open()).payoff).toBeNull();
  await edit(null);
  expect((await pay()).body.error.message).toMatch('removed');
});

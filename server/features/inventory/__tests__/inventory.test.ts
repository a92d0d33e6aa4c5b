import { sql } from 'drizzle-orm';
import { expect, test } from 'vitest';
import { vehicle } from '../../../../core/api/inventory';
import { sharedWorld } from '../../../testing/sharedWorld';
import { matching } from '../search';
import { seedLot } from '../testing/lot';

const world = await sharedWorld();
const store = await world.newStore();
const lot = await store.run(seedLot);
const other = await world.newStore();
const [theirs] = await other.run(context =>
  seedLot(context, [['X500', 2020, 'Tesla', 'Model 3', '', 9000, 21_000]]),
);
const search = async query =>
  (await store.rep.get(`/inventory?${query}`)).body.items
    .map(item => item.stockNo)
    .join(' ');

test.each([
  ['q=f150', 'U109 U112'],
  ['q=F-150', 'U109 U112'],
  ['q=f 150', 'U109 U112'],
  ['q=crv', 'U104'],
  ['q=rav 4', 'U102 U105 U106'],
  ['q=rav4 le', 'U102 U106'],
  ['q=toy 2020', 'U103 U105'],
  ['q=chevy', 'U101 U110'],
  ['q=Chevys lt', 'U101 U110'],
  ['q=rav4s', 'U102 U105 U106'],
  ['q=civic or malibu', 'U100 U101'],
  ['q=cherokee', 'U107'],
  ['q=%23u104', 'U104'],
  ['q=1test2020zzz77110', 'U110'],
  ['q=z77110', 'U110'],
  ['q=7110', 'U110'],
  ['q=tesla', ''],
  ['q=outback', ''],
  ["q=civic %25_.*(['\\", 'U100'],
  ['make=toyota&model=rav-4', 'U102 U105 U106'],
  ['model=Camry', 'U103'],
  ['year=2021', 'U106 U110'],
  ['minYear=2022&maxYear=2023', 'U108 U111 U112'],
  ['maxMileage=18500', 'U108 U112'],
  ['minPrice=23995&maxPrice=25000', 'U105 U106'],
  ['q=rav4&minYear=2019&maxMileage=59999&maxPrice=25000', 'U105'],
  ['q=mazda&maxPrice=9999999', ''],
  ['status=pending', 'U108'],
  ['status=sold', 'S900 S901'],
])('%s finds %j', async (query, expected) => {
  expect(await search(query)).toBe(expected);
});

test.each([
  'maxPrice=cheap',
  'maxPrice=-1',
  'maxMileage=99999999999',
  'status=gone',
  'q=a%00b',
  `q=${'a'.repeat(121)}`,
  'cursor=nonsense',
])('%s is refused, naming the field', async query => {
  const { status, body } = await store.rep.get(`/inventory?${query}`);
  expect(status).toBe(422);
  expect(Object.keys(body.error.fields)).toEqual([query.split('=')[0]]);
});

test('pages hold every vehicle once, lowest price first and unpriced last', async () => {
  const big = await world.newStore();
  const rows = Array.from({ length: 120 }, (_, n) => {
    const price = n % 4 ? 10_000 + (n % 3) : null;
    return [`P${n}`, 2020, 'Kia', 'Soul', '', 1, price];
  });
  await big.run(context => seedLot(context, rows));
  const pages = [];
  for (let cursor = ''; cursor !== null; cursor = pages.at(-1).nextCursor) {
    pages.push((await big.rep.get(`/inventory?cursor=${cursor}`)).body);
  }
  expect(pages.map(page => [page.items.length, page.total])).toEqual([
    [50, 120],
    [50, 120],
    [20, 120],
  ]);
  const items = pages.flatMap(page => page.items);
  expect(new Set(items.map(item => item.id)).size).toBe(120);
  const prices = items.map(item => item.price ?? 1e9);
  expect(prices).toEqual(prices.toSorted((a, b) => a - b));
});

test('makes and models are listed once each, without sold ones', async () => {
  const { items } = (await store.rep.get('/inventory/makes')).body;
  expect(items.map(({ make }) => make).join()).toBe(
    'Chevrolet,Ford,GMC,Honda,Jeep,Mazda,Toyota',
  );
  expect(items[1].models).toHaveLength(1);
  expect(items[6].models).toEqual(['Camry', 'Camry Hybrid', 'RAV4']);
});

test("a vehicle opens by id, even when sold, but not another store's", async () => {
  const { body } = await store.rep.get(`/inventory/${lot.at(-1).id}`);
  expect(vehicle.parse(body)).toMatchObject({ price: 24_000, status: 'sold' });
  expect((await store.rep.get(`/inventory/${theirs.id}`)).status).toBe(404);
  expect((await store.rep.get('/inventory/7')).status).toBe(404);
  expect((await world.nobody.get('/inventory')).status).toBe(401);
});

test('a search of the lot does not read the sold cars', async () => {
  const old = await world.newStore();
  await old.run(async context => {
    await seedLot(context);
    await context.db.execute(sql`
      insert into inventory_vehicles (dealership_id, status)
      select ${old.id}, 'sold' from generate_series(1, 5000)`);
  });
  await world.database.tidy();
  const plan = await old.run(({ db }) =>
    db.execute(sql`explain select * from inventory_vehicles
      where ${matching(old.id, { q: 'rav4' })}`),
  );
  expect(JSON.stringify(plan.rows)).toContain('inventory_vehicles_in_stock');
});

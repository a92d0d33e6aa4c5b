import { describe, expect, test } from 'vitest';
import { DAY } from '../../../../core/time';
import { inventoryVehicles } from '../../../platform/db/tables/inventory';
import { bookValues } from '../../../platform/db/tables/valueBook';
import { sharedWorld } from '../../../testing/sharedWorld';
import type { TestStore } from '../../../testing/testStore';
import { START } from '../../../testing/world';
import { importRows, upload } from './support';

const world = await sharedWorld();

describe('inventory', () => {
  const VIN = '2T3W1RFV8LC000001';
  const rav4 = {
    VIN,
    StockNum: 'a1',
    Year: 2020,
    Make: 'Toyota',
    Model: 'RAV4',
  };
  const ford = { StockNum: 'A1', Make: 'Ford', Model: 'F-150' };
  const lot = (store: TestStore) =>
    store.run(({ db }) =>
      db.select().from(inventoryVehicles).orderBy(inventoryVehicles.make),
    );

  test('is matched by VIN, and its cost is not read', async () => {
    const store = await world.newStore();
    await importRows(store, 'inventory', {
      ...rav4,
      odometer: '48,200 mi',
      'Internet Price': '$24,995',
      Cost: 19000,
    });
    const sold = { VIN: VIN.toLowerCase(), StockNum: 'B2', Status: 'SOLD' };
    expect(await importRows(store, 'inventory', sold)).toMatchObject({
      updated: 1,
    });
    expect(await lot(store)).toMatchObject([
      {
        vin: VIN,
        stockNo: 'B2',
        mileage: 48200,
        priceCents: 2_499_500,
        status: 'sold',
      },
    ]);
  });

  test.each([0, '', 'Call for price'])(
    'a price of "%s" is not priced',
    async Price => {
      const store = await world.newStore();
      await importRows(store, 'inventory', { ...rav4, Price: 100 });
      await importRows(store, 'inventory', { ...rav4, Price });
      expect(await lot(store)).toMatchObject([{ priceCents: null }]);
    },
  );

  test.each([
    [{ Type: 'New', MSRP: 30000, Price: 0, Invoice: 1 }, 3_000_000],
    [{ Type: 'New', MSRP: 30000, 'List Price': 31000 }, 3_100_000],
    [{ Type: 'Used', MSRP: 30000, 'Book Value': 1 }, null],
  ])('%j is priced at %s cents', async (row, priceCents) => {
    const store = await world.newStore();
    await importRows(store, 'inventory', { ...rav4, ...row });
    expect(await lot(store)).toMatchObject([{ priceCents }]);
  });

  test.each([
    { Price: '9000 CAD' },
    { Price: 9000, Currency: 'cad' },
    { 'Price (CAD)': 9000 },
  ])('%j is refused by name', async row => {
    const store = await world.newStore();
    const { notices } = await importRows(store, 'inventory', {
      ...{ VIN, Vehicle: '2020 Toyota RAV4', 'Odometer (km)': '16,093' },
      ...row,
    });
    expect(notices).toEqual([expect.stringMatching(/is in CAD/)]);
    expect(await lot(store)).toMatchObject([
      { priceCents: null, mileage: 10000, model: 'RAV4' },
    ]);
  });

  test('a price that cannot be read leaves the stored one', async () => {
    const store = await world.newStore();
    await importRows(store, 'inventory', { ...rav4, Price: 100 });
    await importRows(store, 'inventory', { ...rav4, Price: '24.900' });
    expect(await lot(store)).toMatchObject([{ priceCents: 10_000 }]);
  });

  test('only a file with half of a feed takes the rest off the lot', async () => {
    const store = await world.newStore();
    const sold = async (...numbers: number[]) => {
      await importRows(
        store,
        'inventory',
        ...numbers.map(n => ({ Stock: n, Make: `Make ${n}` })),
      );
      return (await lot(store))
        .filter(each => each.status === 'sold')
        .map(each => each.stockNo)
        .join();
    };
    expect(await sold(1, 2, 3, 4, 5, 6)).toBe('');
    expect(await sold(7, 8)).toBe('');
    expect(await sold(6)).toBe('');
    expect(await sold(1, 2, 3)).toBe('4,5,6');
    expect(await sold(1, 2, 3, 5)).toBe('4,6');
  });

  test('vehicles that came with no known file stay on the lot', async () => {
    const store = await world.newStore();
    const stocks = ['N1', 'U1', 'U2'];
    await store.run(({ db }) =>
      db.insert(inventoryVehicles).values(
        stocks.map(stockNo => ({
          dealershipId: store.id,
          stockNo,
          make: stockNo,
        })),
      ),
    );
    await importRows(store, 'inventory', { Stock: 'U1' }, { Stock: 'U2' });
    await importRows(store, 'inventory', { Stock: 'U1' });
    expect((await lot(store)).map(each => each.status)).toEqual([
      'available',
      'available',
      'sold',
    ]);
  });

  test('an active listing may be of a vehicle that is not available', async () => {
    const store = await world.newStore();
    await importRows(store, 'inventory', {
      ...rav4,
      status: 'active',
      availability: 'not_available',
    });
    expect(await lot(store)).toMatchObject([{ status: 'sold' }]);
  });

  test('a vehicle whose row does not line up stays on the lot', async () => {
    const store = await world.newStore();
    const file = `VIN,Stock,Make\n,A1,Kia\n,A2,Kia\n${VIN},A3,Toyota`;
    await upload(store, 'inventory', file);
    expect((await upload(store, 'inventory', `${file},LE`)).body).toMatchObject(
      { updated: 0, rejected: [{ line: 4 }] },
    );
  });

  test('a repeated or ruined stock number merges no two vehicles', async () => {
    const store = await world.newStore();
    const rows = [
      rav4,
      ford,
      { ...ford, Make: 'Kia' },
      { VIN: '23456hgfd', StockNum: '1.25E+11', Make: 'Jeep' },
      { VIN: '2T3W1RFV8LC000002', StockNum: '1.25E+11', Make: 'Honda' },
    ];
    const report = await importRows(store, 'inventory', ...rows);
    expect(report).toMatchObject({
      created: 3,
      rejected: [{ line: 4 }, { line: 5 }],
    });
    expect(await importRows(store, 'inventory', ...rows)).toMatchObject({
      unchanged: 3,
    });
    expect(
      (await lot(store)).map(({ make, stockNo }) => [make, stockNo]),
    ).toEqual([
      ['Ford', 'A1'],
      ['Honda', ''],
      ['Toyota', 'A1'],
    ]);
  });

  test('a vehicle that gains or loses its VIN in the feed does not double', async () => {
    const store = await world.newStore();
    for (const given of ['', VIN, '']) {
      await importRows(store, 'inventory', { ...rav4, VIN: given });
    }
    expect(await lot(store)).toMatchObject([{ vin: VIN }]);
  });
});

describe('the value book', () => {
  const rav4 = { Year: 2020, Make: 'Toyota', Model: 'RAV4', Value: '$21,400' };
  const book = (store: TestStore) =>
    store.run(({ db }) => db.select().from(bookValues));

  test('dates an undated value once', async () => {
    const store = await world.newStore();
    await importRows(store, 'values', {
      ...rav4,
      'At Mileage': 45000,
      'Per Mile': '$0.125',
    });
    world.clock.advance(DAY);
    expect(
      await importRows(store, 'values', { ...rav4, Model: 'rav 4' }),
    ).toMatchObject({ unchanged: 1 });
    expect(await book(store)).toMatchObject([
      {
        modelKey: 'rav4',
        valueCents: 2_140_000,
        atMileage: 45000,
        centsPerMile: 12.5,
        asOf: START,
      },
    ]);
    await importRows(store, 'values', { ...rav4, Value: 21000 });
    expect(await book(store)).toMatchObject([
      { valueCents: 2_100_000, asOf: '2027-01-07T16:00:00.000Z' },
    ]);
  });

  test('keeps the newest value, and does not choose between two', async () => {
    const store = await world.newStore();
    const dated = (Value: number, day: number) => ({
      ...rav4,
      Value,
      'As Of': `Jan ${day}, 2027`,
    });
    const report = await importRows(
      store,
      'values',
      dated(3, 3),
      dated(2, 2),
      dated(4, 3),
      dated(9, 30),
    );
    expect(report.rejected).toEqual([
      { line: 4, reason: expect.stringMatching(/^Line 2 values the same/) },
    ]);
    expect(report.notices).toEqual([
      expect.stringMatching(/^Line 5: As Of .* in the future/),
    ]);
    expect(await importRows(store, 'values', dated(1, 1))).toMatchObject({
      unchanged: 1,
    });
    expect(await book(store)).toMatchObject([{ valueCents: 300 }]);
  });
});

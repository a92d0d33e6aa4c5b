import { describe, expect, test } from 'vitest';
import { DAY } from '../../../../core/time';
import { inventoryVehicles } from '../../../platform/db/tables/inventory';
import { sharedWorld } from '../../../testing/sharedWorld';
import type { TestStore } from '../../../testing/testStore';
import { optOutState } from '../../inbox/optOutState';
import { asWorkbook, DANA, fixture, recordsOf, upload } from './support';

const world = await sharedWorld();
const NOON = '2027-01-05T18:00:00.000Z';
const newStore = () =>
  world.newStore({ smsNumber: `+1872555${1000 + ++made}` });
let made = 0;

const today = async (store: TestStore) =>
  (await store.manager.get('/worklist')).body.items.map(({ name, score }) => [
    name,
    Number(score.toFixed(1)),
  ]);

const lot = async (store: TestStore) =>
  (
    await store.run(({ db }) =>
      db.select().from(inventoryVehicles).orderBy(inventoryVehicles.stockNo),
    )
  ).map(each => [each.model, each.priceCents, each.mileage, each.status]);

describe.each([
  [
    'CSV',
    async (file: string) => file,
    [expect.stringMatching(/read month first/)],
  ],
  ['.xlsx', asWorkbook, []],
])('as %s', (_, saved, remarks) => {
  const send = async (store: TestStore, kind: string, file: string) =>
    (await upload(store, kind, await saved(file))).body;

  test("a CRM's lead report gives a true Today, morning after morning", async () => {
    world.clock.set(NOON);
    const store = await newStore();
    const file = String(fixture('crm-lead-report.csv'));
    expect(await send(store, 'customers', file)).toEqual({
      ...{ created: 13, updated: 0, unchanged: 0, rejected: [] },
      notices: [
        expect.stringMatching(/^Line 9: Lead Status .* "Penciled" is not und/),
        expect.stringMatching(/^Line 13: A second person/),
        ...remarks,
        'Columns not read: "Lead Type".',
      ],
    });
    expect(await today(store)).toEqual([
      ['Priya Hallam', 72.2],
      ['Ruben Tillery', 70],
      ['Yara Solberg', 55],
      ['Harvey Dunleavy', 47.6],
      ['Anton Whitlock', 47],
      ['Mei Castellano', 25],
      ['Gus Ferreira', 25],
    ]);
    const stopped = await store.run(({ db }) =>
      db.rows('select phone from opt_outs where not pending order by 1'),
    );
    expect(stopped).toEqual(
      ['07', '12', '13'].map(end => ({ phone: `+131255501${end}` })),
    );
    expect(await recordsOf(store, '+13125550111')).toMatchObject({
      ...{ firstName: 'Ruben', creditTier: 'A', outlookFromTier: true },
      notes: [{ body: expect.stringContaining('Joyce Tillery') }],
    });
    const priya = await recordsOf(store, '+13125550101');
    expect(priya.leads).toMatchObject([
      {
        vehicleOfInterest: '2026 Honda Pilot',
        notes: 'Needs a third row, can come in after work',
      },
    ]);
    const followUp = async () =>
      (await store.manager.get(`/customers/${priya.id}`)).body.followUp;
    expect(await followUp()).toMatchObject({ date: '2027-01-05' });
    expect(await send(store, 'customers', file)).toMatchObject({
      unchanged: 13,
    });

    world.clock.advance(DAY);
    const next = file.replace('Active Lead,Active', 'Delivered,Sold');
    expect(await send(store, 'customers', next)).toMatchObject({
      updated: 1,
      unchanged: 12,
    });
    expect(await followUp()).toBeNull();
    expect((await today(store)).join()).not.toContain('Priya');
  });

  test('two feeds fill the lot, and a car that one drops leaves it', async () => {
    const store = await newStore();
    const feed = String(fixture('inventory-feed.csv'));
    const catalog = String(fixture('inventory-catalog.csv'));
    for (const outcome of ['created', 'unchanged']) {
      for (const file of [feed, catalog]) {
        expect(await send(store, 'inventory', file)).toMatchObject({
          [outcome]: 4,
          updated: 0,
        });
      }
    }
    const full = [
      ['Highlander', 3_150_000, 49730, 'available'],
      ['Kona', 1_825_000, 27415, 'available'],
      ['1500', 2_890_000, 71088, 'sold'],
      ['Forester', 2_240_000, 50000, 'available'],
      ['CR-V', 2_490_000, 46210, 'available'],
      ['Escape', 1_690_000, 61875, 'available'],
      ['Sorento', 2_375_000, 38040, 'available'],
      ['Malibu', null, 83552, 'available'],
    ];
    expect(await lot(store)).toEqual(full);

    const next = feed.replace(/.*Escape.*\s+/, '');
    const preview = await send(store, 'inventory?dryRun=true', next);
    expect(await lot(store)).toEqual(full);
    expect(await send(store, 'inventory', next)).toEqual(preview);
    expect(preview).toMatchObject({ updated: 1, unchanged: 3 });
    expect(preview.notices[0]).toMatch(
      /off the lot: 2020 Ford Escape \(P3102\)/,
    );
    expect(await lot(store)).toEqual(full.with(5, full[5].with(3, 'sold')));
    await send(store, 'inventory', feed);
    expect(await lot(store)).toEqual(full);
  });
});

// The rows are made up, under the headers that these systems export.
test.each([
  [
    'a VinSolutions customer extract',
    'leadstatustypename\tCustomerCreatedUTC\tLeadCreatedUTC\tleadsourcename\tSalesPersonFirstName\tSalesPersonLastName\tfirstname\tlastname\tdayphone\tevephone\tcellphone\temail\tVehicleYear\tVehicleMake\tVehicleModel\tSoldDateUTC\tDoNotCall\tDoNotEmail\n' +
      'Active\t1/10/2025 16:46\t1/6/2027 3:15\tWebsite\tSam\tCarter\tDana\tWhitfield\t0000000000\t3125550117\t\tnone@none.com\t2021.0\tKia\tSoul\t\tFALSE\tTRUE',
    {
      email: null,
      assignedUserId: expect.any(String),
      leads: [
        {
          receivedAt: '2027-01-06T03:15:00.000Z',
          vehicleOfInterest: '2021 Kia Soul',
        },
      ],
    },
  ],
  [
    'DriveCentric',
    'Customer,Store,Phone,Cell Phone,Source Description,Current Stage,Last Note\n"DW\n\nDana Whitfield",Lakeside,3125550118,3125550117,Website,Dead,SSN 078-05-1120',
    { leads: [{ status: 'closed', notes: 'SSN •••-••-••••' }] },
  ],
  [
    'DealerSocket',
    'CustomerFirstName,CustomerLastName,Mobile Phone,Sales Status,Trade In\nDana,Whitfield,3125550117,2 - Store Visit,2019 Land Rover Discovery Sport',
    {
      leads: [{ status: 'new' }],
      trade: { make: 'Land Rover', model: 'Discovery Sport' },
    },
  ],
  [
    "Google's contacts",
    'First Name,Last Name,Notes,E-mail 1 - Label,E-mail 1 - Value,Phone 1 - Label,Phone 1 - Value,Phone 2 - Label,Phone 2 - Value\nDana,Whitfield,Likes blue,Home,dana@example.com ::: d@example.com,Work,312-555-0118,Mobile,+1 312-555-0117 ::: 312-555-0119',
    { email: 'dana@example.com', leads: [], notes: [{ body: 'Likes blue' }] },
  ],
])('%s', async (_, file, expected) => {
  const store = await newStore();
  await upload(store, 'customers', file);
  expect((await upload(store, 'customers', file)).body.unchanged).toBe(1);
  expect(await recordsOf(store)).toMatchObject({
    firstName: 'Dana',
    lastName: 'Whitfield',
    ...expected,
  });
  expect(
    (await store.run(context => optOutState(context, DANA))).optedOut,
  ).toBe(false);
});

test("a store's choice of columns is kept once it imports, and is its own", async () => {
  const [store, other] = [await newStore(), await newStore()];
  const file = 'Who,Ring On,Payoff\nDana Whitfield,312-555-0117,100';
  const choices = { Who: 'name', 'Ring On': 'mobile', Payoff: null };
  const chosen = `columns=${encodeURIComponent(JSON.stringify(choices))}`;
  expect((await upload(store, 'customers/columns', file)).body).toMatchObject({
    columns: [
      { name: 'Who', field: null, values: ['Dana Whitfield'] },
      { name: 'Ring On', field: null },
      { name: 'Payoff', field: 'payoff' },
    ],
    problem: expect.stringMatching(/no Mobile column/),
  });
  await upload(store, `customers?dryRun=true&${chosen}`, file);
  expect((await upload(store, 'customers', file)).status).toBe(422);
  await upload(store, `customers?${chosen}`, file);
  expect((await upload(store, 'customers', file)).body.unchanged).toBe(1);
  expect(await recordsOf(store)).toMatchObject({
    firstName: 'Dana',
    trade: undefined,
  });
  expect((await upload(other, 'customers', file)).status).toBe(422);
  for (const bad of ['{', '[]', '{"Who":"cost"}']) {
    const { status, body } = await upload(
      store,
      `customers?columns=${bad}`,
      file,
    );
    expect([status, Object.keys(body.error.fields)]).toEqual([
      422,
      ['columns'],
    ]);
  }
});

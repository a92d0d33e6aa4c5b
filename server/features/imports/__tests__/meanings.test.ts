import { describe, expect, test } from 'vitest';
import { DAY } from '../../../../core/time';
import { importedCustomers } from '../../../platform/db/tables/imports';
import { leads } from '../../../platform/db/tables/leads';
import { sharedWorld } from '../../../testing/sharedWorld';
import { optOutState } from '../../inbox/optOutState';
import { keysIn } from '../cells/text';
import { CUSTOMER_COLUMNS, INVENTORY_COLUMNS } from '../vocabulary';
import { customerCount, DANA, importRows, recordsOf } from './support';

const world = await sharedWorld();
type Cells = Record<string, string | number>;
const EMAIL = 'dana@example.com';
const LEAD = { Source: 'Website', 'Lead Date': '2027-01-05 09:00' };

/** A new store, whose rows are for Dana's number unless they say otherwise. */
async function floor() {
  const store = await world.newStore();
  return {
    store,
    take: (...rows: Cells[]) =>
      importRows(
        store,
        'customers',
        ...rows.map(row => ({ Mobile: DANA, ...row })),
      ),
    dana: () => recordsOf(store),
    async texts() {
      const state = await store.run(context => optOutState(context, DANA));
      return state.optedOut
        ? 'stopped'
        : state.optOutPending
        ? 'paused'
        : 'allowed';
    },
  };
}

test.each([CUSTOMER_COLUMNS, INVENTORY_COLUMNS])(
  'no header belongs to two fields',
  columns => {
    const keys = Object.values(columns).flatMap(list => [
      ...new Set(keysIn(list)),
    ]);
    expect(keys.filter((key, at) => keys.indexOf(key) !== at)).toEqual([]);
  },
);

describe('consent', () => {
  test.each<[Cells, string]>([
    [{ 'SMS Opt In': 'no' }, 'stopped'],
    [{ 'OK to Text?': 0, Payoff: 'lots' }, 'stopped'],
    [{ 'Text Status': 'Opted Out' }, 'stopped'],
    [{ DoNotCall: 'X', CanText: 'True' }, 'stopped'],
    [{ 'Buyer Do Not Text Flag': 'Y' }, 'stopped'],
    [{ 'Status Type': 'Active', Status: 'Lost - Do not contact' }, 'stopped'],
    [{ Status: 'Active - do not text' }, 'stopped'],
    [{ Status: 'LOST_REQUESTED_NO_FURTHER_CONTACT' }, 'stopped'],
    [{ 'Cell DNC': 'Y' }, 'stopped'],
    [{ bDoNotText: -1 }, 'stopped'],
    [{ 'Do Not Email or Text': 'TRUE' }, 'stopped'],
    [{ 'Opted out of text messages': 'x' }, 'stopped'],
    [{ 'SMS Consent Given': 'No' }, 'stopped'],
    [{ 'Okay to text?': 'N' }, 'stopped'],
    [{ Textable: 'false' }, 'stopped'],
    [{ 'Text Opt In/Out': 'Out' }, 'stopped'],
    [{ 'Allow Phone Calls': 'Do Not Allow' }, 'stopped'],
    [{ Labels: '* myContacts ::: Do Not Text' }, 'stopped'],
    [{ 'Contact Preference': 'No texts' }, 'stopped'],
    [{ 'SMS Opt-Out Date': '1/2/2027' }, 'paused'],
    [{ Cancelled: 'N', 'Work Phone No': '3125550118' }, 'allowed'],
    [{ 'Email Opt Out': 'Y', 'SMS Opt In Date': '1/2/2027' }, 'allowed'],
    [{ Status: 'Called, NC' }, 'allowed'],
    [{ 'Do Not Text': 'ask Sam' }, 'paused'],
    [{ 'Can Text': '?' }, 'paused'],
    [
      { 'Do Not Text': 'Opted In', CanText: '', 'Do Not Email': 'Y' },
      'allowed',
    ],
  ])('%j leaves texts %s', async (row, state) => {
    const { take, texts } = await floor();
    expect(await take(row)).toMatchObject({ created: 1, rejected: [] });
    expect(await texts()).toBe(state);
  });

  test('a pause that staff dismissed does not return', async () => {
    const { store, take, dana, texts } = await floor();
    await take({ CanText: 'maybe' });
    await store.manager.delete(`/customers/${(await dana()).id}/opt-out`);
    expect(await take({ CanText: 'maybe' })).toMatchObject({ unchanged: 1 });
    expect(await texts()).toBe('allowed');
  });

  test('Do Not Contact closes the leads that the store has', async () => {
    const { take, dana } = await floor();
    await take(LEAD);
    await take({ 'Do Not Contact': 'Yes' });
    expect((await dana()).leads).toMatchObject([{ status: 'closed' }]);
  });
});

describe('who a row is', () => {
  test('an email is enough, and a later number fills in with its opt-out', async () => {
    const { store, take, dana, texts } = await floor();
    const byEmail = { Mobile: '999-999-9999', Email: EMAIL };
    await take({ ...byEmail, Name: 'Dana Whitfield', 'Do Not Text': 'Y' });
    expect(await take({ Email: EMAIL })).toMatchObject({ updated: 1 });
    expect(await take(byEmail)).toMatchObject({ unchanged: 1 });
    expect([
      (await dana()).firstName,
      await texts(),
      await customerCount(store),
    ]).toEqual(['Dana', 'stopped', 1]);
  });

  test('fillers join nobody, and leave nothing to reach someone by', async () => {
    const { take } = await floor();
    const filler = { Mobile: '123-456-7890', Email: 'none@none.com' };
    expect(
      await take(
        { ...filler, Email: EMAIL },
        { ...filler, Email: 'tom@example.com' },
        { ...filler, Mobile: DANA },
        filler,
      ),
    ).toMatchObject({
      created: 3,
      rejected: [
        { line: 5, reason: expect.stringMatching(/^Mobile "123-456-7890"/) },
      ],
    });
  });

  test('one person with fewer details in some rows or files is one customer', async () => {
    const { store, take } = await floor();
    const home = {
      Name: 'Dana Whitfield',
      Mobile: '',
      'Home Phone': '3125550118',
    };
    const rows = [
      { Mobile: '', Email: EMAIL },
      home,
      { ...home, Mobile: DANA, Email: EMAIL },
    ];
    await take(home);
    expect(await take(...rows)).toMatchObject({ created: 0, updated: 1 });
    expect(await take(...rows)).toMatchObject({ updated: 0, unchanged: 1 });
    expect(await customerCount(store)).toBe(1);
  });

  test.each([true, false])(
    'a second person changes nothing of the first (emails: %s)',
    async emails => {
      const { take, dana } = await floor();
      const first = { Name: 'Dana Lee', Email: emails ? EMAIL : '', Tier: 'A' };
      const second = {
        Name: 'Tom Lee',
        Email: emails ? 'tom@example.com' : '',
        Tier: 'D',
        Payoff: 9,
      };
      await take(first);
      const rows = emails ? [second] : [second, first];
      await take(...rows);
      expect(await take(...rows)).toMatchObject({ unchanged: 1 });
      expect(await dana()).toMatchObject({
        ...{ firstName: 'Dana', creditTier: 'A', trade: undefined },
        notes: [
          { body: expect.stringMatching(/^Also at this number: Tom Lee/) },
        ],
      });
    },
  );
});

describe('a status', () => {
  test.each<[Cells, string]>([
    [{ Stage: 'Closed Won' }, 'closed'],
    [{ Status: 'BAD_DUPLICATE_LEAD' }, 'closed'],
    [{ Status: 'Active', 'Sold Date': '1/5/2027' }, 'closed'],
    [{ Status: 'Active', 'Sold Date': '1/5/2024' }, 'new'],
    [{ Status: 'Lead - Lost' }, 'closed'],
    [{ Status: 'Customer bought elsewhere' }, 'closed'],
    [{ Status: 'Appointment - Sold' }, 'closed'],
    [{ Status: 'Active', Sold: 'Y' }, 'closed'],
    [{ Status: 'Active', Sold: 'N' }, 'new'],
    [{ Status: 'Showroom - not sold' }, 'new'],
    [{ Status: 'Not sold' }, 'new'],
    [{ Status: "Won't answer" }, 'new'],
    [{ 'Status Type': 'Active', Status: 'Bad credit' }, 'new'],
    [{ Status: 'Contacted', 'Lead Date': '2026-12-30 10:01' }, 'new'],
    [{ Status: 'Appointment set', 'Lead Date': '2026-12-30 10:00' }, 'worked'],
  ])('%j comes in %s, and stays so', async (row, status) => {
    const { take, dana } = await floor();
    await take({ ...LEAD, ...row });
    world.clock.advance(9 * DAY);
    expect(await take({ ...LEAD, ...row })).toMatchObject({ unchanged: 1 });
    expect((await dana()).leads).toMatchObject([{ status }]);
  });

  test('closes a lead that staff worked, but not again once they reopen it', async () => {
    const { store, take, dana } = await floor();
    const byHand = () =>
      store.run(({ db }) => db.update(leads).set({ status: 'worked' }));
    await take(LEAD);
    await byHand();
    await take(LEAD);
    await take({ ...LEAD, Status: 'Sold' });
    expect(await dana()).toMatchObject({
      leads: [{ status: 'closed' }],
      notes: [{ body: 'An import closed the lead from Website as sold.' }],
    });
    await byHand();
    expect(await take({ ...LEAD, Status: 'Lost' })).toMatchObject({
      unchanged: 1,
    });
  });

  test('of sold, in a list of buyers, closes only a lead from before the sale', async () => {
    const { take, dana } = await floor();
    await take(LEAD);
    await take({ 'Sold Date': '3/1/2022' });
    expect((await dana()).leads).toMatchObject([{ status: 'new' }]);
    await take({ 'Sold Date': '1/5/2027' });
    expect((await dana()).leads).toMatchObject([{ status: 'closed' }]);
  });

  test.each([
    ['Active', 'Duplicate lead', 'new'],
    ['Active', 'Purchased elsewhere', 'closed'],
    ['Active', 'Sold', 'closed'],
  ])('of %s and of %s, for one lead, leave it %s', async (a, b, status) => {
    for (const order of [
      [a, b],
      [b, a],
    ]) {
      const { take, dana } = await floor();
      await take(...order.map(Status => ({ ...LEAD, Status })));
      expect((await dana()).leads).toMatchObject([{ status }]);
    }
  });

  test('of a cancelled appointment is kept', async () => {
    const { take, dana } = await floor();
    await take({ Appt: '1/6/2027 2 PM', 'Appt Status': 'Canceled' });
    expect((await dana()).appointments).toMatchObject([
      { status: 'cancelled' },
    ]);
  });
});

test('a follow-up comes from 7 days ago onward, and once', async () => {
  const { store, take, dana } = await floor();
  const followUp = async () =>
    (await store.manager.get(`/customers/${(await dana()).id}`)).body.followUp;
  await take({ 'Next Follow Up': '12/29/2026' });
  expect(await followUp()).toBeNull();
  await take({ 'Next Follow Up': '12/30/2026' });
  expect(await followUp()).toMatchObject({ date: '2026-12-30' });
  await store.manager.delete(`/customers/${(await dana()).id}/follow-up`);
  expect(await take({ 'Next Follow Up': '12/30/2026' })).toMatchObject({
    unchanged: 1,
  });
  expect(await followUp()).toBeNull();
});

test.each([
  ['Sold', '2026-12-01', null],
  ['Sold', '2027-01-06', expect.anything()],
  ['Duplicate', '2026-12-01', expect.anything()],
])(
  '%s, beside an open lead of %s, ends or keeps the follow-up',
  async (Status, date, followUp) => {
    const { store, take, dana } = await floor();
    await take(
      { Status: 'Active', 'Lead Date': date },
      { ...LEAD, 'Follow Up': '1/20/2027' },
    );
    await take({ ...LEAD, Status });
    const { body } = await store.manager.get(`/customers/${(await dana()).id}`);
    expect(body.followUp).toEqual(followUp);
  },
);

test('a score gives a tier and an outlook, never over a recorded one', async () => {
  const { store, take, dana } = await floor();
  for (const [FICO, creditTier, approvalOutlook] of [
    [720, 'A', 'likely'],
    [719, 'B', 'likely'],
    ['660.0', 'B', 'likely'],
    ['600-659', 'C', 'possible'],
    [599, 'D', 'unlikely'],
  ]) {
    await take({ FICO });
    expect(await dana()).toMatchObject({
      creditTier,
      approvalOutlook,
      outlookFromTier: true,
    });
  }
  const [{ memory }] = await store.run(({ db }) =>
    db.select().from(importedCustomers),
  );
  expect(JSON.stringify(memory)).not.toContain('599');
  await take({ Outlook: 'possible' });
  await take({ FICO: 800 });
  expect(await dana()).toMatchObject({
    creditTier: 'A',
    approvalOutlook: 'possible',
    outlookFromTier: false,
  });
});

test.each(['before', 'after'])(
  'the book, imported %s it, values a trade',
  async when => {
    const { store, take, dana } = await floor();
    const steps = [
      () =>
        importRows(store, 'values', {
          Year: 2020,
          Make: 'Kia',
          Model: 'Soul',
          Value: 9000,
        }),
      () => take({ Trade: '2020 KIA Soul' }),
    ];
    for (const step of when === 'before' ? steps : steps.reverse()) {
      await step();
    }
    expect(await take({ Trade: '2020 KIA Soul' })).toMatchObject({
      unchanged: 1,
    });
    expect((await dana()).trade).toMatchObject({
      valuationCents: 900_000,
      valuationSource: 'book',
    });
    await take({ ACV: 8000 });
    expect((await dana()).trade.valuationCents).toBe(800_000);
  },
);

test("release 0.1.0's memory still tells the file's changes from the floor's", async () => {
  const { store, take, dana } = await floor();
  const receivedAt = store.at('09:00', '2027-01-05');
  const { id } = await store.addCustomer({
    ...{ phone: DANA, creditTier: 'B', assignedUserId: null },
    leads: [{ source: 'Website', receivedAt, status: 'worked' }],
  });
  const {
    firstName,
    lastName,
    leads: [lead],
  } = await dana();
  const person = { firstName, lastName, email: null, assignedUserId: null };
  const wrote = { source: 'Website', status: 'new', vehicleOfInterest: '' };
  const memory = {
    customer: {
      wrote: { ...person, creditTier: 'C', approvalOutlook: 'unknown' },
      kept: [],
    },
    leads: [
      { id: lead.id, said: receivedAt, wrote, kept: ['status'] },
      { id, said: store.at('09:00', '2027-01-04'), wrote, kept: [] },
    ],
    ...{ appointments: [], optedOut: [DANA] },
  };
  await store.run(({ db }) =>
    db
      .insert(importedCustomers)
      .values({ dealershipId: store.id, customerId: id, phone: DANA, memory }),
  );
  await take(
    {
      ...LEAD,
      'Last Name': 'Reyes',
      Tier: 'C',
      Status: 'Sold',
      Comments: 'Hello',
      DNT: 'Y',
    },
    { ...LEAD, 'Lead Date': '2027-01-04 09:00' },
  );
  expect(await dana()).toMatchObject({
    ...{ lastName: 'Reyes', creditTier: 'B' },
    leads: [{ id: lead.id, status: 'closed', notes: 'Hello' }],
  });
  expect(
    (await store.run(context => optOutState(context, DANA))).optedOut,
  ).toBe(false);
});

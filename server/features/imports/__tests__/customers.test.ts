import { randomUUID } from 'node:crypto';
import { eq } from 'drizzle-orm';
import { describe, expect, test } from 'vitest';
import { DAY, HOUR } from '../../../../core/time';
import { appointments } from '../../../platform/db/tables/appointments';
import {
  customers,
  tradeVehicles,
} from '../../../platform/db/tables/customers';
import { leads } from '../../../platform/db/tables/leads';
import { sharedWorld } from '../../../testing/sharedWorld';
import { START } from '../../../testing/world';
import { optOutState } from '../../inbox/optOutState';
import {
  customerCount,
  DANA,
  importRows,
  nthPhone,
  recordsOf,
} from './support';

const world = await sharedWorld();
type Cells = Record<string, string | number>;
const RAV4 = {
  'Trade Year': 2020,
  'Trade Make': 'Toyota',
  'Trade Model': 'RAV4',
};
const VALUED = { ...RAV4, 'Trade Value': 21400, Payoff: 12200 };
const LEAD = { 'Lead Source': 'Website', 'Lead Received': '2027-01-06 09:00' };

/** A store that has imported one row for Dana. */
async function imported(first: Cells) {
  const store = await world.newStore();
  const again = (...rows: Cells[]) =>
    importRows(
      store,
      'customers',
      ...rows.map(row => ({ Mobile: DANA, ...row })),
    );
  const report = await again(first);
  const { id } = await recordsOf(store);
  const byHand = (
    table:
      | typeof customers
      | typeof tradeVehicles
      | typeof appointments
      | typeof leads,
    change: object | 'delete',
  ) =>
    store.run(async ({ db }) => {
      const hers = eq('customerId' in table ? table.customerId : table.id, id);
      await (change === 'delete'
        ? db.delete(table).where(hers)
        : db.update(table).set(change).where(hers));
    });
  return { store, id, report, again, byHand, dana: () => recordsOf(store) };
}

test("a lead has its customer's owner, on arriving and when a file changes it", async () => {
  const store = await world.newStore();
  for (const { id, email } of [store.rep, store.otherRep]) {
    await importRows(store, 'customers', {
      Mobile: DANA,
      Salesperson: email,
      Source: 'Website',
    });
    expect((await recordsOf(store)).leads).toMatchObject([
      { assignedUserId: id },
    ]);
  }
});

describe('a customer', () => {
  test('takes new values, and an empty cell leaves the old', async () => {
    const { again, dana } = await imported({
      Name: 'Dana Whitfield',
      Email: 'dana@example.com',
      Tier: 'B',
    });
    expect(
      await again({ Name: 'Dana Reyes', Email: '', Tier: 'A' }),
    ).toMatchObject({ updated: 1 });
    expect(await dana()).toMatchObject({
      lastFirstKey: 'reyesdana',
      email: 'dana@example.com',
      creditTier: 'A',
    });
  });

  test('keeps a hand edit for good, even after the file agrees', async () => {
    const { again, byHand, dana } = await imported({ Outlook: 'possible' });
    await byHand(customers, { approvalOutlook: 'likely' });
    for (const Outlook of ['possible', 'likely', 'unlikely']) {
      expect(await again({ Outlook })).toMatchObject({ unchanged: 1 });
    }
    expect((await dana()).approvalOutlook).toBe('likely');
  });

  test('entered by staff has only their blanks filled', async () => {
    const store = await world.newStore();
    await store.addCustomer({ phone: DANA, trade: { payoff: 500 } });
    await importRows(store, 'customers', {
      ...VALUED,
      Mobile: DANA,
      Name: 'D W',
      Tier: 'C',
      Salesperson: 'Luis Ortega',
    });
    expect(await recordsOf(store)).toMatchObject({
      firstName: 'Dana',
      creditTier: 'C',
      assignedUserId: store.rep.id,
      trade: { payoffCents: 50_000, valuationCents: 2_140_000 },
    });
  });

  test('is not doubled when staff correct their number', async () => {
    const { store, again, byHand } = await imported({ Outlook: 'possible' });
    const phone = '+13125550199';
    await byHand(customers, { phone });
    await again({ Tier: 'B' });
    await again({ Tier: 'B' }, { Mobile: phone });
    await again({ Mobile: phone, Outlook: 'likely' });
    expect(await customerCount(store)).toBe(1);
    expect(await recordsOf(store, phone)).toMatchObject({
      creditTier: 'B',
      approvalOutlook: 'likely',
    });
  });
});

describe('the owner', () => {
  test('follows the file, with a note, until a manager chooses', async () => {
    const { store, again, byHand, dana } = await imported({
      Salesperson: 'CARTER, SAM',
    });
    expect((await dana()).assignedUserId).toBe(store.rep.id);
    await again({ Salesperson: store.otherRep.email.toUpperCase() });
    expect(await dana()).toMatchObject({
      assignedUserId: store.otherRep.id,
      notes: [
        { body: 'Assigned to Luis Ortega.', authorUserId: store.manager.id },
      ],
    });
    await byHand(customers, { assignedUserId: null });
    await again({ Salesperson: 'Sam Carter' });
    expect((await dana()).assignedUserId).toBeNull();
  });

  test('who left with no successor can be replaced', async () => {
    const { store, again, dana } = await imported({
      Salesperson: 'Sam Carter',
    });
    await store.admin.patch(`/staff/${store.rep.id}`, { active: false });
    await again({ Salesperson: 'Luis Ortega' });
    expect((await dana()).assignedUserId).toBe(store.otherRep.id);
  });

  test('is nobody when unknown, with a notice', async () => {
    const { report, dana } = await imported({ Salesperson: 'Pat Nobody' });
    expect(report.notices).toEqual([
      expect.stringMatching(/^Line 2: Salesperson "Pat Nobody".*unassigned/),
    ]);
    expect((await dana()).assignedUserId).toBeNull();
  });
});

describe('the trade', () => {
  test('has an undated value dated once', async () => {
    const { again, dana } = await imported(VALUED);
    world.clock.advance(DAY);
    expect(await again(VALUED)).toMatchObject({ unchanged: 1 });
    expect((await dana()).trade.valuationAt).toBe(START);
    await again({ 'Trade Value': 21000 });
    expect((await dana()).trade).toMatchObject({
      valuationCents: 2_100_000,
      valuationAt: '2027-01-07T16:00:00.000Z',
    });
  });

  test('never takes an older value', async () => {
    const { again, byHand, dana } = await imported({
      ...VALUED,
      'Valued At': '2027-01-03',
    });
    await again({ 'Trade Value': 1, 'Valued At': '2027-01-02' });
    expect((await dana()).trade.valuationCents).toBe(2_140_000);
    await byHand(tradeVehicles, {
      valuationCents: 5,
      valuationAt: START,
      valuationSource: 'book',
    });
    await again({ 'Trade Value': 1, 'Valued At': '2027-01-05' });
    expect((await dana()).trade.valuationCents).toBe(5);
  });

  test('keeps an appraisal and a corrected payoff', async () => {
    const { again, byHand, dana } = await imported(VALUED);
    const theirs = {
      valuationCents: 7,
      valuationSource: 'appraisal',
      payoffCents: 9,
    };
    await byHand(tradeVehicles, theirs);
    world.clock.advance(HOUR);
    await again({ 'Trade Value': 30000, Payoff: 1, 'Trade Mileage': 50 });
    const other = await again({ 'Trade Model': 'Camry', 'Trade Value': 9000 });
    expect(other.notices).toEqual([expect.stringMatching(/different vehicle/)]);
    expect((await dana()).trade).toMatchObject({
      ...theirs,
      mileage: 50,
      model: 'RAV4',
    });
  });

  test('drops the value and payoff of a different vehicle only', async () => {
    const { again, dana } = await imported(VALUED);
    await again({ 'Trade Model': 'Rav 4' });
    expect((await dana()).trade.payoffCents).toBe(1_220_000);
    await again({ ...RAV4, 'Trade Model': 'Camry' });
    expect((await dana()).trade).toMatchObject({
      model: 'Camry',
      valuationCents: null,
      valuationAt: null,
      payoffCents: null,
    });
  });

  test('does not return once deleted', async () => {
    const { again, byHand, dana } = await imported(VALUED);
    await byHand(tradeVehicles, 'delete');
    await again({ ...VALUED, Payoff: 5 });
    expect((await dana()).trade).toBeUndefined();
  });

  test('is not made from zeros', async () => {
    const { dana } = await imported({
      'Trade Year': 0,
      ACV: '$0.00',
      Payoff: 0,
    });
    expect((await dana()).trade).toBeUndefined();
  });
});

describe('an appointment', () => {
  const on = (day: number) => ({ Appointment: `2027-01-${day} 14:00` });
  const days = (records: { appointments: { startsAt: string }[] }) =>
    records.appointments.map(({ startsAt }) => Number(startsAt.slice(8, 10)));

  test('moves while it is upcoming, and is history afterwards', async () => {
    const { again, dana } = await imported(on(10));
    await again(on(11));
    expect(days(await dana())).toEqual([11]);
    await again(on(11), on(20));
    await again(on(11), on(21));
    expect(days(await dana())).toEqual([11, 21]);
    world.clock.advance(20 * DAY);
    await again(on(30));
    expect(days(await dana())).toEqual([11, 21, 30]);
  });

  test('stays where staff moved it, and does not double', async () => {
    const { store, again, byHand, dana } = await imported(on(10));
    await byHand(appointments, { startsAt: store.at('14:00', '2027-01-12') });
    for (const day of [10, 13, 12, 14]) {
      expect(await again(on(day))).toMatchObject({ unchanged: 1 });
    }
    expect(days(await dana())).toEqual([12]);
  });

  test('stays cancelled or deleted', async () => {
    const { again, byHand, dana } = await imported(on(10));
    await byHand(appointments, { status: 'cancelled' });
    await again(on(10));
    expect((await dana()).appointments).toMatchObject([
      { status: 'cancelled' },
    ]);
    await byHand(appointments, 'delete');
    await again(on(10));
    expect(days(await dana())).toEqual([]);
  });
});

describe('a lead', () => {
  test('that Done turned to worked stays so', async () => {
    const { store, id, again, dana } = await imported({
      ...LEAD,
      'Lead Status': 'new',
    });
    await store.manager.put(`/worklist/2027-01-06/done/${id}`);
    await again({ ...LEAD, 'Lead Status': 'new' });
    expect((await dana()).leads).toMatchObject([{ status: 'worked' }]);
  });

  test('follows the file, and does not return once deleted', async () => {
    const { again, byHand, dana } = await imported(LEAD);
    await again({ ...LEAD, 'Lead Status': 'Sold' });
    expect((await dana()).leads).toMatchObject([{ status: 'closed' }]);
    await byHand(leads, 'delete');
    await again(LEAD, { ...LEAD, 'Lead Received': '2027-01-06 09:30' });
    expect((await dana()).leads).toMatchObject([
      { receivedAt: '2027-01-06T15:30:00.000Z' },
    ]);
  });

  test('over 30 days old with no status comes in closed', async () => {
    const { report, dana } = await imported({ 'Lead Received': '2026-12-01' });
    expect(report.notices).toEqual([expect.stringMatching(/comes in closed/)]);
    expect((await dana()).leads).toMatchObject([{ status: 'closed' }]);
  });

  test('with no date is dated once', async () => {
    const { again, dana } = await imported({ 'Lead Source': 'Phone' });
    world.clock.advance(DAY);
    await again({ 'Lead Source': 'Phone' });
    expect((await dana()).leads).toMatchObject([{ receivedAt: START }]);
  });
});

describe('a long file', () => {
  const many = Array.from({ length: 450 }, (_, n) => ({
    ...LEAD,
    ...VALUED,
    Mobile: nthPhone(n),
  }));

  test("merges a customer's rows however far apart", async () => {
    const store = await world.newStore();
    const rows = [
      { Mobile: DANA, Tier: 'C', ...LEAD },
      ...many,
      { Mobile: '312.555.0117', Tier: 'A' },
    ];
    expect(await importRows(store, 'customers', ...rows)).toMatchObject({
      created: 451,
      updated: 0,
    });
    expect(await importRows(store, 'customers', ...rows)).toMatchObject({
      unchanged: 451,
    });
    expect(await recordsOf(store)).toMatchObject({
      creditTier: 'A',
      leads: [{ source: 'Website' }],
    });
  });

  test('imported twice at once doubles nothing, and is announced', async () => {
    const store = await world.newStore();
    const { socket, events } = await store.rep.listen();
    const [a, b] = await Promise.all([
      importRows(store, 'customers', ...many),
      importRows(store, 'customers', ...many.toReversed()),
    ]);
    expect([a.created + b.created, a.unchanged + b.unchanged]).toEqual([
      450, 450,
    ]);
    expect(await store.run(({ db }) => db.$count(leads))).toBe(450);
    await expect.poll(() => events[0]?.type).toBe('worklist.updated');
    socket.close();
  });
});

test("Do Not Text opts out, never back in, and respects the customer's START", async () => {
  const { store, id, again } = await imported({ 'Do Not Text': 'Y' });
  const optedOut = async () =>
    (await store.run(context => optOutState(context, DANA))).optedOut;
  const text = { id: randomUUID(), customerId: id, body: 'Hello' };
  expect((await store.manager.post('/messages', text)).status).toBe(422);
  await again({ 'Do Not Text': 'No' });
  expect(await optedOut()).toBe(true);

  await again({ 'Do Not Text': 'TRUE' });
  await world.carrier.receive({
    from: DANA,
    to: store.smsNumber,
    body: 'START',
  });
  expect(await again({ 'Do Not Text': 'TRUE' })).toMatchObject({
    unchanged: 1,
  });
  expect(await optedOut()).toBe(false);
});

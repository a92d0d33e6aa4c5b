import { expect, test } from 'vitest';
import { DAY, HOUR, toIso } from '../../core/time';
import { bookValues } from '../../server/platform/db/tables/valueBook';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser, type Phone } from '../support/browser';

const world = await sharedWorld();
const browser = await sharedBrowser(world);
const ago = (age: number) => toIso(world.clock.now() - age);

/** Dana has no equity and ranks second, until the book's $19,180 is taken. */
async function floor(trade = {}) {
  const store = await world.newStore();
  await store.run(({ db }) =>
    db.insert(bookValues).values({
      ...{ dealershipId: store.id, year: 2020, makeKey: 'toyota' },
      ...{ modelKey: 'rav4', valueCents: 1_918_000, asOf: ago(2 * HOUR) },
    }),
  );
  await store.addCustomer({
    name: 'Marcus Bell',
    approvalOutlook: 'possible',
    leads: [{}],
  });
  const dana = await store.addCustomer({
    phone: '+14155550132',
    email: 'dana.whitfield@example.com',
    creditTier: 'B',
    trade: {
      valuation: 9000,
      payoff: 9000,
      valuationAt: ago(3 * DAY),
      ...trade,
    },
    leads: [
      { receivedAt: ago(3 * HOUR), vehicleOfInterest: '2025 Highlander' },
    ],
    appointments: [
      {
        startsAt: store.at('14:00', '2027-01-08'),
        notes: 'Bringing the title',
      },
    ],
  });
  return { store, dana, path: `customers/${dana.id}` };
}

async function openDanaFromToday(phone: Phone) {
  await phone.button(/^25 .*why Dana Whitfield ranks/).waitFor();
  await phone.button(/^40 .*why Marcus Bell ranks/).waitFor();
  await phone.text('Dana Whitfield').tap();
  await phone.heading('Trade').waitFor();
}

async function expectDanaFirst(phone: Phone) {
  await phone.button('Back').tap();
  await phone.button(/why Dana Whitfield ranks/).tap();
  await phone.text('Why first on the list').waitFor();
}

test('the record shows every field, takes a note and stays live', async () => {
  const { store, dana, path } = await floor();
  const text = (body: string) =>
    world.carrier.receive({ from: dana.phone, to: store.smsNumber, body });
  await text('Is the Highlander still there?');
  const phone = await browser.open(store.rep, path, { height: 1250 });
  for (const words of [
    ...['dana.whitfield@example.com', 'Tier B', 'Outlook unknown', 'Stale'],
    ...['Appraised · Sun, Jan 3, 10 AM', 'Fri, Jan 8, 2 PM', 'Website'],
    'Is the Highlander still there?',
  ]) {
    await phone.text(words).waitFor();
  }
  expect(await phone.button(/Reassign/).count()).toBe(0);

  await phone.button('Add note').tap();
  await phone.button('Save').tap();
  await phone.text('Fill this in.').waitFor();
  await phone.field('Note').fill('Needs a third row.');
  expect(await phone.violations()).toEqual([]);
  await phone.button('Save').tap();
  await phone.text('You · Today, 10 AM').waitFor();

  await store.manager.patch(`/${path}`, { approvalOutlook: 'likely' });
  await phone.text('Likely approval').waitFor();
  await store.manager.put(`/${path}/follow-up`, {
    date: '2027-01-11',
    note: 'Ask about the title',
  });
  await phone.text('Ask about the title').waitFor();
  await text('I can come Friday');
  await phone.text('I can come Friday').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('customer');

  await phone.button('Edit').tap();
  await phone.field('Mobile').fill('415 555 0199');
  await phone.button('Save').tap();
  await phone.button('Change number').tap();
  await phone.button('(415) 555-0199 Call').waitFor();
});

test('opening a stale imported value refreshes it and re-ranks Today', async () => {
  const { store } = await floor({ valuationSource: 'import' });
  const phone = await browser.open(store.rep);
  await openDanaFromToday(phone);
  await phone.text('Book value · Today, 8 AM').waitFor();
  await expectDanaFirst(phone);
});

test('an appraisal gives way to the book only on a tap', async () => {
  const { store, path } = await floor();
  const phone = await browser.open(store.rep, path);
  await phone.text('Book says $19,180').waitFor();
  await phone.text('$0').waitFor();
  await phone.button('Use book value').tap();
  await phone.text('+$10,180').waitFor();
  expect(await phone.text('Stale').count()).toBe(0);
});

test('a corrected outlook and payoff re-rank Today, and undo no other edit', async () => {
  const { store, path } = await floor();
  const phone = await browser.open(store.rep);
  await openDanaFromToday(phone);
  await phone.button('Edit').tap();
  await phone.button(/^Approval outlook/).tap();
  await phone.button('Possible').tap();
  await phone.field('Payoff ($)').fill('4,5');
  await store.manager.patch(`/${path}`, { creditTier: 'A' });
  await phone.button('Credit tier: A').waitFor();
  await phone.button('Save').tap();
  await phone.text('Enter a number, such as 12,500.').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('customer-edit');

  await phone.field('Payoff ($)').fill('$4,500');
  const request = phone.page.waitForRequest(sent => sent.method() === 'PATCH');
  await phone.button('Save').tap();
  expect((await request).postDataJSON()).toEqual({
    approvalOutlook: 'possible',
    trade: { payoff: 4500 },
    seenTrade: { year: 2020, make: 'Toyota', model: 'RAV4' },
  });
  await phone.text('+$4,500').waitFor();
  await phone.text('Stale').waitFor();
  await expectDanaFirst(phone);
});

test('another vehicle empties the figures, and leaving asks first', async () => {
  const { store, path } = await floor();
  const phone = await browser.open(store.rep, `${path}/edit`);
  const payoff = () => phone.field('Payoff ($)').inputValue();
  await phone.field('Model').fill('Camry');
  await expect.poll(payoff).toBe('');
  await phone.field('Model').fill('Rav-4');
  await expect.poll(payoff).toBe('9000');

  await phone.button('Back').tap();
  await phone.button('Keep editing').tap();
  await phone.button('Remove trade').tap();
  await phone.button('Save').tap();
  await phone.tab('Today').waitFor();
  expect((await store.rep.get(`/${path}`)).body.trade).toBeNull();
});

test('a corrected trade keeps its figures, and a stale appraisal is confirmed', async () => {
  const { store, path } = await floor({ make: 'Toyta', payoff: 4000.75 });
  const phone = await browser.open(store.rep, path);
  await phone.button('Edit').tap();
  const payoff = () => phone.field('Payoff ($)').inputValue();
  await phone.field('Make').fill('Toyota');
  expect(await payoff()).toBe('4000.75');
  await phone.field('Year').fill('2021');
  await expect.poll(payoff).toBe('');
  await phone.button('It is the same vehicle').tap();
  await phone.button('Save').tap();
  for (const words of [
    '2021 Toyota RAV4',
    '$4,000.75',
    '+$4,999.25',
    'Stale',
  ]) {
    await phone.text(words).waitFor();
  }
  await phone.button('Confirm this value').tap();
  await phone.text('Appraised · Today, 10 AM').waitFor();
  expect(await phone.text('Stale').count()).toBe(0);
});

test('a payoff is not saved onto a vehicle that was changed meanwhile', async () => {
  const { store, path } = await floor();
  const phone = await browser.open(store.rep, `${path}/edit`);
  const trade = async () => (await store.rep.get(`/${path}`)).body.trade;
  await phone.field('Payoff ($)').fill('4500');
  await store.manager.patch(`/${path}`, {
    trade: { make: 'Honda', model: 'Civic', mileage: 30_000 },
  });
  await expect.poll(() => phone.field('Model').inputValue()).toBe('Civic');
  await phone.button('Save').tap();
  await phone
    .text(/^Someone has changed the trade to 2020 Honda Civic/)
    .waitFor();
  expect((await trade()).payoff).toBeNull();

  await phone.field('Payoff ($)').fill('700');
  await phone.button('Save').tap();
  await expect
    .poll(trade)
    .toMatchObject({ model: 'Civic', mileage: 30_000, payoff: 700 });
});

test("an imported lead's record offers Email, its comments and where its outlook is from", async () => {
  const store = await world.newStore();
  const { id } = await store.addCustomer({
    ...{ phone: null, email: 'dana@example.com', creditTier: 'B' },
    ...{ approvalOutlook: 'likely', outlookFromTier: true },
    leads: [{ source: 'Cars.com', notes: 'Is the blue one still there?' }],
  });
  const phone = await browser.open(store.rep, `customers/${id}`);
  await phone.text('Likely approval, from credit tier').waitFor();
  await phone.text('Is the blue one still there?').waitFor();
  await phone.button('Email').waitFor();
  expect(await phone.button(/Text|Call/).count()).toBe(0);
  await phone.screenshot('customer-email-only');

  await phone.button('Edit').tap();
  await phone.field('Mobile').fill('415 555 0132');
  await phone.button('Approval outlook: From credit tier').tap();
  await phone.button('Likely').tap();
  await phone.button('Save').tap();
  await phone.text('Likely approval').waitFor();
  await phone.button('Text').waitFor();
});

test.each(['open', 'offline', 'closed'])(
  "a reassigned customer's figures leave the former rep's device, which was %s",
  async state => {
    const { store, dana, path } = await floor({ payoff: 76_543 });
    await world.carrier.receive({
      from: dana.phone,
      to: store.smsNumber,
      body: 'Hi',
    });
    const phone = await browser.open(store.rep);
    await phone.text('Dana Whitfield').tap();
    await phone.text('Hi').waitFor();
    await phone.button('Back').tap();
    await expect.poll(phone.stored).toMatch(/76543.*76543.*76543/);

    const home = phone.page.url();
    await phone.setOffline(state === 'offline');
    if (state === 'closed') {
      await phone.page.goto('about:blank');
    }
    await store.manager.patch(`/${path}`, {
      assignedUserId: store.otherRep.id,
    });
    await phone.setOffline(false);
    if (state === 'closed') {
      await phone.page.goto(home);
    }
    await expect
      .poll(phone.stored)
      .not.toMatch(/76543|Bringing the title|dana\.whitfield@/);
    expect(await phone.stored()).toMatch('Marcus Bell');
  },
);

test('a manager reassigns, and the old rep loses the record', async () => {
  const { store, path } = await floor();
  const rep = await browser.open(store.rep, path);
  const manager = await browser.open(store.manager, path);
  await rep.text('Tier B').waitFor();
  await manager.button('Rep: Sam Carter Reassign').tap();
  await manager.button('Luis Ortega').tap();
  await manager.text('Assigned to Luis Ortega.').waitFor();
  await rep.text('Not found').waitFor();
  expect(await rep.text('Dana Whitfield').count()).toBe(0);
});

test('a colleague sees only name, number and texts; an administrator reads', async () => {
  const { store, dana, path } = await floor();
  await world.carrier.receive({
    from: dana.phone,
    to: store.smsNumber,
    body: 'Hello',
  });
  const colleague = await browser.open(store.otherRep, path);
  await colleague.text('Hello').waitFor();
  await colleague.button('(415) 555-0132 Call').waitFor();
  expect(await colleague.text(/Tier|Trade|@/).count()).toBe(0);
  await colleague.screenshot('customer-limited');

  const admin = await browser.open(store.admin, path);
  await admin.text('Read only').waitFor();
  expect(await admin.button(/^(Edit|Add|Use book)|Reassign/).count()).toBe(0);
});

test("a link to another store's customer is Not found", async () => {
  const { path } = await floor();
  const { manager } = await world.newStore();
  const phone = await browser.open(manager, path);
  await phone.text('Not found').waitFor();
  expect(await phone.button('Text').count()).toBe(0);
});

test.each([1, 2])(
  'long names and amounts fit 320 px at %ix text',
  async textScale => {
    const { store, path } = await floor({ valuation: 1_234_567, payoff: 0 });
    await store.rep.patch(`/${path}`, {
      lastName: 'Featherstonehaugh-Montgomery de la Cruz',
    });
    const device = { width: 320, height: 1000 * textScale, textScale };
    const phone = await browser.open(store.manager, path, device);
    await phone.text('+$1,234,567').waitFor();
    const overflowing = `[...document.querySelectorAll('#root *')]
    .filter(node => node.getBoundingClientRect().right > 321).length`;
    await phone.screenshot(`customer-320-${textScale}x`);
    expect(await phone.page.evaluate(overflowing)).toBe(0);
    await phone.button('Edit').tap();
    await phone.field('Year').waitFor();
    await phone.screenshot(`customer-edit-320-${textScale}x`);
    expect(await phone.page.evaluate(overflowing)).toBe(0);
  },
);

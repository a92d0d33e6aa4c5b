import { expect, test } from 'vitest';
import { DAY, HOUR, MINUTE, SECOND } from '../../core/time';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser } from '../support/browser';
import { ago, FLOOR, onToday, openFloor } from '../support/today';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

test('an appointment with equity outranks a weak lead, and Leads shows only the lead', async () => {
  const store = await world.newStore();
  await store.addCustomer({
    name: 'Lee Lead',
    approvalOutlook: 'unlikely',
    trade: { valuation: 10_000, payoff: 12_000 },
    leads: [{ receivedAt: ago(3 * HOUR) }],
  });
  await store.addCustomer({
    name: 'Pat Appointment',
    approvalOutlook: 'likely',
    creditTier: 'A',
    trade: { valuation: 17_000, payoff: 12_000 },
    appointments: [{ startsAt: store.at('14:00') }],
  });
  const today = onToday(await browser.open(store.rep));
  await today.expectNames('Pat Appointment', 'Lee Lead');
  await today.expectWords(
    today.row('Pat Appointment'),
    '70 SCORE Pat Appointment 2020 Toyota RAV4 +$5,000 equity Appt 2 PM Likely Tier A Likely approval · Appointment 2 PM',
  );
  await today.expectWords(
    today.row('Lee Lead'),
    'Lead 3 h Unlikely New lead 3 h ago · Unlikely approval',
  );
  const colourOf = (words: string) =>
    today.text(words).evaluate(text => getComputedStyle(text).color);
  expect(await colourOf('+$5,000')).toBe('rgb(103, 232, 182)');
  expect(await colourOf('−$2,000')).toBe('rgb(255, 122, 142)');

  await today.chip('leads').tap();
  await today.expectNames('Lee Lead');
});

test('unknown equity says what is missing, and an old value is stale', async () => {
  const store = await world.newStore();
  const trades = {
    'No trade': undefined,
    'Not valued': { payoff: 9000 },
    'Payoff unknown': { valuation: 22_000 },
    '+$400 stale': {
      valuation: 400,
      payoff: 0,
      valuationAt: ago(DAY + MINUTE),
    },
  };
  for (const [index, trade] of Object.values(trades).entries()) {
    await store.addCustomer({ name: `Owner ${index}`, trade, leads: [{}] });
  }
  const today = onToday(await browser.open(store.rep));
  for (const [index, words] of Object.keys(trades).entries()) {
    await today.expectWords(today.row(`Owner ${index}`), words);
  }
  await today.explain('Owner 2');
  await today.expectWords(
    today.sheet,
    'Payoff unknown 0 / 30 $22,000 value − unknown payoff',
  );
});

test('the score opens its four parts, and the way to correct them', async () => {
  const { store, today, priya } = await openFloor(world, browser);
  await today.explain('Dana Whitfield');
  for (const words of [
    'WHY FIRST ON THE LIST Dana Whitfield 78.4',
    'Likely approval 40 / 40 Credit tier A Appointment 11:30 AM 20 / 20 Today',
    '$9,200 equity 18.4 / 30 $21,400 value − $12,200 payoff Appraised 2 h ago · 8 AM',
    'New lead 0 / 15 None in the last 24 h',
  ]) {
    await today.expectWords(today.sheet, words);
  }
  await today.button('Close').tap();

  await today.explain('Priya Raman');
  await today.expectWords(today.sheet, 'WHY 3RD ON THE LIST');
  await today.expectWords(
    today.sheet,
    'Book value 3 d ago · Jan 3, 10 AM Stale',
  );
  await today.button('Correct these facts').tap();
  await today.page.waitForURL(`**/customers/${priya.id}/edit`);

  await store.rep.patch(`/customers/${priya.id}`, {
    approvalOutlook: 'unlikely',
  });
  await today.page.goBack();
  await today.text('Priya Raman is now 4th on the list').waitFor();
});

test('a row, its Text, Next up and the menus lead to their screens', async () => {
  const { today, dana, marcus, tom } = await openFloor(world, browser);
  const tapAll = async (...buttons: string[]) => {
    for (const button of buttons) {
      await today.button(button).tap();
    }
  };
  const ways = {
    [`customers/${dana.id}`]: () => today.text('Dana Whitfield').tap(),
    [`conversations/${tom.id}`]: () =>
      today.swipeAndTap('Tom Kowalski', 'Text'),
    [`customers/${marcus.id}`]: () => today.button(/^Next up/i).tap(),
    search: () => tapAll('Search'),
    'lead?date=2027-01-06': () => tapAll('Add', 'Add lead'),
    'appointment?date=2027-01-06': () => tapAll('Add', 'Add appointment'),
    inventory: () => tapAll('More', 'Inventory'),
  };
  for (const [path, go] of Object.entries(ways)) {
    await go();
    await today.page.waitForURL(`${world.url}/app/${path}`);
    await today.page.goBack();
    await today.heading('Today').waitFor();
  }
});

test('chips widen within a group, narrow across groups, and need no server', async () => {
  const { today } = await openFloor(world, browser);
  await today.cutServer();

  await today.chip('tier-A').tap();
  await today.chip('tier-B').tap();
  await today.expectNames('Dana Whitfield', 'Marcus Oyelaran', 'Priya Raman');
  await today.button('Leads 2').tap();
  await today.expectNames('Marcus Oyelaran', 'Priya Raman');
  await today.expectWords(today.chip('tier-D'), 'Tier D 1');
  await today.expectProgress('5 to work, 0 done');

  await today.button('Negative 0').tap();
  await today.heading('No one matches these filters').waitFor();
  expect(await today.heading('Nothing scheduled for this day').count()).toBe(0);
  await today.button('Clear filters').tap();
  await today.expectNames(...FLOOR);

  await today.chip('tier-D').tap();
  await today.text('Only Tier D').waitFor();
  await today.explain('Elena Ruiz');
  await today.expectWords(today.sheet, 'WHY 5TH ON THE LIST');
  await today.button('Close').tap();
  await today.chip('all').tap();
  await today.expectNames(...FLOOR);
});

test('any day can be picked, with one tap back to today', async () => {
  const { store, today } = await openFloor(world, browser);
  await store.addCustomer({
    name: 'Marcy March',
    appointments: [{ startsAt: store.at('16:45', '2027-03-15') }],
  });
  await today.button('Today, pick a day').tap();
  await today.sheet.locator('input').fill('2027-03-15');
  await today.button('Set').tap();
  await today.heading('Mon, Mar 15').waitFor();
  await today.expectWords(today.row('Marcy March'), 'Appt 4:45 PM');
  await today.button('Back to today').tap();
  await today.expectNames(...FLOOR);

  await today.pickDay('Tomorrow');
  await today.heading('Nothing scheduled for this day').waitFor();
  await today.button('Add lead').tap();
  await today.page.waitForURL('**/app/lead?date=2027-01-07');
});

test('Saturday 21:00 in Los Angeles is Saturday on a phone set to UTC', async () => {
  world.clock.set('2027-01-10T05:00:00Z');
  const store = await world.newStore({ timezone: 'America/Los_Angeles' });
  await store.addCustomer({ appointments: [{ startsAt: store.at('18:00') }] });
  const today = onToday(await browser.open(store.rep, '', { timezone: 'UTC' }));
  await today.text('Sat, Jan 9 · Lakeside Motors').waitFor();
  await today.expectWords(today.row('Dana Whitfield'), 'Appt 6 PM');
});

test('with no server, ages tick, a lead loses its bonus and Next up moves on', async () => {
  const store = await world.newStore();
  await store.addCustomer({
    name: 'Old Lead',
    approvalOutlook: 'likely',
    leads: [{ receivedAt: ago(DAY - 30 * MINUTE) }],
  });
  await store.addCustomer({
    name: 'New Lead',
    leads: [{ receivedAt: ago(5 * MINUTE) }],
  });
  await store.addCustomer({
    name: 'Due Soon',
    approvalOutlook: 'possible',
    appointments: [{ startsAt: store.at('10:45') }],
  });
  const today = onToday(await browser.open(store.rep));
  const nextUp = today.button(/^Next up/i);
  await today.expectNames('Old Lead', 'Due Soon', 'New Lead');
  await today.expectWords(nextUp, 'New Lead Lead 5 min');
  await today.cutServer();

  await browser.passTime(35 * MINUTE);
  await today.expectNames('Due Soon', 'Old Lead', 'New Lead');
  await today.expectWords(today.row('Old Lead'), '40 SCORE');
  await today.expectWords(today.row('New Lead'), 'New lead 40 min ago');
  await today.expectWords(nextUp, 'Due Soon Appt in 10 min');

  await browser.passTime(20 * MINUTE);
  await nextUp.waitFor({ state: 'detached' });
});

test('a slow day shows skeletons, then Retry after 15 s', async () => {
  const { today } = await openFloor(world, browser);
  await today.page.route('**/worklist?date=2027-01-08', () => {});
  await today.pickDay('Fri, Jan 8');
  await today.page.getByRole('progressbar', { name: 'Loading' }).waitFor();
  // A request times out by the browser's real clock.
  await today
    .text('The server took too long to answer. Try again.')
    .waitFor({ timeout: 60 * SECOND });
  await today.page.unrouteAll();
  await today.button('Retry').tap();
  await today.heading('Nothing scheduled for this day').waitFor();
});

import { expect, test } from 'vitest';
import { MINUTE } from '../../core/time';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser } from '../support/browser';
import { ago, FLOOR, onToday, seedFloor } from '../support/today';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

const LONG_NAME = 'Maximiliana Wolfeschlegelsteinhausen-Featherstonehaugh III';

/** The words that stick out of the screen or of their own box, chips aside. */
const SPILLS = `[...document.querySelectorAll('[dir=auto]')]
  .filter(text => !text.closest('[data-testid^=chip-]'))
  .filter(text => text.getBoundingClientRect().right > innerWidth ||
    (text.scrollWidth > text.clientWidth + 1 && getComputedStyle(text).textOverflow !== 'ellipsis'))
  .map(text => text.textContent)`;

test('axe finds nothing on Today, an open row, or any of its sheets', async () => {
  const store = await world.newStore();
  await seedFloor(store);
  const today = onToday(await browser.open(store.rep));
  await today.expectNames(...FLOOR);
  expect(await today.violations()).toEqual([]);

  await today.swipeOpen('Priya Raman');
  await today.screenshot('today');
  expect(await today.violations()).toEqual([]);
  await today.button('Done').tap();
  await today.expectProgress('4 to work, 1 done');
  await today.screenshot('today-done');
  expect(await today.violations()).toEqual([]);

  await today.explain('Dana Whitfield');
  await today.screenshot('today-score');
  expect(await today.violations()).toEqual([]);
  await today.button('Close').tap();

  const manager = onToday(await browser.open(store.manager));
  await manager.expectProgress('4 to work, 1 done');
  await manager.screenshot('today-manager');
  for (const path of [
    ['Today, pick a day'],
    ['Add'],
    ['More'],
    ['More', 'Whose customers'],
  ]) {
    for (const button of path) {
      await manager.button(button).tap();
    }
    await manager.screenshot(
      `today-${path.at(-1)!.split(' ').at(-1)!.toLowerCase()}`,
    );
    expect(await manager.violations()).toEqual([]);
    await manager.button('Close').tap();
  }

  await manager.pickDay('Sun, Jan 10');
  await manager.heading('Nothing scheduled for this day').waitFor();
  await manager.screenshot('today-empty');
  expect(await manager.violations()).toEqual([]);
});

test.each([
  { width: 390, height: 844, textScale: 1 },
  { width: 320, height: 568, textScale: 1 },
  { width: 390, height: 844, textScale: 2 },
  { width: 320, height: 568, textScale: 2 },
])(
  'a long name and a seven-digit amount fit $width px at text scale $textScale',
  async device => {
    const store = await world.newStore();
    await seedFloor(store);
    const { id, phone } = await store.addCustomer({
      name: LONG_NAME,
      approvalOutlook: 'likely',
      creditTier: 'A',
      trade: {
        make: 'Mercedes-Benz',
        model: 'AMG GT Black Series',
        valuation: 1_284_500.5,
        payoff: 50_000,
      },
      appointments: [{ startsAt: store.at('09:50') }],
      leads: [{ receivedAt: ago(59 * MINUTE) }],
    });
    await store.rep.put(`/customers/${id}/follow-up`, {
      date: '2026-12-21',
      note: 'Wants to bring her partner, once the credit union has answered',
    });
    await world.carrier.receive({
      from: phone,
      to: store.smsNumber,
      body: 'Hi',
    });
    const shot = `today-${device.width}-x${device.textScale}`;
    const today = onToday(await browser.open(store.manager, '', device));
    await today.expectWords(today.row(LONG_NAME), '+$1,234,500');
    await today.screenshot(shot);
    expect(await today.page.evaluate(SPILLS)).toEqual([]);

    await today
      .row(LONG_NAME)
      .evaluate(row => row.scrollIntoView({ block: 'center' }));
    await today.screenshot(`${shot}-row`);
    await today.swipeOpen(LONG_NAME);
    await today.screenshot(`${shot}-swipe`);
    await today.explain('Dana Whitfield');
    await today.button('Close').tap();
    await today.explain(LONG_NAME);
    await today.screenshot(`${shot}-score`);
    expect(await today.page.evaluate(SPILLS)).toEqual([]);
    await today.button('Done').tap();
    await today.expectProgress('5 to work, 1 done');
    await today.screenshot(`${shot}-done`);
    await today.button('Next step').tap();
    await today.screenshot(`${shot}-next`);
    expect(await today.page.evaluate(SPILLS)).toEqual([]);
  },
);

test('the longest reason line is whole at 390 px', async () => {
  const store = await world.newStore();
  await store.addCustomer({
    appointments: [{ startsAt: store.at('10:30') }],
    leads: [{ receivedAt: ago(48 * MINUTE) }],
  });
  const today = onToday(await browser.open(store.rep));
  const reason = today.page.getByTestId('worklist-reason');
  await today.expectWords(reason, 'Appointment 10:30 AM · New lead 48 min ago');
  await today.screenshot('today-reason');
  const clipped = await reason.evaluate(
    line =>
      line.scrollWidth > line.clientWidth ||
      line.scrollHeight > line.clientHeight + 1,
  );
  expect(clipped).toBe(false);
});

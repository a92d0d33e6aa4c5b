import type { Locator } from 'playwright-core';
import { expect } from 'vitest';
import { DAY, HOUR, MINUTE, toIso } from '../../core/time';
import type { TestStore } from '../../server/testing/testStore';
import { START, type World } from '../../server/testing/world';
import type { sharedBrowser } from './browser';
import type { Phone } from './browserPhone';

/** The instant so long before a test starts. */
export const ago = (milliseconds: number) =>
  toIso(Date.parse(START) - milliseconds);

/** The names of the mounted rows, top first. The list recycles, so the page's order is no guide. */
const NAMES = `[...document.querySelectorAll('[data-testid=worklist-name]')]
  .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
  .map(name => name.textContent)`;

/** A phone that is on Today. */
export function onToday(phone: Phone) {
  const { page } = phone;
  const names = () => page.evaluate<string[]>(NAMES);
  const row = (name: string) =>
    page
      .getByTestId('worklist-row')
      .filter({ has: page.getByText(name, { exact: true }) });
  const sheet = page.getByRole('dialog');

  async function swipeOpen(name: string) {
    await phone.swipe(row(name), -150);
    const card = row(name).getByTestId('worklist-score');
    await expect
      .poll(async () => (await card.boundingBox())!.x)
      .toBeLessThan(-50);
  }

  return {
    ...phone,
    ...{ names, row, sheet, swipeOpen },
    list: page.getByTestId('worklist'),
    chip: (id: string) => page.getByTestId(`chip-${id}`).getByRole('button'),
    expectNames: (...expected: string[]) =>
      expect.poll(names).toEqual(expected),
    expectWords: (target: Locator, words: string) =>
      expect
        .poll(async () => (await target.innerText()).replace(/\s+/g, ' '))
        .toContain(words),
    expectProgress: (summary: string) =>
      page.getByRole('progressbar', { name: summary, exact: true }).waitFor(),
    explain: (name: string) => row(name).getByTestId('worklist-score').tap(),
    async swipeAndTap(name: string, button: string) {
      await swipeOpen(name);
      await row(name).getByRole('button', { name: button, exact: true }).tap();
    },
    async pickDay(name: string) {
      await phone.button(/pick a day$/).tap();
      await sheet.getByRole('button', { name, exact: true }).tap();
    },
    /** Waits until the server has taken all that the device had queued. */
    synced: () => expect.poll(phone.stored).not.toMatch(/status\W+queued/),
    /** Waits until the device has saved a list with this name in it. */
    saved: (name: string) => expect.poll(phone.stored).toContain(name),
  };
}

export const FLOOR = [
  'Dana Whitfield',
  'Marcus Oyelaran',
  'Priya Raman',
  'Tom Kowalski',
  'Elena Ruiz',
];

/** Five of `store.rep`'s customers, who rank in the order of `FLOOR`. */
export async function seedFloor(store: TestStore) {
  const dana = await store.addCustomer({
    name: 'Dana Whitfield',
    approvalOutlook: 'likely',
    creditTier: 'A',
    trade: { valuation: 21_400, payoff: 12_200, valuationAt: ago(2 * HOUR) },
    appointments: [{ startsAt: store.at('11:30') }],
  });
  const marcus = await store.addCustomer({
    name: 'Marcus Oyelaran',
    approvalOutlook: 'likely',
    creditTier: 'B',
    trade: {
      year: 2019,
      make: 'Ford',
      model: 'F-150',
      valuation: 26_400,
      payoff: 20_000,
    },
    leads: [{ receivedAt: ago(12 * MINUTE) }],
  });
  const priya = await store.addCustomer({
    name: 'Priya Raman',
    approvalOutlook: 'possible',
    creditTier: 'B',
    trade: {
      ...{
        year: 2021,
        make: 'Jeep',
        model: 'Wrangler',
        valuation: 16_000,
        payoff: 0,
      },
      ...{ valuationAt: ago(3 * DAY), valuationSource: 'book' },
    },
    leads: [{ receivedAt: ago(2 * DAY) }],
  });
  const tom = await store.addCustomer({
    name: 'Tom Kowalski',
    trade: {
      year: 2018,
      make: 'Honda',
      model: 'CR-V',
      valuation: 18_400,
      payoff: 12_000,
    },
    appointments: [{ startsAt: store.at('14:00') }],
  });
  const elena = await store.addCustomer({
    name: 'Elena Ruiz',
    approvalOutlook: 'unlikely',
    creditTier: 'D',
    trade: { valuation: 10_000, payoff: 12_000 },
    leads: [{ receivedAt: ago(3 * HOUR) }],
  });
  return { dana, marcus, priya, tom, elena };
}

/** A new store with `FLOOR`, on its rep's phone. */
export async function openFloor(
  world: World,
  browser: Awaited<ReturnType<typeof sharedBrowser>>,
) {
  const store = await world.newStore();
  const customers = await seedFloor(store);
  const today = onToday(await browser.open(store.rep));
  await today.expectNames(...FLOOR);
  return { store, today, ...customers };
}

/** Leads that rank as "Buyer 1", "Buyer 2" and so on. */
export async function seedBuyers(store: TestStore, count: number) {
  for (let place = 1; place <= count; place++) {
    await store.addCustomer({
      name: `Buyer ${place}`,
      trade: { valuation: 15_000 - place * 100, payoff: 0 },
      leads: [{ receivedAt: ago(2 * HOUR) }],
    });
  }
}

import { expect, test } from 'vitest';
import { seedLot } from '../../server/features/inventory/testing/lot';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser } from '../support/browser';

const world = await sharedWorld();
const browser = await sharedBrowser(world);
const store = await world.newStore();
const lot = await store.run(seedLot);

test.each([390, 320])(
  'at %i px, search and the five filters narrow the lot',
  async width => {
    const phone = await browser.open(store.rep, 'inventory', {
      width,
      height: width * 2,
    });
    await phone.text('14 vehicles').waitFor();
    expect(await phone.violations()).toEqual([]);
    await phone.screenshot(`inventory-${width}`);
    await phone.field('Model, stock number or VIN').fill('f150');
    await phone.text('2 vehicles').waitFor();
    await phone.field('Model, stock number or VIN').fill('tesla');
    await phone.button('Show all vehicles').tap();

    await phone.button('Make').tap();
    await phone.button('Toyota').tap();
    await phone.button('Model').tap();
    await phone.button('RAV4').tap();
    await phone.text('3 vehicles').waitFor();
    await phone.button('Year').tap();
    await phone.field('From year').fill('19');
    await phone.field('Max mileage').fill('60,000');
    await phone.field('Max price').fill('$24,000');
    await phone.button('Show vehicles').tap();
    await phone.text('Enter a four-digit year.').waitFor();
    expect(await phone.violations()).toEqual([]);
    await phone.screenshot(`inventory-limits-${width}`);
    await phone.field('From year').fill('2019');
    await phone.button('Show vehicles').tap();
    await phone.text('1 vehicle').waitFor();

    await phone.button(/^2020 Toyota RAV4/).tap();
    await phone.text('1TEST2020ZZZ77105').waitFor();
    expect(await phone.violations()).toEqual([]);
    await phone.screenshot(`vehicle-${width}`);
    await phone.button('Back').tap();
    await phone.button('Sold').tap();
    await phone.button(/#S900.*Sold/).waitFor();
  },
);

test('scrolling reaches the later pages', async () => {
  const big = await world.newStore();
  const rows = Array.from({ length: 70 }, (_, n) => [
    `P${n}`,
    2020,
    'Kia',
    'Soul',
    '',
    1,
    9000 + n,
  ]);
  await big.run(context => seedLot(context, rows));
  const phone = await browser.open(big.rep, 'inventory');
  await phone.button(/#P1$/).hover();
  await expect
    .poll(async () => {
      await phone.page.mouse.wheel(0, 2000);
      return phone.button(/#P69/).count();
    })
    .toBe(1);

  // Typing scrolls the list back to its top, and must go on past that.
  const search = phone.field('Model, stock number or VIN');
  await search.tap();
  await phone.page.keyboard.type('k');
  await phone.button(/#P1$/).waitFor();
  await phone.page.keyboard.type('ia');
  await expect.poll(() => search.inputValue()).toBe('kia');
});

test("a new store has no vehicles, and cannot open another's", async () => {
  const { rep } = await world.newStore();
  await (await browser.open(rep, 'inventory'))
    .heading('No vehicles yet')
    .waitFor();
  const phone = await browser.open(rep, `inventory/${lot[0].id}`);
  await phone.heading('Not found').waitFor();
  expect(await phone.violations()).toEqual([]);
});

test('an open list loses a car that an import sold', async () => {
  const own = await world.newStore();
  await own.run(seedLot);
  const phone = await browser.open(own.rep, 'inventory');
  await phone.text('14 vehicles').waitFor();
  const file = 'Stock,Year,Make,Model,Status\nU100,2014,Honda,Civic,Sold';
  await own.manager.post('/imports/inventory', Buffer.from(file));
  await phone.text('13 vehicles').waitFor();
});

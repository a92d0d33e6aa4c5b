import { expect, test } from 'vitest';
import { MINUTE } from '../../core/time';
import { workMarks } from '../../server/platform/db/tables/worklist';
import { sharedWorld } from '../../server/testing/sharedWorld';
import type { Person } from '../../server/testing/testStore';
import { sharedBrowser } from '../support/browser';
import {
  FLOOR,
  onToday,
  openFloor,
  seedBuyers,
  seedFloor,
} from '../support/today';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

const sunk = (name: string) => [...FLOOR.filter(each => each !== name), name];

async function serverRow(person: Person, name: string) {
  const { body } = await person.get('/worklist');
  return body.items.find(row => row.name === name);
}

test('Done sinks a row and works its lead, and Undo reverses both', async () => {
  const store = await world.newStore();
  await seedFloor(store);
  const today = onToday(await browser.open(store.rep));
  const marcus = () => serverRow(store.rep, 'Marcus Oyelaran');

  await today.swipeAndTap('Marcus Oyelaran', 'Done');
  await today.expectNames(...sunk('Marcus Oyelaran'));
  await today.button('Undo').tap();
  await today.expectNames(...FLOOR);

  await today.explain('Marcus Oyelaran');
  await today.button('Done').tap();
  await today.expectProgress('4 to work, 1 done');
  await today.expectWords(today.row('Marcus Oyelaran'), '68 DONE');
  await today.expectWords(
    today.row('Marcus Oyelaran'),
    'Done by Sam Carter · 10',
  );
  await expect
    .poll(marcus)
    .toMatchObject({ done: { by: 'Sam Carter' }, lead: { status: 'worked' } });

  await today.page.reload();
  await today.expectNames(...sunk('Marcus Oyelaran'));
  await today.swipe(today.list, 0, -250);
  await today.swipeAndTap('Marcus Oyelaran', 'Undo');
  await today.expectNames(...FLOOR);
  await expect
    .poll(marcus)
    .toMatchObject({ done: null, lead: { status: 'new' } });
});

test('of 40 rows, the swiped one sinks, no other is open, and one mark exists', async () => {
  const store = await world.newStore();
  await seedBuyers(store, 40);
  const today = onToday(await browser.open(store.rep));
  const openRows = () =>
    today.page
      .getByTestId('worklist-score')
      .evaluateAll(
        tiles =>
          tiles.filter(tile => tile.getBoundingClientRect().x < 15).length,
      );

  await today.swipeAndTap('Buyer 2', 'Done');
  await today.expectProgress('39 to work, 1 done');
  await today.swipeOpen('Buyer 1');
  await today.swipeOpen('Buyer 3');
  await expect.poll(openRows).toBe(1);

  while ((await today.names()).at(-1) !== 'Buyer 2') {
    await today.swipe(today.list, 0, -400);
    await expect.poll(openRows).toBe(0);
    expect((await today.names()).length).toBeLessThan(25);
  }
  const marks = await store.run(({ db }) => db.select().from(workMarks));
  expect(marks).toHaveLength(1);
});

test('a swipe made with a mouse does not open the customer', async () => {
  const store = await world.newStore();
  await seedFloor(store);
  const today = onToday(await browser.open(store.rep));
  await today.text('Dana Whitfield').hover();
  const { x, y } = (await today.text('Dana Whitfield').boundingBox())!;
  await today.page.mouse.move(x + 200, y + 60);
  await today.page.mouse.down();
  await today.page.mouse.move(x + 40, y + 60, { steps: 10 });
  await today.page.mouse.up();
  await today.button('Done').click();
  await today.expectProgress('4 to work, 1 done');
  expect(today.page.url()).not.toContain('customers');
});

test('a Done made offline survives a restart, and a lead it never saw reopens the row', async () => {
  const store = await world.newStore();
  const { marcus } = await seedFloor(store);
  const today = onToday(await browser.open(store.rep));
  await today.saved('Elena Ruiz');
  await today.cutServer();
  await today.swipeAndTap('Dana Whitfield', 'Done');
  await today.swipeAndTap('Marcus Oyelaran', 'Done');
  await today.expectProgress('3 to work, 2 done');

  await today.page.reload();
  await today.expectProgress('3 to work, 2 done');
  await today.text('2 changes will sync when you are back online').waitFor();
  await today.screenshot('today-offline');
  expect(await today.violations()).toEqual([]);
  await store.manager.post('/leads', {
    customerId: marcus.id,
    source: 'Phone',
  });

  await today.restoreServer();
  await today.expectNames(...sunk('Dana Whitfield'));
  await expect
    .poll(() => serverRow(store.rep, 'Marcus Oyelaran'))
    .toMatchObject({
      done: null,
      lead: { status: 'new' },
      leads: [{ status: 'worked' }],
    });
  expect((await serverRow(store.rep, 'Dana Whitfield')).done).not.toBeNull();
});

test('refused Dones name their customers and the reason, and the next one still goes', async () => {
  const store = await world.newStore();
  const { dana, priya } = await seedFloor(store);
  const today = onToday(await browser.open(store.rep));
  await today.expectNames(...FLOOR);
  await today.setOffline(true);
  await today.swipeAndTap('Dana Whitfield', 'Done');
  await today.swipeAndTap('Priya Raman', 'Done');
  await today.swipeAndTap('Marcus Oyelaran', 'Done');
  await today.expectProgress('2 to work, 3 done');
  await store.manager.post('/customers/reassign', {
    customerIds: [dana.id, priya.id],
    assignedUserId: store.otherRep.id,
  });

  await today.setOffline(false);
  const refused = today.button(
    'Your change to Dana Whitfield, Priya Raman was not saved. They are now with another rep. OK',
  );
  await refused.tap();
  await refused.waitFor({ state: 'detached' });
  await today.expectNames('Tom Kowalski', 'Elena Ruiz', 'Marcus Oyelaran');
  await expect
    .poll(async () => (await serverRow(store.rep, 'Marcus Oyelaran')).done)
    .not.toBeNull();
  expect((await serverRow(store.manager, 'Dana Whitfield')).done).toBeNull();
});

test('a Done that the server keeps failing says that it is not saved yet', async () => {
  const { store, today } = await openFloor(world, browser);
  await today.page.route('**/done/*', route => route.fulfill({ status: 500 }));
  await today.swipeAndTap('Dana Whitfield', 'Done');
  const stuck = today.text('1 change not saved yet. Still trying.');
  await stuck.waitFor();
  await today.page.unroute('**/done/*');
  await browser.passTime(MINUTE);
  await stuck.waitFor({ state: 'detached' });
  expect((await serverRow(store.rep, 'Dana Whitfield')).done).not.toBeNull();
});

test('a double tap on Done reaches nothing beneath', async () => {
  const { today } = await openFloor(world, browser);
  const address = today.page.url();
  await today.swipeOpen('Dana Whitfield');
  await today.button('Done').dblclick();
  await today.expectProgress('4 to work, 1 done');
  await today.explain('Marcus Oyelaran');
  await today.button('Done').dblclick();
  await today.expectProgress('3 to work, 2 done');
  expect(today.page.url()).toBe(address);
});

test('an administrator can text another’s customer, but not mark or correct them', async () => {
  const store = await world.newStore();
  await seedFloor(store);
  const today = onToday(await browser.open(store.admin));
  await today.swipeOpen('Dana Whitfield');
  await today.button('Text').waitFor();
  expect(await today.button('Done').count()).toBe(0);

  await today.explain('Marcus Oyelaran');
  await today.sheet.getByRole('button', { name: 'Text' }).waitFor();
  expect(await today.button(/^(Done|Correct these facts)$/).count()).toBe(0);
});

import { expect, test } from 'vitest';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { newTexter } from '../../server/testing/texts';
import { sharedBrowser } from '../support/browser';
import { FLOOR, onToday, seedFloor } from '../support/today';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

test('a manager sees each rep, and narrows to one or to unassigned', async () => {
  const store = await world.newStore();
  const owners = { Ann: store.rep.id, Bob: store.otherRep.id, Cy: null };
  for (const [name, assignedUserId] of Object.entries(owners)) {
    await store.addCustomer({ name, assignedUserId, leads: [{}] });
  }
  const today = onToday(await browser.open(store.manager));
  await today.expectNames('Ann', 'Bob', 'Cy');
  await today.expectWords(today.row('Bob'), 'Rep: Luis Ortega');
  await today.expectWords(today.row('Cy'), 'Unassigned');

  for (const [owner, name] of [
    ['Luis Ortega', 'Bob'],
    ['Unassigned', 'Cy'],
  ]) {
    await today.button('More').tap();
    await today.button('Whose customers').tap();
    await today.sheet.getByRole('button', { name: `${owner} 1 to work` }).tap();
    await today.expectNames(name);
    await today.expectProgress('1 to work, 0 done');
  }
  await today.pickDay('Tomorrow');
  await today.heading('Nothing scheduled for this day').waitFor();
  await today.button('Unassigned').tap();
  await today.button('Back to today').tap();
  await today.expectNames('Ann', 'Bob', 'Cy');

  const rep = onToday(await browser.open(store.rep));
  await rep.expectNames('Ann');
  await rep.button('More').tap();
  await rep.button('Inventory').waitFor();
  expect(await rep.button('Whose customers').count()).toBe(0);
});

test('a manager sees who is behind, and moves some rows, then all of a rep’s customers', async () => {
  const store = await world.newStore();
  const { elena } = await seedFloor(store);
  await store.rep.put(`/customers/${elena.id}/follow-up`, {
    date: '2027-01-04',
  });
  await (await newTexter(world, store)).says('Is it still there?');
  const today = onToday(await browser.open(store.manager));
  const namesOf = async rep =>
    (await rep.get('/worklist')).body.items.map(row => row.name);
  const tapAll = async (...buttons) => {
    for (const button of buttons) {
      await today.button(button).tap();
    }
  };

  await tapAll('More', 'Whose customers');
  const sam = today.button(
    'Sam Carter 5 to work, 0 done · 1 overdue · 1 text waiting',
  );
  await sam.waitFor();
  await today.screenshot('today-owners');
  await sam.tap();

  await tapAll('More', 'Reassign rows');
  await today.text('Dana Whitfield').tap();
  await today.explain('Marcus Oyelaran');
  await today.text('2 selected').waitFor();
  await today.screenshot('today-select');
  expect(await today.violations()).toEqual([]);
  await tapAll('Reassign', 'Luis Ortega');
  await today.expectNames(...FLOOR.slice(2));
  expect(await namesOf(store.otherRep)).toEqual(FLOOR.slice(0, 2));

  await tapAll(
    'More',
    'Reassign all of Sam Carter’s customers',
    'Luis Ortega',
    'Reassign',
  );
  await today.text('4 customers moved to Luis Ortega').waitFor();
  expect(await namesOf(store.otherRep)).toEqual(FLOOR);
});

import { expect, test } from 'vitest';
import { MINUTE } from '../../core/time';
import { live, namesOf, rowNamed, rowsOf, textingRig } from '../support/inbox';

const { world, browser, newStore } = await textingRig();

const RED = 'rgb(255, 122, 142)';
const AMBER = 'rgb(242, 189, 152)';

test('acceptance 5: the longest wait leads, timed from its first text', async () => {
  const store = await newStore();
  const grace = await store.addTexter({ name: 'Grace Lindqvist' });
  const owen = await store.addTexter({ name: 'Owen Baptiste' });
  await grace.texts('Is it still there?');
  store.setClock('12:00');
  await owen.texts('Can we move it?');
  store.setClock('12:30');
  await grace.texts('The blue one');
  store.setClock('13:00');

  const phone = await browser.open(store.rep, 'inbox');
  await expect
    .poll(() => rowsOf(phone))
    .toEqual([
      expect.stringMatching(/^Grace Lindqvist \| 3 h( 1 min)? \| The blue one/),
      expect.stringMatching(/^Owen Baptiste \| 1 h( 1 min)? \| Can we move/),
    ]);
  await phone.button('Waiting on us 2').waitFor();
  await phone.tab('Inbox, 2 waiting').waitFor();
});

test('a wait ticks, and turns amber at 15 minutes and red at an hour', async () => {
  const store = await newStore();
  await (await store.addTexter()).texts('Hello?');
  const phone = await browser.open(store.rep, 'inbox');
  const colourOf = (wait: RegExp) =>
    phone
      .text(wait)
      .evaluate(
        node => node.ownerDocument.defaultView.getComputedStyle(node).color,
      );

  expect([AMBER, RED]).not.toContain(await colourOf(/^[01] min$/));
  await browser.passTime(15 * MINUTE);
  expect(await colourOf(/^1[56] min$/)).toBe(AMBER);
  await browser.passTime(45 * MINUTE);
  expect(await colourOf(/^1 h/)).toBe(RED);
});

test('a new conversation goes last and raises the badge, and a reply moves it', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  await dana.texts('Hello?');
  store.setClock('10:05');
  const phone = await live(browser.open(store.rep, 'inbox'));
  await phone.tab('Inbox, 1 waiting').waitFor();

  await store.textFrom('+13125550148', 'Saw your ad');
  await expect
    .poll(() => namesOf(phone))
    .toEqual(['Dana Whitfield', '(312) 555-0148']);
  await phone.tab('Inbox, 2 waiting').waitFor();

  await dana.isTextedBy(store.otherRep, 'Hi Dana');
  await expect.poll(() => namesOf(phone)).toEqual(['(312) 555-0148']);
  await phone.tab('Inbox, 1 waiting').waitFor();
  await phone.button('Replied 1').tap();
  await expect.poll(() => namesOf(phone)).toEqual(['Dana Whitfield']);
});

test("a failed reply returns to Waiting on us, and does not pass for the customer's words", async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  await dana.texts('How many miles?');
  world.carrier.scriptNextSend({ result: 'unknown' });
  await dana.isTextedBy(store.rep, 'Under 20,000');
  const phone = await browser.open(store.rep, 'inbox');
  await expect
    .poll(() => rowsOf(phone))
    .toEqual([expect.stringMatching(/Our reply: Under 20,000.*Failed$/)]);
});

test('a failed reply stays flagged past a later one and closing, until dismissed', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  const phone = await live(browser.open(store.rep, 'inbox'));
  world.carrier.scriptNextSend({ result: 'refused', reason: 'Blocked' });
  await dana.isTextedBy(store.rep, 'The price');
  await dana.isTextedBy(store.rep, 'Come by');
  await phone.button('Replied 1').tap();
  await rowNamed(phone, 'Come by').getByText('Failed').waitFor();
  await phone.screenshot('inbox-failed');

  await phone.swipe(rowNamed(phone, 'Dana'), -150);
  await phone.button('No reply needed').tap();
  await phone.heading('No recent replies').waitFor();
  await phone.button('A text to Dana Whitfield failed').tap();
  await phone.button('Dismiss').tap();
  await phone.button('Dismiss').waitFor({ state: 'detached' });
  await phone.button('Back').tap();
  await phone.heading('No recent replies').waitFor();
  await expect.poll(() => phone.button(/failed$/).count()).toBe(0);
});

test('a text that comes while its row is swiped open is not closed over', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  await dana.texts('Thanks!');
  const phone = await live(browser.open(store.rep, 'inbox'));
  await phone.swipe(rowNamed(phone, 'Dana'), -150);
  await phone.button('No reply needed').waitFor();
  await dana.texts('One more thing');
  await rowNamed(phone, 'One more thing').waitFor();
  await phone.button('No reply needed').tap();
  await phone.text('A new text has come in. Read it first.').waitFor();
});

test('a saved number and a text from it are one customer', async () => {
  const store = await newStore();
  const saved = { firstName: 'Kai', lastName: 'Lee', phone: '(415) 555-0132' };
  expect((await store.rep.post('/customers', saved)).status).toBe(201);
  await store.textFrom('14155550132', 'It is Kai');
  const phone = await browser.open(store.rep, 'inbox');
  await expect.poll(() => namesOf(phone)).toEqual(['Kai Lee']);
});

test('the chips narrow the list, offline too', async () => {
  const store = await newStore();
  const assignedUserId = store.otherRep.id;
  await (await store.addTexter()).texts('Mine');
  await (
    await store.addTexter({ name: 'Hana Sato', assignedUserId })
  ).texts('Hi');
  await store.textFrom('+13125550148', 'Saw your ad');
  const phone = await browser.open(store.rep, 'inbox');

  await phone.button('Mine 1').tap();
  await expect.poll(() => namesOf(phone)).toEqual(['Dana Whitfield']);
  await phone.setOffline(true);
  await phone.text('Offline').waitFor();
  await phone.button('Unassigned 1').tap();
  await expect.poll(() => namesOf(phone)).toEqual(['(312) 555-0148']);
});

test('"No reply needed" closes a swiped row, and Undo brings back its wait', async () => {
  const store = await newStore();
  await (await store.addTexter()).texts('Thanks!');
  store.setClock('12:00');
  const phone = await live(browser.open(store.rep, 'inbox'));

  await phone.swipe(rowNamed(phone, 'Dana'), -150);
  await phone.screenshot('inbox-swiped');
  await phone.button('No reply needed').tap();
  await phone.heading('Nobody is waiting').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.button('Undo').tap();
  await expect
    .poll(() => rowsOf(phone))
    .toEqual([expect.stringMatching(/^Dana Whitfield \| 2 h/)]);
});

test('a manager reassigns from a held row, and the new owner sees it', async () => {
  const store = await newStore();
  await (await store.addTexter()).texts('Hello?');
  const luis = await live(browser.open(store.otherRep, 'inbox'));
  const manager = await browser.open(store.manager, 'inbox');

  await rowNamed(manager, 'Dana').click({ delay: 1500 });
  await manager.button('Reassign').tap();
  await manager.button(/^Luis Ortega/).tap();
  await luis.button('Mine 1').waitFor();
  expect(await rowsOf(luis)).toEqual([expect.stringMatching(/\| You$/)]);

  await rowNamed(luis, 'Dana').click({ delay: 1500 });
  await luis.button('No reply needed').waitFor();
  expect(await luis.button('Reassign').count()).toBe(0);
});

test('scrolling reaches the rows past the first page', async () => {
  const store = await newStore();
  for (let n = 1; n <= 103; n++) {
    await browser.passTime(1000);
    await (await store.addTexter({ name: `Buyer ${n}` })).texts('Hello');
  }
  const phone = await browser.open(store.rep, 'inbox');
  await rowNamed(phone, 'Buyer 1').first().hover();
  await expect
    .poll(
      async () => {
        await phone.page.mouse.wheel(0, 4000);
        return namesOf(phone);
      },
      { timeout: 60_000 },
    )
    .toContain('Buyer 103');
  expect((await namesOf(phone)).length).toBeLessThan(40);
});

test('the inbox and a waiting thread open from the device after a restart', async () => {
  const store = await newStore();
  await (await store.addTexter()).texts('Is it still there?');
  const phone = await browser.open(store.rep, 'inbox');
  await expect.poll(phone.stored).toContain('conversationId');

  await phone.cutServer();
  await phone.page.reload();
  await phone.text('Offline').waitFor();
  await rowNamed(phone, 'Dana').tap();
  await phone.page.getByTestId('bubble').getByText('still there').waitFor();
});

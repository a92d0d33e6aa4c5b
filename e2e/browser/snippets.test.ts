import { expect, test } from 'vitest';
import { expectBubbles, sendText, textingRig } from '../support/inbox';

const { browser, newStore } = await textingRig();

const GREETING = { title: 'Greeting', body: 'Hi {first_name}, it is Sam.' };

async function withGreetingInserted(name: string) {
  const store = await newStore();
  const customer = await store.addTexter({ name });
  await store.rep.post('/snippets', GREETING);
  const phone = await browser.open(store.rep, customer.thread);
  await phone.heading('No texts yet').waitFor();
  await phone.button('Insert a snippet').tap();
  await phone.button(/^Greeting/).waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('snippet-picker');
  await phone.button(/^Greeting/).tap();
  return { customer, phone };
}

test('acceptance 7: a snippet is sent with the first name filled in', async () => {
  const { customer, phone } = await withGreetingInserted('Dana Whitfield');
  await phone.button('Send').tap();
  await expectBubbles(phone, /^Hi Dana, it is Sam\./);
  await expect.poll(customer.received).toEqual(['Hi Dana, it is Sam.']);
});

test('with no first name, a snippet is blocked until it is edited', async () => {
  const { customer, phone } = await withGreetingInserted('');
  await phone.text('Replace {first_name} to send.').waitFor();
  expect(await phone.field('Message').inputValue()).toBe(GREETING.body);
  expect(await phone.button('Send').isDisabled()).toBe(true);
  await sendText(phone, 'Hi, it is Sam.');
  await expect.poll(customer.received).toEqual(['Hi, it is Sam.']);
});

test('a rep creates, edits and deletes a snippet, within the limits', async () => {
  const phone = await browser.open((await newStore()).rep, 'snippets');
  await phone.heading('No snippets yet').waitFor();
  await phone.button('New snippet').tap();
  await phone.field('Title').fill('x'.repeat(41));
  await phone.button('Save').tap();
  await phone.text('Use at most 40 characters.').waitFor();
  await phone.text('Fill this in.').waitFor();
  expect(await phone.button(/^Who can use it/).count()).toBe(0);
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('snippet-form');

  await phone.field('Title').fill(GREETING.title);
  await phone.field('Text').fill(GREETING.body);
  await phone.button('Save').tap();
  await phone.button(/^Greeting/).tap();
  await phone.field('Title').fill('Welcome');
  await phone.button('Save').tap();
  await phone.button(/^Welcome/).tap();
  await phone.button('Delete snippet').tap();
  await phone.button('Delete').tap();
  await phone.heading('No snippets yet').waitFor();
});

test('a snippet that is reopened during a slow save holds the edit', async () => {
  const store = await newStore();
  await store.rep.post('/snippets', GREETING);
  const phone = await browser.open(store.rep, 'snippets');
  await phone.button(/^Greeting/).tap();
  let release = () => {};
  const released = new Promise<void>(resolve => (release = resolve));
  await phone.page.route(/\/snippets\/[^/]+$/, route =>
    released.then(() => route.continue()),
  );
  await phone.field('Text').fill('Hello there');
  await phone.button('Save').tap();
  await phone.button('Back').tap();
  await phone.button('Discard').tap();
  await phone.button(/^Greeting/).tap();
  expect(await phone.field('Text').inputValue()).toBe('Hello there');

  // The list never reloads from here on.
  await phone.page.route(/\/snippets$/, () => {});
  await phone.field('Title').fill('Welcome');
  await phone.button('Save').tap();
  release();
  await phone.button(/^Welcome.*Hello there/).waitFor();
  expect((await store.rep.get('/snippets')).body.items).toMatchObject([
    { title: 'Welcome', body: 'Hello there' },
  ]);
});

test('a manager shares a snippet, which a rep sees and cannot open', async () => {
  const store = await newStore();
  await store.rep.post('/snippets', GREETING);
  const manager = await browser.open(store.manager, 'snippet');
  await manager.field('Title').fill('Directions');
  await manager.field('Text').fill('We are at 400 Lake Street. '.repeat(17));
  await manager.button(/^Who can use it/).tap();
  await manager.button('Everyone at the store').tap();
  await manager.button('Save').tap();
  await manager.tab('Today').waitFor();

  const rep = await browser.open(store.rep, 'snippets');
  await rep.text('Directions').waitFor();
  await rep.heading('Shared with the store').waitFor();
  expect(await rep.button(/^Directions/).count()).toBe(0);
  const cutOff = await rep
    .text(/^We are at/)
    .evaluate(node => node.scrollHeight > node.clientHeight + 2);
  expect(cutOff).toBe(false);
  expect(await rep.violations()).toEqual([]);
  await rep.screenshot('snippets');
});

import { expect, test } from 'vitest';
import {
  expectBubbles,
  live,
  rowNamed,
  sendText,
  tapSocket,
  textingRig,
} from '../support/inbox';

const { browser, newStore } = await textingRig();

const ASKED =
  /^Yes it is.*A colleague replied first.*Send anyway \| Edit \| Delete$/;

async function withQuestion() {
  const store = await newStore();
  const dana = await store.addTexter();
  await dana.texts('Is it still there?');
  const sam = await live(browser.open(store.rep, dana.thread));
  await expectBubbles(sam, /still there/);
  return { store, dana, sam };
}

test('a colleague sees who is replying, until the reply is sent', async () => {
  const { store, sam } = await withQuestion();
  const luis = await live(browser.open(store.otherRep, 'inbox'));
  const typeUntil = (words: string | RegExp) =>
    expect
      .poll(async () => {
        await sam.field('Message').pressSequentially('.');
        return luis.text(words).count();
      })
      .toBe(1);

  await typeUntil('Sam Carter · replying now');
  await rowNamed(luis, 'Dana').tap();
  await typeUntil('Sam Carter is replying now');
  await sendText(sam, 'It is');
  await expectBubbles(luis, /still there/, /^It is \| Sam Carter/);
  expect(await luis.text(/replying now/).count()).toBe(0);
});

test('a reply missed while the socket was down shows, and sending over it asks', async () => {
  const { store, dana, sam } = await withQuestion();
  const socket = await tapSocket(sam);
  await expectBubbles(sam, /still there/);
  await sam.field('Message').fill('Yes it is');
  socket.silence();
  await sendText(await browser.open(store.otherRep, dana.thread), 'It sold');
  await expect.poll(dana.received).toEqual(['It sold']);
  await socket.reconnect();
  await expectBubbles(sam, /still there/, /^It sold \| Luis Ortega/);

  await sendText(sam, 'Yes it is');
  await expectBubbles(sam, /still there/, /^It sold/, ASKED);
  expect(await sam.violations()).toEqual([]);
  await sam.screenshot('conversation-unseen');
  await sam.button('Edit').tap();
  expect(await sam.field('Message').inputValue()).toBe('Yes it is');
  expect(await dana.received()).toEqual(['It sold']);

  await sendText(sam, 'We have another');
  await expect.poll(dana.received).toEqual(['It sold', 'We have another']);
});

test('a reply that lands behind the snippet picker, and behind a later text, is asked about', async () => {
  const { store, dana, sam } = await withQuestion();
  await store.rep.post('/snippets', { title: 'Yes', body: 'Yes it is' });
  await sam.button('Insert a snippet').tap();
  await dana.isTextedBy(store.otherRep, 'It sold');
  await dana.texts('Oh no');
  await expectBubbles(sam, /still there/, /^It sold/, /^Oh no/);
  await sam.button(/^Yes/).tap();
  await sam.button('Send').tap();
  await expectBubbles(sam, /still there/, /^It sold/, /^Oh no/, ASKED);
  expect(await dana.received()).toEqual(['It sold']);
});

test("a customer's text that a dead socket hid stays waiting after the reply", async () => {
  const { store, dana, sam } = await withQuestion();
  const socket = await tapSocket(sam);
  await expectBubbles(sam, /still there/);
  socket.silence();
  await sam.page.route(/\/conversations\/.*\/messages/, () => {});
  store.setClock('10:01');
  await dana.texts('And the price?');
  await sendText(sam, 'Yes it is');
  await expect.poll(dana.received).toEqual(['Yes it is']);
  const { body } = await store.rep.get('/conversations');
  expect(body.items).toMatchObject([{ waitingSince: store.at('10:01') }]);
});

test('a text that comes while the menu is open is not closed over', async () => {
  const { dana, sam } = await withQuestion();
  await sam.button('More actions').tap();
  await sam.button('No reply needed').waitFor();
  await dana.texts('And the price?');
  await expectBubbles(sam, /still there/, /price/);
  await sam.button('No reply needed').tap();
  await sam.text('A new text has come in. Read it first.').waitFor();

  await sam.button('More actions').tap();
  await sam.button('No reply needed').tap();
  await sam.text('Closed the conversation with Dana Whitfield').waitFor();
});

test("a colleague's reply from before writing, and a customer's text in view, need no question", async () => {
  const { store, dana, sam } = await withQuestion();
  await dana.isTextedBy(store.otherRep, 'Which one?');
  await expectBubbles(sam, /still there/, /Which one/);
  await sam.field('Message').fill('Yes');
  await dana.texts('The blue one');
  await expectBubbles(sam, /still there/, /Which one/, /blue one/);
  await sendText(sam, 'Yes it is');
  await expect.poll(dana.received).toEqual(['Which one?', 'Yes it is']);
  expect((await store.rep.get('/conversations')).body.items).toEqual([]);
});

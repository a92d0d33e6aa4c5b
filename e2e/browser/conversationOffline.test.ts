import { expect, test } from 'vitest';
import { DAY } from '../../core/time';
import type { Phone } from '../support/browser';
import { phoneFor } from '../support/browserPhone';
import { signInByCode } from '../support/browserSignIn';
import {
  expectBubbles,
  live,
  rowNamed,
  rowsOf,
  sendText,
  textingRig,
} from '../support/inbox';

const { world, browser, newStore } = await textingRig();

const POST_MESSAGE = `${world.url}/messages`;

async function inThread() {
  const store = await newStore();
  const dana = await store.addTexter();
  const phone = await live(browser.open(store.rep, dana.thread));
  await phone.heading('No texts yet').waitFor();
  return { store, dana, phone };
}

async function loseServer(phone: Phone) {
  await phone.cutServer();
  await phone.page.reload();
  await phone.text('Offline').waitFor();
}

/** The bodies of the texts that any tab posts from now on. */
function watchPosts(phone: Phone) {
  const bodies: string[] = [];
  phone.page.context().on('request', request => {
    if (request.url() === POST_MESSAGE) {
      bodies.push(request.postDataJSON().body);
    }
  });
  return bodies;
}

test('acceptance 11: texts written in airplane mode are queued, then go once each', async () => {
  const { dana, phone } = await inThread();
  await phone.setOffline(true);
  await phone.text('Offline').waitFor();
  const posts = watchPosts(phone);
  for (const body of ['1', '2', '3']) {
    await sendText(phone, body);
  }
  const queued = /Queued \| Waiting for a connection \| Cancel$/;
  await expectBubbles(phone, queued, queued, queued);
  await phone.screenshot('conversation-offline');
  expect(await dana.received()).toEqual([]);

  await Promise.all([
    phone.setOffline(false),
    phone.page.evaluate(`addEventListener('online', () =>
      document.dispatchEvent(new Event('visibilitychange')))`),
  ]);
  await expectBubbles(phone, /^1.*Delivered/, /^2.*Delivered/, /^3.*Delivered/);
  expect(posts).toEqual(['1', '2', '3']);
  expect(await dana.received()).toEqual(['1', '2', '3']);
});

test('Text on a worklist row works offline, for a customer never texted', async () => {
  const store = await newStore();
  const dana = await store.addTexter({ leads: [{}] });
  const phone = await live(browser.open(store.rep));
  const row = phone.page.getByTestId('worklist-row');
  await row.waitFor();
  await phone.setOffline(true);
  await phone.swipe(row, -180);
  await phone.button('Text').tap();
  await phone.heading('Dana Whitfield').waitFor();
  await sendText(phone, 'Hello {first_name}');
  await phone.screenshot('conversation-never-loaded');
  await phone.button('More actions').tap();
  await phone.button('Next step').waitFor();
  await phone.page.keyboard.press('Escape');
  await phone.setOffline(false);
  await expectBubbles(phone, /^Hello.*Delivered$/);
  expect(await dana.received()).toEqual(['Hello Dana']);
});

test('a text cancelled offline never leaves', async () => {
  const { dana, phone } = await inThread();
  await phone.setOffline(true);
  await sendText(phone, 'Oops');
  await phone.button('Cancel').tap();
  await phone.button('Cancel text').tap();
  await sendText(phone, 'Hello');
  await phone.setOffline(false);
  await expectBubbles(phone, /^Hello.*Delivered$/);
  expect(await dana.received()).toEqual(['Hello']);
});

test('a text cancelled while its request hangs is cancelled on the server', async () => {
  const { store, dana, phone } = await inThread();
  store.setClock('21:00');
  let release = () => {};
  const released = new Promise<void>(resolve => (release = resolve));
  await phone.page.route(POST_MESSAGE, route =>
    released.then(() => route.continue()),
  );
  await sendText(phone, 'Oops');
  await phone.button('Cancel').tap();
  await phone.button('Cancel text').tap();
  await expectBubbles(phone);
  const cancelled = phone.page.waitForResponse(response =>
    response.url().endsWith('/withdraw'),
  );
  release();
  expect((await (await cancelled).json()).status).toBe('cancelled');
  world.clock.advance(DAY / 2);
  expect(await dana.received()).toEqual([]);
});

test('offline, replies and first texts move their rows to Replied', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  const owen = await store.addTexter({ name: 'Owen Baptiste', leads: [{}] });
  await dana.texts('Is it still there?');
  const phone = await live(browser.open(store.rep));
  const row = phone.page.getByTestId('worklist-row');
  await row.waitFor();
  await expect.poll(phone.stored).toContain('conversationId');
  await phone.setOffline(true);
  await phone.swipe(row, -180);
  await phone.button('Text').tap();
  await sendText(phone, 'Hello Owen');
  await phone.button('Back').tap();
  await phone.tab('Inbox, 1 waiting').tap();
  await rowNamed(phone, 'Dana').tap();
  await sendText(phone, 'It is');
  await phone.button('Back').tap();

  await phone.heading('Nobody is waiting').waitFor();
  await phone.button('Waiting on us 0').waitFor();
  await phone.button('Replied 2').tap();
  await expect
    .poll(() => rowsOf(phone))
    .toEqual([
      expect.stringMatching(/^Dana.*It is.*Queued$/),
      expect.stringMatching(/^Owen.*Hello Owen.*Queued$/),
    ]);
  await phone.screenshot('inbox-offline');
  await phone.setOffline(false);
  await expect.poll(owen.received).toEqual(['Hello Owen']);
  await expect.poll(() => phone.text('Queued').count()).toBe(0);
  await expect.poll(() => rowsOf(phone)).toHaveLength(2);
});

test('a lost answer makes one text, and a second "ok" still sends', async () => {
  const { dana, phone } = await inThread();
  const posts = watchPosts(phone);
  await phone.page.route(
    POST_MESSAGE,
    route => route.fetch().then(() => route.abort()),
    { times: 1 },
  );
  await sendText(phone, 'ok');
  await expect.poll(() => posts).toEqual(['ok', 'ok']);
  await expectBubbles(phone, /^ok.*Delivered$/);

  await sendText(phone, 'ok');
  await expectBubbles(phone, /^ok.*Delivered$/, /^ok.*Delivered$/);
  expect(await dana.received()).toEqual(['ok', 'ok']);
});

test('texts outlive a kill during a hanging send and a restart offline', async () => {
  const { dana, phone } = await inThread();
  await phone.page.route(POST_MESSAGE, () => {}, { times: 1 });
  await sendText(phone, 'first');
  await sendText(phone, 'second');
  await loseServer(phone);
  await expectBubbles(phone, /^first.*Queued/, /^second.*Queued/);

  await phone.restoreServer();
  await expectBubbles(phone, /^first.*Delivered$/, /^second.*Delivered$/);
  expect(await dana.received()).toEqual(['first', 'second']);
});

test('two tabs share one queue', async () => {
  const { dana, phone } = await inThread();
  await loseServer(phone);
  const context = phone.page.context();
  const page = await context.newPage();
  await page.goto(phone.page.url());
  const other = phoneFor(page, await context.newCDPSession(page));
  await other.text('Offline').waitFor();

  await sendText(phone, '1');
  await expectBubbles(other, /^1/);
  await sendText(other, '2');
  await expectBubbles(phone, /^1/, /^2/);
  await sendText(phone, '3');
  await phone.restoreServer();
  await expectBubbles(other, /^1.*Delivered/, /^2.*Delivered/, /^3.*Delivered/);
  expect(await dana.received()).toEqual(['1', '2', '3']);
});

test('a refused text fails with its words kept, and the rest go on', async () => {
  const { store, dana, phone } = await inThread();
  const owen = await store.addTexter({ name: 'Owen Baptiste' });
  await expect.poll(phone.stored).toContain('Dana Whitfield');
  await loseServer(phone);
  await sendText(phone, 'Too late for Dana');
  await phone.page.goto(`${world.url}/app/${owen.thread}`);
  await sendText(phone, 'Hello Owen');
  await dana.texts('STOP');
  await phone.restoreServer();
  await expectBubbles(phone, /^Hello Owen.*Delivered$/);
  expect(await dana.received()).toEqual([]);

  await phone.page.goto(`${world.url}/app/inbox`);
  await phone.button('Not sent to Dana Whitfield').waitFor();
  await phone.screenshot('inbox-refused');
  await phone.button('Not sent to Dana Whitfield').tap();
  await expectBubbles(phone, /STOP/, /^Too late for Dana.*Failed.*Delete$/);
  await dana.texts('START');
  await phone.button('Retry').tap();
  await expect.poll(dana.received).toEqual(['Too late for Dana']);
});

test('a text written before a change of number waits for a Retry, and says so', async () => {
  const { store, dana, phone } = await inThread();
  await phone.setOffline(true);
  await sendText(phone, 'Hello');
  await phone.button('Back').tap();
  store.setClock('12:00');
  const to = '+14155550199';
  await store.manager.patch(`/customers/${dana.id}`, { phone: to });
  await phone.setOffline(false);
  await phone.text('Not sent to Dana Whitfield').waitFor();

  await phone.page.goto(`${world.url}/app/${dana.thread}`);
  await expectBubbles(phone, /^Hello.*number changed/);
  await phone.button('Retry').tap();
  await expectBubbles(phone, /^Hello.*Delivered$/);
  expect(world.carrier.sent.at(-1)).toMatchObject({ to, body: 'Hello' });
});

test('after an expiry, an old queued text waits for its author, who is asked', async () => {
  const { store, dana, phone } = await inThread();
  await expect.poll(phone.stored).toContain('Dana Whitfield');
  await loseServer(phone);
  await sendText(phone, 'From Sam');
  world.clock.advance(35 * DAY);
  await phone.restoreServer();

  await signInByCode(phone, world, store.manager.email);
  const posts = watchPosts(phone);
  await phone.page.goto(`${world.url}/app/${dana.thread}`);
  await sendText(phone, 'From Renee');
  await expectBubbles(phone, /^From Renee.*Delivered$/);
  expect(posts).toEqual(['From Renee']);

  await phone.page.goto(`${world.url}/app/settings`);
  await phone.button('Sign out').tap();
  await signInByCode(phone, world, store.rep.email);
  await phone.tab('Inbox').tap();
  await phone.button('Not sent to Dana Whitfield').tap();
  await expectBubbles(phone, /^From Renee/, /^From Sam.*over a day ago/);
  expect(await dana.received()).toEqual(['From Renee']);
  await phone.button('Send anyway').tap();
  await expect.poll(dana.received).toEqual(['From Renee', 'From Sam']);
});

test('sign-out warns of an unsent text, then wipes it', async () => {
  const { dana, phone } = await inThread();
  await phone.setOffline(true);
  await sendText(phone, 'Never sent');
  await phone.button('Back').tap();
  await phone.tab('Settings').tap();
  await phone.button('Sign out').tap();
  await phone.button('Sign out anyway').tap();
  await expect.poll(phone.stored).not.toContain('Never sent');
  expect(await dana.received()).toEqual([]);
});

import { expect, test } from 'vitest';
import { DAY, HOUR, SECOND } from '../../core/time';
import { clientFor } from '../../server/testing/client';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser, type Phone } from '../support/browser';
import { phoneFor } from '../support/browserPhone';
import { signInByCode } from '../support/browserSignIn';
import { onToday } from '../support/today';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

/** Too old for "Next up", so each name is on Today once. */
const leads = [{ receivedAt: '2027-01-06T13:00:00Z' }];

async function storeWith(name: string) {
  const store = await world.newStore();
  await store.addCustomer({ name, leads });
  return store;
}

/** Opens Today, and waits until the list is saved on the phone. */
async function openSavedList() {
  const store = await storeWith('Dana Whitfield');
  const phone = await browser.open(store.rep);
  await expect.poll(phone.stored).toContain('Dana Whitfield');
  return { store, phone };
}

async function secondTab({ page }: Phone) {
  const tab = await page.context().newPage();
  await tab.goto(`${world.url}/app/`);
  return phoneFor(tab, await page.context().newCDPSession(tab));
}

async function markDone(phone: Phone, name: string) {
  await phone.page.bringToFront();
  const today = onToday(phone);
  await today.explain(name);
  await today.sheet.getByRole('button', { name: 'Done' }).tap();
}

async function signOut(phone: Phone) {
  await phone.tab('Settings').tap();
  await phone.button('Sign out').tap();
  await phone.field('Work email').waitFor();
}

test('reopening goes straight to the saved list with the server down, and recovers alone', async () => {
  const { store, phone } = await openSavedList();
  await phone.cutServer();
  await phone.page.reload();
  await phone.text('Offline').waitFor();
  await phone.text('Dana Whitfield').waitFor();
  await phone.screenshot('offline');

  await store.addCustomer({ name: 'Tom Kowalski', leads });
  await phone.restoreServer();
  await phone.text('Tom Kowalski').waitFor();
  expect(await phone.text('Offline').count()).toBe(0);
});

test('saved records are gone after 72 hours offline', async () => {
  const { phone } = await openSavedList();
  await phone.cutServer();
  await phone.page.reload();
  await phone.text('Offline').waitFor();
  await browser.passTime(73 * HOUR);
  await phone.page.reload();
  await phone.tab('Today').waitFor();
  await expect.poll(phone.stored).not.toContain('Dana Whitfield');
});

test('the socket comes back by itself after a server restart', async () => {
  const { store, phone } = await openSavedList();
  await world.pause();
  await phone.text('Offline').waitFor();
  const reopened = phone.page.waitForEvent('websocket');
  await world.resume();
  await reopened;
  await store.addCustomer({ name: 'Tom Kowalski', leads });
  await phone.text('Tom Kowalski').waitFor();
});

test('a socket that dies silently is noticed and replaced', async () => {
  const store = await world.newStore();
  const phone = await browser.open(store.rep, 'inbox');
  let opened = 0;
  // The first socket opens and then carries nothing, as behind a dead router.
  await phone.page.routeWebSocket(/\/ws/, route => {
    if (++opened > 1) {
      route.connectToServer();
    }
  });
  await phone.page.reload();
  await expect.poll(() => opened).toBe(1);
  await expect
    .poll(
      async () => {
        await browser.passTime(15_000);
        return opened;
      },
      { interval: 500 },
    )
    .toBeGreaterThan(1);
});

test('sign-out ends the session and wipes the phone, but for its device key', async () => {
  const { rep } = await storeWith('Dana Whitfield');
  const phone = await browser.open(null);
  await signInByCode(phone, world, rep.email);
  await expect.poll(phone.stored).toContain('Dana Whitfield');
  const { token } = JSON.parse(
    JSON.parse(await phone.stored())['secret/session'],
  );

  await signOut(phone);
  await browser.passTime(5 * SECOND);
  expect(Object.keys(JSON.parse(await phone.stored()))).toEqual([
    `secret/device/${rep.email}`,
  ]);
  await expect
    .poll(async () => (await clientFor(world.url, token).get('/me')).status)
    .toBe(401);
});

test('a stranger’s guesses do not lock a rep out of their own phone', async () => {
  const { rep } = await world.newStore();
  const { email } = rep;
  const phone = await browser.open(null);
  await signInByCode(phone, world, email);
  await signOut(phone);

  const guess = () =>
    world.nobody.post('/auth/verify', {
      email,
      code: world.codeFor(email) === '000000' ? '111111' : '000000',
    });
  for (let round = 0; round < 4; round++) {
    world.clock.advance(31 * SECOND);
    await world.nobody.post('/auth/code', { email });
    await Promise.all([1, 2, 3, 4, 5].map(guess));
  }
  expect((await guess()).body.error.code).toBe('sign_in_locked');

  await signInByCode(phone, world, email);
  expect(await phone.tab('Today').getAttribute('aria-selected')).toBe('true');
});

test('a slow answer for the last user reaches neither the screen nor storage', async () => {
  const [first, second] = [
    await storeWith('Dana Whitfield'),
    await storeWith('Tom Kowalski'),
  ];
  const phone = await browser.open(null);
  const held: (() => Promise<void>)[] = [];
  let slow = true;
  await phone.page.route(/\/worklist/, async route => {
    const late = slow;
    const response = await route.fetch();
    const answer = () => route.fulfill({ response });
    await (late ? held.push(answer) : answer());
  });
  await signInByCode(phone, world, first.rep.email);
  await expect.poll(() => held.length).toBeGreaterThan(0);
  await signOut(phone);

  slow = false;
  await signInByCode(phone, world, second.rep.email);
  await phone.text('Tom Kowalski').waitFor();
  await Promise.all(held.map(answer => answer()));
  await second.addCustomer({ name: 'Elena Ruiz', leads });
  await expect.poll(phone.stored).toContain('Elena Ruiz');

  expect(await phone.stored()).not.toContain('Dana');
  expect(await phone.page.content()).not.toContain('Dana');
  await phone.page.unrouteAll({ behavior: 'ignoreErrors' });
});

test('one account signed in twice stays in step, and one sign-out leaves the other', async () => {
  const { store, phone } = await openSavedList();
  const desk = await browser.open(await store.signIn(store.rep), '', {
    width: 1280,
    height: 800,
  });
  await desk.text('Dana Whitfield').waitFor();
  await desk.screenshot('wide');

  await store.addCustomer({ name: 'Tom Kowalski', leads });
  await phone.text('Tom Kowalski').waitFor();
  await desk.text('Tom Kowalski').waitFor();
  await markDone(phone, 'Dana Whitfield');
  await desk.page.getByRole('progressbar', { name: /1 done/ }).waitFor();

  await signOut(phone);
  await store.addCustomer({ name: 'Elena Ruiz', leads });
  await desk.text('Elena Ruiz').waitFor();
});

test('tabs of one browser sign in and out together', async () => {
  const { rep } = await world.newStore();
  const phone = await browser.open(null);
  const tab = await secondTab(phone);
  await tab.field('Work email').waitFor();

  await phone.page.bringToFront();
  await signInByCode(phone, world, rep.email);
  await tab.tab('Today').waitFor();
  await signOut(phone);
  await tab.field('Work email').waitFor();
});

test('what two tabs queue offline is all kept', async () => {
  const { store, phone } = await openSavedList();
  await store.addCustomer({ name: 'Tom Kowalski', leads });
  const tab = await secondTab(phone);
  await phone.text('Tom Kowalski').waitFor();
  await tab.text('Tom Kowalski').waitFor();
  await phone.cutServer();

  await markDone(phone, 'Dana Whitfield');
  await tab.page.getByRole('progressbar', { name: /1 done/ }).waitFor();
  await markDone(tab, 'Tom Kowalski');
  await tab.page.getByRole('progressbar', { name: /2 done/ }).waitFor();
  await phone.page.close();
  await tab.page.reload();
  await phone.restoreServer();

  const marks = async () =>
    (await store.rep.get('/worklist')).body.items.map(({ done }) =>
      Boolean(done),
    );
  await expect.poll(marks).toEqual([true, true]);
});

test('with no socket, a deactivated rep is signed out by their next request', async () => {
  const { store, phone } = await openSavedList();
  await phone.page.routeWebSocket(/\/ws/, () => {});
  await phone.page.reload();
  await phone.text('Dana Whitfield').waitFor();
  // With the app closed, no request of this page can hear of it first.
  await phone.page.goto('about:blank');
  await store.admin.patch(`/staff/${store.rep.id}`, { active: false });

  await phone.page.goto(`${world.url}/app/inbox`);
  await phone.text('You have been signed out.').waitFor();
  await expect.poll(phone.stored).toBe('{}');
});

test('a session unused for 30 days expires, and its link continues after sign-in', async () => {
  const { store, phone } = await openSavedList();
  await phone.page.goto('about:blank');
  await browser.passTime(31 * DAY);
  await phone.page.goto(`${world.url}/app/settings`);
  await phone
    .text('Your session has expired. Sign in again to carry on.')
    .waitFor();
  await expect.poll(phone.stored).toBe('{}');

  await signInByCode(phone, world, store.rep.email);
  await phone.heading('Settings').waitFor();
});

test('a phone whose clock is days out still shows the store’s today', async () => {
  const { rep } = await storeWith('Dana Whitfield');
  const phone = await browser.open(rep, '', { clockError: -3 * DAY });
  await phone.text(/^Wed, Jan 6/).waitFor();
  await phone.text('Dana Whitfield').waitFor();
});

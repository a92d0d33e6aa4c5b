import { expect, test } from 'vitest';
import { MINUTE, SECOND } from '../../core/time';
import { doorOf } from '../../server/features/auth/testing/door';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser } from '../support/browser';
import { askForCode, mailedCode, signInByCode } from '../support/browserSignIn';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

const NEUTRAL = 'If this email has an account, a code was sent.';
const otherThan = (code: string) => (code === '000000' ? '111111' : '000000');

async function atCodeScreen() {
  const { rep } = await world.newStore();
  const phone = await browser.open(null);
  const code = await mailedCode(world, rep.email, () =>
    askForCode(phone, rep.email),
  );
  const resend = () =>
    mailedCode(world, rep.email, () => phone.button('Resend code').tap());
  return { rep, phone, code, resend, boxes: phone.field('6-digit code') };
}

test('acceptance 1: an emailed code opens Today', async () => {
  const { rep } = await world.newStore();
  const phone = await browser.open(null);
  await phone.field('Work email').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('sign-in');

  const code = await mailedCode(world, rep.email, () =>
    askForCode(phone, ` ${rep.email.toUpperCase()} `),
  );
  await phone.text(rep.email).waitFor();
  await phone.page.keyboard.type(code.slice(0, 4));
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('sign-in-code');

  await phone.page.keyboard.type(code.slice(4));
  await phone.tab('Today').waitFor();
  expect(await phone.tab('Today').getAttribute('aria-selected')).toBe('true');
});

test('acceptance 2: an unknown email gets the neutral message and no code', async () => {
  const phone = await browser.open(null);
  await askForCode(phone, 'nobody@nowhere.example');
  await phone.text(NEUTRAL).waitFor();
  await phone.field('6-digit code').fill('123456');
  await phone.text('Code incorrect.').waitFor();
  expect(world.codeFor('nobody@nowhere.example')).toBeUndefined();
});

test('a malformed email is refused beside its field', async () => {
  const phone = await browser.open(null, '', {
    width: 320,
    height: 568,
    textScale: 2,
  });
  await phone.field('Work email').fill('sam@lakeside');
  await phone.page.keyboard.press('Enter');
  await phone.text('Enter an email like name@store.com.').waitFor();
  await phone.screenshot('sign-in-large-text');

  await askForCode(phone, 'samantha.carter-whitfield@lakesidemotors.example');
  await phone.page.keyboard.type('4072');
  await phone.screenshot('sign-in-code-large-text');
  expect(await phone.violations()).toEqual([]);
});

test('a code pasted with a space, over a stray digit, signs in', async () => {
  const { phone, code } = await atCodeScreen();
  await phone.page.keyboard.type('9');
  await phone.page.keyboard.insertText(`${code.slice(0, 3)} ${code.slice(3)}`);
  await phone.tab('Today').waitFor();
});

test('after five wrong codes only a new one works', async () => {
  const { phone, code, boxes, resend } = await atCodeScreen();
  for (let miss = 1; miss <= 4; miss++) {
    await boxes.fill(otherThan(code));
    await phone.text('Code incorrect.').waitFor();
    expect(await boxes.inputValue()).toBe('');
  }
  await phone.screenshot('sign-in-code-incorrect');
  for (const entered of [otherThan(code), code]) {
    await boxes.fill(entered);
    await phone.text('Too many wrong codes. Ask for a new one.').waitFor();
  }
  await browser.passTime(31 * SECOND);
  await boxes.fill(await resend());
  await phone.tab('Today').waitFor();
});

test('a code expires after ten minutes', async () => {
  const { phone, code, boxes } = await atCodeScreen();
  await browser.passTime(10 * MINUTE);
  await boxes.fill(code);
  await phone.text('This code has expired. Ask for a new one.').waitFor();
});

test('a resend after 31 s kills the first code, and restarts the countdown', async () => {
  const { phone, code, boxes, resend } = await atCodeScreen();
  await phone.text(/^Resend in 0:\d\d$/).waitFor();
  // One jump with no ticks between, as after a trip to the mail app.
  await browser.passTime(31 * SECOND);
  const second = await resend();
  await phone.page.reload();
  await phone.text(/^Resend in 0:\d\d$/).waitFor();

  await boxes.fill(code);
  await phone.text('Code incorrect.').waitFor();
  await phone.text('Use the code in the newest email.').waitFor();
  await boxes.fill(second);
  await phone.tab('Today').waitFor();
});

test('going back keeps the email, and the code already sent still works', async () => {
  const { rep, phone, code, boxes } = await atCodeScreen();
  await phone.button('Use another email').tap();
  expect(await phone.field('Work email').inputValue()).toBe(rep.email);
  await phone.button('Send code').tap();
  await phone
    .text(/^No new code was sent: codes go 30 seconds apart/)
    .waitFor();
  await phone.text(/^Resend in 0:\d\d$/).waitFor();
  await boxes.fill(code);
  await phone.tab('Today').waitFor();
});

test('offline, the email screen says that it needs a connection', async () => {
  const phone = await browser.open(null);
  await phone.field('Work email').fill('sam@lakeside.example');
  await phone.setOffline(true);
  await phone.button('Send code').tap();
  await phone.text('Sign-in needs a connection.').waitFor();

  await phone.setOffline(false);
  await phone.button('Send code').tap();
  await phone.text(NEUTRAL).waitFor();
});

test.each(['**/auth/verify', '**/me'])(
  'a connection lost at %s keeps the code for another try',
  async route => {
    const { phone, code, boxes } = await atCodeScreen();
    await phone.page.route(route, request => request.abort(), { times: 1 });
    await boxes.fill(code);
    await phone.text('Sign-in needs a connection.').waitFor();
    await phone.button('Try again').tap();
    await phone.tab('Today').waitFor();
  },
);

test('a right code whose response is lost works on the next try', async () => {
  const { phone, code, boxes } = await atCodeScreen();
  await phone.page.route(
    '**/auth/verify',
    async route => {
      await route.fetch();
      await route.abort();
    },
    { times: 1 },
  );
  await boxes.fill(code);
  await phone.button('Try again').tap();
  await phone.tab('Today').waitFor();
});

test('Code entry survives a restart, until it is left or its code expires', async () => {
  const { rep, phone, boxes } = await atCodeScreen();
  await phone.page.reload();
  await phone.text(/^Resend in 0:\d\d$/).waitFor();
  await phone.button('Use another email').tap();
  expect(await phone.field('Work email').inputValue()).toBe(rep.email);
  await expect.poll(phone.stored).toBe('{}');

  await askForCode(phone, 'nobody@anywhere.example');
  await browser.passTime(10 * MINUTE);
  await phone.page.reload();
  await mailedCode(world, rep.email, () => askForCode(phone, rep.email));
  await phone.page.reload();
  await boxes.fill(world.codeFor(rep.email));
  await phone.tab('Today').waitFor();
});

test('signing out and straight back in always gets a code', async () => {
  const { rep } = await world.newStore();
  const phone = await browser.open(null);
  for (let time = 0; time < 3; time++) {
    await signInByCode(phone, world, rep.email);
    await phone.tab('Settings').tap();
    await phone.button('Sign out').tap();
  }
  expect(world.mails.filter(({ to }) => to === rep.email)).toHaveLength(3);
});

test('an eleventh code in an hour names the wait, for an unknown email too', async () => {
  const email = 'nobody@eleven.example';
  for (let asked = 0; asked < 10; asked++) {
    await doorOf(world, email).askAgain();
  }
  const phone = await browser.open(null);
  await askForCode(phone, email);
  await phone.text(/limit is 10 an hour.*resend in 56 minutes\.$/).waitFor();
  expect(await phone.text(NEUTRAL).count()).toBe(0);
});

test('a lock names its wait, and an administrator lifts it in Staff', async () => {
  const { rep, admin } = await world.newStore();
  await doorOf(world, rep.email).lockOut();
  const phone = await browser.open(null);
  await askForCode(phone, rep.email);
  await phone.text(/^No code was sent\..*Try again in 24 hours/).waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('sign-in-locked');

  const admins = await browser.open(admin, `staff/person?userId=${rep.id}`);
  await admins.screenshot('staff-unlock');
  await admins.button('Unlock sign-in').tap();
  await admins.text('Sam Carter can ask for a new code now').waitFor();
  const code = await mailedCode(world, rep.email, () =>
    phone.button('Resend code').tap(),
  );
  await phone.field('6-digit code').fill(code);
  await phone.tab('Today').waitFor();
});

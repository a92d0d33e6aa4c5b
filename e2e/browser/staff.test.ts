import { expect, test } from 'vitest';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser } from '../support/browser';
import { signInByCode } from '../support/browserSignIn';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

test('Settings shows the profile, and the store only to administrators', async () => {
  const { admin, manager } = await world.newStore();
  const phone = await browser.open(admin);
  await phone.tab('Settings').tap();
  await phone.text(admin.email).waitFor();
  await phone.text('Administrator').waitFor();
  await phone.button(/^Store hours/).waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('settings');

  const other = await browser.open(manager, 'staff');
  await other.tab('Settings').tap();
  await other.button(/^Snippets/).waitFor();
  expect(await other.button(/^(Staff|Store hours)/).count()).toBe(0);
});

test('an administrator adds a person, who can then sign in', async () => {
  const { admin, rep } = await world.newStore();
  const email = rep.email.replace('sam', 'priya');
  const phone = await browser.open(admin, 'settings');
  await phone.button(/^Staff/).tap();
  await phone.button(/^Alex Morgan \(you\)/).waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('staff');

  await phone.button('Add a person').tap();
  await phone.button('Save').tap();
  await phone.text('Enter their name.').waitFor();
  await phone.field('Name').fill('Priya Raman');
  await phone.field('Work email').fill(rep.email);
  await phone.button('Save').tap();
  await phone.text('This email already has an account.').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('staff-form');

  await phone.field('Work email').fill(email);
  await phone.button('Role: Salesperson').tap();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('staff-role');
  await phone.button(/^Manager/).tap();
  await phone.button('Save').tap();
  await phone.button(/^Priya Raman.*Manager/).waitFor();

  const hers = await browser.open(null, 'settings');
  await signInByCode(hers, world, email);
  await hers.text('Priya Raman').waitFor();
});

test('leaving a form with unsaved input asks first, and a failed save keeps it', async () => {
  const { admin } = await world.newStore();
  const phone = await browser.open(admin, 'staff');
  await phone.button(/^Sam Carter/).tap();
  await phone.field('Name').fill('Sam Carter-Lee');
  await phone.button('Back').tap();
  await phone.heading('Discard your changes?').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.button('Keep editing').tap();

  await phone.page.evaluate('history.back()');
  await phone.button('Keep editing').tap();

  const asked = phone.page.waitForEvent('dialog');
  await phone.page.evaluate('setTimeout(() => location.reload())');
  await (await asked).dismiss();

  await phone.setOffline(true);
  await phone.button('Save').tap();
  await phone.text(/^Cannot reach the server/).waitFor();
  expect(await phone.field('Name').inputValue()).toBe('Sam Carter-Lee');

  await phone.button('Back').tap();
  await phone.button('Discard').tap();
  await phone.heading('Staff').waitFor();
});

test('acceptance 12: deactivating a rep signs them out and hands over their customers', async () => {
  const store = await world.newStore();
  await store.addCustomer({ name: 'Dana Whitfield', leads: [{}] });
  await store.admin.post('/staff', {
    name: 'Luis Ortega',
    email: store.rep.email.replace('sam', 'second'),
    role: 'rep',
  });
  const reps = await browser.open(store.rep, 'settings');
  await reps.text('Sam Carter').waitFor();

  const phone = await browser.open(store.admin, 'staff');
  await phone.button(/^Sam Carter/).tap();
  await phone.button('Deactivate').tap();
  await phone.screenshot('staff-successor');
  await phone.button(/^Luis Ortega.* · second@/).waitFor();
  await phone.button(/^Luis Ortega.* · luis@/).tap();
  await phone.text(/Luis Ortega \(luis@.*\) takes their customers/).waitFor();
  await phone.screenshot('staff-deactivate');
  await phone.page
    .getByRole('dialog')
    .getByRole('button', { name: 'Deactivate' })
    .tap();

  await reps.text('You have been signed out.').waitFor();
  await expect.poll(reps.stored).toBe('{}');
  const { body } = await store.otherRep.get('/worklist');
  expect(body.items).toMatchObject([{ name: 'Dana Whitfield' }]);

  await phone.button('Reactivate').tap();
  await phone.text('Sam Carter can sign in again').waitFor();
  await signInByCode(reps, world, store.rep.email);
  await reps.tab('Today').waitFor();
});

test('the last administrator can neither deactivate nor demote themself', async () => {
  const { admin, manager } = await world.newStore();
  const phone = await browser.open(admin, 'staff');
  await phone.button(/^Alex Morgan/).tap();
  await phone.text('You cannot deactivate yourself.').waitFor();
  expect(await phone.button('Deactivate').count()).toBe(0);
  await phone.button('Role: Administrator').tap();
  await phone.button(/^Manager/).tap();
  await phone.button('Save').tap();
  await phone.text('A store keeps at least one administrator.').waitFor();

  await admin.patch(`/staff/${manager.id}`, { role: 'admin' });
  await phone.button('Save').tap();
  await phone.tab('Settings').tap();
  await phone.text('Manager').waitFor();
  expect(await phone.button(/^Staff/).count()).toBe(0);
});

test('a new email is confirmed, and signs its account out of other devices', async () => {
  const { admin, rep } = await world.newStore();
  const reps = await browser.open(rep, 'settings');
  const phone = await browser.open(admin, 'staff');
  await phone.button(/^Sam Carter/).tap();
  await phone.field('Name').fill('Priya Raman');
  await phone.field('Work email').fill(`priya.${rep.email}`);
  await phone.button('Save').tap();
  await phone.button('Change email').tap();
  await reps.text('You have been signed out.').waitFor();

  await phone.button(/^Alex Morgan/).tap();
  await phone.field('Work email').fill(`typo.${admin.email}`);
  await phone.button('Save').tap();
  await phone
    .text(new RegExp(`codes will go to typo.${admin.email}`))
    .waitFor();
  await phone.screenshot('staff-own-email');
  await phone.button('Cancel').tap();
  expect((await admin.get('/me')).body.user.email).toBe(admin.email);
  await phone.button('Save').tap();
  await phone.button('Change email').tap();
  await phone.button(/^Alex Morgan.*typo/).waitFor();
});

test('a rep or a manager sets Away, and a failed switch goes back', async () => {
  const { rep, manager } = await world.newStore();
  const toggle = ({ page }, name, checked) =>
    page.getByRole('switch', { name, checked });
  const reps = await browser.open(rep, 'settings');
  const managers = await browser.open(manager, 'settings');
  await managers.screenshot('settings-manager');
  await managers.button(/^Who is away/).tap();
  await toggle(reps, /^Away/, false).tap();
  await toggle(managers, /^Sam Carter/, true).waitFor();
  expect(await managers.violations()).toEqual([]);
  await managers.screenshot('away');
  await reps.screenshot('settings-rep');
  await toggle(managers, /^Sam Carter/, true).tap();
  await toggle(reps, /^Away/, false).waitFor();

  await toggle(reps, /^Nudges/, true).tap();
  await expect.poll(reps.stored).toContain('nudgesOff\\":true');
  await reps.cutServer();
  await toggle(reps, /^Nudges/, false).tap();
  await reps.text(/^Cannot reach the server/).waitFor();
  await toggle(reps, /^Nudges/, false).waitFor();
});

test('another store’s person is Not found', async () => {
  const [ours, theirs] = [await world.newStore(), await world.newStore()];
  const phone = await browser.open(
    ours.admin,
    `staff/person?userId=${theirs.rep.id}`,
  );
  await phone.heading('Not found').waitFor();
  await phone.screenshot('not-found');
  await phone.button('Go back').tap();
  await phone.tab('Today').waitFor();
});

test('Settings and Staff hold at 320 px with 200% text', async () => {
  const store = await world.newStore();
  await store.addPerson(
    'Bartholomew Featherstonehaugh-Cholmondeley',
    'manager',
  );
  const phone = await browser.open(store.admin, 'settings', {
    width: 320,
    height: 640,
    textScale: 2,
  });
  await phone.screenshot('settings-large-text');
  await phone.button(/^Staff/).tap();
  const row = (await phone.button(/^Bartholomew/).boundingBox())!;
  expect(row.x + row.width).toBeLessThanOrEqual(320);
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('staff-large-text');
});

import { expect, test } from 'vitest';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser, type Phone } from '../support/browser';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

async function pickTime(phone: Phone, wallTime: string) {
  await phone.button(/^Date and time/).tap();
  await phone.page.locator('input[type=datetime-local]').fill(wallTime);
  await phone.button('Set').tap();
}

test('an appointment is booked in store time, changed and deleted', async () => {
  const store = await world.newStore();
  await store.addCustomer({ name: 'José Muñoz' });
  await store.addCustomer();
  const phone = await browser.open(store.rep);
  await phone.button('Add').tap();
  await phone.button('Add appointment').tap();
  await phone.button('Date and time: Wed, Jan 6 · 11:00 AM').waitFor();
  await phone.button('Save').tap();
  await phone.text('Choose a customer.').waitFor();

  await phone.button(/^Customer/).tap();
  await phone.text('Dana Whitfield').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('appointment-picker');
  await phone.field('Name, number or email').fill('munoz');
  await phone.text('Dana Whitfield').waitFor({ state: 'detached' });
  await phone.text('José Muñoz').tap();
  await pickTime(phone, '2027-01-06T19:00');
  await phone.text(/outside store hours/).waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('appointment');
  await phone.button('Save').tap();

  await phone.heading('José Muñoz').waitFor();
  expect((await store.rep.get('/appointments')).body.items).toMatchObject([
    { startsAt: store.at('19:00') },
  ]);
  await phone.text('Today, 7 PM').tap();
  world.clock.set(store.at('18:30'));
  await phone.button('Status: Scheduled').tap();
  await phone.button('Showed').tap();
  await phone.button('Save').tap();
  await phone.heading('José Muñoz').waitFor();

  await phone.text('Showed').tap();
  await phone.button('Delete appointment').tap();
  await phone.button('Cancel').tap();
  expect((await store.rep.get('/appointments')).body.total).toBe(1);
  await phone.button('Delete appointment').tap();
  await phone.button('Delete').tap();
  await phone.text('No appointments yet.').waitFor();
  await phone.button('Back').tap();
  await phone.text('Nothing scheduled for this day').waitFor();
});

test('a lead creates its customer, survives a failed save and reaches Today', async () => {
  const store = await world.newStore();
  const phone = await browser.open(store.rep, '', { width: 320, height: 720 });
  await phone.button('Add lead').tap();
  await phone.button('Save').tap();
  for (const problem of [
    'Enter a name.',
    'Enter a mobile number or an email.',
    'Fill this in.',
  ]) {
    await phone.text(problem).waitFor();
  }
  await phone.field('First name').fill('Omar');
  await phone.field('Mobile').fill('555-0132');
  await phone.button('Walk-in').tap();
  await phone.button('Save').tap();
  await phone.text(/^Enter a mobile number with/).waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('lead-320');

  await phone.field('Mobile').fill('415.555.0132');
  await phone.cutServer();
  await phone.button('Save').tap();
  await phone.text(/^Cannot reach the server/).waitFor();
  await phone.restoreServer();
  await phone.button('Save').tap();
  await phone.button('(415) 555-0132 Call').waitFor();
  await phone.button('Back').tap();
  await phone.button(/why Omar ranks/).waitFor();
});

test('a number that the store has leads to its customer, or says whose', async () => {
  const store = await world.newStore();
  await store.addCustomer({ phone: '+14155550132' });
  await store.addCustomer({
    phone: '+14155550133',
    assignedUserId: store.otherRep.id,
  });
  const phone = await browser.open(store.rep, 'lead');
  await phone.field('First name').fill('Dee');
  await phone.field('Lead source').fill('Service drive');
  await phone.field('Mobile').fill('(415) 555-0133');
  await phone.button('Save').tap();
  await phone
    .text('A customer of Luis Ortega already has this number.')
    .waitFor();

  await phone.field('Mobile').fill('1 415 555 0132');
  await phone.text('Use Dana Whitfield').waitFor();
  await phone.screenshot('lead');
  await phone.text('Use Dana Whitfield').tap();
  await phone.button('Save').tap();
  await phone.heading('Dana Whitfield').waitFor();
  await phone.text('Service drive').waitFor();
  expect((await store.manager.get('/customers')).body.total).toBe(2);
});

test('a filler is named, an email is enough, and the lead says where it lands', async () => {
  const store = await world.newStore();
  const phone = await browser.open(store.rep, 'lead?date=2027-01-09');
  await phone.text(/goes on today's list/).waitFor();
  await phone.field('First name').fill('Ines');
  await phone.field('Mobile').fill('999-999-9999');
  await phone.button('Website').tap();
  await phone.button('Save').tap();
  await phone.text(/^That is a filler/).waitFor();
  await phone.screenshot('lead-filler');
  await phone.field('Mobile').fill('');
  await phone.field('Email').fill('ines@example.com');
  await phone.button('Save').tap();
  await phone.text("Lead added to today's list").waitFor();
  await phone.button('ines@example.com Email').waitFor();
});

test("a stranger's text becomes the lead of the rep who names them", async () => {
  const store = await world.newStore();
  await world.carrier.receive({
    from: '+14155550132',
    to: store.smsNumber,
    body: 'Open?',
  });
  const [{ customerId }] = (await store.rep.get('/conversations')).body.items;
  const phone = await browser.open(store.rep, `lead?customerId=${customerId}`);
  await phone.button('Save').tap();
  await phone.text('Enter a name.').waitFor();
  await phone.screenshot('lead-stranger');
  await phone.field('First name').fill('Omar');
  await phone.button('Save').tap();
  await phone.button(/why Omar ranks/).waitFor();
  expect((await store.rep.get('/leads')).body.items).toMatchObject([
    { source: 'Text', userId: store.rep.id },
  ]);
});

test('a moved no-show is scheduled again, and a wrong date or status is pointed out', async () => {
  const store = await world.newStore();
  const { id } = await store.addCustomer({
    appointments: [{ startsAt: store.at('09:00'), status: 'no_show' }],
  });
  const phone = await browser.open(store.rep, `customers/${id}`);
  await phone.text('Today, 9 AM').tap();
  await pickTime(phone, '2026-01-07T14:00');
  await phone.button(/^Date and time: .*Jan 7, 2026/).waitFor();
  await phone.text(/^This time has passed/).waitFor();

  await pickTime(phone, '2027-01-07T14:00');
  await phone.button('Status: Scheduled').tap();
  await phone.button('Showed').tap();
  await phone.button('Save').tap();
  await phone.text(/^Its time has not come/).waitFor();
  await pickTime(phone, '2027-01-07T15:00');
  await phone.button('Status: Scheduled').waitFor();
  await phone.button('Save').tap();
  await phone.text('Moved to Tomorrow, 3 PM').waitFor();
  expect((await store.rep.get('/appointments')).body.items).toMatchObject([
    { status: 'scheduled' },
  ]);
});

test('bookings made offline are saved on reconnecting, unless undone', async () => {
  const store = await world.newStore();
  const { id } = await store.addCustomer();
  const phone = await browser.open(store.rep, `customers/${id}`);
  async function book(notes: string) {
    await phone.button('Add appointment').tap();
    await phone.field('Notes').fill(notes);
    await phone.setOffline(true);
    await phone.button('Save').tap();
    await phone.heading('Dana Whitfield').waitFor();
    await phone.text(notes).waitFor();
  }
  await book('By mistake');
  await phone.button('Undo').tap();
  await phone.text('No appointments yet.').waitFor();
  await book('Test drive');
  await phone.screenshot('appointment-offline');

  await phone.setOffline(false);
  await expect
    .poll(async () => (await store.rep.get('/appointments')).body.items)
    .toMatchObject([{ notes: 'Test drive' }]);
  await phone
    .text('Will be saved when you are back online')
    .waitFor({ state: 'detached' });
});

/** Taps Save; the server acts on it, and its answer never arrives. */
async function saveUnheard(phone: Phone, path: string) {
  let lost = false;
  await phone.page.route(
    url => url.pathname === path,
    async route => {
      if (lost || route.request().method() !== 'POST') {
        return route.fallback();
      }
      lost = true;
      await route.fetch();
      await route.abort();
    },
  );
  await phone.button('Save').tap();
  await phone.text(/^Cannot reach the server/).waitFor();
}

test('saving again after a lost answer makes one lead, customer and note, and loses no change', async () => {
  const { rep } = await world.newStore();
  const phone = await browser.open(rep, 'lead');
  await phone.field('First name').fill('Omar');
  await phone.field('Mobile').fill('415 555 0132');
  await phone.field('Lead source').fill('Radio');
  await saveUnheard(phone, '/leads');
  await phone.field('Mobile').fill('415 555 0133');
  await phone.field('Lead source').fill('Billboard');
  await phone.button('Save').tap();
  await phone.button('(415) 555-0133 Call').waitFor();
  const { items } = (await rep.get('/leads')).body;
  expect(items).toMatchObject([{ source: 'Billboard' }]);
  expect((await rep.get('/customers')).body.total).toBe(1);

  const record = `/customers/${items[0].customerId}`;
  const notes = async () =>
    (await rep.get(record)).body.notes
      .map(({ body }) => body)
      .filter(body => body.startsWith('Wants'))
      .sort();
  await phone.button('Add note').tap();
  await phone.field('Note').fill('Wants red');
  await saveUnheard(phone, `${record}/notes`);
  await phone.field('Note').fill('Wants blue');
  await phone.button('Save').tap();
  await phone.text(/^The note was saved in its earlier words/).waitFor();
  await phone.button('Save').tap();
  await phone.field('Note').waitFor({ state: 'detached' });
  await phone.button('Add note').tap();
  await phone.field('Note').fill('Wants leather');
  await phone.button('Save').tap();
  await expect
    .poll(notes)
    .toEqual(['Wants blue', 'Wants leather', 'Wants red']);
});

test('saving again after a lost answer makes one snippet', async () => {
  const { rep } = await world.newStore();
  const phone = await browser.open(rep, 'snippet');
  await phone.field('Title').fill('Greeting');
  await phone.field('Text').fill('Hello');
  await saveUnheard(phone, '/snippets');
  await phone.field('Text').fill('Hello there');
  await phone.button('Save').tap();
  await expect
    .poll(async () => (await rep.get('/snippets')).body.items)
    .toMatchObject([{ body: 'Hello there' }]);
});

test('saving again after a lost answer makes one account', async () => {
  const { admin } = await world.newStore();
  const [typo, email] = ['pirya', 'priya'].map(name =>
    admin.email.replace('alex', name),
  );
  const phone = await browser.open(admin, 'staff');
  await phone.button(/^Sam Carter/).waitFor();
  await phone.button('Add a person').tap();
  await phone.field('Name').fill('Priya Raman');
  await phone.field('Work email').fill(typo);
  await saveUnheard(phone, '/staff');
  await phone.field('Work email').fill(email);
  await phone.button('Save').tap();
  await expect
    .poll(async () => (await admin.get('/staff?q=raman')).body.items)
    .toMatchObject([{ email }]);
});

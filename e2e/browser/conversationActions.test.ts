import { expect, test } from 'vitest';
import { expectBubbles, live, rowNamed, textingRig } from '../support/inbox';

const { browser, newStore } = await textingRig();

test('an appointment is booked in three taps, and Next step is in the same menu', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  await dana.texts('Can I come by?');
  const phone = await live(browser.open(store.rep, dana.thread));
  await phone.button('More actions').tap();
  await phone.button('Book appointment').tap();
  await phone.button('Save').tap();
  await phone.text(/^Today \d/).waitFor();
  await phone.field('Message').waitFor();

  await phone.button('More actions').tap();
  await phone.button('Next step').tap();
  await phone.button(/^Sold/).waitFor();
});

test("a rep makes a stranger's text their own lead", async () => {
  const store = await newStore();
  await store.textFrom('+13125550148', 'Saw your ad');
  const phone = await live(browser.open(store.rep, 'inbox'));
  await rowNamed(phone, '555-0148').tap();
  await phone.screenshot('conversation-stranger');
  await phone.button('Make a lead').tap();
  await phone.field('First name').fill('Noor');
  await phone.button('Save').tap();

  await phone.text('(312) 555-0148 · You').waitFor();
  await phone.heading('Noor').waitFor();
  expect(await phone.button('Make a lead').count()).toBe(0);
  const { body } = await store.rep.get('/worklist');
  expect(body.items).toMatchObject([{ name: 'Noor' }]);
});

test("a lead's comments show as text, and a customer with no number is offered Email", async () => {
  const store = await newStore();
  const notes = 'Is the <b>blue</b> one still in? I can come Saturday.';
  const dana = await store.addTexter({
    phone: null,
    email: 'dana@example.com',
    leads: [{ notes, vehicleOfInterest: '2024 Toyota RAV4' }],
  });
  const phone = await browser.open(store.rep, dana.thread);
  await phone.text(notes).waitFor();
  await phone.button('Email').waitFor();
  expect(await phone.field('Message').count()).toBe(0);
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('conversation-no-number');
});

test('a picture says that it came, and a short code that it cannot be answered', async () => {
  const store = await newStore();
  await store.textFrom('72345', '');
  const phone = await browser.open(store.rep, 'inbox');
  await rowNamed(phone, '72345').tap();
  await expectBubbles(phone, /Picture.*cannot be shown/);
  await phone.text(/cannot be answered/).waitFor();
  expect(await phone.field('Message').count()).toBe(0);
});

test('the Inbox opens Search', async () => {
  const phone = await browser.open((await newStore()).rep, 'inbox');
  await phone.button('Search').tap();
  await expect.poll(() => phone.page.url()).toMatch(/\/search$/);
});

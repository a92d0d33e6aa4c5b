import { expect, test } from 'vitest';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { newTexter } from '../../server/testing/texts';
import { sharedBrowser, type Phone } from '../support/browser';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

async function pick(phone: Phone, label: string, value: string, field = label) {
  await phone.button(new RegExp(`^${label}`)).tap();
  await phone.field(field).fill(value);
  await phone.button('Set').tap();
}

test('an administrator sets the times, a closed day and the timezone', async () => {
  const { admin } = await world.newStore();
  const phone = await browser.open(admin, 'settings');
  await phone.button(/^Store hours/).tap();
  await phone.button('Sunday').tap();
  await pick(phone, 'Saturday closes', '17:30');
  await phone.button('Saturday closes: 5:30 PM').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('store-hours');

  await phone.button('Timezone: Central Time').tap();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('store-hours-timezone');
  await phone.field('Search by city or state').fill('atlantis');
  await phone.text(/^No timezone matches/).waitFor();
  await phone.field('Search by city or state').fill('puerto rico');
  await phone.button(/^Puerto Rico/).tap();
  await phone.button('Save').tap();
  await phone.text('Store hours saved').waitFor();
  await phone.screenshot('store-hours-saved');

  expect((await admin.get('/store-hours')).body).toMatchObject({
    timezone: 'America/Puerto_Rico',
    hours: {
      0: null,
      1: { open: '09:00', close: '19:00' },
      6: { open: '09:00', close: '17:30' },
    },
  });
  await phone.button(/^Store hours/).tap();
  await phone.button('Timezone: Puerto Rico').waitFor();
  await phone.button('Sunday').tap();
  await phone.button('Sunday closes: 7:00 PM').waitFor();
});

test('closing before opening, or a week with no open day, is not saved', async () => {
  const { admin, hours } = await world.newStore();
  const phone = await browser.open(admin, 'store-hours', {
    width: 320,
    height: 640,
  });
  await pick(phone, 'Monday closes', '08:00');
  await phone.text('Closing must be after opening.').waitFor();
  await phone.button('Save').tap();
  await phone.screenshot('store-hours-narrow');

  for (const day of ['Mon', 'Tues', 'Wednes', 'Thurs', 'Fri', 'Satur', 'Sun']) {
    await phone.button(`${day}day`).tap();
  }
  await phone.button('Save').tap();
  await phone.text('Open the store on at least one day.').waitFor();
  expect((await admin.get('/store-hours')).body.hours).toEqual(hours);
});

test('a failed load offers Retry, and the form holds at 200% text', async () => {
  const { admin } = await world.newStore();
  const phone = await browser.open(admin, 'settings', {
    width: 320,
    height: 640,
    textScale: 2,
  });
  let failing = true;
  await phone.page.route(`${world.url}/store-hours`, route =>
    failing ? route.fulfill({ status: 500 }) : route.continue(),
  );
  await phone.button(/^Store hours/).tap();
  await phone.heading('Could not load this').waitFor();
  failing = false;
  await phone.button('Retry').tap();
  await phone.button(/^Monday opens/).scrollIntoViewIfNeeded();
  await phone.screenshot('store-hours-large-text');
  await phone.button(/^Monday opens/).tap();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('store-hours-picker');
});

test('a second administrator’s save keeps the first one’s timezone', async () => {
  const store = await world.newStore();
  const second = await store.addPerson('Kim Vance', 'admin');
  const alexs = await browser.open(store.admin, 'store-hours');
  const kims = await browser.open(second, 'store-hours');
  await kims.button('Sunday').tap();
  for (const date of ['2020-12-25', '2099-12-25', '2099-07-04']) {
    await pick(kims, 'Add a closed date', date, 'Closed date');
    await kims
      .text(/^That date has passed|, 2099$/)
      .first()
      .waitFor();
  }
  await kims.screenshot('store-hours-holidays');
  expect(await kims.violations()).toEqual([]);
  await kims.button('Remove Sat, Jul 4, 2099').tap();

  await alexs.button('Timezone: Central Time').tap();
  await alexs.field('Search by city or state').fill('Seattle');
  await alexs.button(/^Pacific Time/).tap();
  for (const phone of [alexs, kims]) {
    await phone.button('Save').tap();
    await phone.text('Store hours saved').waitFor();
  }
  expect((await second.get('/store-hours')).body).toEqual({
    timezone: 'America/Los_Angeles',
    hours: { ...store.hours, 0: null },
    closedDates: ['2099-12-25'],
  });
});

test('staying open until midnight asks before it sends held texts', async () => {
  const store = await world.newStore();
  world.clock.set(store.at('21:00', '2027-01-06'));
  const dana = await newTexter(world, store);
  await dana.reply('See you soon');
  const phone = await browser.open(store.admin, 'store-hours');
  await pick(phone, 'Wednesday closes', '00:00');
  await phone.button('Wednesday closes: Midnight').waitFor();
  await phone.button('Save').tap();
  await phone.text(/1 held text will go out at once/).waitFor();
  await phone.screenshot('store-hours-held');
  await phone.button('Keep editing').tap();
  expect((await dana.latest()).status).toBe('held');

  await phone.button('Save').tap();
  await phone.button('Save and send').tap();
  await phone.text('Store hours saved').waitFor();
  expect((await dana.latest()).status).not.toBe('held');
});

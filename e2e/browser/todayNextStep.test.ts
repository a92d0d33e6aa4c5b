import { expect, test } from 'vitest';
import { everyDay } from '../../core/hours';
import { addDays, dateLabel, DAY, HOUR, MINUTE } from '../../core/time';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { newTexter } from '../../server/testing/texts';
import { sharedBrowser } from '../support/browser';
import { ago, FLOOR, onToday, openFloor } from '../support/today';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

type Today = ReturnType<typeof onToday>;

async function done(today: Today, name: string, step?: string | RegExp) {
  await today.explain(name);
  await today.button('Done').tap();
  await today.text(`${name} marked done`).waitFor();
  if (step) {
    await today.button('Next step').tap();
    await today.button(step).tap();
    await today.button('Next step').waitFor({ state: 'detached' });
  }
}

test('over a fortnight, everyone who was not sold or lost comes back on an open day, and nobody else', async () => {
  const hours = { ...everyDay({ open: '09:00', close: '19:00' }), 0: null };
  const store = await world.newStore({ hours, closedDates: ['2027-01-18'] });
  for (const name of ['Quiet', 'Promised', 'Buyer', 'Gone']) {
    await store.addCustomer({ name, leads: [{}] });
  }
  for (const name of ['Absent', 'Forgotten']) {
    await store.addCustomer({
      name,
      appointments: [{ startsAt: store.at('09:30'), bookedAt: ago(DAY) }],
    });
  }
  await store.addCustomer({
    name: 'History',
    appointments: [{ startsAt: ago(90 * DAY), status: 'no_show' }],
  });
  const today = onToday(await browser.open(store.rep, '', { height: 1400 }));

  await today.row('Absent').getByRole('button', { name: 'No-show' }).tap();
  await today.text('Absent did not show').waitFor();
  await done(today, 'Quiet');
  await done(today, 'Promised', /^Next week/);
  await done(today, 'Buyer', 'Sold');
  await done(today, 'Gone', 'Lost');
  await today.expectProgress('2 to work, 4 done');

  // Each is only marked Done. The 10th and 17th are Sundays, and the 18th a holiday.
  const comingBack = {
    '2027-01-07': ['Absent', 'Forgotten'],
    '2027-01-08': ['Quiet'],
    '2027-01-09': ['Absent', 'Forgotten'],
    '2027-01-13': ['Promised', 'Quiet'],
    '2027-01-14': ['Absent', 'Forgotten'],
    '2027-01-15': ['Promised'],
    '2027-01-20': ['Promised'],
  };
  for (let days = 1; days <= 14; days++) {
    await today.synced();
    await browser.passTime(DAY);
    const date = addDays('2027-01-06', days);
    await today.text(`${dateLabel(date)} · Lakeside Motors`).waitFor();
    const names = comingBack[date] ?? [];
    const { body } = await store.rep.get('/worklist');
    expect([date, body.items.map(row => row.name)]).toEqual([date, names]);
    await today.expectNames(...names);
    for (const name of names) {
      await done(today, name);
    }
  }
}, 180_000);

test('offline, next steps and their Undo hold over two midnights, and reach the server', async () => {
  const { store, today, dana, marcus, priya } = await openFloor(world, browser);
  await today.saved('Elena Ruiz');
  await today.setOffline(true);

  await done(today, 'Marcus Oyelaran');
  await today.text('Back Fri, Jan 8').last().waitFor();
  await today.screenshot('today-done-toast');
  await today.button('Next step').tap();
  await today.field('What about? (optional)').fill('Send the payoff quote');
  await today.screenshot('today-next-step');
  expect(await today.violations()).toEqual([]);
  await today.button('Tomorrow, Thu, Jan 7').tap();

  await today.pickDay('Tomorrow');
  await today.expectNames('Marcus Oyelaran');
  await today.screenshot('today-tomorrow-offline');
  await today.button('Back to today').tap();

  await done(today, 'Priya Raman', 'Lost');
  await today.text('Priya Raman marked lost').waitFor();
  await today.button('Undo').tap();
  await today.expectProgress('4 to work, 1 done');
  await done(today, 'Dana Whitfield', 'Sold');
  await done(today, 'Tom Kowalski', 'Lost');

  for (const overdue of ['Follow-up', 'Follow-up 1 d overdue']) {
    await browser.passTime(DAY);
    await today.expectWords(today.row('Marcus Oyelaran'), `${overdue} Likely`);
    await expect
      .poll(async () => (await today.names()).sort())
      .toEqual(['Elena Ruiz', 'Marcus Oyelaran', 'Priya Raman']);
  }
  await today.screenshot('today-second-day-offline');
  await today.chip('followUps').tap();
  await today.expectNames('Marcus Oyelaran');
  await today.text('Send the payoff quote').waitFor();

  await today.setOffline(false);
  await today.synced();
  const record = async ({ id }) =>
    (await store.rep.get(`/customers/${id}`)).body;
  expect(await record(marcus)).toMatchObject({
    followUp: { date: '2027-01-07', note: 'Send the payoff quote' },
  });
  expect(await record(priya)).toMatchObject({
    leads: [{ status: 'new' }],
    notes: [],
    followUp: null,
  });
  expect(await record(dana)).toMatchObject({
    appointments: [{ status: 'showed' }],
    notes: [
      { body: 'Marked sold.', createdAt: expect.stringMatching('01-06') },
    ],
  });
  await today.expectNames('Marcus Oyelaran');
});

test('the score sheet marks an appointment, and its Next step picks a date or books', async () => {
  const { store, today, dana, tom } = await openFloor(world, browser);
  await browser.passTime(HOUR);
  await today.explain('Dana Whitfield');
  await today.sheet.getByRole('button', { name: 'Showed' }).tap();
  await today.expectWords(today.row('Dana Whitfield'), 'Showed 11:30 AM');
  await today.button('Undo').tap();
  await today.expectWords(today.row('Dana Whitfield'), 'Appt 11:30 AM');

  await today.explain('Dana Whitfield');
  await today.button('Next step').tap();
  await today.button('Pick a date').tap();
  await today.sheet.getByLabel('Follow-up date').fill('2027-01-05');
  await today.text('Choose today or a later day.').waitFor();
  await today.sheet.getByLabel('Follow-up date').fill('2027-02-03');
  await today.button('Set follow-up').tap();
  await today.expectNames(...FLOOR.slice(1), 'Dana Whitfield');
  await today.synced();
  expect((await store.rep.get(`/customers/${dana.id}`)).body).toMatchObject({
    followUp: { date: '2027-02-03' },
    appointments: [{ status: 'scheduled' }],
  });

  await done(today, 'Tom Kowalski', 'Book');
  await today.page.waitForURL(`**/appointment?customerId=${tom.id}*`);
});

test('from the record, a customer who is not on the list gets a follow-up, with Undo', async () => {
  const store = await world.newStore();
  const { id } = await store.addCustomer();
  await store.rep.put(`/customers/${id}/follow-up`, { date: '2027-02-03' });
  const phone = onToday(await browser.open(store.rep, `customers/${id}`));
  await phone.button('Next step').tap();
  await phone.button(/^Tomorrow/).tap();
  await phone.text('Follow-up · Tomorrow').waitFor();
  await phone.screenshot('today-record-follow-up');
  await phone.button('Undo').tap();
  await phone.text('Follow-up · Wed, Feb 3').waitFor();
  await phone.synced();
  expect((await store.rep.get('/worklist')).body.items).toEqual([]);
});

test('a row follows its conversation live, and offers Email when there is no number', async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  await store.rep.post('/leads', { customerId: dana.id, source: 'Phone' });
  await store.addCustomer({
    ...{ name: 'Ida Wells', phone: null, email: 'ida@mail.example' },
    ...{ creditTier: 'B', approvalOutlook: 'likely', outlookFromTier: true },
    leads: [{}],
  });
  const today = onToday(await browser.open(store.rep));
  await today.explain('Ida Wells');
  await today.expectWords(today.sheet, 'From credit tier B');
  await today.button('Email').waitFor();
  expect(await today.button('Text').count()).toBe(0);
  await today.button('Close').tap();

  const contact = today.page.getByTestId('worklist-contact');
  await dana.says('Is it still there?');
  await today.expectWords(contact, 'Waiting on us');
  await browser.passTime(HOUR + MINUTE);
  await today.expectWords(contact, 'Waiting on us 1 h');
  await dana.reply('It is');
  await today.expectWords(contact, 'Texted just now');
  await dana.says('STOP');
  await today.expectWords(contact, 'Opted out of texts');
});

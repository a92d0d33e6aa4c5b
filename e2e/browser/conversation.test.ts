import { expect, onTestFinished, test } from 'vitest';
import { DAY, HOUR } from '../../core/time';
import {
  bubblesOf,
  expectBubbles,
  live,
  rowNamed,
  rowsOf,
  sendText,
  textingRig,
} from '../support/inbox';

const { world, browser, newStore } = await textingRig();

test('acceptance 6: a text written at 21:00 is held, then queued, then sent', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  store.setClock('21:00');
  const phone = await live(browser.open(store.rep, dana.thread));
  await phone.text('Store is closed. Texts go out at 9:00 AM.').waitFor();
  await sendText(phone, 'See you Saturday');
  await expectBubbles(phone, /Will send at 9:00 AM/);
  expect(await dana.received()).toEqual([]);

  let letGo = () => {};
  const carrierAnswers = new Promise<void>(resolve => (letGo = resolve));
  world.carrier.scriptNextSend(accept => carrierAnswers.then(accept));
  world.carrier.deliversByItself = false;
  await browser.passTime(12 * HOUR);
  const drained = world.drain();
  await expectBubbles(phone, /Queued \| Waiting for the carrier/).finally(
    letGo,
  );
  await drained;
  world.carrier.deliversByItself = true;
  await expectBubbles(phone, /You · 9:00 AM \| Sent$/);
  expect(await dana.received()).toEqual(['See you Saturday']);
  await phone.text('Today').waitFor();
});

test('a held text is edited, then cancelled, which restores the wait', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  store.setClock('19:00');
  await dana.texts('Are you open?');
  store.setClock('21:00');
  const phone = await live(browser.open(store.rep, dana.thread));
  const luis = await live(browser.open(store.otherRep, dana.thread));
  await sendText(phone, 'From 8');
  await expectBubbles(
    luis,
    /open/,
    /Sam Carter · 9:00 PM \| Will send at 9:00 AM$/,
  );

  await phone.button('Edit').tap();
  await phone.field('Held text').fill('From 9');
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('conversation-edit');
  await phone.button('Save').tap();
  await expectBubbles(luis, /open/, /^From 9/);

  await phone.button('Cancel').tap();
  await phone.button('Cancel text').tap();
  await expectBubbles(luis, /open/);
  await luis.button('Back').tap();
  await luis.tab('Inbox').tap();
  await expect
    .poll(() => rowsOf(luis))
    .toEqual([expect.stringMatching(/^Dana Whitfield \| 2 h/)]);
});

test('a Cancel that comes too late says so, and the text stays', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  store.setClock('08:00');
  await dana.isTextedBy(store.rep, 'Good morning');
  const phone = await live(browser.open(store.rep, dana.thread));
  await phone.button('Cancel').tap();
  store.setClock('09:00');
  expect(await dana.received()).toEqual(['Good morning']);

  const answer = phone.page.waitForResponse(
    response => response.status() === 409,
  );
  await phone.button('Cancel text').tap();
  await phone.text((await (await answer).json()).error.message).waitFor();
  await expectBubbles(phone, /^Good morning.*Delivered$/);
});

test('a failed text gives its reason, and Retry sends it', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  const phone = await live(browser.open(store.rep, dana.thread));
  await phone.heading('No texts yet').waitFor();
  await phone.screenshot('conversation-empty');
  world.carrier.scriptNextSend({ result: 'unknown' });
  await sendText(phone, 'Hello Dana');
  await expectBubbles(
    phone,
    /Failed \| May not have been delivered.* \| Retry \| Dismiss$/,
  );
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('conversation-failed');

  await phone.button('Retry').tap();
  await expectBubbles(phone, /Delivered$/);
  expect(await dana.received()).toEqual(['Hello Dana']);
});

test('STOP fails a held text, offers no Retry and turns the composer off', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  store.setClock('21:00');
  const phone = await live(browser.open(store.rep, dana.thread));
  await sendText(phone, 'Still interested?');
  await expectBubbles(phone, /Will send/);
  store.setClock('22:00');
  await dana.texts(' Stop ');

  await phone.text(/^This customer opted out\. Texting is off/).waitFor();
  await expectBubbles(phone, /Failed/, /Stop/);
  expect(await phone.button('Retry').count()).toBe(0);
  expect(await phone.field('Message').isEditable()).toBe(false);
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('conversation-opted-out');
  await browser.passTime(12 * HOUR);
  expect(await dana.received()).toEqual([]);

  await dana.texts('START');
  await sendText(phone, 'Welcome back');
  await expect.poll(dana.received).toEqual(['Welcome back']);
});

test('a pause shows on a held text, and a rep dismisses or confirms it', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  store.setClock('21:00');
  await dana.isTextedBy(store.rep, 'Still interested?');
  await dana.texts('please stop texting me');
  const rep = await live(browser.open(store.rep, dana.thread));
  const paused = /^Still interested.*Paused.* \| Edit \| Cancel$/;
  await expectBubbles(rep, /stop texting/, paused);
  await rep.screenshot('conversation-paused');

  await rep.button('Dismiss').tap();
  await rep.button('Resume texting').tap();
  await expectBubbles(rep, /stop texting/, /Will send at 9:00 AM/);

  await dana.texts('take me off your list');
  await rep.button('Confirm opt-out').tap();
  await rep.button('Opt out').tap();
  await rep.text(/^This customer opted out\. Texting is off/).waitFor();
  await rep.button('Back').tap();
  await rep.tab('Inbox').tap();
  await rowNamed(rep, 'Dana').getByText('Opted out').waitFor();
});

test("a stranger's STOP is lifted from the corrected number", async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  await dana.texts('STOP');
  await store.rep.patch(`/customers/${dana.id}`, { phone: '+14155550188' });
  const phone = await live(browser.open(store.rep, dana.thread));
  await phone.button('That was someone else').tap();
  await phone.button('Resume texting').tap();
  await sendText(phone, 'Hi Dana');
  await expectBubbles(phone, /STOP/, /^Hi Dana.*Delivered$/);
});

test('with the carrier down, a queued text says why and can be cancelled', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  const phone = await live(browser.open(store.rep, dana.thread));
  world.carrier.setLinkUp(false);
  onTestFinished(() => world.carrier.setLinkUp(true));
  await sendText(phone, 'Hello');
  await expectBubbles(phone, /Queued \| .*carrier.* \| Cancel$/);
  await phone.button('Cancel').tap();
  await phone.button('Cancel text').tap();
  await phone.heading('No texts yet').waitFor();
  world.carrier.setLinkUp(true);
  expect(await dana.received()).toEqual([]);
});

test('words typed straight after Send begin the next text', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  const phone = await live(browser.open(store.rep, dana.thread));
  await phone.field('Message').fill('First');
  await phone.button('Send').tap();
  await phone.field('Message').pressSequentially('And second');
  await expectBubbles(phone, /^First.*Delivered$/);
  expect(await phone.field('Message').inputValue()).toBe('And second');
});

test('staff opt out a customer who was never texted', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  const phone = await browser.open(store.rep, dana.thread);
  await phone.button('More actions').tap();
  await phone.button('Opt out of texts').tap();
  await phone.button('Opt out').tap();
  await phone.text(/^This customer opted out\. Texting is off/).waitFor();
});

test("a colleague's customer shows texts and no figures, or is not found", async () => {
  const store = await newStore();
  const dana = await store.addTexter({ trade: { valuation: 9000, payoff: 0 } });
  const luis = await browser.open(store.otherRep, dana.thread);
  await luis.heading('Not found').waitFor();
  expect(await luis.field('Message').count()).toBe(0);

  await dana.texts('Hello?');
  await luis.page.reload();
  await expectBubbles(luis, /^Hello/);
  await luis.text(/· Sam Carter$/).waitFor();
  expect(await luis.text('Equity').count()).toBe(0);
  const sam = await browser.open(store.rep, dana.thread);
  await sam.text('+$9,000').waitFor();
});

test('each conversation keeps its own draft, over a restart too', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  const owen = await store.addTexter({ name: 'Owen Baptiste' });
  const phone = await browser.open(store.rep, dana.thread);
  await phone.field('Message').pressSequentially('Half a thought');
  await expect.poll(phone.stored).toContain('Half a thought');

  await phone.page.goto(`${world.url}/app/${owen.thread}`);
  expect(await phone.field('Message').inputValue()).toBe('');
  await phone.page.goto(`${world.url}/app/${dana.thread}`);
  expect(await phone.field('Message').inputValue()).toBe('Half a thought');
});

test('scrolled up, a thread loads older texts and keeps its place when one arrives', async () => {
  const store = await newStore();
  const dana = await store.addTexter();
  for (let n = 1; n <= 55; n++) {
    world.clock.advance(n === 2 ? 2 * DAY : 1000);
    await dana.texts(`Text ${n}`);
  }
  const phone = await live(browser.open(store.rep, dana.thread));
  await phone.text('Text 55').hover();
  await expect
    .poll(
      async () => {
        await phone.page.mouse.wheel(0, -2000);
        return (await bubblesOf(phone))[0];
      },
      { timeout: 60_000 },
    )
    .toBe('Text 1 | 10:00 AM');
  await phone.text('Wed, Jan 6').waitFor();
  await phone.button('Go to the latest text').waitFor();

  await phone.screenshot('conversation-scrolled');
  const place = await phone.text('Text 1').boundingBox();
  await dana.texts('Text 56');
  await phone.button('Go to the new text').waitFor();
  expect(await phone.text('Text 1').boundingBox()).toEqual(place);
  await phone.button('Go to the new text').tap();
  await phone.text('Text 56').waitFor();
  expect(await phone.button(/^Go to the/).count()).toBe(0);
});

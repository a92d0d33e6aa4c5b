/** Two browsers and a real SMPP peer: what reaches the customer's phone. */
import pino from 'pino';
import { afterAll, expect, test } from 'vitest';
import { createSmppCarrier } from '../../server/platform/sms/smppCarrier';
import type { Phone } from '../support/browser';
import { expectBubbles, live, sendText, textingRig } from '../support/inbox';
import { SmppPeer } from '../support/smppPeer';

const peer = await new SmppPeer().start();
afterAll(() => peer.kill());
const carrier = createSmppCarrier(peer.url, pino({ enabled: false }));
const { world, browser, newStore } = await textingRig({ carrier });

const ASKED = /Not sent.*Send anyway \| Edit \| Delete$/;

/** Holds a phone's next text on its way to the server. */
async function stall(phone: Phone) {
  let release = () => {};
  const released = new Promise<void>(resolve => (release = resolve));
  await phone.page.route(
    `${world.url}/messages`,
    route => released.then(() => route.continue()),
    { times: 1 },
  );
  return release;
}

async function bothReading() {
  const store = await newStore();
  const dana = await store.addTexter();
  await expect.poll(carrier.isReady).toBe(true);
  await peer.deliver({
    from: dana.phone,
    to: store.smsNumber,
    text: 'Is it still there?',
  });
  const [sam, luis] = await Promise.all(
    [store.rep, store.otherRep].map(async rep => {
      const phone = await live(browser.open(rep, dana.thread));
      await expectBubbles(phone, /still there/);
      return phone;
    }),
  );
  async function answers() {
    await world.drain();
    return peer.submissions
      .filter(({ destination_addr: to }) => dana.phone.endsWith(to))
      .map(({ text }) => text);
  }
  return { sam, luis, answers };
}

test('of two replies at one moment, one goes', async () => {
  const { sam, luis, answers } = await bothReading();
  const releases = [await stall(sam), await stall(luis)];
  await Promise.all([sendText(sam, 'Sam'), sendText(luis, 'Luis')]);
  releases.forEach(release => release());

  await expect.poll(answers).toHaveLength(1);
  const [first] = await answers();
  const second = first === 'Sam' ? luis : sam;
  await expectBubbles(second, /still there/, new RegExp(`^${first}`), ASKED);
  expect(await answers()).toEqual([first]);
});

test('a slow reply is asked about, and goes only by Send anyway', async () => {
  const { sam, luis, answers } = await bothReading();
  const release = await stall(sam);
  await sendText(sam, 'Yes it is');
  await sendText(luis, 'It sold');
  await expect.poll(answers).toEqual(['It sold']);
  release();

  await expectBubbles(sam, /still there/, /^It sold/, ASKED);
  expect(await answers()).toEqual(['It sold']);
  await sam.button('Send anyway').tap();
  await expect.poll(answers).toEqual(['It sold', 'Yes it is']);
});

test('an offline reply is asked about on reconnecting, and can be deleted', async () => {
  const { sam, luis, answers } = await bothReading();
  await sam.setOffline(true);
  await sendText(sam, 'Yes it is');
  await sendText(luis, 'It sold');
  await expect.poll(answers).toEqual(['It sold']);
  await sam.setOffline(false);

  await expectBubbles(sam, /still there/, /^It sold/, ASKED);
  await sam.button('Delete').tap();
  await sam.button('Delete text').tap();
  await expectBubbles(sam, /still there/, /^It sold/);
  expect(await answers()).toEqual(['It sold']);
});

import { randomUUID } from 'node:crypto';
import type { WebSocketRoute } from 'playwright-core';
import { expect } from 'vitest';
import type { CustomerSeed } from '../../server/testing/seed';
import { sharedWorld } from '../../server/testing/sharedWorld';
import type { Person } from '../../server/testing/testStore';
import { sharedBrowser, type Phone } from './browser';

/** A server and a browser for one test file. Each test starts at 10:00. */
export async function textingRig(...settings: Parameters<typeof sharedWorld>) {
  const world = await sharedWorld(...settings);
  const browser = await sharedBrowser(world);

  async function newStore() {
    const store = await world.newStore();
    const textFrom = (from: string, body: string) =>
      world.carrier.receive({ from, to: store.smsNumber, body });

    /** A customer who can text the store and be texted by it. */
    async function addTexter(seed: CustomerSeed = {}) {
      const customer = await store.addCustomer(seed);
      return {
        ...customer,
        thread: `conversations/${customer.id}`,
        texts: (body: string) => textFrom(customer.phone, body),
        async isTextedBy(person: Person, body: string) {
          const text = { id: randomUUID(), customerId: customer.id, body };
          expect((await person.post('/messages', text)).status).toBe(201);
          await world.drain();
        },
        /** Every text that the carrier has taken for them. */
        async received() {
          await world.drain();
          return world.carrier.sent
            .filter(({ to }) => to === customer.phone)
            .map(({ body }) => body);
        },
      };
    }

    const setClock = (clock: string) => world.clock.set(store.at(clock));
    return { ...store, addTexter, textFrom, setClock };
  }

  return { world, browser, newStore };
}

/** Top to bottom as drawn, which in both lists is not the page's order. */
function wordsAsDrawn(phone: Phone, testId: string) {
  return phone.page.getByTestId(testId).evaluateAll(nodes =>
    nodes
      .map(node => ({ node, box: node.getBoundingClientRect() }))
      .filter(({ box }) => box.height > 0)
      .sort((a, b) => a.box.top - b.box.top)
      .map(({ node }) => node.innerText.replace(/\n+/g, ' | ')),
  );
}

export const rowsOf = (phone: Phone) => wordsAsDrawn(phone, 'inbox-row');
export const bubblesOf = (phone: Phone) => wordsAsDrawn(phone, 'bubble');

export const namesOf = async (phone: Phone) =>
  (await rowsOf(phone)).map(row => row.split(' | ')[0]);

export const rowNamed = (phone: Phone, name: string) =>
  phone.page.getByTestId('inbox-row').filter({ hasText: name });

export async function expectBubbles(phone: Phone, ...patterns: RegExp[]) {
  await expect
    .poll(() => bubblesOf(phone))
    .toEqual(patterns.map(pattern => expect.stringMatching(pattern)));
}

export async function sendText(phone: Phone, body: string) {
  await phone.field('Message').fill(body);
  await phone.button('Send').tap();
  await expect.poll(() => phone.field('Message').inputValue()).toBe('');
}

/** Reloads the app with a socket that the test can silence, as a tunnel would. */
export async function tapSocket(phone: Phone) {
  let current: WebSocketRoute | undefined;
  let silent = false;
  await phone.page.routeWebSocket(/\/ws\?/, socket => {
    current = socket;
    socket.connectToServer().onMessage(frame => silent || socket.send(frame));
  });
  await phone.page.reload();
  await expect.poll(() => current).toBeDefined();
  return {
    silence: () => (silent = true),
    async reconnect() {
      await current!.close();
      silent = false;
    },
  };
}

/** Waits until the socket is open, which the refetch that follows it shows. */
export async function live(opening: Promise<Phone>) {
  const phone = await opening;
  await expect
    .poll(async () => (await phone.page.requests()).map(sent => sent.url()))
    .toContainEqual(expect.stringContaining('segment=replied'));
  return phone;
}

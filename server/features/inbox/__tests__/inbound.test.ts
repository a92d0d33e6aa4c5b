import { randomUUID } from 'node:crypto';
import { describe, expect, test } from 'vitest';
import { HOUR, MINUTE } from '../../../../core/time';
import { unconfirmedTexts } from '../../../platform/db/tables/carrier';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { forgetConfirmed } from '../repeats';

const world = await sharedWorld();

test.each([
  ['72345', '72345'],
  ['+72345', '72345'],
  ['CARFAX', 'CARFAX'],
  ['', 'Unknown sender'],
])('texts from %j make one conversation', async (from, name) => {
  const store = await world.newStore();
  for (const body of ['Your code is 1234', 'STOP']) {
    await world.carrier.receive({ from, to: store.smsNumber, body });
  }
  const { body } = await store.rep.get('/conversations?segment=waiting');
  expect(body.items).toMatchObject([{ name, preview: 'STOP' }]);
});

test("a text finds its store however the store's number is spelled", async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  const national = store.smsNumber.slice(2);
  const spellings = ['', '001', '0111', '0', '+'].map(
    prefix => prefix + national,
  );
  for (const to of [...spellings, national.slice(-4)]) {
    await world.carrier.receive({ from: dana.phone, to, body: to });
  }
  expect((await dana.thread()).map(({ body }) => body)).toEqual(spellings);
});

describe('the same words on another link', () => {
  async function setUp() {
    const store = await world.newStore();
    const dana = await newTexter(world, store);
    await world.drain();
    return {
      dana,
      async comes(body: string) {
        const delivery = { id: randomUUID(), linkId: randomUUID() };
        await world.carrier.receive({ ...dana.route, body }, delivery);
        return delivery.id;
      },
      /** Spares the wait in which a live link would confirm. */
      age: () =>
        store.run(async ({ db }) =>
          db.update(unconfirmedTexts).set({ storedAt: '2000-01-01T00:00:00Z' }),
        ),
      bodies: async () => (await dana.thread()).map(({ body }) => body),
    };
  }

  test('show once, and their STOP or START still applies', async () => {
    const { dana, comes, age, bodies } = await setUp();
    await comes('STOP');
    await comes('START');
    await age();
    await comes('STOP');
    expect((await dana.head()).optedOut).toBe(true);
    await comes('START');
    expect((await dana.head()).optedOut).toBe(false);
    expect(await bodies()).toEqual(['STOP', 'START']);
  });

  test('are a new text if the first link goes on to confirm its own', async () => {
    const { comes, bodies } = await setUp();
    const first = await comes('ok');
    await Promise.all([comes('ok'), forgetConfirmed(world, [first])]);
    expect(await bodies()).toEqual(['ok', 'ok']);
  });

  test('are a repeat after a long outage, and new once the link has long been back', async () => {
    const { comes, age, bodies } = await setUp();
    await comes('ok');
    world.carrier.setLinkUp(false);
    world.clock.advance(HOUR);
    await world.drain();
    world.carrier.setLinkUp(true);
    await world.drain();
    await age();
    await comes('ok');
    expect(await bodies()).toEqual(['ok']);

    world.clock.advance(10 * MINUTE);
    await world.drain();
    await comes('ok');
    expect(await bodies()).toEqual(['ok', 'ok']);
  });
});

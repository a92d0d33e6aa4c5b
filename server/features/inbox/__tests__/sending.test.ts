import { randomUUID } from 'node:crypto';
import { eq, sql } from 'drizzle-orm';
import { describe, expect, onTestFinished, test } from 'vitest';
import { MINUTE } from '../../../../core/time';
import { messages } from '../../../platform/db/tables/inbox';
import { createLogger } from '../../../platform/log';
import { createSimulatedCarrier } from '../../../platform/sms/simulatedCarrier';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { beginNextSend } from '../sendAttempts';
import { startTexting } from '../texting';

const world = await sharedWorld();
const { carrier, database } = world;
const services = {
  database,
  clock: world.clock.now,
  log: createLogger(process.stderr),
};
const THREE_PARTS = 'a'.repeat(400);

async function setUp() {
  carrier.deliversByItself = true;
  carrier.setLinkUp(true);
  const store = await world.newStore();
  return { store, dana: await newTexter(world, store) };
}

/** The worker of another server process, with its own link to the carrier. */
function otherProcess(link = createSimulatedCarrier()) {
  const texting = startTexting(services, link);
  onTestFinished(() => texting.stop());
  return { ...texting, link };
}

/** Keeps the next send waiting for the carrier's answer until `finish`. */
function hangNextSend() {
  let finish;
  const finished = new Promise(resolve => (finish = resolve));
  const begun = new Promise(resolve =>
    carrier.scriptNextSend(accept => {
      const outcome = accept();
      resolve(outcome.carrierIds);
      return finished.then(() => outcome);
    }),
  );
  return { begun, finish };
}

const endClaim = (store, id) =>
  store.run(({ db }) =>
    db
      .update(messages)
      .set({ claimedUntil: sql`clock_timestamp() - interval '1 second'` })
      .where(eq(messages.id, id)),
  );

describe('once and in order', () => {
  test('a repeated request is one text, and a second "ok" is another', async () => {
    const { store, dana } = await setUp();
    const id = randomUUID();
    const answers = await Promise.all(
      [1, 2, 3].map(() => dana.reply('ok', store.rep, { id })),
    );
    expect(answers.map(answer => answer.status).sort()).toEqual([
      200, 200, 201,
    ]);
    expect((await dana.reply('mine', store.manager, { id })).status).toBe(409);
    await dana.reply('ok');
    expect(await dana.got()).toEqual(['ok', 'ok']);
    expect(await dana.thread()).toHaveLength(2);
  });

  test('texts stay queued while the carrier is down, and a cancelled one stays cancelled', async () => {
    const { store, dana } = await setUp();
    carrier.setLinkUp(false);
    await dana.reply('1');
    const { id } = (await dana.reply('2')).body;
    await dana.reply('3');
    await store.rep.delete(`/messages/${id}`);
    expect(await dana.reply('2', store.rep, { id })).toMatchObject({
      status: 200,
      body: { status: 'cancelled' },
    });
    expect(await dana.got()).toEqual([]);
    expect((await dana.thread()).map(text => text.status)).toEqual([
      'queued',
      'queued',
    ]);
    carrier.scriptNextSend({ result: 'unavailable' });
    carrier.setLinkUp(true);
    expect(await dana.got()).toEqual(['1', '3']);
  });

  test('the body is checked and its quotes are straightened', async () => {
    const { dana } = await setUp();
    for (const body of ['Hi {first_name},', ' ', 'a'.repeat(1601)]) {
      expect((await dana.reply(body)).body.error.fields).toHaveProperty('body');
    }
    await dana.reply('It’s “ready”');
    expect(await dana.got()).toEqual(['It\'s "ready"']);
  });

  test('two workers release held texts once each, in order, racing cancels', async () => {
    const { store } = await setUp();
    const left = [];
    const other = otherProcess();
    const texters = await Promise.all(
      [1, 2, 3, 4, 5].map(() => newTexter(world, store)),
    );
    world.clock.set(store.at('21:00'));
    const held = [];
    for (const body of ['1', '2', '3', '4']) {
      for (const texter of texters) {
        held.push({ ...(await texter.reply(body)).body, to: texter.phone });
      }
    }
    for (const link of [carrier, other.link]) {
      const { send } = link;
      link.send = text => {
        left.push(text);
        return send(text);
      };
      onTestFinished(() => {
        link.send = send;
      });
    }
    world.clock.set(store.at('09:00', '2027-01-07'));
    const cancelled = new Set();
    const cancels = held
      .filter(text => text.body < '3')
      .map(async text => {
        if ((await store.rep.delete(`/messages/${text.id}`)).status === 200) {
          cancelled.add(text);
        }
      });
    await Promise.all([world.drain(), other.drain(), ...cancels]);
    for (const { phone } of texters) {
      const bodies = texts =>
        texts.filter(text => text.to === phone).map(text => text.body);
      await expect
        .poll(() => bodies(left))
        .toEqual(bodies(held.filter(text => !cancelled.has(text))));
    }
  });
});

describe('failures', () => {
  test('an unknown outcome returns the conversation to waiting, until a person retries', async () => {
    const { store, dana } = await setUp();
    await dana.says('Hello?');
    world.clock.advance(MINUTE);
    carrier.scriptNextSend({ result: 'unknown' });
    const retry = `/messages/${(await dana.reply('Hi')).body.id}/retry`;
    expect(await dana.got()).toEqual([]);
    expect(await dana.latest()).toMatchObject({
      status: 'failed',
      error: 'May not have been delivered',
    });
    expect(await dana.conversation()).toMatchObject({
      waitingSince: store.at('10:00'),
      replyStatus: 'failed',
    });
    expect((await store.otherRep.post(retry)).status).toBe(403);
    expect((await store.manager.post(retry)).body).toMatchObject({
      status: 'queued',
      error: null,
    });
    expect((await store.manager.post(retry)).status).toBe(409);
    expect(await dana.got()).toEqual(['Hi']);
    expect((await dana.conversation()).waitingSince).toBeNull();
  });

  test("a dead process's claim fails, and the texts behind it go on", async () => {
    const { store, dana } = await setUp();
    carrier.setLinkUp(false);
    const { id } = (await dana.reply('1')).body;
    await dana.reply('2');
    expect(await beginNextSend(services)).toMatchObject({ message: { id } });
    await endClaim(store, id);
    carrier.setLinkUp(true);
    expect(await dana.got()).toEqual(['2']);
    expect((await dana.thread())[0].error).toBe('May not have been delivered');
  });

  test("a live process's claim is renewed, and cannot be taken, passed or cancelled", async () => {
    const { store, dana } = await setUp();
    const { begun, finish } = hangNextSend();
    const { id } = (await dana.reply('1')).body;
    await begun;
    await endClaim(store, id);
    const isLive = sql`id = ${id} and claimed_until > clock_timestamp()`;
    await expect
      .poll(() => store.run(async ({ db }) => db.$count(messages, isLive)))
      .toBe(1);
    const other = otherProcess();
    await dana.reply('2');
    await other.drain();
    expect(other.link.sent).toEqual([]);
    expect((await store.rep.delete(`/messages/${id}`)).status).toBe(409);
    expect(
      (await store.rep.patch(`/messages/${id}`, { body: 'x' })).status,
    ).toBe(409);
    finish();
    await expect
      .poll(dana.thread)
      .toMatchObject([{ status: 'delivered' }, { status: 'delivered' }]);
  });

  test('with no carrier, a text fails and says why', async () => {
    const { dana } = await setUp();
    carrier.setLinkUp(false);
    await dana.reply('Hi');
    await otherProcess(null).drain();
    expect(await dana.latest()).toMatchObject({
      status: 'failed',
      error: 'Texting is not set up',
    });
  });

  test("a deactivated user's unsent texts fail for good", async () => {
    const { store, dana } = await setUp();
    carrier.setLinkUp(false);
    const { id } = (await dana.reply('From Sam')).body;
    await dana.reply('From Renee', store.manager);
    await store.admin.patch(`/staff/${store.rep.id}`, { active: false });
    expect((await store.manager.post(`/messages/${id}/retry`)).status).toBe(
      422,
    );
    carrier.setLinkUp(true);
    expect(await dana.got()).toEqual(['From Renee']);
  });
});

describe('receipts', () => {
  const receipt = (carrierId, state, more = {}) =>
    carrier.sendReceipt({ carrierId, state, ...more });

  test('a text is delivered when every segment is, in any order, and stays so', async () => {
    const { dana } = await setUp();
    carrier.deliversByItself = false;
    const { begun, finish } = hangNextSend();
    await dana.reply(THREE_PARTS);
    const [first, second, third] = await begun;
    await receipt(third, 'delivered');
    finish();
    await world.drain();
    await receipt(first, 'delivered');
    await receipt(first, 'delivered');
    expect((await dana.latest()).status).toBe('sent');
    await receipt(second, 'delivered');
    await receipt(second, 'sent');
    await receipt(first, 'failed');
    expect((await dana.latest()).status).toBe('delivered');
  });

  test("one failed segment fails the text, and an old attempt's receipts leave its retry alone", async () => {
    const { store, dana } = await setUp();
    carrier.deliversByItself = false;
    const { id } = (await dana.reply(THREE_PARTS)).body;
    await world.drain();
    const [first, second, third] = carrier.sent.at(-1).carrierIds;
    await receipt(second, 'failed', { reason: 'Phone is off' });
    await receipt(first, 'delivered');
    expect(await dana.latest()).toMatchObject({
      status: 'failed',
      error: 'Phone is off',
    });
    await store.rep.post(`/messages/${id}/retry`);
    await world.drain();
    await receipt(third, 'failed');
    expect((await dana.latest()).status).toBe('sent');
  });

  test('an id in another base counts only for the right number', async () => {
    const { dana } = await setUp();
    carrier.scriptNextSend({ result: 'accepted', carrierIds: ['ff'] });
    await dana.reply('Hi');
    await world.drain();
    await receipt('255', 'failed', {
      respelled: { carrierIds: ['ff'], to: '14155550199' },
    });
    await receipt('255', 'delivered', {
      respelled: { carrierIds: ['ff'], to: dana.phone.slice(1) },
    });
    expect((await dana.latest()).status).toBe('delivered');
  });
});

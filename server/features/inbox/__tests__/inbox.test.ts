import { describe, expect, test } from 'vitest';
import { conversation, message } from '../../../../core/api/inbox';
import { DAY, HOUR, MINUTE } from '../../../../core/time';
import { fictionalPhone } from '../../../testing/seed';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { countWaitingByOwner } from '../conversations';

const world = await sharedWorld();
const list = async (person, query = '') =>
  (await person.get(`/conversations?${query}`)).body;
const names = async (...args) =>
  (await list(...args)).items.map(row => row.name);

async function setUp(seed?) {
  const store = await world.newStore();
  return { store, dana: await newTexter(world, store, seed) };
}

describe('segments', () => {
  test('the longest wait leads, and a later text does not restart it', async () => {
    const { store, dana } = await setUp();
    const marcus = await newTexter(world, store, { name: 'Marcus Bell' });
    await dana.says('Is it still there?');
    world.clock.set(store.at('12:00'));
    await marcus.says('Hello');
    world.clock.set(store.at('12:30'));
    await dana.says('Anyone?');
    const { items, total } = await list(store.otherRep);
    expect(total).toBe(2);
    expect(items).toMatchObject([
      {
        name: 'Dana Whitfield',
        waitingSince: store.at('10:00'),
        preview: 'Anyone?',
      },
      { name: 'Marcus Bell', waitingSince: store.at('12:00') },
    ]);
    expect(items.map(row => conversation.parse(row))).toEqual(items);

    await dana.reply('Yes');
    await world.drain();
    world.clock.advance(MINUTE);
    await marcus.reply('Hi');
    expect(await names(store.rep)).toEqual([]);
    expect(await names(store.rep, 'segment=replied')).toEqual([
      'Marcus Bell',
      'Dana Whitfield',
    ]);
    await world.drain();
    const thread = await dana.thread();
    expect(thread.map(text => message.parse(text))).toEqual(thread);
    expect(thread.map(text => text.status)).toEqual([
      'received',
      'received',
      'delivered',
    ]);
  });

  test('a reply that waited on the phone does not answer what came after it', async () => {
    const { store, dana } = await setUp();
    await dana.says('First');
    world.clock.set(store.at('11:00'));
    await dana.says('Second');
    await dana.reply('To the first', store.rep, {
      writtenAt: store.at('10:30'),
    });
    expect(await dana.conversation()).toMatchObject({
      lastDirection: 'in',
      waitingSince: store.at('11:00'),
    });
  });

  test('scopes and counts', async () => {
    const { store, dana } = await setUp();
    const nobodys = await newTexter(world, store, {
      name: 'No One',
      assignedUserId: null,
    });
    const luiss = await newTexter(world, store, {
      assignedUserId: store.otherRep.id,
    });
    await Promise.all([dana, nobodys, luiss].map(texter => texter.says('Hi')));
    await luiss.reply('Hello');
    expect(await names(store.rep, 'scope=mine')).toEqual(['Dana Whitfield']);
    expect(await names(store.rep, 'scope=unassigned')).toEqual(['No One']);
    expect((await store.rep.get('/conversations/counts')).body).toEqual({
      waiting: { store: 2, mine: 1, unassigned: 1 },
      replied: { store: 1, mine: 0, unassigned: 0 },
    });
    expect(new Set(await store.run(countWaitingByOwner))).toEqual(
      new Set([
        { assignedUserId: store.rep.id, waiting: 1 },
        { assignedUserId: null, waiting: 1 },
      ]),
    );
  });

  test('a conversation is active for 30 days', async () => {
    const { store, dana } = await setUp();
    await dana.says('Hi');
    world.clock.advance(30 * DAY - 1);
    expect((await list(store.rep)).total).toBe(1);
    world.clock.advance(1);
    expect((await list(store.rep)).total).toBe(0);
    await dana.says('Still there?');
    expect((await list(store.rep)).total).toBe(1);
  });

  test('closing can be undone, never hides an unseen text, and ends the wait', async () => {
    const { store, dana } = await setUp();
    await dana.says('Thanks!');
    const { id, lastMessageAt, waitingSince } = await dana.conversation();
    const change = body => store.otherRep.patch(`/conversations/${id}`, body);
    expect((await change({ active: false, lastMessageAt })).body.active).toBe(
      false,
    );
    expect(await names(store.rep)).toEqual([]);
    expect((await change({ active: true })).body).toMatchObject({
      active: true,
      waitingSince,
    });
    await change({ active: false });
    world.clock.advance(HOUR);
    await dana.says('One more thing');
    expect((await change({ active: false, lastMessageAt })).status).toBe(409);
    expect(await dana.conversation()).toMatchObject({
      active: true,
      waitingSince: store.at('11:00'),
    });
  });

  test('pages miss and repeat nothing, even among equal times', async () => {
    const { store, dana } = await setUp();
    for (let count = 1; count <= 101; count++) {
      await world.carrier.receive({
        from: fictionalPhone(),
        to: store.smsNumber,
        body: 'Hi',
      });
    }
    for (let count = 1; count <= 51; count++) {
      await dana.says(String(count));
    }
    const first = await list(store.rep);
    const second = await list(store.rep, `cursor=${first.nextCursor}`);
    expect(second).toMatchObject({ total: 102, nextCursor: null });
    expect(
      new Set([...first.items, ...second.items].map(row => row.id)).size,
    ).toBe(102);

    const path = `/conversations/${(await dana.conversation()).id}/messages`;
    const { body: newest } = await store.rep.get(path);
    expect([newest.total, newest.items[0].body, newest.items[49].body]).toEqual(
      [51, '51', '2'],
    );
    expect(
      (await store.rep.get(`${path}?cursor=${newest.nextCursor}`)).body.items,
    ).toMatchObject([{ body: '1' }]);
  });
});

describe('inbound texts', () => {
  test('a number is one customer however the carrier writes it', async () => {
    const { store, dana } = await setUp({ phone: '+14155550132' });
    for (const from of ['14155550132', '4155550132', '+14155550132']) {
      await world.carrier.receive({
        from,
        to: store.smsNumber.slice(1),
        body: 'Hi\0',
      });
    }
    await world.carrier.receive({
      from: '447700900123',
      to: store.smsNumber,
      body: 'Hello',
    });
    expect((await dana.thread()).map(text => text.body)).toEqual([
      'Hi',
      'Hi',
      'Hi',
    ]);
    expect(await names(store.rep, 'scope=unassigned')).toEqual([
      '+447700900123',
    ]);
  });

  const part = (texter, index, total, body) =>
    world.carrier.receive({
      ...texter.route,
      body,
      part: { reference: 7, index, total },
    });

  test('parts are joined in any order, across a restart, once', async () => {
    const { dana } = await setUp();
    await part(dana, 3, 3, '\ude97 today');
    await part(dana, 1, 3, 'I want ');
    expect(await dana.conversation()).toBeNull();
    await world.pause();
    await world.resume();
    await part(dana, 2, 3, 'the \ud83d');
    await part(dana, 2, 3, 'the \ud83d');
    await part(dana, 2, 3, 'B');
    await part(dana, 1, 3, 'A');
    await part(dana, 3, 3, 'C');
    expect((await dana.thread()).map(text => text.body)).toEqual([
      'I want the 🚗 today',
      'ABC',
    ]);
  });

  test('a text is shown without a part that does not come, and the part when it does', async () => {
    const { dana } = await setUp();
    await part(dana, 1, 3, 'one');
    await part(dana, 3, 3, 'three');
    world.clock.advance(2 * MINUTE);
    await world.drain();
    await part(dana, 2, 3, 'two');
    expect((await dana.thread()).map(text => text.body)).toEqual([
      'one[…]three',
      '[…]two[…]',
    ]);
  });

  test("the store's sockets hear of texts and their statuses", async () => {
    const { store, dana } = await setUp();
    const { events, socket } = await store.otherRep.listen();
    await dana.says('Hi');
    await expect
      .poll(() => events)
      .toMatchObject([
        {
          type: 'message.new',
          message: { body: 'Hi' },
          conversation: { lastDirection: 'in' },
        },
      ]);
    const { body: sent } = await dana.reply('Hello');
    await world.drain();
    await expect
      .poll(() => events.slice(-2))
      .toMatchObject([
        { type: 'message.status', id: sent.id, status: 'delivered' },
        {
          type: 'conversation.updated',
          conversation: { replyStatus: 'delivered' },
        },
      ]);
    socket.close();
  });
});

import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { HOUR } from '../../../../core/time';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';

const world = await sharedWorld();

/** Dana has asked something, and everyone has seen it. */
async function asked() {
  // An earlier test's text must not take a send that this one scripts.
  await world.drain();
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  await dana.says('Is it still there?');
  const { id, lastMessageId } = await dana.conversation();
  const close = seen =>
    store.rep.patch(`/conversations/${id}`, { active: false, ...seen });
  return { store, dana, close, seen: { lastSeenId: lastMessageId } };
}

test('of replies sent at one moment, one is taken', async () => {
  const { store, dana, seen } = await asked();
  const responses = await Promise.all(
    [store.rep, store.otherRep, store.manager].map(person =>
      dana.reply('Yes', person, seen),
    ),
  );
  expect(responses.map(({ status }) => status).sort()).toEqual([201, 409, 409]);
  expect(await dana.got()).toEqual(['Yes']);
});

test("a colleague's reply is found behind later texts, and can be answered over once seen", async () => {
  const { store, dana, seen } = await asked();
  await dana.reply('It is', store.otherRep, seen);
  await dana.says('Great');
  for (const lastSeenId of [seen.lastSeenId, null, randomUUID()]) {
    const { body } = await dana.reply('Yes', store.rep, { lastSeenId });
    expect(body.error.code).toBe('unseen_reply');
  }
  await dana.reply('Yes', store.rep, { lastSeenId: (await dana.latest()).id });
  expect(await dana.got()).toEqual(['It is', 'Yes']);
});

test("one's own texts and a repeat are no obstacle, and nothing is checked without the field", async () => {
  const { store, dana, seen } = await asked();
  const { body: first } = await dana.reply('Yes', store.rep, seen);
  await dana.reply('Come by', store.rep, seen);
  await dana.reply('It is', store.otherRep);
  const repeat = await dana.reply('Yes', store.rep, { ...seen, id: first.id });
  expect(repeat.status).toBe(200);
  expect(await dana.got()).toEqual(['Yes', 'Come by', 'It is']);
});

test("a colleague's held reply counts, and a cancelled or failed one does not", async () => {
  const { store, dana, seen } = await asked();
  world.carrier.scriptNextSend({ result: 'refused', reason: 'No' });
  await dana.reply('Refused', store.otherRep);
  await world.drain();
  world.clock.set(store.at('21:00'));
  const { body: held } = await dana.reply('Held', store.otherRep);
  expect((await dana.reply('Yes', store.rep, seen)).status).toBe(409);
  await store.otherRep.delete(`/messages/${held.id}`);
  expect((await dana.reply('Yes', store.rep, seen)).status).toBe(201);
});

test('a retry is checked like a new text', async () => {
  const { store, dana } = await asked();
  world.carrier.scriptNextSend({ result: 'refused', reason: 'No' });
  const { body: failed } = await dana.reply('Yes');
  await world.drain();
  const { body: theirs } = await dana.reply('It is', store.otherRep);
  const retry = ({ id }) =>
    store.rep.post(`/messages/${failed.id}/retry?lastSeenId=${id}`);
  expect((await retry(failed)).body.error.code).toBe('unseen_reply');
  expect((await retry(theirs)).status).toBe(200);
});

test("a colleague's retry is a reply, however old the text", async () => {
  const { store, dana } = await asked();
  world.carrier.scriptNextSend({ result: 'refused', reason: 'No' });
  const { body: failed } = await dana.reply('It is', store.otherRep);
  await world.drain();
  await dana.says('Hello?');
  const seen = { lastSeenId: (await dana.latest()).id };
  await store.otherRep.post(`/messages/${failed.id}/retry`);
  expect((await dana.reply('Yes', store.rep, seen)).status).toBe(409);

  const path = `/conversations/${failed.conversationId}/messages`;
  const { items, total } = (await store.rep.get(path)).body;
  expect([items[0].id, total]).toEqual([failed.id, 3]);
  await dana.reply('Yes', store.rep, { lastSeenId: failed.id });
  expect(await dana.got()).toEqual(['It is', 'Yes']);
});

test('a text that is withdrawn never leaves, whichever request arrives first', async () => {
  const { store, dana } = await asked();
  world.clock.set(store.at('21:00'));
  const withdraw = id =>
    store.rep.post(`/messages/${id}/withdraw`, { customerId: dana.id });
  const { body: held } = await dana.reply('First');
  expect((await withdraw(held.id)).body.status).toBe('cancelled');
  const id = randomUUID();
  expect(await withdraw(id)).toMatchObject({ status: 200, body: null });
  expect((await dana.reply('Late', store.rep, { id })).status).toBe(409);
  world.clock.set(held.releaseAt);
  expect(await dana.got()).toEqual([]);
});

test("a reply answers what its writer saw, whatever the phone's clock says", async () => {
  const { store, dana, seen } = await asked();
  const writtenAt = store.at('09:00');
  await dana.reply('Yes', store.rep, { ...seen, writtenAt });
  expect((await dana.conversation()).waitingSince).toBeNull();

  world.clock.advance(HOUR);
  await dana.says('And the price?');
  await dana.reply('Come by', store.rep, seen);
  expect((await dana.conversation()).waitingSince).toBe(store.at('11:00'));
});

test('a conversation is not closed over an unseen text, even one of the same instant', async () => {
  const { dana, close, seen } = await asked();
  await dana.says('And the price?');
  expect((await close(seen)).status).toBe(409);
  const { body } = await close({ lastSeenId: (await dana.latest()).id });
  expect(body.active).toBe(false);
});

test('cancelling the reply that reopened a conversation closes it again', async () => {
  const { store, dana, close, seen } = await asked();
  await close(seen);
  world.clock.set(store.at('21:00'));
  const { body: held } = await dana.reply('One more thing');
  expect((await dana.conversation()).active).toBe(true);
  await store.rep.delete(`/messages/${held.id}`);
  expect((await dana.conversation()).active).toBe(false);
});

test('a short code takes no replies', async () => {
  const store = await world.newStore();
  const sender = await newTexter(world, store, { phone: '72345' });
  expect((await sender.reply('Hi')).body.error.code).toBe('no_replies');
});

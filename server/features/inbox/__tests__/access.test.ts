import { expect, test } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';

const world = await sharedWorld();

test("a colleague's customer is known only by a conversation, without figures", async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store, {
    approvalOutlook: 'likely',
    trade: { valuation: 9000.5, payoff: 0 },
    email: 'dana@example.com',
    leads: [{ notes: 'Is the blue one in?' }, {}],
  });
  expect((await dana.head(store.otherRep)).error.code).toBe('not_found');
  expect((await dana.reply('Hi', store.otherRep)).status).toBe(404);
  expect((await dana.reply('Hi', store.admin)).status).toBe(403);
  await dana.says('Hi');
  expect(await dana.head(store.otherRep)).toMatchObject({
    name: 'Dana Whitfield',
    email: null,
    lead: null,
    figures: null,
  });
  expect(await dana.head(store.rep)).toMatchObject({
    email: 'dana@example.com',
    lead: { notes: 'Is the blue one in?' },
  });
  expect((await dana.head(store.rep)).figures).toEqual({
    approvalOutlook: 'likely',
    trade: { valuation: 9000.5, payoff: 0 },
    nextAppointmentAt: null,
  });
  await dana.reply('Sam is out', store.otherRep);
  expect(await dana.got()).toEqual(['Sam is out']);
  expect((await dana.head()).assignedUserId).toBe(store.rep.id);
});

test('another store finds nothing', async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  const { manager } = await world.newStore();
  const { body: sent } = await dana.reply('Hi');
  const answers = [
    await manager.get(`/conversations/${sent.conversationId}/messages`),
    await manager.patch(`/conversations/${sent.conversationId}`, {
      active: false,
    }),
    await manager.put(`/customers/${dana.id}/opt-out`),
    await manager.delete(`/messages/${sent.id}`),
    await dana.reply('Hi', manager),
  ];
  expect(answers.map(answer => answer.status)).toEqual(Array(5).fill(404));
  expect(
    (await manager.get('/conversations?segment=replied')).body.items,
  ).toEqual([]);
});

test('only a manager reassigns, and the customer moves too', async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  await dana.says('Hi');
  const path = `/conversations/${(await dana.conversation()).id}`;
  const change = { assignedUserId: store.otherRep.id };
  expect((await store.rep.patch(path, change)).status).toBe(403);
  expect((await store.manager.patch(path, change)).body).toMatchObject(change);
  expect(await dana.head()).toMatchObject(change);
});

test('an unassigned customer goes to the first rep whose reply is sent', async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store, { assignedUserId: null });
  await dana.says('Hi');
  world.carrier.scriptNextSend({ result: 'refused', reason: 'No' });
  await dana.reply('Refused', store.rep);
  await dana.reply('From a manager', store.manager);
  await dana.reply('First', store.otherRep);
  await dana.reply('Second', store.rep);
  await world.drain();
  expect((await dana.conversation()).assignedUserId).toBe(store.otherRep.id);
});

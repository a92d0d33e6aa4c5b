import { randomUUID } from 'node:crypto';
import { expect, test, vi } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();
const OLD = '+14155550132';
const NEW = '+14155550199';

/** A customer of the store's rep, who has sent one text. */
async function afterText(body: string) {
  const store = await world.newStore();
  const { id } = await store.addCustomer({ phone: OLD, trade: { payoff: 5 } });
  await world.carrier.receive({ from: OLD, to: store.smsNumber, body });
  const url = `/customers/${id}`;
  const send = (customerId = id) =>
    store.rep.post('/messages', { id: randomUUID(), customerId, body: 'Hi' });
  return { store, id, url, send };
}

test("a colleague's customer with a conversation is a name and a number", async () => {
  const { store, id, url } = await afterText('Hello');
  expect((await store.otherRep.get(url)).body).toEqual({
    ...{ id, limited: true, phone: OLD, assignedUserId: store.rep.id },
    ...{ name: 'Dana Whitfield', firstName: 'Dana', lastName: 'Whitfield' },
    conversationId: expect.any(String),
  });
  expect((await store.otherRep.patch(url, { lastName: 'X' })).status).toBe(404);
});

test("a colleague never sees the email that stands in for a customer's name", async () => {
  const { store, url } = await afterText('Hello');
  const email = 'dana@example.com';
  const change = { firstName: '', lastName: '', phone: null, email };
  expect((await store.rep.patch(url, change)).body.name).toBe(email);
  for (const path of [url, '/search']) {
    const { body } = await store.otherRep.get(path);
    expect(JSON.stringify(body)).toMatch('"limited":true');
    expect(JSON.stringify(body)).not.toMatch(email);
  }
});

test("a new name reaches everyone's inbox", async () => {
  const { store, url } = await afterText('Hello');
  const { events } = await store.otherRep.listen();
  await store.rep.patch(url, { lastName: 'Ng' });
  await vi.waitFor(() =>
    expect(events).toContainEqual({
      type: 'conversation.updated',
      conversation: expect.objectContaining({ name: 'Dana Ng' }),
    }),
  );
});

test('a held text does not follow a change of number, but a respelling is no change', async () => {
  const { store, url, send } = await afterText('Hello');
  world.clock.set(store.at('21:00'));
  const { conversationId } = (await send()).body;
  const latest = async () =>
    (await store.rep.get(`/conversations/${conversationId}/messages`)).body
      .items[0];

  await store.rep.patch(url, { phone: '415 555 0132' });
  expect((await latest()).status).toBe('held');
  expect((await store.rep.patch(url, { phone: NEW })).body.notes).toMatchObject(
    [{ body: 'Number changed from (415) 555-0132 to (415) 555-0199.' }],
  );
  world.clock.set(store.at('09:00', '2027-01-07'));
  await world.drain();
  expect((await latest()).status).toBe('failed');
  expect(
    world.carrier.sent.filter(({ from }) => from === store.smsNumber),
  ).toEqual([]);
});

test('a text that waited on a phone does not follow a change of number until retried', async () => {
  const { store, id, url, send } = await afterText('Hello');
  const sentTo = async () => {
    await world.drain();
    return world.carrier.sent
      .filter(({ from }) => from === store.smsNumber)
      .map(({ to }) => to);
  };
  const late = { id: randomUUID(), customerId: id, body: 'Hi' };
  world.clock.set(store.at('11:00'));
  await store.manager.patch(url, { phone: NEW });
  expect(
    await store.rep.post('/messages', {
      ...late,
      writtenAt: store.at('10:30'),
    }),
  ).toMatchObject({
    status: 201,
    body: { status: 'failed', error: "The customer's number changed" },
  });
  expect(await sentTo()).toEqual([]);

  await store.rep.post(`/messages/${late.id}/retry`);
  await send();
  await store.rep.post('/messages', {
    ...late,
    id: randomUUID(),
    writtenAt: store.at('11:00'),
  });
  expect(await sentTo()).toEqual([NEW, NEW, NEW]);
});

test('the number cannot change under a text that is with the carrier', async () => {
  const { store, url, send } = await afterText('Hello');
  let status;
  world.carrier.scriptNextSend(async accept => {
    ({ status } = await store.rep.patch(url, { phone: NEW }));
    return accept();
  });
  await send();
  await world.drain();
  await vi.waitFor(() => expect(status).toBe(422));
});

test.each([
  ['STOP', { optedOut: true, optOutPending: false }],
  ['please stop texting me', { optedOut: false, optOutPending: true }],
])('after "%s", neither number can be texted', async (text, flags) => {
  const { store, url, send } = await afterText(text);
  expect((await store.rep.patch(url, { phone: NEW })).status).toBe(200);
  expect((await store.rep.get(`${url}/conversation`)).body).toMatchObject(
    flags,
  );
  expect((await send()).status).toBe(422);
  const heir = await store.rep.post('/customers', {
    firstName: 'Jo',
    phone: OLD,
  });
  expect((await send(heir.body.id)).status).toBe(422);
});

import { once } from 'node:events';
import { expect, test } from 'vitest';
import { WebSocket } from 'ws';
import { DAY, SECOND } from '../../../../core/time';
import { clientFor } from '../../../testing/client';
import { sharedWorld } from '../../../testing/sharedWorld';
import { outcome } from '../testing/door';

const world = await sharedWorld();

async function openSocket(token) {
  const address = `${world.url.replace('http', 'ws')}/ws?token=${token}`;
  const socket = new WebSocket(address);
  try {
    await once(socket, 'open');
    socket.close();
    return 'open';
  } catch (error) {
    return error.message;
  }
}
const REFUSED = 'Unexpected server response: 401';
const socketTokenOf = async person =>
  (await person.post('/auth/socket-token')).body.token;

test('a session ends after 30 days unused, and use renews it', async () => {
  const { rep, otherRep } = await world.newStore();
  world.clock.advance(30 * DAY - 1);
  expect(outcome(await rep.get('/me'))).toBe(200);
  world.clock.advance(1);
  expect(outcome(await otherRep.get('/me'))).toBe('session_expired');
  world.clock.advance(29 * DAY);
  expect(outcome(await rep.get('/me'))).toBe(200);
});

test('signing out ends that session and its socket, and leaves the other', async () => {
  const store = await world.newStore();
  const tablet = await store.signIn(store.rep);
  const { socket, events } = await store.rep.listen();
  const closed = once(socket, 'close');
  expect((await store.rep.post('/auth/sign-out')).status).toBe(204);
  await closed;
  expect(events).toContainEqual({ type: 'session.ended' });
  expect(outcome(await store.rep.get('/me'))).toBe('session_ended');
  expect(outcome(await tablet.get('/me'))).toBe(200);
});

test('a socket token works once', async () => {
  const token = await socketTokenOf((await world.newStore()).rep);
  const tries = await Promise.all([token, token, token].map(openSocket));
  expect(tries.sort()).toEqual([REFUSED, REFUSED, 'open']);
});

test('a socket token lasts 30 seconds', async () => {
  const { rep } = await world.newStore();
  const [early, late] = [await socketTokenOf(rep), await socketTokenOf(rep)];
  world.clock.advance(30 * SECOND - 1);
  expect(await openSocket(early)).toBe('open');
  world.clock.advance(1);
  expect(await openSocket(late)).toBe(REFUSED);
});

test('a socket token dies with its session', async () => {
  const { rep } = await world.newStore();
  const token = await socketTokenOf(rep);
  await rep.post('/auth/sign-out');
  expect(await openSocket(token)).toBe(REFUSED);
});

test('neither kind of token stands in for the other', async () => {
  const { rep } = await world.newStore();
  expect(await openSocket(rep.token)).toBe(REFUSED);
  expect(await openSocket('')).toBe(REFUSED);
  const impostor = clientFor(world.url, await socketTokenOf(rep));
  expect((await impostor.get('/me')).status).toBe(401);
});

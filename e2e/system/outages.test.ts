import { setTimeout as sleep } from 'node:timers/promises';
import { expect, test, vi } from 'vitest';
import { SECOND } from '../../core/time';
import { flakyNetwork } from '../support/flakyNetwork';
import { scratchFile } from '../support/scratch';
import { inTime, openSite, PATIENCE } from '../support/site';
import { CUSTOMER_NUMBER, STORE_NUMBER } from '../support/smppCarrier';
import { startTraffic } from '../support/traffic';

vi.setConfig({ testTimeout: PATIENCE });

test('the server recovers by itself when PostgreSQL crashes and returns', async () => {
  const site = await openSite('postgres');
  const { admin, postgres } = site;
  const before = await admin().listen();
  const traffic = await startTraffic(site, 20);
  await traffic.advance(20);

  await postgres!.halt();
  // Long enough for attempts to reconnect to fail.
  await sleep(3 * SECOND);
  const during = await admin().get('/me');
  await postgres!.start();
  expect(during.status).toBeGreaterThanOrEqual(500);

  // The old socket may have missed events, so its app is made to refetch.
  const { socket } = before;
  await inTime(() => expect(socket.readyState).toBe(socket.CLOSED));
  await traffic.advance(20);
  await inTime(async () => {
    const { events } = await admin().listen();
    await traffic.advance(10);
    expect(events.map(({ type }) => type)).toContain('message.new');
  });
  await traffic.settle();
  await site.close();
});

test('connections to PostgreSQL that fall silent are given up and replaced', async () => {
  const network = flakyNetwork();
  const site = await openSite('postgres', 1, network);
  const { socket } = await site.admin().listen();

  network.fallSilent();
  expect(await site.admin().get('/me')).toMatchObject({
    status: 503,
    body: { error: { message: 'The database is not answering.' } },
  });
  await inTime(() => expect(socket.readyState).toBe(socket.CLOSED));
  // A socket that opens before the server listens again is closed once more.
  await inTime(async () => {
    const { events } = await site.admin().listen();
    await site.peer.deliver({
      from: CUSTOMER_NUMBER,
      to: STORE_NUMBER,
      text: 'Hi',
    });
    await vi.waitUntil(() => events.length > 0);
  });

  network.cutAt('fetch 1000');
  expect(await site.server.refusalOf('backup', scratchFile(''))).toBe(
    'The database is not answering.',
  );
  await site.postgres!.halt();
  expect(await site.server.refusalOf('store', 'list')).toMatch(/^[^\n{]+$/);
  await site.postgres!.start();
  await site.close();
});

test('texts wait while the carrier is down, and leave when it returns', async () => {
  const site = await openSite('postgres');
  const traffic = await startTraffic(site, 20);
  await traffic.advance(20);

  await site.peer.kill();
  await traffic.advance(40, [traffic.written]);
  await site.peer.start();

  await traffic.advance(20);
  const { inDoubt } = await traffic.settle();
  expect(inDoubt).toBeLessThanOrEqual(4);
  await site.close();
});

test('a code asked for while the mail server is down arrives when it returns', async () => {
  const site = await openSite('postgres');
  const { email } = await site.addRep('sam@lakeside.example');
  const traffic = await startTraffic(site, 20);

  await site.mail.stop();
  const [sam] = await Promise.all([
    site.signIn(email),
    inTime(() =>
      expect(site.server.hasLogged('could not be mailed')).toBe(true),
    )
      .then(() => traffic.advance(10))
      .then(() => site.mail.start()),
  ]);

  expect((await sam().get('/me')).body.user.email).toBe(email);
  expect(await traffic.settle()).toEqual({ inDoubt: 0, shownTwice: 0 });
  await site.close();
});

test.each(['embedded', 'postgres'] as const)(
  'SIGTERM under load leaves no text in doubt, on %s',
  async engine => {
    const site = await openSite(engine);
    const traffic = await startTraffic(site, 20);
    for (let stops = 0; stops < 3; stops++) {
      const { socket } = await site.admin().listen();
      await traffic.advance(10);
      expect(await site.server.end('SIGTERM')).toBe(0);
      await inTime(() => expect(socket.readyState).toBe(socket.CLOSED));
      await site.server.start();
    }

    expect(await traffic.settle()).toEqual({ inDoubt: 0, shownTwice: 0 });
    const unbinds = site.peer.commands.filter(name => name === 'unbind');
    expect(unbinds).toHaveLength(3);
    await site.close();
  },
);

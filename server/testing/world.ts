import type { Dealership } from '../../core/api/store';
import { startServer, type ServerOptions } from '../app/server';
import { openDatabase } from '../platform/db/database';
import { createLogger } from '../platform/log';
import type { Mail } from '../platform/mail/codeMailer';
import { createSimulatedCarrier } from '../platform/sms/simulatedCarrier';
import { clientFor } from './client';
import { newEngine } from './databases';
import { createTestStore } from './testStore';

/** Wednesday 6 January 2027, 10:00 in Chicago. */
export const START = '2027-01-06T16:00:00.000Z';

/** Stands still until a test moves it. */
function testClock() {
  let now = Date.parse(START);
  return {
    now: () => now,
    set: (instant: string) => (now = Date.parse(instant)),
    advance: (milliseconds: number) => (now += milliseconds),
  };
}

/**
 * The real server on an empty database, with a simulated carrier, captured
 * mail and log, and a clock that the test owns. Starting one takes seconds and
 * a store takes milliseconds, so share a world and give each test a new store.
 */
export async function startWorld(overrides: Partial<ServerOptions> = {}) {
  const clock = testClock();
  const carrier = createSimulatedCarrier();
  const mails: Mail[] = [];
  const logLines: string[] = [];
  const log = createLogger({
    write(line) {
      logLines.push(line);
      if (JSON.parse(line).level >= 50) {
        console.error(line);
      }
    },
  });
  const database = await openDatabase(await newEngine(log));
  const options: ServerOptions = {
    ...{ database, log, carrier, clock: clock.now },
    host: '127.0.0.1',
    port: 0,
    authSecret: 'a secret for tests only',
    sentryDsn: null,
    sendMail: async mail => mails.push(mail),
    ...overrides,
  };
  let server = await startServer(options);
  let running = true;
  const { url } = server;

  const world = {
    ...{ url, clock, carrier, mails, logLines, database },
    nobody: clientFor(url),
    newStore: (settings?: Partial<Dealership>) =>
      createTestStore(url, server.services, settings),
    /** The code in the latest mail to an address. */
    codeFor: (email: string) =>
      mails.findLast(({ to }) => to === email)?.text.match(/\b\d{6}\b/)?.[0],
    /** Waits until due texts have left and their receipts are in. */
    async drain() {
      await server.texting.drain();
      await carrier.settled();
    },
    /** Stops the server and keeps its data; `resume` uses the same address. */
    async pause() {
      running = false;
      await server.stop();
    },
    async resume() {
      server = await startServer({
        ...options,
        port: Number(new URL(url).port),
      });
      running = true;
    },
    async stop() {
      if (running) {
        await world.pause();
      }
      await database.close();
    },
  };
  return world;
}

export type World = Awaited<ReturnType<typeof startWorld>>;

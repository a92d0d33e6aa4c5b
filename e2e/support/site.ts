import { randomUUID } from 'node:crypto';
import { expect, onTestFinished, vi } from 'vitest';
import type { Message } from '../../core/api/inbox';
import { MINUTE } from '../../core/time';
import { clientFor } from '../../server/testing/client';
import { newPostgresDatabase } from '../../server/testing/databases';
import { startPostgres } from '../../server/testing/postgresCluster';
import { fictionalPhone } from '../../server/testing/seed';
import { MailReceiver } from './mailReceiver';
import { scratchFolder } from './scratch';
import { ServerProcess } from './serverProcess';
import { peerForTest, STORE_NUMBER } from './smppCarrier';

export type Engine = 'embedded' | 'postgres';

/** A time-out that only a test that hangs will meet. */
export const PATIENCE = 15 * MINUTE;
/** In every text, so that one search of the log finds any of them. */
export const BODY_MARK = 'zebrawood';

const ADMIN = 'alex@lakeside.example';
const ZONES = [
  ...['Pacific/Honolulu', 'America/Los_Angeles', 'America/New_York'],
  ...['America/Sao_Paulo', 'Europe/London', 'Europe/Moscow'],
  ...['Asia/Dhaka', 'Asia/Tokyo', 'Pacific/Auckland'],
];

export const inTime = <T>(check: () => T | Promise<T>, interval = 20) =>
  vi.waitFor(check, { timeout: 3 * MINUTE, interval });

/** These servers run on the real clock, so the store goes where it is midday. */
function middayZone() {
  return ZONES.find(timeZone => {
    const clock = new Date().toLocaleTimeString('en-GB', { timeZone });
    return clock >= '10' && clock < '16';
  })!;
}

/**
 * A store as it is deployed: built server processes, started together on an
 * empty database, with a carrier and a mail server. It ends with the test.
 * `reach` may put something between the servers and PostgreSQL.
 */
export async function openSite(
  engine: Engine,
  processes = 1,
  { folder = scratchFolder(), reach = async (url: string) => url } = {},
) {
  const peer = await peerForTest();
  const mail = await new MailReceiver().start();
  onTestFinished(() => mail.stop());
  // Only processes die here, never the machine, so the disk need not be waited for.
  const postgres =
    engine === 'postgres' ? await startPostgres(['fsync=off']) : undefined;
  onTestFinished(() => postgres?.remove());

  const env = {
    PORT: '0',
    DATA_DIR: folder,
    DATABASE_URL:
      postgres && (await reach(await newPostgresDatabase(postgres.url))),
    AUTH_SECRET: randomUUID(),
    SMTP_URL: mail.url,
    MAIL_FROM: 'worklist@lakeside.example',
    SMPP_URL: `${peer.url}?rate=1000&timeout=120`,
  };
  const servers = Array.from(
    { length: processes },
    () => new ServerProcess(env),
  );
  const endAll = (signal: 'SIGKILL' | 'SIGTERM') =>
    Promise.all(servers.map(each => each.end(signal)));
  onTestFinished(async () => {
    await endAll('SIGKILL');
  });
  await Promise.all(servers.map(each => each.start()));
  await inTime(() => expect(peer.links).toHaveLength(processes));

  const [server] = servers;
  const timezone = middayZone();
  await server.command(
    ...['store', 'create', '--name', 'Lakeside Motors'],
    ...['--timezone', timezone, '--sms-number', STORE_NUMBER],
    ...['--admin-email', ADMIN, '--admin-name', 'Alex Morgan'],
  );

  const secrets = [env.AUTH_SECRET];

  /** Signs in by the mailed code. The result calls any process as that user. */
  async function signIn(email: string) {
    const nobody = clientFor(server.url!);
    expect((await nobody.post('/auth/code', { email })).status).toBe(202);
    const code = await inTime(() => mail.codes.find(m => m.to === email)!.code);
    const { status, body } = await nobody.post('/auth/verify', { email, code });
    expect(status).toBe(200);
    secrets.push(body.token, body.deviceKey);
    const token: string = body.token;
    return Object.assign((at = server) => clientFor(at.url!, token), { token });
  }
  const admin = await signIn(ADMIN);

  async function create(route: string, record: object) {
    const { status, body } = await admin().post(route, record);
    expect(status).toBe(201);
    return body;
  }

  return {
    ...{ env, peer, mail, postgres, servers, server, timezone, admin, signIn },

    addRep: (email: string) =>
      create('/staff', { email, name: 'Sam Carter', role: 'rep' }),

    async addCustomers(count: number) {
      const customers: { id: string; phone: string }[] = [];
      while (customers.length < count) {
        const customer = { firstName: 'Dana', phone: fictionalPhone() };
        customers.push(await create('/customers', customer));
      }
      return customers;
    },

    /** What the carrier was handed for a number, in order. */
    handedOver: (phone: string) =>
      peer.submissions
        .filter(({ destination_addr }) => phone.endsWith(destination_addr))
        .map(({ text }) => text),

    /** A customer's whole thread, oldest first. */
    async thread(customerId: string) {
      const head = await admin().get(`/customers/${customerId}/conversation`);
      const { conversation } = head.body;
      const messages: Message[] = [];
      let query = conversation && '';
      while (query !== null) {
        const { body } = await admin().get(
          `/conversations/${conversation.id}/messages${query}`,
        );
        messages.push(...body.items);
        query = body.nextCursor && `?cursor=${body.nextCursor}`;
      }
      return messages.reverse();
    },

    /** Each process must stop cleanly, having logged nothing private. */
    async close() {
      expect(await endAll('SIGTERM')).toEqual(servers.map(() => 0));
      expect(server.hasLogged('"route":"/auth/verify"')).toBe(true);
      const codes = mail.codes.map(({ code }) => code).join('|');
      const privatePattern = new RegExp(
        `\\b(${codes})\\b|555\\D?01\\d\\d|${BODY_MARK}|token=|@lakeside`,
      );
      const leaks = servers
        .flatMap(({ log }) => log)
        // A timestamp can hold any digits.
        .map(line => line.replace(/"time":\d+/, ''))
        .filter(
          line =>
            privatePattern.test(line) ||
            secrets.some(secret => line.includes(secret)),
        );
      expect(leaks).toEqual([]);
    },
  };
}

export type Site = Awaited<ReturnType<typeof openSite>>;

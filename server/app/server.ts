import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { MINUTE, SECOND } from '../../core/time';
import { dropExpiredSignIns } from '../features/auth/expiry';
import { startTexting, type Texting } from '../features/inbox/texting';
import { startNudges, type NudgeOptions } from '../features/nudges/nudges';
import type { Services } from '../platform/context';
import { createApp, type AppOptions } from '../platform/http/app';
import { watchDisk } from '../platform/http/health';
import { createCodeMailer, type SendMail } from '../platform/mail/codeMailer';
import type { MailboxSettings } from '../platform/mail/imapUrl';
import { serveSockets } from '../platform/realtime/sockets';
import type { Carrier } from '../platform/sms/carrier';
import { hooks } from './hooks';
import { routes } from './routes';

const HOUSEKEEPING_EVERY = 10 * MINUTE;
const STOP_GRACE = 10 * SECOND;
/** Longer than a proxy keeps an idle connection, so it never reuses a closed one. */
const KEEP_ALIVE = 5 * MINUTE;

export interface ServerOptions
  extends Omit<Services, 'mailer' | 'hooks'>,
    AppOptions {
  host: string;
  port: number;
  sendMail: SendMail;
  carrier: Carrier | null;
  /** Without them, nobody is nudged. */
  nudges?: NudgeOptions;
  mailboxes?: MailboxSettings[];
}

export interface RunningServer {
  url: string;
  services: Services;
  texting: Texting;
  /** Finishes the work under way. The database is its opener's to close. */
  stop(): Promise<void>;
}

async function keepHouse({ database, clock, log }: Services): Promise<void> {
  try {
    await database.acrossStores(db => dropExpiredSignIns(db, clock()));
    await database.tidy();
  } catch (err) {
    log.error({ err }, 'Housekeeping failed');
  }
}

export async function startServer(
  options: ServerOptions,
): Promise<RunningServer> {
  const { database, clock, log, authSecret, sentryDsn, host } = options;
  const mailer = createCodeMailer(options.sendMail, clock, log);
  const services = {
    database,
    clock,
    log,
    authSecret,
    sentryDsn,
    mailer,
    hooks,
  };

  // Loaded only where it is used, to spare memory.
  const imap = options.mailboxes?.length
    ? await import('../features/imports/leads/mailbox/watch')
    : undefined;

  const server = createServer(
    { keepAliveTimeout: KEEP_ALIVE },
    createApp(routes, services, options),
  );
  await once(server.listen(options.port, host), 'listening');
  const sockets = serveSockets(server, services);
  const texting = startTexting(services, options.carrier);
  const mailboxes = imap?.watchMailboxes(services, options.mailboxes!);
  const nudging = options.nudges && startNudges(services, options.nudges);
  const housekeeping = setInterval(keepHouse, HOUSEKEEPING_EVERY, services);
  const diskWatch = watchDisk(services);

  const { port } = server.address() as AddressInfo;
  return {
    url: `http://${host.includes(':') ? `[${host}]` : host}:${port}`,
    services,
    texting,
    async stop() {
      clearInterval(housekeeping);
      clearInterval(diskWatch);
      sockets.close();
      const closed = once(server.close(), 'close');
      // Connections that finish their request turn idle one by one.
      const sweep = setInterval(() => server.closeIdleConnections(), 50);
      const cut = setTimeout(() => server.closeAllConnections(), STOP_GRACE);
      await closed;
      clearInterval(sweep);
      clearTimeout(cut);
      await mailboxes?.stop();
      await texting.stop();
      await nudging?.stop();
      mailer.stop();
    },
  };
}

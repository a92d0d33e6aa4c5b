/** Keeps a connection to each lead mailbox, and reads what arrives. */
import { setTimeout as sleep } from 'node:timers/promises';
import { ImapFlow, type ImapFlowError } from 'imapflow';
import type { MailboxProblem } from '../../../../../core/api/mailbox';
import { MINUTE, SECOND } from '../../../../../core/time';
import type { Services } from '../../../../platform/context';
import type { MailboxSettings } from '../../../../platform/mail/imapUrl';
import { Refusal } from '../../../../platform/refusal';
import { listStores, withStore } from '../../../stores/stores';
import { noteConnection, openBookmark } from './bookmark';
import { readFolder } from './readFolder';

/** In case the server's word of new mail is lost, and to notice a dead link. */
const LOOK_EVERY = 30 * SECOND;
const FIRST_RETRY = SECOND / 2;
const LONGEST_RETRY = 30 * SECOND;

type WatchServices = Pick<Services, 'database' | 'clock' | 'log'>;

const nameOf = ({ user, host, folder }: MailboxSettings): string =>
  `${user} at ${host}, ${folder}`;

function clientFor(settings: MailboxSettings): ImapFlow {
  const { host, port, tls, user, password } = settings;
  return new ImapFlow({
    host,
    port,
    secure: tls === 'direct',
    doSTARTTLS: tls === 'upgrade',
    auth: { user, pass: password },
    logger: false,
    // The server tells of new mail only while the client is idle.
    autoIdleDelay: 100,
    connectionTimeout: 20 * SECOND,
    socketTimeout: MINUTE,
  });
}

function problemOf(error: ImapFlowError): MailboxProblem {
  if (error.authenticationFailed) {
    return 'password';
  }
  if (error.mailboxMissing) {
    return 'folder';
  }
  const insecure = error.tlsFailed || /CERT|TLS_|SSL/.test(error.code ?? '');
  return insecure ? 'tls' : 'unreachable';
}

async function storeOf(
  { database }: WatchServices,
  { storeId }: MailboxSettings,
): Promise<string> {
  const stores = await database.acrossStores(listStores);
  const matching = stores.filter(({ id }) => !storeId || id === storeId);
  if (matching.length !== 1) {
    const advice = 'IMAP_URL needs ?store= with an id from "store list"';
    throw new Refusal(422, 'invalid', advice);
  }
  return matching[0].id;
}

/** Reads over one connection. It ends only by throwing, when that closes. */
async function follow(
  services: WatchServices,
  client: ImapFlow,
  settings: MailboxSettings,
  storeId: string,
  onCaughtUp: () => void,
): Promise<never> {
  let news = new AbortController();
  client.on('exists', () => news.abort());
  client.on('close', () => news.abort());
  // A close always follows, and the next command fails.
  client.on('error', () => undefined);

  await client.connect();
  const { uidValidity, exists } = await client.mailboxOpen(settings.folder, {
    readOnly: true,
  });
  const folder = { name: nameOf(settings), uidValidity: String(uidValidity) };
  await withStore(services, storeId, context => openBookmark(context, folder));
  const { log } = services;
  const newest = exists > 0 && (await client.fetchOne('*', { uid: true }));
  const uidAtOpening = newest ? newest.uid : 0;
  for (;;) {
    news = new AbortController();
    await readFolder({ services, storeId, folder, client, log, uidAtOpening });
    onCaughtUp();
    await pause(LOOK_EVERY, news.signal);
  }
}

function pause(milliseconds: number, signal: AbortSignal): Promise<unknown> {
  return sleep(milliseconds, undefined, { signal }).catch(() => undefined);
}

async function watch(
  services: WatchServices,
  settings: MailboxSettings,
  stopped: AbortSignal,
): Promise<void> {
  const { log } = services;
  let storeId: string | undefined;
  let wait = FIRST_RETRY;

  async function report(err: ImapFlowError): Promise<void> {
    if (!storeId) {
      const words = err instanceof Refusal ? err.message : 'No store was read';
      return log.error({ err }, words);
    }
    const problem = problemOf(err);
    log.warn({ err, problem }, 'A lead mailbox is not connected');
    await withStore(services, storeId, context =>
      noteConnection(context, nameOf(settings), problem),
    ).catch(() => undefined);
  }

  while (!stopped.aborted) {
    const client = clientFor(settings);
    const hangUp = (): void => client.close();
    stopped.addEventListener('abort', hangUp);
    try {
      storeId ??= await storeOf(services, settings);
      stopped.throwIfAborted();
      await follow(services, client, settings, storeId, () => {
        wait = FIRST_RETRY;
      });
    } catch (err) {
      if (!stopped.aborted) {
        await report(err as ImapFlowError);
      }
    }
    stopped.removeEventListener('abort', hangUp);
    hangUp();
    await pause(wait, stopped);
    wait = Math.min(wait * 2, LONGEST_RETRY);
  }
}

/** Any number of processes may watch the same mailboxes. */
export function watchMailboxes(
  services: WatchServices,
  mailboxes: MailboxSettings[],
): { stop(): Promise<void> } {
  const watches = mailboxes.map(settings => {
    const stopper = new AbortController();
    return { stopper, ended: watch(services, settings, stopper.signal) };
  });
  return {
    async stop() {
      watches.forEach(({ stopper }) => stopper.abort());
      await Promise.all(watches.map(({ ended }) => ended));
    },
  };
}

import { create } from 'zustand';
import type { Me } from '../../../core/api/auth';
import { registerZone } from '../../../core/time';
import { openQueryCache, type QueryCache } from '../cache/queryCache';
import { clearAllAlerts } from '../device/alerts';
import {
  identifyInCrashReports,
  reportError,
  startCrashReports,
} from '../device/crashReports';
import { forgetLink } from '../device/links';
import { forgetSecret, readSecret, saveSecret } from '../device/secrets';
import { upgradeQueues } from '../outbox/upgrade';
import { answerQuestion } from '../prompts/confirm';
import { hideToast } from '../prompts/toast';
import { restoreServerAddress, useServerAddress } from './serverAddress';
import {
  inTurn,
  openUserStorage,
  wipeLeftovers,
  type UserStorage,
} from './userStorage';

/** What `/me` last said, and how far the server's clock was ahead of ours. */
export type Account = Omit<Me, 'serverTime'> & { clockOffset: number };

interface OpenSession {
  token: string;
  account: Account;
  storage: UserStorage;
  cache: QueryCache;
}

type SessionEnd = 'signedOut' | 'expired' | 'ended';

interface SessionState {
  /** Undefined while the saved session is being read. */
  session?: OpenSession | null;
  lastEnd?: SessionEnd;
}

const SECRET = 'session';

export const useSessionState = create<SessionState>(() => ({}));

export function currentSession(): OpenSession | null {
  return useSessionState.getState().session ?? null;
}

export function currentToken(): string | undefined {
  return currentSession()?.token;
}

function show(session: OpenSession): void {
  const { user, dealership, sentryDsn } = session.account;
  registerZone(dealership.packedZone);
  startCrashReports(sentryDsn);
  identifyInCrashReports({ userId: user.id, dealershipId: dealership.id });
  useSessionState.setState({ session });
}

function saveAccount(storage: UserStorage, account: Account): Promise<void> {
  return storage.write('session', 'account', JSON.stringify(account));
}

export async function beginSession(
  token: string,
  account: Account,
): Promise<void> {
  const userId = account.user.id;
  await wipeLeftovers();
  const storage = await openUserStorage(userId);
  await upgradeQueues(storage);
  await saveAccount(storage, account);
  await inTurn(() => saveSecret(SECRET, JSON.stringify({ token, userId })));
  show({ token, account, storage, cache: await openQueryCache(storage) });
}

async function findSession(): Promise<OpenSession | null> {
  await restoreServerAddress();
  if (!useServerAddress.getState()) {
    return null;
  }
  const secret = await inTurn(() => readSecret(SECRET));
  if (secret) {
    const { token, userId } = JSON.parse(secret);
    const storage = await openUserStorage(userId);
    // iOS keeps the keychain when an app is deleted, but not the account.
    const [account] = storage.read('session', 'account');
    if (account) {
      await upgradeQueues(storage);
      return {
        token,
        storage,
        account: JSON.parse(account),
        cache: await openQueryCache(storage),
      };
    }
  }
  await wipeLeftovers();
  return null;
}

/** Reopens the last session from the device alone, with no network wait. */
export async function restoreSession(): Promise<void> {
  const session = await findSession().catch(reportError);
  if (session) {
    show(session);
  } else {
    useSessionState.setState({ session: null });
  }
}

export function updateAccount(account: Account): void {
  const session = currentSession();
  if (!session) {
    return;
  }
  const before = session.account;
  show({ ...session, account });
  saveAccount(session.storage, account).catch(reportError);
  if (account.user.role !== before.user.role) {
    // What the old role could see must not linger.
    void session.cache.client.resetQueries();
  } else if (account.dealership.timezone !== before.dealership.timezone) {
    void session.cache.client.invalidateQueries();
  }
}

/** Returns to Sign-in at once, and wipes what the device holds. */
export async function endSession(end: SessionEnd): Promise<void> {
  const session = currentSession();
  if (!session) {
    return;
  }
  const forGood = end !== 'expired';
  const wiped = Promise.all([
    inTurn(() => forgetSecret(SECRET)),
    session.storage.close(forGood),
  ]);
  useSessionState.setState({ session: null, lastEnd: end });
  session.cache.close();
  hideToast();
  answerQuestion(false);
  clearAllAlerts();
  identifyInCrashReports(null);
  if (forGood) {
    forgetLink();
  }
  await wiped.catch(reportError);
}

import type {
  CodeAttempt,
  CodeRequest,
  Me,
  SignedIn,
} from '../../../core/api/auth';
import { SECOND } from '../../../core/time';
import { http } from '../api/http';
import { readSecret, saveSecret } from '../device/secrets';
import {
  beginSession,
  currentToken,
  endSession,
  updateAccount,
  type Account,
} from './session';

const bearing = (token?: string) => ({
  headers: { Authorization: `Bearer ${token}` },
});

const deviceKeyName = (email: string) => `device/${email}`;

async function identify(email: string): Promise<CodeRequest> {
  return {
    email,
    deviceKey: (await readSecret(deviceKeyName(email))) ?? undefined,
  };
}

async function fetchAccount(token?: string): Promise<Account> {
  const askedAt = Date.now();
  const { data } = await http.get<Me>('/me', bearing(token));
  const { serverTime, ...me } = data;
  const offset = Date.parse(serverTime) - Date.now();
  // A gap that the trip itself explains is no sign of a wrong clock.
  const wrongClock = Math.abs(offset) > Date.now() - askedAt + SECOND;
  return { ...me, clockOffset: wrongClock ? offset : 0 };
}

export async function requestCode(email: string): Promise<void> {
  await http.post('/auth/code', await identify(email));
}

/** Spends a code, and returns the session's token. */
export async function verifyCode(email: string, code: string): Promise<string> {
  const answer: CodeAttempt = { ...(await identify(email)), code };
  const { data } = await http.post<SignedIn>('/auth/verify', answer);
  await saveSecret(deviceKeyName(email), data.deviceKey);
  return data.token;
}

export async function signInWith(token: string): Promise<void> {
  await beginSession(token, await fetchAccount(token));
}

/** Takes in a changed role, name or store setting. Offline, the old ones stay. */
export async function refreshAccount(): Promise<void> {
  await fetchAccount(currentToken()).then(updateAccount, () => {});
}

/** Signs out of this device at once, whether or not the server hears of it. */
export async function signOut(): Promise<void> {
  const token = currentToken();
  const wiped = endSession('signedOut');
  http.post('/auth/sign-out', undefined, bearing(token)).catch(() => {});
  await wiped;
}

import type {
  CodeAttempt,
  CodeRequest,
  CodeResponse,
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

const withToken = (token?: string) => ({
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
  const { data } = await http.get<Me>('/me', withToken(token));
  const { serverTime, ...me } = data;
  const offset = Date.parse(serverTime) - Date.now();
  // The request takes time, so only a larger gap means that our clock is wrong.
  const wrongClock = Math.abs(offset) > Date.now() - askedAt + SECOND;
  return { ...me, clockOffset: wrongClock ? offset : 0 };
}

export async function requestCode(email: string): Promise<CodeResponse> {
  const request = await identify(email);
  return (await http.post<CodeResponse>('/auth/code', request)).data;
}

export async function signInWith(token: string): Promise<void> {
  await beginSession(token, await fetchAccount(token));
}

/** Safe to repeat with the same `retryKey`, wherever the connection dropped. */
export async function signInByCode(
  email: string,
  code: string,
  retryKey?: string,
): Promise<void> {
  const attempt: CodeAttempt = { ...(await identify(email)), code, retryKey };
  const { data } = await http.post<SignedIn>('/auth/verify', attempt);
  await signInWith(data.token);
  // Last, since a retry that carried the new key would not find its code.
  await saveSecret(deviceKeyName(email), data.deviceKey);
}

/** Fetches the user and store again. Offline, the saved ones stay. */
export async function refreshAccount(): Promise<void> {
  await fetchAccount(currentToken()).then(updateAccount, () => {});
}

/** Signs out of this device at once, whether or not the server hears of it. */
export async function signOut(): Promise<void> {
  const token = currentToken();
  const wiped = endSession('signedOut');
  http.post('/auth/sign-out', undefined, withToken(token)).catch(() => {});
  await wiped;
}

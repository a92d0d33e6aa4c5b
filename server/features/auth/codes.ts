/**
 * Sign-in codes. An email with no account runs the same queries and gets the
 * same responses as any other; its code is just never mailed or accepted.
 */
import { createHmac, randomInt, timingSafeEqual } from 'node:crypto';
import { and, eq } from 'drizzle-orm';
import type {
  CodeAttempt,
  CodeRefusal,
  CodeRequest,
  CodeResponse,
  SignedIn,
} from '../../../core/api/auth';
import {
  CODE_ATTEMPTS,
  CODE_LENGTH,
  CODE_LIFETIME_MINUTES,
  CODE_SENT_MESSAGE,
  lockedMessage,
  RESEND_WAIT_SECONDS,
} from '../../../core/signIn';
import { MINUTE, SECOND, toIso } from '../../../core/time';
import type { Services } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { knownDevices } from '../../platform/db/tables/auth';
import { users } from '../../platform/db/tables/staff';
import { dealerships } from '../../platform/db/tables/stores';
import { invalid, Refusal } from '../../platform/refusal';
import { hashToken, randomToken } from '../../platform/tokens';
import {
  limitOn,
  lockCodeRow,
  lockedFor,
  saveCodeRow,
  type CodeRow,
} from './codeLimits';
import { startSession } from './sessions';

/** Keyed, since a plain hash of six digits is reversed in a moment. */
function hashCode(secret: string, row: CodeRow, code: string): Buffer {
  return createHmac('sha256', secret)
    .update(JSON.stringify([row.email, row.device, code]))
    .digest();
}

async function activeAccount(db: Db, email: string) {
  const accounts = await db
    .select({ user: users, storeName: dealerships.name })
    .from(users)
    .innerJoin(dealerships, eq(dealerships.id, users.dealershipId))
    .where(and(eq(users.email, email), eq(users.active, true)));
  return accounts.at(0);
}

export async function issueCode(
  { database, clock, authSecret, mailer }: Services,
  request: CodeRequest,
): Promise<CodeResponse> {
  const code = String(randomInt(10 ** CODE_LENGTH)).padStart(CODE_LENGTH, '0');
  const { limited, mail } = await database.acrossStores(async db => {
    const now = clock();
    const row = await lockCodeRow(db, request, now);
    const limit = limitOn(row, now);
    if (limit) {
      return { limited: limit };
    }
    const expiresAt = now + CODE_LIFETIME_MINUTES * MINUTE;
    await saveCodeRow(db, {
      ...row,
      codeHash: hashCode(authSecret, row, code).toString('hex'),
      expiresAt: toIso(expiresAt),
      attempts: 0,
      used: false,
      retryKeyHash: null,
      issuedAt: [...row.issuedAt, now],
    });
    const { email, device } = row;
    const storeName = (await activeAccount(db, email))?.storeName;
    return { mail: storeName && { email, device, storeName, code, expiresAt } };
  });
  if (mail) {
    mailer.post(mail);
  }
  return {
    message: CODE_SENT_MESSAGE,
    limit: limited?.limit ?? null,
    waitSeconds: limited
      ? Math.ceil(limited.wait / SECOND)
      : RESEND_WAIT_SECONDS,
  };
}

function refusal(reason: CodeRefusal, message: string): Refusal {
  return invalid({ code: message }, reason);
}

function outOfGuesses(row: CodeRow, now: number): Refusal | undefined {
  const wait = lockedFor(row, now);
  if (wait > 0) {
    return refusal('sign_in_locked', lockedMessage(wait));
  }
  return row.attempts >= CODE_ATTEMPTS
    ? refusal('too_many_attempts', 'Too many wrong codes. Ask for a new one.')
    : undefined;
}

async function rememberDevice(db: Db, email: string): Promise<string> {
  const key = randomToken();
  await db.insert(knownDevices).values({ keyHash: hashToken(key), email });
  return key;
}

async function tryCode(
  db: Db,
  { clock, authSecret }: Services,
  attempt: CodeAttempt,
): Promise<SignedIn | Refusal> {
  const now = clock();
  const row = await lockCodeRow(db, attempt, now);
  const blocked = outOfGuesses(row, now);
  if (blocked) {
    return blocked;
  }
  const retryKeyHash = attempt.retryKey ? hashToken(attempt.retryKey) : null;
  const isRetry = retryKeyHash !== null && retryKeyHash === row.retryKeyHash;
  const spent = row.used && !isRetry;
  if (!row.codeHash || spent || Date.parse(row.expiresAt) <= now) {
    return refusal('code_expired', 'This code has expired. Ask for a new one.');
  }
  const account = await activeAccount(db, row.email);
  const matches = timingSafeEqual(
    hashCode(authSecret, row, attempt.code),
    Buffer.from(row.codeHash, 'hex'),
  );
  if (!matches || !account) {
    const missed = {
      ...row,
      attempts: row.attempts + 1,
      missedAt: [...row.missedAt, now],
    };
    await saveCodeRow(db, missed);
    return (
      outOfGuesses(missed, now) ?? refusal('code_incorrect', 'Code incorrect.')
    );
  }
  await saveCodeRow(db, { ...row, used: true, retryKeyHash });
  return {
    token: await startSession(db, account.user, now),
    user: account.user,
    deviceKey:
      row.device && attempt.deviceKey
        ? attempt.deviceKey
        : await rememberDevice(db, row.email),
  };
}

export async function redeemCode(
  services: Services,
  attempt: CodeAttempt,
): Promise<SignedIn> {
  const outcome = await services.database.acrossStores(db =>
    tryCode(db, services, attempt),
  );
  // Thrown after the commit, so that a wrong guess stays counted.
  if (outcome instanceof Refusal) {
    throw outcome;
  }
  return outcome;
}

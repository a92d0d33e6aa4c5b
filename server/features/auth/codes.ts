/**
 * Sign-in codes. An email with no account takes the same statements and gets
 * the same answers as any other; its code is just never mailed or accepted.
 */
import { createHmac, randomInt, timingSafeEqual } from 'node:crypto';
import { and, eq, sql } from 'drizzle-orm';
import type {
  CodeAnswer,
  CodeRefusal,
  CodeRequest,
  SignedIn,
} from '../../../core/api/auth';
import {
  CODE_ATTEMPTS,
  CODE_LENGTH,
  CODE_LIFETIME_MINUTES,
  RESEND_WAIT_SECONDS,
} from '../../../core/signIn';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '../../../core/time';
import type { Services } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { knownDevices, loginCodes } from '../../platform/db/tables/auth';
import { users } from '../../platform/db/tables/staff';
import { dealerships } from '../../platform/db/tables/stores';
import { invalid } from '../../platform/refusal';
import { hashToken, randomToken } from '../../platform/tokens';
import { startSession } from './sessions';

const CODES_AN_HOUR = 10;
const MISSES_A_DAY = 20;

const REFUSALS: Record<CodeRefusal, string> = {
  code_incorrect: 'Code incorrect.',
  code_expired: 'This code has expired. Ask for a new one.',
  too_many_attempts: 'Too many wrong codes. Ask for a new one.',
  sign_in_locked:
    'Too many wrong codes today. Try again tomorrow, or ask your administrator.',
};

type Lane = typeof loginCodes.$inferSelect;

/** Locks the row that holds this device's code and limits, making it if new. */
async function lockLane(
  db: Db,
  { email, deviceKey = '' }: CodeRequest,
  now: number,
): Promise<Lane> {
  const device = sql`coalesce((
    select key_hash from known_devices
    where key_hash = ${hashToken(deviceKey)} and email = ${email}), '')`;
  const [lane] = await db
    .insert(loginCodes)
    .values({ email, device, expiresAt: toIso(now) })
    .onConflictDoUpdate({
      target: [loginCodes.email, loginCodes.device],
      set: { email },
    })
    .returning();
  return {
    ...lane,
    issuedAt: lane.issuedAt.filter(at => at > now - HOUR),
    missedAt: lane.missedAt.filter(at => at > now - DAY),
  };
}

async function saveLane(db: Db, lane: Lane): Promise<void> {
  await db
    .update(loginCodes)
    .set(lane)
    .where(
      and(eq(loginCodes.email, lane.email), eq(loginCodes.device, lane.device)),
    );
}

/** Keyed, since a plain hash of six digits is reversed in a moment. */
function hashCode(secret: string, lane: Lane, code: string): Buffer {
  return createHmac('sha256', secret)
    .update(JSON.stringify([lane.email, lane.device, code]))
    .digest();
}

async function activeAccount(db: Db, email: string) {
  const [account] = await db
    .select({ user: users, storeName: dealerships.name })
    .from(users)
    .innerJoin(dealerships, eq(dealerships.id, users.dealershipId))
    .where(and(eq(users.email, email), eq(users.active, true)));
  return account as typeof account | undefined;
}

function mayIssue({ issuedAt, missedAt }: Lane, now: number): boolean {
  return (
    issuedAt.length < CODES_AN_HOUR &&
    missedAt.length < MISSES_A_DAY &&
    issuedAt.every(at => now - at >= RESEND_WAIT_SECONDS * SECOND)
  );
}

export async function issueCode(
  { database, clock, authSecret, mailer }: Services,
  request: CodeRequest,
): Promise<void> {
  const code = String(randomInt(10 ** CODE_LENGTH)).padStart(CODE_LENGTH, '0');
  const toMail = await database.acrossStores(async db => {
    const now = clock();
    const lane = await lockLane(db, request, now);
    if (!mayIssue(lane, now)) {
      return null;
    }
    const expiresAt = now + CODE_LIFETIME_MINUTES * MINUTE;
    await saveLane(db, {
      ...lane,
      codeHash: hashCode(authSecret, lane, code).toString('hex'),
      expiresAt: toIso(expiresAt),
      attempts: 0,
      used: false,
      issuedAt: [...lane.issuedAt, now],
    });
    const account = await activeAccount(db, lane.email);
    return (
      account && {
        email: lane.email,
        lane: `${lane.email} ${lane.device}`,
        storeName: account.storeName,
        code,
        expiresAt,
      }
    );
  });
  if (toMail) {
    mailer.post(toMail);
  }
}

function reasonToRefuse(lane: Lane, now: number): CodeRefusal | null {
  if (lane.missedAt.length >= MISSES_A_DAY) {
    return 'sign_in_locked';
  }
  if (lane.attempts >= CODE_ATTEMPTS) {
    return 'too_many_attempts';
  }
  return lane.used || Date.parse(lane.expiresAt) <= now ? 'code_expired' : null;
}

async function rememberDevice(db: Db, email: string): Promise<string> {
  const key = randomToken();
  await db.insert(knownDevices).values({ keyHash: hashToken(key), email });
  return key;
}

async function tryCode(
  db: Db,
  { clock, authSecret }: Services,
  answer: CodeAnswer,
): Promise<SignedIn | CodeRefusal> {
  const now = clock();
  const lane = await lockLane(db, answer, now);
  const refusal = reasonToRefuse(lane, now);
  if (refusal || !lane.codeHash) {
    return refusal ?? 'code_expired';
  }
  const account = await activeAccount(db, lane.email);
  const matches = timingSafeEqual(
    hashCode(authSecret, lane, answer.code),
    Buffer.from(lane.codeHash, 'hex'),
  );
  if (!matches || !account) {
    const missed = {
      ...lane,
      attempts: lane.attempts + 1,
      missedAt: [...lane.missedAt, now],
    };
    await saveLane(db, missed);
    return reasonToRefuse(missed, now) ?? 'code_incorrect';
  }
  await saveLane(db, { ...lane, used: true });
  return {
    token: await startSession(db, account.user, now),
    user: account.user,
    deviceKey:
      lane.device && answer.deviceKey
        ? answer.deviceKey
        : await rememberDevice(db, lane.email),
  };
}

export async function redeemCode(
  services: Services,
  answer: CodeAnswer,
): Promise<SignedIn> {
  // Refused outside the transaction, so that a wrong guess stays counted.
  const outcome = await services.database.acrossStores(db =>
    tryCode(db, services, answer),
  );
  if (typeof outcome === 'string') {
    throw invalid({ code: REFUSALS[outcome] }, outcome);
  }
  return outcome;
}

/** Lifts every limit on an email. Returns whether it had any on record. */
export async function unlockEmail(db: Db, email: string): Promise<boolean> {
  const lifted = await db
    .delete(loginCodes)
    .where(eq(loginCodes.email, email))
    .returning({ email: loginCodes.email });
  return lifted.length > 0;
}

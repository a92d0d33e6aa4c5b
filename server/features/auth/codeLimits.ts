/**
 * Each email has one row of limits per device that has signed in with it, and
 * one for all other devices. So a stranger's guesses cannot lock out a rep's phone.
 */
import { and, eq, sql } from 'drizzle-orm';
import { maxBy } from 'es-toolkit';
import type { CodeRequest } from '../../../core/api/auth';
import {
  CODES_AN_HOUR,
  RESEND_WAIT_SECONDS,
  type CodeLimit,
} from '../../../core/signIn';
import { DAY, HOUR, SECOND, toIso } from '../../../core/time';
import type { Db } from '../../platform/db/engine';
import { loginCodes } from '../../platform/db/tables/auth';
import { hashToken } from '../../platform/tokens';

const MISSES_A_DAY = 20;

export type CodeRow = typeof loginCodes.$inferSelect;

/** Locks the row that holds this device's code and limits, making it if new. */
export async function lockCodeRow(
  db: Db,
  { email, deviceKey = '' }: CodeRequest,
  now: number,
): Promise<CodeRow> {
  const device = sql`coalesce((
    select key_hash from known_devices
    where key_hash = ${hashToken(deviceKey)} and email = ${email}), '')`;
  const [row] = await db
    .insert(loginCodes)
    .values({ email, device, expiresAt: toIso(now) })
    .onConflictDoUpdate({
      target: [loginCodes.email, loginCodes.device],
      set: { email },
    })
    .returning();
  return {
    ...row,
    issuedAt: row.issuedAt.filter(at => at > now - HOUR),
    missedAt: row.missedAt.filter(at => at > now - DAY),
  };
}

export async function saveCodeRow(db: Db, row: CodeRow): Promise<void> {
  await db
    .update(loginCodes)
    .set(row)
    .where(
      and(eq(loginCodes.email, row.email), eq(loginCodes.device, row.device)),
    );
}

/** How long until the `most`th latest of these times is `span` old. */
function waitFor(
  times: number[],
  most: number,
  span: number,
  now: number,
): number {
  return Math.max(0, (times.at(-most) ?? -Infinity) + span - now);
}

export function lockedFor({ missedAt }: CodeRow, now: number): number {
  return waitFor(missedAt, MISSES_A_DAY, DAY, now);
}

/** The longest wait that stands in the way of a new code, if any. */
export function limitOn(
  row: CodeRow,
  now: number,
): { limit: CodeLimit; wait: number } | undefined {
  // A known device that has used its code need not wait. Other devices do,
  // since a shorter wait would tell a stranger that the email has an account.
  const pause = row.used && row.device ? 0 : RESEND_WAIT_SECONDS * SECOND;
  const limits = [
    { limit: 'locked', wait: lockedFor(row, now) },
    {
      limit: 'too_many',
      wait: waitFor(row.issuedAt, CODES_AN_HOUR, HOUR, now),
    },
    { limit: 'too_soon', wait: waitFor(row.issuedAt, 1, pause, now) },
  ] as const;
  return maxBy(
    limits.filter(({ wait }) => wait > 0),
    ({ wait }) => wait,
  );
}

/** Lifts every limit on an email. Returns whether it had any on record. */
export async function unlockEmail(db: Db, email: string): Promise<boolean> {
  const [{ lifted }] = await db.rows<{ lifted: boolean }>(
    'select unlock_email($1) as lifted',
    [email],
  );
  return lifted;
}

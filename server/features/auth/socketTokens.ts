import { and, eq, gt } from 'drizzle-orm';
import { SECOND, toIso } from '../../../core/time';
import type { StoreContext } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { sessions, socketTokens } from '../../platform/db/tables/auth';
import { signedOut } from '../../platform/http/session';
import { hashToken, randomToken } from '../../platform/tokens';

const LIFETIME = 30 * SECOND;

/** A socket's address ends up in proxy logs, so it holds no session token. */
export async function issueSocketToken(
  { db, store, now }: StoreContext,
  sessionId: string,
): Promise<string> {
  const token = randomToken();
  await db.insert(socketTokens).values({
    tokenHash: hashToken(token),
    dealershipId: store.id,
    sessionId,
    expiresAt: toIso(now + LIFETIME),
  });
  return token;
}

/** Uses the token up, and returns its session's token hash. */
export async function spendSocketToken(
  db: Db,
  token: string,
  now: number,
): Promise<string> {
  const [spent] = await db
    .delete(socketTokens)
    .where(
      and(
        eq(socketTokens.tokenHash, hashToken(token)),
        gt(socketTokens.expiresAt, toIso(now)),
      ),
    )
    .returning();
  if (!spent) {
    throw signedOut('session_expired');
  }
  const [session] = await db
    .select()
    .from(sessions)
    .where(eq(sessions.id, spent.sessionId));
  return session.tokenHash;
}

import { and, eq, ne, type SQL } from 'drizzle-orm';
import type { User } from '../../../core/api/staff';
import { toIso } from '../../../core/time';
import type { StoreContext } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { sessions } from '../../platform/db/tables/auth';
import { announce } from '../../platform/realtime/notices';
import { hashToken, randomToken } from '../../platform/tokens';

export async function startSession(
  db: Db,
  user: User,
  now: number,
): Promise<string> {
  const token = randomToken();
  await db.insert(sessions).values({
    dealershipId: user.dealershipId,
    userId: user.id,
    tokenHash: hashToken(token),
    lastUsedAt: toIso(now),
  });
  return token;
}

async function endWhere(
  context: StoreContext,
  which: SQL | undefined,
): Promise<void> {
  const ended = await context.db
    .update(sessions)
    .set({ ended: true })
    .where(
      and(
        eq(sessions.dealershipId, context.store.id),
        eq(sessions.ended, false),
        which,
      ),
    )
    .returning({ id: sessions.id });
  for (const { id } of ended) {
    await announce(context, { kind: 'session.ended', sessionId: id });
  }
}

export function endSession(
  context: StoreContext,
  sessionId: string,
): Promise<void> {
  return endWhere(context, eq(sessions.id, sessionId));
}

export function endSessionsOf(
  context: StoreContext,
  userId: string,
  exceptSessionId?: string,
): Promise<void> {
  return endWhere(
    context,
    and(
      eq(sessions.userId, userId),
      exceptSessionId ? ne(sessions.id, exceptSessionId) : undefined,
    ),
  );
}

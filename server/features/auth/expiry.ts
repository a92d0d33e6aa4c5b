import { lt } from 'drizzle-orm';
import { DAY, toIso } from '../../../core/time';
import type { Db } from '../../platform/db/engine';
import {
  loginCodes,
  sessions,
  socketTokens,
} from '../../platform/db/tables/auth';
import { SESSION_IDLE_LIMIT } from '../../platform/http/session';

export async function dropExpiredSignIns(db: Db, now: number): Promise<void> {
  // Wrong guesses count for a day, so a row is kept for a day after its code.
  await db.delete(loginCodes).where(lt(loginCodes.expiresAt, toIso(now - DAY)));
  await db.delete(socketTokens).where(lt(socketTokens.expiresAt, toIso(now)));
  await db
    .delete(sessions)
    .where(lt(sessions.lastUsedAt, toIso(now - SESSION_IDLE_LIMIT)));
}

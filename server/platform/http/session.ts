import type { SessionRefusal } from '../../../core/api/auth';
import type { User } from '../../../core/api/staff';
import type { Dealership } from '../../../core/api/store';
import { DAY, toIso } from '../../../core/time';
import type { Db, Statement } from '../db/engine';
import { Refusal } from '../refusal';

export const SESSION_IDLE_LIMIT = 30 * DAY;

export interface Session {
  sessionId: string;
  user: User;
  store: Dealership;
}

export function signedOut(code: SessionRefusal): Refusal {
  return new Refusal(401, code, 'Sign in to continue.');
}

const OPEN_SESSION: Statement = {
  name: 'open_session',
  text: 'select open_session($1, $2, $3) as session',
};

/** Finds the live session, and narrows the connection to its store. */
export async function openSession(
  db: Db,
  tokenHash: string,
  now: number,
): Promise<Session> {
  const [{ session }] = await db.rows<{
    session: Session | { refusal: SessionRefusal };
  }>(OPEN_SESSION, [tokenHash, toIso(now), toIso(now - SESSION_IDLE_LIMIT)]);
  if ('refusal' in session) {
    throw signedOut(session.refusal);
  }
  return session;
}

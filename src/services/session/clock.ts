import { currentSession } from './session';

/** The present by the server's clock, even on a phone whose own is wrong. */
export function serverNow(): number {
  return Date.now() + (currentSession()?.account.clockOffset ?? 0);
}

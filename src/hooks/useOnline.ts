import { isOnline, useConnection } from '../services/live/connection';

/** False when the phone has no network or the server does not answer. */
export function useOnline(): boolean {
  return useConnection(isOnline);
}

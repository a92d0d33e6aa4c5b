import { useQuery } from '@tanstack/react-query';
import { countsQuery } from '../../services/cache/inboxQueries';

/** How many conversations are waiting on the store: the Inbox tab's badge. */
export function useWaitingCount(): number {
  return useQuery(countsQuery).data?.waiting.store ?? 0;
}

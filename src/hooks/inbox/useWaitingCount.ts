import { useInboxCounts } from './useInboxCounts';

/** How many conversations are waiting on the store: the Inbox tab's badge. */
export function useWaitingCount(): number {
  return useInboxCounts()?.waiting.store ?? 0;
}

import { useAlerts } from './useAlerts';
import { useLiveInbox } from './useLiveInbox';
import { useOutboxSender } from './useOutboxSender';

/** Keeps the inbox in step with the server. Runs once while signed in. */
export function useInboxSync(): void {
  useLiveInbox();
  useOutboxSender();
  useAlerts();
}

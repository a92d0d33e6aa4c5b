import { useQueryClient, type QueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { SECOND } from '../../../core/time';
import { worklistStrings } from '../../constants/strings/worklist';
import { savedDay, WORKLIST_KEY } from '../../services/api/worklist';
import { onSocketEvent } from '../../services/live/socket';
import { useDoneQueue } from '../../services/outbox/worklistQueue';
import { keepSendingChanges } from '../../services/outbox/worklistSender';
import { raiseToast } from '../../services/prompts/toast';
import { serverNow } from '../../services/session/clock';

const SOON = 200;
/** A burst of events is over, and worth one request, after so long with none. */
const LULL = SECOND;
/** The longest that a burst is waited out, or the user's own Done goes unconfirmed. */
const AT_LEISURE = 5 * SECOND;

function isOwnEcho(customerId: string | null): boolean {
  return useDoneQueue
    .getState()
    .changes.some(
      change =>
        change.customerId === customerId &&
        serverNow() - Date.parse(change.at) < AT_LEISURE,
    );
}

function keepInStep(client: QueryClient): () => void {
  const days = { queryKey: WORKLIST_KEY };
  const timers = new Map<number, ReturnType<typeof setTimeout>>();

  function cancelRefetch(): void {
    timers.forEach(timer => clearTimeout(timer));
    timers.clear();
  }

  function refetchIn(wait: number): void {
    if (!timers.has(wait)) {
      timers.set(wait, setTimeout(refetch, wait));
    }
  }

  function refetchAfterLull(): void {
    clearTimeout(timers.get(LULL));
    timers.delete(LULL);
    refetchIn(LULL);
  }

  function refetch(): void {
    cancelRefetch();
    // An answer on its way may predate the change, and cancelling it would
    // starve a slow phone in a busy store.
    if (client.isFetching(days)) {
      refetchIn(SOON);
    } else {
      void client.invalidateQueries(days);
    }
  }

  const stops = [
    onSocketEvent(event => {
      if (event.type === 'connected') {
        refetchIn(SOON);
      } else if (event.type === 'worklist.updated') {
        refetchIn(AT_LEISURE);
        if (!isOwnEcho(event.customerId)) {
          refetchAfterLull();
        }
      }
    }),
    keepSendingChanges(({ date, customerId }, refusal) => {
      refetchIn(refusal ? SOON : AT_LEISURE);
      if (refusal) {
        const name = savedDay(client, date)?.facts.find(
          facts => facts.customerId === customerId,
        )?.name;
        raiseToast({
          tone: 'red',
          message: worklistStrings.refused(name, refusal.message),
        });
      }
    }),
    cancelRefetch,
  ];
  return () => stops.forEach(stop => stop());
}

/** Keeps the worklist in step with the server. Runs once while signed in. */
export function useWorklistSync(): void {
  const client = useQueryClient();
  useEffect(() => keepInStep(client), [client]);
}

import { useQueryClient, type QueryClient } from '@tanstack/react-query';
import { debounce } from 'es-toolkit/compat';
import { useEffect } from 'react';
import type { ServerEvent } from '../../../core/api/events';
import { SECOND } from '../../../core/time';
import { worklistStrings } from '../../constants/strings/worklist';
import { RECORDS_KEY } from '../../services/api/customers';
import { savedDays, WORKLIST_KEY } from '../../services/api/worklist';
import { onSocketEvent } from '../../services/live/socket';
import { keepSendingMarks } from '../../services/outbox/marks';
import { itemsOfType } from '../../services/outbox/outbox';
import { raiseToast } from '../../services/prompts/toast';
import { serverNow } from '../../services/session/clock';

const SOON = 200;
/** A burst of events is over, and worth one request, after so long with none. */
const LULL = SECOND;
/** The longest that a burst is waited out, or the user's own Done goes unconfirmed. */
const AT_LEISURE = 5 * SECOND;

function isOwnEcho(customerId: string | null): boolean {
  return itemsOfType('mark').some(
    change =>
      change.customerId === customerId &&
      serverNow() - Date.parse(change.at) < AT_LEISURE,
  );
}

/** The customer whose contact line an event may have changed. */
function textingCustomerId(event: ServerEvent): string | undefined {
  if ('conversation' in event) {
    return event.conversation.customerId;
  }
  return 'message' in event ? event.message.customerId : undefined;
}

function hasRow(client: QueryClient, customerId: string | undefined): boolean {
  return [...savedDays(client).values()].some(({ facts }) =>
    facts.some(row => row.customerId === customerId),
  );
}

function keepInStep(client: QueryClient): () => void {
  const days = { queryKey: WORKLIST_KEY };
  const refetchSoon = debounce(refetch, SOON);
  const refetchAfterLull = debounce(refetch, LULL);
  const refetchAtLeisure = debounce(refetch, AT_LEISURE, {
    maxWait: AT_LEISURE,
  });
  const cancelRefetch = () =>
    [refetchSoon, refetchAfterLull, refetchAtLeisure].forEach(each =>
      each.cancel(),
    );

  function refetch(): void {
    cancelRefetch();
    // A response on its way may predate the change, and cancelling it would
    // starve a slow phone in a busy store.
    if (client.isFetching(days)) {
      refetchSoon();
    } else {
      void client.invalidateQueries(days);
    }
  }

  const stops = [
    onSocketEvent(event => {
      if (event.type === 'connected' || event.type === 'lead.new') {
        refetchSoon();
      } else if (event.type === 'worklist.updated') {
        refetchAtLeisure();
        if (!isOwnEcho(event.customerId)) {
          refetchAfterLull();
        }
      } else if (hasRow(client, textingCustomerId(event))) {
        refetchAtLeisure();
        refetchAfterLull();
      }
    }),
    keepSendingMarks({
      onTaken({ customerId }) {
        refetchAtLeisure();
        return client.invalidateQueries({
          queryKey: [...RECORDS_KEY, customerId],
        });
      },
      onRefused() {
        refetchSoon();
        raiseToast({ tone: 'red', message: worklistStrings.sync.seeToday });
      },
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

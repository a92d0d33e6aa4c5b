import { useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { throttle } from 'es-toolkit/compat';
import { useEffect, useMemo } from 'react';
import type { Conversation } from '../../../core/api/inbox';
import { inboxStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import {
  applyConversation,
  applyMessage,
  readyForOffline,
  refetchAfresh,
  savedThread,
} from '../../services/cache/inboxCache';
import {
  countsQuery,
  INBOX_KEY,
  threadQuery,
  THREADS_KEY,
} from '../../services/cache/inboxQueries';
import {
  forgetAllTypists,
  forgetTypist,
  noteTypist,
} from '../../services/live/typing';
import { keepSendingTexts } from '../../services/outbox/texts';
import { raiseToast } from '../../services/prompts/toast';
import { useSocketEvent, useSocketReconnect } from '../useSocketEvent';
import { useAlerts } from './useAlerts';
import { isBeingRead } from './useReading';

/** Opening time releases many texts at once, and one recount covers them. */
const RECOUNT_DELAY_MS = 200;

/** Applies the socket's events to the saved lists, threads and counts. */
function useLiveInbox(): void {
  const client = useQueryClient();
  const { user } = useSession();
  const recount = useMemo(
    () =>
      throttle(
        () => refetchAfresh(client, countsQuery.queryKey),
        RECOUNT_DELAY_MS,
        { leading: false },
      ),
    [client],
  );
  useEffect(() => recount.cancel, [recount]);
  useEffect(() => forgetAllTypists, []);

  function take(conversation: Conversation): void {
    applyConversation(client, conversation, user.id);
    void recount();
  }

  useSocketEvent('message.new', ({ message, conversation }) => {
    applyMessage(client, message);
    take(conversation);
    if (message.direction === 'out') {
      forgetTypist(message.customerId);
    } else if (!savedThread(client, message.customerId)) {
      void client.prefetchInfiniteQuery(threadQuery(message.customerId));
    }
  });
  useSocketEvent('message.status', ({ message }) =>
    applyMessage(client, message),
  );
  useSocketEvent('conversation.updated', ({ conversation }) =>
    take(conversation),
  );
  useSocketEvent('conversation.typing', ({ customerId, userId }) =>
    noteTypist(customerId, userId),
  );
  // The figures above a thread, and the right to see them, come with the customer.
  useSocketEvent('worklist.updated', ({ customerId }) =>
    client.invalidateQueries({
      queryKey: customerId ? threadQuery(customerId).queryKey : THREADS_KEY,
    }),
  );
  useSocketReconnect(async () => {
    await refetchAfresh(client, INBOX_KEY);
    // A failure only leaves less to read offline, until the next reconnection.
    await readyForOffline(client).catch(() => {});
  });
}

/** Sends the queued texts, and says so when one does not go as the user meant. */
function useOutboxSender(): void {
  const client = useQueryClient();
  const navigation = useNavigation();

  useEffect(() => {
    function warn(message: string, customerId: string): void {
      const onPress = () => navigation.navigate('Conversation', { customerId });
      const action = isBeingRead(customerId)
        ? undefined
        : { label: inboxStrings.open, onPress };
      raiseToast({ message, tone: 'red', action });
    }

    return keepSendingTexts({
      onTaken: message => applyMessage(client, message),
      onNotSent({ customerId, name }) {
        // The cause, such as a colleague's reply, may not be in the thread yet.
        void refetchAfresh(client, threadQuery(customerId).queryKey);
        if (!isBeingRead(customerId)) {
          warn(inboxStrings.notSentTo(name), customerId);
        }
      },
      onCancelledTooLate: ({ customerId, name }) =>
        warn(inboxStrings.cancelledTooLate(name), customerId),
    });
  }, [client, navigation]);
}

/** Keeps the inbox in step with the server. Runs once while signed in. */
export function useInboxSync(): void {
  useLiveInbox();
  useOutboxSender();
  useAlerts();
}

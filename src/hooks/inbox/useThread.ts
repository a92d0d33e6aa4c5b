import {
  useInfiniteQuery,
  useQueryClient,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import { useMemo, useState } from 'react';
import type { Message, ThreadHead } from '../../../core/api/inbox';
import { useSession } from '../../context/SessionContext';
import { hasStatus } from '../../services/api/apiError';
import { savedRow, type KnownCustomer } from '../../services/cache/inboxCache';
import { threadQuery } from '../../services/cache/inboxQueries';
import { useOutgoingTexts } from '../../services/outbox/texts';
import type { Bubble } from '../../types/inbox';
import { itemsOf } from '../../utils/inboxPages';
import { bubblesOf } from '../../utils/thread';

export interface Thread {
  customerId: string;
  query: UseInfiniteQueryResult;
  /** Missing until loaded, which a thread first opened offline never is. */
  head: ThreadHead | undefined;
  /** The head, or in its place the customer's saved row. */
  known: KnownCustomer | undefined;
  notFound: boolean;
  /** False once the customer has, or may have, opted out. */
  mayText: boolean;
  /** The server's, newest first. */
  messages: Message[];
  bubbles: Bubble[];
}

export function useThread(customerId: string): Thread {
  const client = useQueryClient();
  const { user } = useSession();
  const query = useInfiniteQuery(threadQuery(customerId));
  const outgoing = useOutgoingTexts();

  // A refetch clears the error, which must not bring the composer back.
  const [wasNotFound, setWasNotFound] = useState(false);
  const notFound =
    hasStatus(query.error, 404) || (wasNotFound && query.isFetching);
  if (notFound !== wasNotFound) {
    setWasNotFound(notFound);
  }
  const pages = notFound ? undefined : query.data?.pages;
  const head = pages?.[0].head;
  const messages = useMemo(() => itemsOf(pages ?? []), [pages]);
  const bubbles = useMemo(() => {
    const unsent = outgoing.filter(text => text.customerId === customerId);
    return bubblesOf(messages, unsent, user.id);
  }, [messages, outgoing, customerId, user.id]);

  const known = head ?? (notFound ? undefined : savedRow(client, customerId));
  const mayText = !notFound && !known?.optedOut && !known?.optOutPending;
  return {
    customerId,
    query,
    head,
    known,
    notFound,
    mayText,
    messages,
    bubbles,
  };
}

import {
  useInfiniteQuery,
  useQueryClient,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import { dropWhile } from 'es-toolkit';
import { useEffect, useMemo, useState } from 'react';
import type { ThreadHead } from '../../../core/api/inbox';
import { canBeTexted } from '../../../core/smsText';
import { useSession } from '../../context/SessionContext';
import { hasStatus } from '../../services/api/apiError';
import {
  savedCustomer,
  type KnownCustomer,
} from '../../services/cache/inboxCache';
import { threadQuery } from '../../services/cache/inboxQueries';
import { reportError } from '../../services/device/crashReports';
import { dropItem } from '../../services/outbox/outbox';
import { useOutgoingTexts } from '../../services/outbox/texts';
import type { Bubble } from '../../types/inbox';
import { itemsOf } from '../../utils/inboxPages';
import { bubblesOf, lastSeenByWriter } from '../../utils/thread';
import { useSeen } from './useSeen';

export interface Thread {
  customerId: string;
  query: UseInfiniteQueryResult;
  /** Missing until loaded, which a thread first opened offline never is. */
  head: ThreadHead | undefined;
  /** The head, or in its place the customer's saved row. */
  known: KnownCustomer | undefined;
  notFound: boolean;
  /** False for a customer with no number, and for a short code or a name. */
  reachable: boolean;
  /** Also false once the customer has, or may have, opted out. */
  mayText: boolean;
  bubbles: Bubble[];
  /** Whether it is scrolled to its newest text. */
  atEnd: boolean;
  setAtEnd: (atEnd: boolean) => void;
  /** Texts have come while it was scrolled up. They show on returning. */
  hasNewTexts: boolean;
  /** The `lastSeenId` for closing it, or for sending a text anyway. */
  lastInViewId: string | null;
  /** The `lastSeenId` for the text in the composer. */
  lastSeenId: string | null;
}

/** A refetch clears the error, which must not bring the composer back. */
function useNotFound({ error, isFetching }: UseInfiniteQueryResult): boolean {
  const [wasNotFound, setWasNotFound] = useState(false);
  const notFound = hasStatus(error, 404) || (wasNotFound && isFetching);
  if (notFound !== wasNotFound) {
    setWasNotFound(notFound);
  }
  return notFound;
}

export function useThread(customerId: string): Thread {
  const client = useQueryClient();
  const userId = useSession().user.id;
  const query = useInfiniteQuery(threadQuery(customerId));
  const notFound = useNotFound(query);
  const pages = notFound ? undefined : query.data?.pages;
  const head = pages?.[0].head;
  const known = notFound ? undefined : savedCustomer(client, customerId);
  const messages = useMemo(() => itemsOf(pages ?? []), [pages]);
  const unsent = useOutgoingTexts().filter(
    text => text.customerId === customerId,
  );

  // A text that waits for its writer may have arrived after all, its response lost.
  const arrivedId = unsent.find(
    text => text.needsConfirming && messages.some(({ id }) => id === text.id),
  )?.id;
  useEffect(() => {
    if (arrivedId) {
      dropItem(arrivedId).catch(reportError);
    }
  }, [arrivedId]);

  const [atEnd, setAtEnd] = useState(true);
  const seen = useSeen(customerId, pages && messages, atEnd);
  const inView = dropWhile(messages, ({ id }) => id !== seen?.inViewId);
  // With no thread loaded, the user has seen only the preview on its row.
  const previewId = known?.conversation?.lastMessageId ?? null;
  // Adding a bubble below the screen would move the ones that are being read.
  const shown = atEnd || inView.length === 0 ? messages : inView;

  const paused = Boolean(known?.optOutPending);
  const reachable = known?.phone === undefined || canBeTexted(known.phone);
  return {
    customerId,
    query,
    head,
    known,
    notFound,
    reachable,
    mayText: !notFound && reachable && !known?.optedOut && !paused,
    bubbles: bubblesOf(shown, unsent, { userId, paused }),
    atEnd,
    setAtEnd,
    hasNewTexts: shown.length < messages.length,
    lastInViewId: seen ? seen.inViewId : previewId,
    lastSeenId: seen
      ? lastSeenByWriter(inView, seen.beforeWritingId, userId)
      : previewId,
  };
}

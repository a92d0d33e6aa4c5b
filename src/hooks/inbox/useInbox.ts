import { useInfiniteQuery, useQueryClient } from '@tanstack/react-query';
import { useMemo, useState } from 'react';
import type { InboxCounts } from '../../../core/api/inbox';
import { useSession } from '../../context/SessionContext';
import { INBOX_KEY, listQuery } from '../../services/cache/inboxQueries';
import type { ListedConversation } from '../../types/inbox';
import { isInView, itemsOf, type InboxView } from '../../utils/inboxPages';
import { rowsWithQueued } from '../../utils/inboxQueued';
import { pagingOf, type Paging } from '../paging';
import { useInboxCounts, useQueuedReplies } from './useInboxCounts';

export interface Inbox {
  view: InboxView;
  show: (change: Partial<InboxView>) => void;
  counts: InboxCounts | undefined;
  rows: {
    data: ListedConversation[] | undefined;
    error: unknown;
    isFetching: boolean;
    refetch: () => Promise<void>;
  };
  updatedAt: number;
  paging: Paging;
}

export function useInbox(): Inbox {
  const client = useQueryClient();
  const { user } = useSession();
  const [view, setView] = useState<InboxView>({
    segment: 'waiting',
    scope: 'store',
  });
  const list = useInfiniteQuery(listQuery(view));
  const wholeStore = useInfiniteQuery({
    ...listQuery({ ...view, scope: 'store' }),
    enabled: false,
  });

  // Until a chip's own list has loaded, it filters the whole store's rows.
  const source = list.data ? list : wholeStore;
  const saved = useMemo(
    () =>
      source.data &&
      itemsOf(source.data.pages).filter(row => isInView(row, view, user.id)),
    [source.data, view, user.id],
  );
  const replies = useQueuedReplies();

  return {
    view,
    show: change => setView({ ...view, ...change }),
    counts: useInboxCounts(),
    rows: {
      data: saved && rowsWithQueued(saved, replies, view, user.id),
      error: list.error,
      isFetching: list.isFetching,
      refetch: () => client.invalidateQueries({ queryKey: INBOX_KEY }),
    },
    updatedAt: source.dataUpdatedAt,
    paging: pagingOf(list),
  };
}

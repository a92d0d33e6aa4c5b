import {
  useInfiniteQuery,
  useQuery,
  useQueryClient,
} from '@tanstack/react-query';
import { useMemo, useState } from 'react';
import type { Conversation, InboxCounts } from '../../../core/api/inbox';
import { useSession } from '../../context/SessionContext';
import {
  countsQuery,
  INBOX_KEY,
  listQuery,
} from '../../services/cache/inboxQueries';
import { isInView, itemsOf, type InboxView } from '../../utils/inboxPages';
import { pagingOf, type Paging } from '../paging';

export interface Inbox {
  view: InboxView;
  show: (change: Partial<InboxView>) => void;
  counts: InboxCounts | undefined;
  rows: {
    data: Conversation[] | undefined;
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

  // A chip answers at once, and offline, from the whole store's rows.
  const source = list.data ? list : wholeStore;
  const data = useMemo(
    () =>
      source.data &&
      itemsOf(source.data.pages).filter(row => isInView(row, view, user.id)),
    [source.data, view, user.id],
  );

  return {
    view,
    show: change => setView({ ...view, ...change }),
    counts: useQuery(countsQuery).data,
    rows: {
      data,
      error: list.error,
      isFetching: list.isFetching,
      refetch: () => client.invalidateQueries({ queryKey: INBOX_KEY }),
    },
    updatedAt: source.dataUpdatedAt,
    paging: pagingOf(list),
  };
}

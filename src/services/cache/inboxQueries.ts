import {
  queryOptions,
  type InfiniteData,
  type UseInfiniteQueryOptions,
  type QueryKey,
} from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type {
  Conversation,
  FailedText,
  InboxCounts,
  Message,
  ThreadHead,
} from '../../../core/api/inbox';
import type { InboxView } from '../../utils/inboxPages';
import { http } from '../api/http';

export const INBOX_KEY = ['inbox'] as const;
export const LISTS_KEY = [...INBOX_KEY, 'list'] as const;
export const THREADS_KEY = [...INBOX_KEY, 'thread'] as const;

const meta = { persist: true };

type PagedQuery<Part, Place> = UseInfiniteQueryOptions<
  Part,
  Error,
  InfiniteData<Part>,
  QueryKey,
  Place | null
>;

async function read<Body>(path: string, params?: object): Promise<Body> {
  return (await http.get(path, { params })).data;
}

export const countsQuery = queryOptions({
  queryKey: [...INBOX_KEY, 'counts'],
  queryFn: () => read<InboxCounts>('/conversations/counts'),
  meta,
});

/** The user's own texts that failed, until they are retried or dismissed. */
export const failedTextsQuery = queryOptions({
  queryKey: [...INBOX_KEY, 'failed'],
  queryFn: async () => (await read<Page<FailedText>>('/messages/failed')).items,
  meta,
});

export function listQuery(
  view: InboxView,
): PagedQuery<Page<Conversation>, string> {
  return {
    queryKey: [...LISTS_KEY, view],
    queryFn: ({ pageParam }) =>
      read('/conversations', { ...view, cursor: pageParam }),
    initialPageParam: null,
    getNextPageParam: page => page.nextCursor,
    meta,
  };
}

export interface ThreadPage extends Omit<Page<Message>, 'total'> {
  /** On the first page only. */
  head?: ThreadHead;
}

const fetchMessages = (conversationId: string, cursor: string | null) =>
  read<Page<Message>>(`/conversations/${conversationId}/messages`, { cursor });

async function fetchFirstPage(customerId: string): Promise<ThreadPage> {
  const id = encodeURIComponent(customerId);
  const head = await read<ThreadHead>(`/customers/${id}/conversation`);
  return head.conversation
    ? { head, ...(await fetchMessages(head.conversation.id, null)) }
    : { head, items: [], nextCursor: null };
}

/** By customer, since a thread opens before it has a conversation. */
export function threadQuery(
  customerId: string,
): PagedQuery<ThreadPage, { conversationId: string; cursor: string }> {
  return {
    queryKey: [...THREADS_KEY, customerId],
    queryFn: ({ pageParam }) =>
      pageParam
        ? fetchMessages(pageParam.conversationId, pageParam.cursor)
        : fetchFirstPage(customerId),
    initialPageParam: null,
    getNextPageParam: ({ items, nextCursor }) =>
      nextCursor
        ? { conversationId: items[0].conversationId, cursor: nextCursor }
        : null,
    meta,
  };
}

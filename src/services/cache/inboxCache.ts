import type {
  InfiniteData,
  QueryClient,
  QueryKey,
} from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type { Conversation, Message } from '../../../core/api/inbox';
import {
  isInView,
  itemsOf,
  placeConversation,
  placeMessage,
  type InboxView,
} from '../../utils/inboxPages';
import { snippetsQuery } from '../api/snippets';
import { WORKLIST_KEY, type FetchedDay } from '../api/worklist';
import {
  listQuery,
  LISTS_KEY,
  threadQuery,
  type ThreadPage,
} from './inboxQueries';

const THREADS_KEPT_READY = 10;

/** Changes a saved answer, and again any older one that is still on its way. */
function patch<Part>(
  client: QueryClient,
  queryKey: QueryKey,
  change: (pages: Part[]) => Part[],
): void {
  const apply = () =>
    client.setQueryData<InfiniteData<Part>>(
      queryKey,
      data => data && { ...data, pages: change(data.pages) },
    );
  const query = client.getQueryCache().find({ queryKey });
  if (query?.state.fetchStatus === 'fetching') {
    query.promise?.then(apply, () => {});
  }
  apply();
}

export function applyMessage(client: QueryClient, message: Message): void {
  patch<ThreadPage>(client, threadQuery(message.customerId).queryKey, pages =>
    placeMessage(pages, message),
  );
}

export function applyConversation(
  client: QueryClient,
  conversation: Conversation,
  userId: string,
): void {
  for (const [queryKey] of client.getQueriesData({ queryKey: LISTS_KEY })) {
    const view = queryKey[LISTS_KEY.length] as InboxView;
    const belongs = isInView(conversation, view, userId);
    patch<Page<Conversation>>(client, queryKey, pages =>
      placeConversation(pages, conversation, belongs),
    );
  }
  const { customerId, name, assignedUserId, optedOut, optOutPending } =
    conversation;
  const shared = { name, assignedUserId, optedOut, optOutPending };
  patch<ThreadPage>(client, threadQuery(customerId).queryKey, pages =>
    pages.map(page =>
      page.head
        ? { ...page, head: { ...page.head, ...shared, conversation } }
        : page,
    ),
  );
}

/** Asks again, and not through a request that left before the news came. */
export async function refetchAfresh(
  client: QueryClient,
  queryKey: QueryKey,
): Promise<void> {
  await client.cancelQueries({ queryKey, type: 'active' });
  await client.invalidateQueries({ queryKey });
}

export function savedThread(
  client: QueryClient,
  customerId: string,
): ThreadPage[] | undefined {
  const { queryKey } = threadQuery(customerId);
  return client.getQueryData<InfiniteData<ThreadPage>>(queryKey)?.pages;
}

export type KnownCustomer = Pick<Conversation, 'customerId' | 'name'> &
  Partial<Pick<Conversation, 'optedOut' | 'optOutPending'>>;

/** A customer's row, from any inbox list or worklist that the device holds. */
export function savedRow(
  client: QueryClient,
  customerId: string,
): KnownCustomer | undefined {
  const inInbox = client
    .getQueriesData<InfiniteData<Page<Conversation>>>({ queryKey: LISTS_KEY })
    .flatMap(([, data]) => itemsOf(data?.pages ?? []));
  const onWorklists = client
    .getQueriesData<FetchedDay>({ queryKey: WORKLIST_KEY })
    .flatMap(([, day]) => day?.facts ?? []);
  return [...inInbox, ...onWorklists].find(
    row => row.customerId === customerId,
  );
}

/** Saves both segments, the snippets and the longest waits' threads. */
export async function readyForOffline(client: QueryClient): Promise<void> {
  const [waiting] = await Promise.all([
    client.fetchInfiniteQuery(
      listQuery({ segment: 'waiting', scope: 'store' }),
    ),
    client.fetchInfiniteQuery(
      listQuery({ segment: 'replied', scope: 'store' }),
    ),
    client.prefetchQuery(snippetsQuery),
  ]);
  for (const row of itemsOf(waiting.pages).slice(0, THREADS_KEPT_READY)) {
    const saved = savedThread(client, row.customerId)?.[0].head?.conversation;
    if (saved?.lastMessageAt !== row.lastMessageAt) {
      await client.fetchInfiniteQuery(threadQuery(row.customerId));
    }
  }
}

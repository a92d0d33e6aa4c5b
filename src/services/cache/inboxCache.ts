import type {
  InfiniteData,
  QueryClient,
  QueryKey,
} from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type { CustomerDetail } from '../../../core/api/customerDetail';
import type {
  Conversation,
  Message,
  ThreadHead,
} from '../../../core/api/inbox';
import { customerName } from '../../../core/names';
import {
  isInView,
  itemsOf,
  placeConversation,
  placeMessage,
  type InboxView,
} from '../../utils/inboxPages';
import { customerQuery } from '../api/customers';
import { snippetsQuery } from '../api/snippets';
import { WORKLIST_KEY, type FetchedDay } from '../api/worklist';
import {
  failedTextsQuery,
  listQuery,
  LISTS_KEY,
  threadQuery,
  type ThreadPage,
} from './inboxQueries';

const THREADS_KEPT_READY = 10;

/** Changes a query's pages. A fetch under way may predate the change, so it is made again after that. */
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
  const { queryKey } = failedTextsQuery;
  const wasFlagged = client
    .getQueryData(queryKey)
    ?.some(({ id }) => id === message.id);
  if (message.flagged || wasFlagged) {
    void refetchAfresh(client, queryKey);
  }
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
  // The head repeats the row's name, number, owner and opt-out.
  const { queryKey } = threadQuery(conversation.customerId);
  patch<ThreadPage>(client, queryKey, pages =>
    pages.map(page =>
      page.head
        ? { ...page, head: { ...page.head, ...conversation, conversation } }
        : page,
    ),
  );
}

/** Fetches again, dropping any request under way, which may predate the change. */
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

/** A customer's inbox row, from any list or thread that the device holds. */
export function savedConversation(
  client: QueryClient,
  customerId: string,
): Conversation | undefined {
  const inLists = client
    .getQueriesData<InfiniteData<Page<Conversation>>>({ queryKey: LISTS_KEY })
    .flatMap(([, data]) => itemsOf(data?.pages ?? []))
    .find(row => row.customerId === customerId);
  const inThread = savedThread(client, customerId)?.[0].head?.conversation;
  return inLists ?? inThread ?? undefined;
}

export type KnownCustomer = Pick<ThreadHead, 'customerId' | 'name'> &
  Partial<Omit<ThreadHead, 'lead' | 'figures'>>;

/** As much of a thread's head as the device holds: from the thread, a row or the record. */
export function savedCustomer(
  client: QueryClient,
  customerId: string,
): KnownCustomer | undefined {
  const conversation = savedConversation(client, customerId);
  const record = client.getQueryData<CustomerDetail>(
    customerQuery(customerId).queryKey,
  );
  return (
    savedThread(client, customerId)?.[0].head ??
    (conversation && { ...conversation, conversation }) ??
    client
      .getQueriesData<FetchedDay>({ queryKey: WORKLIST_KEY })
      .flatMap(([, day]) => day?.facts ?? [])
      .find(row => row.customerId === customerId) ??
    (record && { ...record, customerId, name: customerName(record) })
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

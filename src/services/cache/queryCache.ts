import { QueryClient, type QueryState } from '@tanstack/react-query';
import { MINUTE } from '../../../core/time';
import { onForeground } from '../device/foreground';
import type { UserStorage } from '../session/userStorage';
import { keepAnswersSaved, MAX_AGE } from './savedAnswers';

const UNUSED_AGE = 5 * MINUTE;

export interface QueryCache {
  client: QueryClient;
  close: () => void;
}

const ageOf = ({ state }: { state: QueryState }) =>
  Date.now() - state.dataUpdatedAt;

function dropOldAnswers(client: QueryClient): void {
  client.removeQueries({
    predicate: query =>
      query.getObserversCount() === 0 &&
      query.state.fetchStatus === 'idle' &&
      ageOf(query) > (query.meta?.persist ? MAX_AGE : UNUSED_AGE),
  });
  void client.resetQueries({
    predicate: query =>
      query.state.data !== undefined && ageOf(query) > MAX_AGE,
  });
}

/**
 * A session's own query client. Queries marked with `meta.persist` are
 * saved on the device, and are back in it when this resolves.
 */
export async function openQueryCache(
  storage: UserStorage,
): Promise<QueryCache> {
  const client = new QueryClient({
    defaultOptions: {
      // Offline, a request fails and says so, instead of waiting unseen.
      queries: {
        networkMode: 'always',
        retry: false,
        refetchOnReconnect: 'always',
        gcTime: Infinity,
      },
      mutations: { networkMode: 'always' },
    },
  });
  const stopSaving = await keepAnswersSaved(client, storage);
  dropOldAnswers(client);
  const stopSweeping = onForeground(() => dropOldAnswers(client));
  return {
    client,
    close() {
      stopSaving();
      stopSweeping();
      client.clear();
    },
  };
}

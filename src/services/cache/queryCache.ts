import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import { QueryClient, type Query } from '@tanstack/react-query';
import {
  persistQueryClientRestore,
  persistQueryClientSubscribe,
  removeOldestQuery,
  type PersistedClient,
} from '@tanstack/react-query-persist-client';
import { Platform } from 'react-native';
import { HOUR, MINUTE } from '../../../core/time';
import { version } from '../../../package.json';
import { hasStatus } from '../api/apiError';
import { reportError } from '../device/crashReports';
import { onForeground } from '../device/foreground';
import type { UserStorage } from '../session/userStorage';

const MAX_AGE = 72 * HOUR;
const UNUSED_AGE = 5 * MINUTE;

export interface QueryCache {
  client: QueryClient;
  close: () => void;
}

const ageOf = ({ state }: Query) => Date.now() - state.dataUpdatedAt;

function dropOldQueries(client: QueryClient): void {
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

/** Saved data outlives a failed refresh, but not the loss of the right to see it. */
function shouldDehydrateQuery({ meta, state }: Query): boolean {
  return (
    !!meta?.persist && state.data !== undefined && !hasStatus(state.error, 404)
  );
}

/** Android stores a value of over 2 MB, but cannot read it back. */
const MAX_LENGTH = Platform.OS === 'android' ? 1_900_000 : Infinity;

function serialize(client: PersistedClient): string {
  const json = JSON.stringify(client);
  if (json.length > MAX_LENGTH) {
    throw new Error('Too long to save');
  }
  return json;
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
  const saving = {
    queryClient: client,
    persister: createAsyncStoragePersister({
      storage: storage.cache,
      serialize,
      retry: removeOldestQuery,
    }),
    maxAge: MAX_AGE,
    buster: version,
    dehydrateOptions: { shouldDehydrateQuery },
  };
  await persistQueryClientRestore(saving).catch(reportError);
  // A refresh that failed before the restart is no news now.
  for (const query of client.getQueryCache().getAll()) {
    query.setState({ status: 'success', error: null, isInvalidated: true });
  }
  const stopSaving = persistQueryClientSubscribe(saving);
  dropOldQueries(client);
  const stopSweeping = onForeground(() => dropOldQueries(client));
  return {
    client,
    close() {
      stopSaving();
      stopSweeping();
      client.clear();
    },
  };
}

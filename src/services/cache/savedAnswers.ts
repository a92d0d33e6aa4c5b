import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import type {
  DehydrateOptions,
  Query,
  QueryCacheNotifyEvent,
  QueryClient,
} from '@tanstack/react-query';
import {
  persistQueryClientRestore,
  persistQueryClientSave,
  type PersistedClient,
} from '@tanstack/react-query-persist-client';
import { HOUR, SECOND } from '../../../core/time';
import {
  packFacts,
  PACKING_VERSION,
  unpackFacts,
} from '../../../core/worklist/packedFacts';
import { hasStatus } from '../api/apiError';
import { reportError } from '../device/crashReports';
import type { UserStorage } from '../session/userStorage';

export const MAX_AGE = 72 * HOUR;
/** Gathers answers that arrive together, and lets them be drawn first. */
const SAVE_DELAY = SECOND;

/** One stored value, for the queries whose `meta.persist` is its own. */
interface Bundle {
  key: string;
  persist: true | 'today';
  /** Android reads back no value over 2 MB, and holds 6 MB in all; a browser, 5. */
  bytes: number;
  buster?: string;
  serializeData?: DehydrateOptions['serializeData'];
  deserializeData?: DehydrateOptions['serializeData'];
}

const BUNDLES: Bundle[] = [
  { key: 'answers', persist: true, bytes: 1_000_000 },
  // Apart, so that other answers neither crowd it out nor have it written again.
  {
    key: 'today',
    persist: 'today',
    bytes: 1_900_000,
    buster: PACKING_VERSION,
    serializeData: day => ({ ...day, facts: packFacts(day.facts) }),
    deserializeData: day => ({ ...day, facts: unpackFacts(day.facts) }),
  },
];

/** The most that a text can take in UTF-8, without the cost of encoding it. */
function mostBytes(text: string): number {
  return text.length + 2 * text.replace(/[ -~]+/g, '').length;
}

/** A line each for the newest answers that fit, without the errors of failed refreshes. */
function serialize(
  { clientState, ...heading }: PersistedClient,
  bytes: number,
): string {
  let room = bytes;
  const lines = [...clientState.queries]
    .sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt)
    .map(query =>
      JSON.stringify({
        ...query,
        state: {
          ...query.state,
          status: 'success',
          error: null,
          fetchFailureReason: null,
          isInvalidated: true,
        },
      }),
    )
    .filter(line => {
      const size = mostBytes(line);
      const fits = size <= room;
      room -= fits ? size : 0;
      return fits;
    });
  return [JSON.stringify(heading), ...lines].join('\n');
}

function deserialize(text: string): PersistedClient {
  const [heading, ...lines] = text.split('\n');
  return {
    ...JSON.parse(heading),
    clientState: {
      mutations: [],
      queries: lines.map(line => JSON.parse(line)),
    },
  };
}

/** A request that is only starting gives nothing new to save. */
function changesAnswer(event: QueryCacheNotifyEvent): boolean {
  return event.type === 'updated'
    ? ['success', 'error', 'setState'].includes(event.action.type)
    : event.type === 'removed';
}

async function keepBundleSaved(
  queryClient: QueryClient,
  storage: UserStorage,
  { key, persist, bytes, buster, serializeData, deserializeData }: Bundle,
): Promise<() => void> {
  const belongs = ({ meta }: Pick<Query, 'meta'>) => meta?.persist === persist;
  const options = {
    ...{ queryClient, buster, maxAge: MAX_AGE },
    persister: createAsyncStoragePersister({
      key,
      throttleTime: 0,
      serialize: client => serialize(client, bytes),
      deserialize,
      storage: {
        getItem: name => storage.read('cache', name),
        setItem: (name, value) => storage.write('cache', name, value),
        removeItem: name => storage.write('cache', name, ''),
      },
    }),
    hydrateOptions: { defaultOptions: { deserializeData } },
    dehydrateOptions: {
      serializeData,
      shouldDehydrateQuery: (query: Query) =>
        belongs(query) &&
        query.state.data !== undefined &&
        !hasStatus(query.state.error, 404),
    },
  };
  await persistQueryClientRestore(options).catch(reportError);

  let timer: ReturnType<typeof setTimeout> | undefined;
  const stopWatching = queryClient.getQueryCache().subscribe(event => {
    if (belongs(event.query) && changesAnswer(event)) {
      timer ??= setTimeout(() => {
        timer = undefined;
        void persistQueryClientSave(options);
      }, SAVE_DELAY);
    }
  });
  return () => {
    stopWatching();
    clearTimeout(timer);
  };
}

/** Restores the saved answers, then saves new ones until the result is called. */
export async function keepAnswersSaved(
  client: QueryClient,
  storage: UserStorage,
): Promise<() => void> {
  const stops = await Promise.all(
    BUNDLES.map(bundle => keepBundleSaved(client, storage, bundle)),
  );
  return () => stops.forEach(stop => stop());
}

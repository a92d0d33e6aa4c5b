import AsyncStorage from '@react-native-async-storage/async-storage';
import { Mutex } from 'async-mutex';
import { onOtherTabWrite } from '../device/otherTabs';

/** `session` records go when the session does; `kept` ones outlive its expiry. */
type Shelf = 'session' | 'kept';

/** One user's records on this device. Writes do nothing once it is closed. */
export interface UserStorage {
  /** The records whose names start with `prefix`. */
  read: (shelf: Shelf, prefix: string) => string[];
  /** Null removes the record. Rejects, changing nothing, on a full device. */
  write: (shelf: Shelf, name: string, value: string | null) => Promise<void>;
  /** Hears of each change to a record, another browser tab's too. */
  watch: (listener: () => void) => void;
  /** For the query persister. It is emptied when a full device needs room for a record. */
  cache: Pick<typeof AsyncStorage, 'getItem' | 'setItem' | 'removeItem'>;
  close: (alsoKept: boolean) => Promise<void>;
}

const turns = new Mutex();

/** Runs storage steps one at a time, so that no write can overtake a wipe. */
export function inTurn<Result>(step: () => Promise<Result>): Promise<Result> {
  return turns.runExclusive(step);
}

async function keysUnder(folders: string[]): Promise<string[]> {
  const keys = await AsyncStorage.getAllKeys();
  return keys.filter(key => folders.some(folder => key.startsWith(folder)));
}

async function removeUnder(folders: string[]): Promise<void> {
  await AsyncStorage.multiRemove(await keysUnder(folders));
}

/** Finishes a wipe that was cut short by the app being killed. */
export function wipeLeftovers(): Promise<void> {
  return inTurn(() => removeUnder(['session/', 'cache/']));
}

function store(key: string, value: string | null): Promise<void> {
  return value === null
    ? AsyncStorage.removeItem(key)
    : AsyncStorage.setItem(key, value);
}

export async function openUserStorage(userId: string): Promise<UserStorage> {
  const [session, kept, cache] = ['session', 'kept', 'cache'].map(
    shelf => `${shelf}/${userId}/`,
  );
  const folders = { session, kept };
  const records = new Map(
    await inTurn(async () =>
      AsyncStorage.multiGet(await keysUnder([session, kept])),
    ),
  );
  const listeners = new Set<() => void>();
  let open = true;

  function remember(key: string, value: string | null): void {
    if (open && (key.startsWith(session) || key.startsWith(kept))) {
      records.set(key, value);
      listeners.forEach(listener => listener());
    }
  }
  const whileOpen = (step: () => Promise<void>) =>
    inTurn(async () => (open ? step() : undefined));
  const stopWatchingTabs = onOtherTabWrite(remember);

  return {
    read: (shelf, prefix) =>
      [...records].flatMap(([key, value]) =>
        value !== null && key.startsWith(folders[shelf] + prefix) ? value : [],
      ),
    write: (shelf, name, value) =>
      whileOpen(async () => {
        const key = folders[shelf] + name;
        await store(key, value).catch(async error => {
          if ((await keysUnder([cache])).length === 0) {
            throw error;
          }
          await removeUnder([cache]);
          await store(key, value);
        });
        remember(key, value);
      }),
    watch: listener => listeners.add(listener),
    cache: {
      getItem: name => AsyncStorage.getItem(cache + name),
      setItem: (name, value) => whileOpen(() => store(cache + name, value)),
      removeItem: name => whileOpen(() => store(cache + name, null)),
    },
    close(alsoKept) {
      open = false;
      stopWatchingTabs();
      records.clear();
      const wiped = alsoKept ? [session, cache, kept] : [session, cache];
      return inTurn(() => removeUnder(wiped));
    },
  };
}

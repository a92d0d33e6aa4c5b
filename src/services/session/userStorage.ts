import AsyncStorage from '@react-native-async-storage/async-storage';
import { onOtherTabWrite } from '../device/otherTabs';

/**
 * `session` records go when the session does; `kept` ones outlive its expiry.
 * `cache` ones go with the session too, or sooner if another needs their room.
 */
type Shelf = 'session' | 'kept' | 'cache';

/** One user's records on this device, for the length of one session. */
export interface UserStorage {
  /** What was stored when the session opened, or has been written since. */
  read: (shelf: Shelf, name: string) => string | null;
  /** Does nothing once the session is over. */
  write: (shelf: Shelf, name: string, value: string) => Promise<void>;
  close: (alsoKept: boolean) => Promise<void>;
}

const changeListeners = new Set<(name: string) => void>();

/** Hears of each of the user's records that another browser tab changes. */
export function onChangeElsewhere(listener: (name: string) => void): void {
  changeListeners.add(listener);
}

let lastTurn: Promise<unknown> = Promise.resolve();

/** Runs storage steps one at a time, so that no write can overtake a wipe. */
export function inTurn<Result>(step: () => Promise<Result>): Promise<Result> {
  const turn = lastTurn.then(step);
  lastTurn = turn.catch(() => {});
  return turn;
}

async function keysUnder(prefixes: string[]): Promise<string[]> {
  const keys = await AsyncStorage.getAllKeys();
  return keys.filter(key => prefixes.some(prefix => key.startsWith(prefix)));
}

function wipe(prefixes: string[]): Promise<void> {
  return inTurn(async () =>
    AsyncStorage.multiRemove(await keysUnder(prefixes)),
  );
}

/** Finishes a wipe that was cut short by the app being killed. */
export function wipeLeftovers(): Promise<void> {
  return wipe(['session/']);
}

export async function openUserStorage(userId: string): Promise<UserStorage> {
  const folder = (shelf: Shelf) =>
    shelf === 'cache' ? `session/${userId}/cache/` : `${shelf}/${userId}/`;
  const folders = [folder('session'), folder('kept')];
  const values = new Map(
    await inTurn(async () => AsyncStorage.multiGet(await keysUnder(folders))),
  );
  let open = true;
  const stopWatching = onOtherTabWrite((key, value) => {
    const theirs = folders.find(prefix => key.startsWith(prefix));
    if (theirs) {
      values.set(key, value);
      changeListeners.forEach(listener => listener(key.slice(theirs.length)));
    }
  });

  async function store(
    shelf: Shelf,
    key: string,
    value: string,
  ): Promise<void> {
    try {
      await AsyncStorage.setItem(key, value);
    } catch (error) {
      const spare = shelf === 'cache' ? [] : await keysUnder([folder('cache')]);
      if (spare.length === 0) {
        throw error;
      }
      await AsyncStorage.multiRemove(spare);
      await AsyncStorage.setItem(key, value);
    }
  }

  return {
    read: (shelf, name) => values.get(folder(shelf) + name) ?? null,
    async write(shelf, name, value) {
      if (open) {
        const key = folder(shelf) + name;
        await inTurn(() => store(shelf, key, value));
        values.set(key, value);
      }
    },
    close(alsoKept) {
      open = false;
      stopWatching();
      values.clear();
      return wipe(alsoKept ? folders : [folder('session')]);
    },
  };
}

import { create } from 'zustand';
import { currentSession, useSessionState } from './session';
import { onChangeElsewhere } from './userStorage';

interface UserStoreOptions<State> {
  /** Unique in the app. */
  name: string;
  /** Plain JSON. */
  initial: State;
  /** Waits for the same user when their session merely expires. */
  survivesExpiry?: boolean;
  /** How many items sign-out would throw away, so that it can warn first. */
  countUnsent?: (state: State) => number;
}

interface UserStore<State> {
  <Part>(select: (state: State) => Part): Part;
  getState: () => State;
  subscribe: (listener: (state: State) => void) => () => void;
  /**
   * Writes the change to the device and only then shows it; rejects, changing
   * nothing, if the write fails. Changes apply in order, to the user who was
   * signed in when they were asked for, or not at all.
   */
  save: (change: (state: State) => State) => Promise<void>;
}

const unsentCounters: (() => number)[] = [];

export function countUnsentItems(): number {
  return unsentCounters.reduce((sum, count) => sum + count(), 0);
}

/**
 * A store that belongs to the signed-in user and survives a restart, for queues
 * and drafts. It is loaded before any screen renders, and wiped on sign-out.
 */
export function createUserStore<State extends object>({
  name,
  initial,
  survivesExpiry,
  countUnsent,
}: UserStoreOptions<State>): UserStore<State> {
  const shelf = survivesExpiry ? 'kept' : 'session';

  function load(): State {
    const stored = currentSession()?.storage.read(shelf, name);
    return stored ? { ...initial, ...JSON.parse(stored) } : initial;
  }

  const useStore = create<State>(load);
  useSessionState.subscribe(({ session }, before) => {
    if (session?.storage !== before.session?.storage) {
      useStore.setState(load(), true);
    }
  });
  onChangeElsewhere(changed => {
    if (changed === name) {
      useStore.setState(load(), true);
    }
  });
  if (countUnsent) {
    unsentCounters.push(() => countUnsent(useStore.getState()));
  }

  let lastSave: Promise<unknown> = Promise.resolve();

  function save(change: (state: State) => State): Promise<void> {
    const storage = currentSession()?.storage;
    const sameSession = () => storage === currentSession()?.storage;
    const saved = lastSave.then(async () => {
      if (storage && sameSession()) {
        const next = change(useStore.getState());
        await storage.write(shelf, name, JSON.stringify(next));
        if (sameSession()) {
          useStore.setState(next, true);
        }
      }
    });
    lastSave = saved.catch(() => {});
    return saved;
  }

  return Object.assign(useStore, { save });
}

import { create, type StoreApi, type UseBoundStore } from 'zustand';
import { currentSession, useSessionState } from './session';

/**
 * The signed-in user's kept records whose names start with `prefix`, as a
 * store. It shows only what is on the device, and is filled before any screen.
 */
export function keptStore<State>(
  prefix: string,
  parse: (records: string[]) => State,
): UseBoundStore<StoreApi<State>> {
  const useStore = create(() => parse([]));
  let shown = '';

  function reload(): void {
    const records = currentSession()?.storage.read('kept', prefix) ?? [];
    if (records.join() !== shown) {
      shown = records.join();
      useStore.setState(parse(records), true);
    }
  }
  function follow(): void {
    currentSession()?.storage.watch(reload);
    reload();
  }
  follow();
  useSessionState.subscribe(follow);
  return useStore;
}

/** Resolves once the record is on the device. Null removes it. */
export async function keep(name: string, value: object | null): Promise<void> {
  const record = value && JSON.stringify(value);
  await currentSession()?.storage.write('kept', name, record);
}

import { create } from 'zustand';

export const useConnection = create(() => ({
  hasNetwork: true,
  serverResponds: true,
}));

/** Online means that there is a network and the server responds. */
export function isOnline(state = useConnection.getState()): boolean {
  return state.hasNetwork && state.serverResponds;
}

/** Calls back on going online or offline. Returns what stops it. */
export function onOnlineChange(
  listener: (online: boolean) => void,
): () => void {
  return useConnection.subscribe((state, before) => {
    if (isOnline(state) !== isOnline(before)) {
      listener(isOnline(state));
    }
  });
}

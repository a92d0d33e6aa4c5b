import { create } from 'zustand';

export const useConnection = create(() => ({
  hasNetwork: true,
  serverAnswers: true,
}));

/** Online is having a network and a server that answers. */
export function isOnline(state = useConnection.getState()): boolean {
  return state.hasNetwork && state.serverAnswers;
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

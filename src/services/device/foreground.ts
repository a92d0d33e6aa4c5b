import { AppState } from 'react-native';

/** Calls back whenever the user returns to the app. Returns what stops it. */
export function onForeground(listener: () => void): () => void {
  const watch = AppState.addEventListener('change', state => {
    if (state === 'active') {
      listener();
    }
  });
  return () => watch.remove();
}

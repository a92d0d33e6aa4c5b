/** Reports whether the browser has a network, now and on each change. */
export function watchNetwork(
  listener: (connected: boolean) => void,
): () => void {
  const report = () => listener(navigator.onLine);
  report();
  window.addEventListener('online', report);
  window.addEventListener('offline', report);
  return () => {
    window.removeEventListener('online', report);
    window.removeEventListener('offline', report);
  };
}

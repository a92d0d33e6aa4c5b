import type * as screens from './laterScreens';

let failed = false;

export function loadScreens(): Promise<typeof screens> {
  // Chromium remembers a failed import until the page is loaded again.
  if (failed && navigator.onLine) {
    location.reload();
  }
  return import('./laterScreens').catch(error => {
    failed = true;
    throw error;
  });
}

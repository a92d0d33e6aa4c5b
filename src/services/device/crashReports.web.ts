import type { BrowserClient } from '@sentry/browser';
import type { CrashIdentity } from '../../types/device';

const FLUSH_MS = 2000;

let activeDsn: string | null = null;
let identity: CrashIdentity | null = null;
let client: Promise<BrowserClient | null> = Promise.resolve(null);

async function connect(dsn: string): Promise<BrowserClient | null> {
  try {
    const { connectSentry } = await import('./sentryBrowser.web');
    return connectSentry(dsn, () => identity);
  } catch {
    // Offline, or blocked by the browser: the app works without reports.
    return null;
  }
}

/** Reports to this DSN from now on, or to nobody for null. Safe to repeat. */
export function startCrashReports(dsn: string | null): void {
  if (dsn === activeDsn) {
    return;
  }
  activeDsn = dsn;
  client = client.then(async previous => {
    await previous?.close(FLUSH_MS);
    return dsn ? connect(dsn) : null;
  });
}

/** Says whose reports these are; null after sign-out. */
export function identifyInCrashReports(next: CrashIdentity | null): void {
  identity = next;
}

/** Reports an error that the app caught. Uncaught ones report themselves. */
export function reportError(error: unknown): void {
  void client.then(connected => connected?.captureException(error));
}

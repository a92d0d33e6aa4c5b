import {
  BrowserClient,
  defaultStackParser,
  globalHandlersIntegration,
  makeFetchTransport,
  setCurrentClient,
} from '@sentry/browser';
import { name, version } from '../../../package.json';
import type { CrashIdentity } from '../../types/device';
import { privacyOptions } from './crashPrivacy';

/** Built by hand, since `init` would bundle every default integration. */
export function connectSentry(
  dsn: string,
  currentIdentity: () => CrashIdentity | null,
): BrowserClient {
  const client = new BrowserClient({
    ...privacyOptions,
    dsn,
    release: `${name}@${version}`,
    transport: makeFetchTransport,
    stackParser: defaultStackParser,
    integrations: [globalHandlersIntegration()],
  });
  client.addEventProcessor(event => ({
    ...event,
    user: { id: currentIdentity()?.userId },
    tags: { dealershipId: currentIdentity()?.dealershipId },
  }));
  setCurrentClient(client);
  client.init();
  return client;
}

import {
  captureException,
  close,
  createReactNativeRewriteFrames,
  init,
  reactNativeErrorHandlersIntegration,
  setTag,
  setUser,
} from '@sentry/react-native';
import DeviceInfo from 'react-native-device-info';
import type { CrashIdentity } from '../../types/device';
import { privacyOptions } from './crashPrivacy';

let activeDsn: string | null = null;
let identity: CrashIdentity | null = null;

function applyIdentity(): void {
  if (activeDsn) {
    setUser(identity && { id: identity.userId });
    setTag('dealershipId', identity?.dealershipId);
  }
}

/** Reports to this DSN from now on, or to nobody for null. Safe to repeat. */
export function startCrashReports(dsn: string | null): void {
  if (dsn === activeDsn) {
    return;
  }
  activeDsn = dsn;
  if (!dsn) {
    void close();
    return;
  }
  const build = DeviceInfo.getBuildNumber();
  init({
    ...privacyOptions,
    dsn,
    release: `${DeviceInfo.getBundleId()}@${DeviceInfo.getVersion()}+${build}`,
    dist: build,
    enableAutoSessionTracking: false,
    enableAutoPerformanceTracing: false,
    defaultIntegrations: [
      reactNativeErrorHandlersIntegration(),
      createReactNativeRewriteFrames(),
    ],
  });
  applyIdentity();
}

/** Says whose reports these are; null after sign-out. */
export function identifyInCrashReports(next: CrashIdentity | null): void {
  identity = next;
  applyIdentity();
}

/** Reports an error that the app caught. Uncaught ones report themselves. */
export function reportError(error: unknown): void {
  if (activeDsn) {
    captureException(error);
  }
}

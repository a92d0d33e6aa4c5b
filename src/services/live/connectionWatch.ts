import { focusManager, onlineManager } from '@tanstack/react-query';
import { backoffDelay } from '../../utils/backoff';
import { checkServer } from '../api/http';
import { onForeground } from '../device/foreground';
import { watchNetwork } from '../device/network';
import { onOnlineChange, useConnection } from './connection';

const LONGEST_WAIT_MS = 10_000;

/** Follows the network, and polls a server that is down until it is back. */
export function watchConnection(): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;

  function retryLater(failures: number): void {
    clearTimeout(timer);
    if (!useConnection.getState().serverResponds) {
      timer = setTimeout(() => {
        retryLater(failures + 1);
        void checkServer();
      }, Math.min(backoffDelay(failures), LONGEST_WAIT_MS));
    }
  }

  function retryNow(): void {
    if (!useConnection.getState().serverResponds) {
      void checkServer();
    }
  }

  const stops = [
    useConnection.subscribe((state, before) => {
      if (state.serverResponds !== before.serverResponds) {
        retryLater(0);
      }
    }),
    onOnlineChange(online => onlineManager.setOnline(online)),
    watchNetwork(hasNetwork => {
      useConnection.setState({ hasNetwork });
      retryNow();
    }),
    onForeground(() => {
      retryNow();
      focusManager.onFocus();
    }),
  ];
  return () => {
    stops.forEach(stop => stop());
    clearTimeout(timer);
  };
}

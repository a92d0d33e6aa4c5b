import { focusManager, onlineManager } from '@tanstack/react-query';
import { backoffDelay } from '../../utils/backoff';
import { checkServer } from '../api/http';
import { onForeground } from '../device/foreground';
import { watchNetwork } from '../device/network';
import { onOnlineChange, useConnection } from './connection';

const LONGEST_WAIT_MS = 10_000;

/** Follows the network, and tries a silent server until it answers again. */
export function watchConnection(): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;

  function retryLater(failures: number): void {
    clearTimeout(timer);
    if (!useConnection.getState().serverAnswers) {
      timer = setTimeout(() => {
        retryLater(failures + 1);
        void checkServer();
      }, Math.min(backoffDelay(failures), LONGEST_WAIT_MS));
    }
  }

  function retryNow(): void {
    if (!useConnection.getState().serverAnswers) {
      void checkServer();
    }
  }

  const stops = [
    useConnection.subscribe((state, before) => {
      if (state.serverAnswers !== before.serverAnswers) {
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

import { useEffect, useState } from 'react';
import { onForeground } from '../services/device/foreground';
import { serverNow } from '../services/session/clock';
import { useSessionState } from '../services/session/session';

/** The server's time in milliseconds, renewed on each whole interval. */
export function useNow(intervalMs: number): number {
  const clockOffset = useSessionState(
    state => state.session?.account.clockOffset,
  );
  const [now, setNow] = useState(serverNow);

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout>;
    function tick(): void {
      const at = serverNow();
      setNow(at);
      clearTimeout(timer);
      timer = setTimeout(tick, intervalMs - (at % intervalMs));
    }
    tick();
    const stop = onForeground(tick);
    return () => {
      stop();
      clearTimeout(timer);
    };
  }, [intervalMs, clockOffset]);

  return now;
}

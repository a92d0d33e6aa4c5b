import type { SocketToken } from '../../../core/api/auth';
import type { ClientFrame, ServerEvent } from '../../../core/api/events';
import { SERVER_URL } from '../../constants/server';
import { backoffDelay } from '../../utils/backoff';
import { http } from '../api/http';
import { onForeground } from '../device/foreground';
import { onOnlineChange } from './connection';

/** The server's events, and `connected` for each time that the socket opens. */
export type SocketEvent = ServerEvent | { type: 'connected' };

const listeners = new Set<(event: SocketEvent) => void>();
let live: WebSocket | null = null;

export function onSocketEvent(
  listener: (event: SocketEvent) => void,
): () => void {
  listeners.add(listener);
  return () => {
    listeners.delete(listener);
  };
}

function emit(event: SocketEvent): void {
  listeners.forEach(listener => listener(event));
}

/** Sends a frame if the socket is open, and drops it otherwise. */
export function sendFrame(frame: ClientFrame): void {
  if (live?.readyState === WebSocket.OPEN) {
    live.send(JSON.stringify(frame));
  }
}

/** Keeps the session's one socket open until the returned function is called. */
export function keepSocketOpen(): () => void {
  let failures = 0;
  let attempt = 0;
  let timer: ReturnType<typeof setTimeout> | undefined;

  function drop(): void {
    attempt += 1;
    clearTimeout(timer);
    if (live) {
      live.onopen = live.onmessage = live.onclose = null;
      live.close();
      live = null;
    }
  }

  function retryLater(): void {
    drop();
    timer = setTimeout(connect, backoffDelay(failures++));
  }

  async function connect(): Promise<void> {
    drop();
    const thisAttempt = attempt;
    const answer = await http
      .post<SocketToken>('/auth/socket-token')
      .catch(() => null);
    if (thisAttempt !== attempt) {
      return;
    }
    if (!answer) {
      return retryLater();
    }
    const token = encodeURIComponent(answer.data.token);
    live = new WebSocket(
      `${SERVER_URL.replace(/^http/, 'ws')}/ws?token=${token}`,
    );
    live.onopen = () => {
      failures = 0;
      emit({ type: 'connected' });
    };
    live.onmessage = ({ data }) => emit(JSON.parse(data));
    live.onclose = retryLater;
  }

  // A socket that slept or changed network can look open and be dead.
  const stops = [
    onForeground(connect),
    onOnlineChange(online => (online ? connect() : retryLater())),
  ];
  void connect();
  return () => {
    stops.forEach(stop => stop());
    drop();
  };
}

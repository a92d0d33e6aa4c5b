import ReconnectingWebSocket from 'reconnecting-websocket';
import type { SocketToken } from '../../../core/api/auth';
import type { ClientFrame, ServerEvent } from '../../../core/api/events';
import { SECOND } from '../../../core/time';
import { http } from '../api/http';
import { onForeground } from '../device/foreground';
import { useServerAddress } from '../session/serverAddress';
import { onOnlineChange } from './connection';

/** The server's events, and `connected` for each time that the socket opens. */
export type SocketEvent = ServerEvent | { type: 'connected' };

const HEARTBEAT = 15 * SECOND;

const listeners = new Set<(event: SocketEvent) => void>();
let socket: ReconnectingWebSocket | undefined;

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
  socket?.send(JSON.stringify(frame));
}

/** With no token the server refuses the socket, which then tries again. */
async function socketAddress(): Promise<string> {
  const token = await http.post<SocketToken>('/auth/socket-token').then(
    ({ data }) => data.token,
    () => '',
  );
  const origin = useServerAddress.getState()?.replace(/^http/, 'ws');
  return `${origin}/ws?token=${token}`;
}

/** Keeps the session's one socket open until the returned function is called. */
export function keepSocketOpen(): () => void {
  let awaitingPong = false;

  // A new socket, since the library's `reconnect` would first finish its back-off.
  function connect(): void {
    socket?.close();
    socket = new ReconnectingWebSocket(socketAddress, [], {
      minReconnectionDelay: SECOND,
      maxReconnectionDelay: 30 * SECOND,
      reconnectionDelayGrowFactor: 2,
      connectionTimeout: 15 * SECOND,
      maxEnqueuedMessages: 0,
    });
    socket.onopen = () => {
      awaitingPong = false;
      emit({ type: 'connected' });
    };
    socket.onmessage = ({ data }) => {
      awaitingPong = false;
      emit(JSON.parse(data));
    };
  }

  // A socket that slept or changed network can look open and be dead.
  const heartbeat = setInterval(() => {
    if (awaitingPong && socket?.readyState === WebSocket.OPEN) {
      connect();
    }
    awaitingPong = true;
    sendFrame({ type: 'ping' });
  }, HEARTBEAT);
  const stops = [
    onForeground(connect),
    onOnlineChange(online => online && connect()),
  ];
  connect();
  return () => {
    stops.forEach(stop => stop());
    clearInterval(heartbeat);
    socket?.close();
  };
}

import { useEffect } from 'react';
import { onSocketEvent, type SocketEvent } from '../services/live/socket';
import { useLatest } from './useLatest';

type EventNamed<Name> = Extract<SocketEvent, { type: Name }>;

/** Hears one kind of event while mounted. The handler need not be memoised. */
export function useSocketEvent<Name extends SocketEvent['type']>(
  name: Name,
  handler: (event: EventNamed<Name>) => void,
): void {
  const handle = useLatest(handler);
  useEffect(
    () =>
      onSocketEvent(event => {
        if (event.type === name) {
          handle.current(event as EventNamed<Name>);
        }
      }),
    [name, handle],
  );
}

/** Runs each time that the socket opens: events may have been missed, so refetch. */
export function useSocketReconnect(handler: () => void): void {
  useSocketEvent('connected', () => handler());
}

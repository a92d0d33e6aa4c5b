import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { STAFF_KEY } from '../services/api/staff';
import { keepSocketOpen } from '../services/live/socket';
import { refreshAccount } from '../services/session/account';
import { endSession } from '../services/session/session';
import { useSocketEvent, useSocketReconnect } from './useSocketEvent';

/** Holds the socket open, and keeps the user, store and staff current. */
export function useSessionSync(): void {
  const queryClient = useQueryClient();

  function refresh(): void {
    void refreshAccount();
    void queryClient.invalidateQueries({ queryKey: STAFF_KEY });
  }

  useEffect(() => {
    void refreshAccount();
    return keepSocketOpen();
  }, []);
  useSocketReconnect(refresh);
  useSocketEvent('account.updated', refresh);
  useSocketEvent('session.ended', () => endSession('ended'));
}

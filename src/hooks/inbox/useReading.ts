import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { AppState } from 'react-native';
import { clearAlert } from '../../services/device/alerts';
import { onForeground } from '../../services/device/foreground';

let openCustomerId: string | null = null;

/** True while the customer's thread is the screen that the user is looking at. */
export function isBeingRead(customerId: string): boolean {
  return customerId === openCustomerId && AppState.currentState === 'active';
}

/** Marks a thread as open, which makes its alert needless. */
export function useReading(customerId: string): void {
  useFocusEffect(
    useCallback(() => {
      openCustomerId = customerId;
      clearAlert(customerId);
      const stop = onForeground(() => clearAlert(customerId));
      return () => {
        stop();
        openCustomerId = null;
      };
    }, [customerId]),
  );
}

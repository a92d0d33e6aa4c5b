import { useLayoutEffect, useRef } from 'react';
import type { ViewProps } from 'react-native';
import { create } from 'zustand';
import { SECOND } from '../../core/time';

const DOUBLE_TAP = 400;

interface Tap {
  pageX: number;
  pageY: number;
  at: number;
}

/** Where the second half of a double tap would land. `ToastHost` covers it. */
export const useGuardedSpot = create<Tap | null>(() => null);

/**
 * Props for a view that goes away when it is tapped, so that a double tap does
 * not reach whatever lay beneath.
 */
export function useDoubleTapGuard(): ViewProps {
  const lastTap = useRef<Tap>(null);
  useLayoutEffect(
    () => () => {
      const tap = lastTap.current;
      if (tap && Date.now() - tap.at < SECOND) {
        useGuardedSpot.setState(tap, true);
        setTimeout(() => useGuardedSpot.setState(null, true), DOUBLE_TAP);
      }
    },
    [],
  );
  return {
    onStartShouldSetResponderCapture({ nativeEvent: { pageX, pageY } }) {
      lastTap.current = { pageX, pageY, at: Date.now() };
      return false;
    },
  };
}

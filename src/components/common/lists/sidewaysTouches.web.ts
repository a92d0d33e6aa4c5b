import type { View } from 'react-native';

/**
 * A row's ref. Chrome ends a sideways flick that nobody claimed with an unseen
 * fling, and spends the next tap on stopping it: the tap meant for Done.
 */
export function claimSidewaysTouches(row: View | null): void {
  const element = row as unknown as HTMLElement | null;
  let start: Touch;
  element?.addEventListener(
    'touchstart',
    ({ touches }) => (start = touches[0]),
    { passive: true },
  );
  element?.addEventListener(
    'touchmove',
    event => {
      const { clientX, clientY } = event.touches[0];
      const sideways =
        Math.abs(clientX - start.clientX) > Math.abs(clientY - start.clientY);
      if (sideways && event.cancelable) {
        event.preventDefault();
      }
    },
    { passive: false },
  );
}

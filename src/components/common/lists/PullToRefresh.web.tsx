import { useRef, useState, type ReactElement, type TouchEvent } from 'react';
import {
  ActivityIndicator,
  StyleSheet,
  View,
  type RefreshControlProps,
} from 'react-native';
import { commonStrings } from '../../../constants/strings/common';
import { palette, radius } from '../../../constants/theme';

const PULL_TO_REFRESH = 90;

/** react-native-web's `RefreshControl` does nothing, so this one reads the touches. */
export function PullToRefresh({
  refreshing,
  onRefresh,
  children,
}: RefreshControlProps): ReactElement {
  const start = useRef<{ x: number; y: number } | null>(null);
  const [pull, setPull] = useState(0);

  function begin({ currentTarget, touches }: TouchEvent): void {
    const atTop = currentTarget.firstElementChild?.scrollTop === 0;
    start.current = atTop
      ? { x: touches[0].clientX, y: touches[0].clientY }
      : null;
  }

  function move({ touches }: TouchEvent): void {
    if (start.current) {
      const down = touches[0].clientY - start.current.y;
      const across = Math.abs(touches[0].clientX - start.current.x);
      setPull(down > across ? Math.min(down / PULL_TO_REFRESH, 1) : 0);
    }
  }

  function end(): void {
    setPull(0);
    if (pull === 1) {
      onRefresh?.();
    }
  }

  const shown = refreshing ? 1 : pull;
  return (
    <div
      style={frame}
      onTouchStart={begin}
      onTouchMove={move}
      onTouchEnd={end}
      onTouchCancel={() => setPull(0)}
    >
      {children}
      {shown > 0 && (
        <View
          style={[styles.spinner, { opacity: shown, top: shown * 52 - 40 }]}
        >
          <ActivityIndicator
            aria-label={commonStrings.loading}
            color={palette.blue}
          />
        </View>
      )}
    </div>
  );
}

const frame = {
  display: 'flex',
  flex: 1,
  flexDirection: 'column',
  minHeight: 0,
} as const;

const styles = StyleSheet.create({
  spinner: {
    position: 'absolute',
    alignSelf: 'center',
    padding: 10,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.raised,
  },
});

import { useEffect, useState } from 'react';
import {
  AccessibilityInfo,
  Animated,
  Easing,
  PanResponder,
  Platform,
  type GestureResponderHandlers,
} from 'react-native';
import { useLatest } from './useLatest';

const RISE = 80;
const DRAG_TO_CLOSE = 70;

let reduceMotion = false;
void AccessibilityInfo.isReduceMotionEnabled().then(on => (reduceMotion = on));

/** Lifts a sheet into place, and closes it when its top is dragged down. */
export function useSheetMotion(onClose: () => void): {
  translateY: Animated.Value;
  dragHandlers: GestureResponderHandlers;
} {
  const close = useLatest(onClose);

  const [motion] = useState(() => {
    const translateY = new Animated.Value(reduceMotion ? 0 : RISE);
    const settle = () =>
      Animated.timing(translateY, {
        toValue: 0,
        duration: 180,
        easing: Easing.out(Easing.cubic),
        useNativeDriver: Platform.OS !== 'web',
      }).start();
    const { panHandlers } = PanResponder.create({
      onStartShouldSetPanResponder: () => true,
      onPanResponderMove: (_, { dy }) => translateY.setValue(Math.max(dy, 0)),
      onPanResponderTerminate: settle,
      onPanResponderRelease: (_, { dy }) => {
        settle();
        if (dy > DRAG_TO_CLOSE) {
          close.current();
        }
      },
    });
    return { translateY, dragHandlers: panHandlers, settle };
  });

  useEffect(() => motion.settle(), [motion]);
  return motion;
}

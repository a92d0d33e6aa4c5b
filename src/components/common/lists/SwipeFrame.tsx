import {
  createContext,
  memo,
  useContext,
  useEffect,
  useLayoutEffect,
  useRef,
  type ReactElement,
  type ReactNode,
  type RefObject,
} from 'react';
import { StyleSheet } from 'react-native';
import Swipeable, {
  type SwipeableMethods,
} from 'react-native-gesture-handler/ReanimatedSwipeable';
import { layout } from '../../../constants/theme';
import { useLatest } from '../../../hooks/useLatest';
import {
  closeSwipe,
  LONGEST_HOLD,
  openSwipe,
  useOpenSwipe,
} from '../../../hooks/useOpenSwipe';
import { SwipeButtons, type RowChoice } from './SwipeButtons';

const SPRING = { mass: 1, stiffness: 600, damping: 45 };

const Parts = createContext<Record<'card' | 'buttons', ReactNode>>({
  card: null,
  buttons: null,
});

function Part({ name }: { name: 'card' | 'buttons' }): ReactNode {
  return useContext(Parts)[name];
}

interface SliderProps {
  swipeable: RefObject<SwipeableMethods | null>;
  customerId: RefObject<string>;
}

/**
 * Swipeable's six animated views and two gestures are slow to render, so it
 * renders once, and a recycled row's parts reach it through a context.
 */
const Slider = memo(({ swipeable, customerId }: SliderProps) => (
  <Swipeable
    ref={swipeable}
    overshootRight={false}
    rightThreshold={40}
    animationOptions={SPRING}
    containerStyle={styles.frame}
    childrenContainerStyle={styles.slider}
    onSwipeableOpenStartDrag={() => openSwipe(customerId.current)}
    onSwipeableWillOpen={() => openSwipe(customerId.current)}
    onSwipeableClose={() => closeSwipe(customerId.current)}
    renderRightActions={() => <Part name="buttons" />}
  >
    <Part name="card" />
  </Swipeable>
));

interface SwipeFrameProps {
  customerId: string;
  choices: RowChoice[];
  largeText: boolean;
  children: ReactNode;
}

/** Slides a card left to uncover its buttons. */
export function SwipeFrame({
  customerId,
  choices,
  largeText,
  children,
}: SwipeFrameProps): ReactElement {
  const swipeable = useRef<SwipeableMethods>(null);
  const latestId = useLatest(customerId);
  const open = useOpenSwipe(openId => openId === customerId);

  // The list recycles this frame, and an open one must not pass to another customer.
  useLayoutEffect(() => swipeable.current?.reset(), [customerId]);
  useEffect(() => {
    if (open) {
      const frame = swipeable.current;
      // An open row holds back updates, so a forgotten one closes itself.
      const timer = setTimeout(() => closeSwipe(customerId), LONGEST_HOLD);
      return () => {
        clearTimeout(timer);
        closeSwipe(customerId);
        frame?.close();
      };
    }
  }, [open, customerId]);

  function choose(choice: RowChoice): void {
    swipeable.current?.reset();
    closeSwipe();
    choice.run();
  }

  const buttons = (
    <SwipeButtons
      choices={choices}
      shown={open}
      largeText={largeText}
      onChoose={choose}
    />
  );
  return (
    <Parts value={{ card: children, buttons }}>
      <Slider swipeable={swipeable} customerId={latestId} />
    </Parts>
  );
}

// The frame clips, so it reaches the screen's left edge for the card to slide off.
const styles = StyleSheet.create({
  frame: { marginRight: layout.margin },
  slider: { paddingLeft: layout.margin },
});

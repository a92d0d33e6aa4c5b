import { createContext, useRef, type ReactElement, type Ref } from 'react';
import { ScrollView, type ScrollViewProps, type View } from 'react-native';

const GAP = 12;

/** The ref for the field that is being typed in. */
export const FocusedField = createContext<Ref<View>>(null);

/** A scroll view whose types leave out a method that it has. */
type Scroller = ScrollView & { getInnerViewRef: () => View };

/**
 * Scrolls content that may hold fields. When the keyboard shortens it, it
 * keeps the focused field in view, which iOS does not do by itself.
 */
export function FieldScroll(props: ScrollViewProps): ReactElement {
  const scroller = useRef<Scroller>(null);
  const field = useRef<View>(null);
  const offset = useRef(0);

  function reveal(room: number): void {
    field.current?.measureLayout(
      scroller.current!.getInnerViewRef(),
      (_left, top, _width, height) => {
        const y = top + height + GAP - room;
        if (y > offset.current) {
          scroller.current?.scrollTo({ y, animated: false });
        }
      },
    );
  }

  return (
    <FocusedField value={field}>
      <ScrollView
        {...props}
        ref={scroller}
        keyboardShouldPersistTaps="handled"
        scrollEventThrottle={100}
        onScroll={event => (offset.current = event.nativeEvent.contentOffset.y)}
        onLayout={event => reveal(event.nativeEvent.layout.height)}
      />
    </FocusedField>
  );
}

import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout, palette } from '../../../constants/theme';
import { useBottomClearance } from '../../../hooks/useBottomClearance';
import { useKeyboardHeight } from '../../../hooks/useKeyboard';
import { FieldScroll } from '../forms/FieldScroll';

interface ScreenFrameProps {
  header?: ReactNode;
  children?: ReactNode;
  /**
   * Scrolls the children inside the page margins. Without it they fill the
   * screen edge to edge, and a list pads its end with `useBottomClearance`.
   */
  scroll?: boolean;
  /** Stays above the keyboard, the dock and the home bar: a Save button, a composer. */
  footer?: ReactNode;
}

export function Screen({
  header,
  children,
  scroll,
  footer,
}: ScreenFrameProps): ReactElement {
  const { top } = useSafeAreaInsets();
  const clearance = useBottomClearance();
  const paddingBottom = useKeyboardHeight();
  return (
    <View
      style={[styles.screen, { paddingTop: Math.max(top, 12), paddingBottom }]}
    >
      {header}
      {scroll ? (
        <FieldScroll
          contentContainerStyle={[
            styles.content,
            !footer && { paddingBottom: clearance + 12 },
          ]}
        >
          {children}
        </FieldScroll>
      ) : (
        <View style={styles.fill}>{children}</View>
      )}
      {footer ? (
        <View style={[styles.footer, { paddingBottom: clearance }]}>
          {footer}
        </View>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: palette.page },
  fill: { flex: 1 },
  content: {
    flexGrow: 1,
    gap: 16,
    paddingHorizontal: layout.margin,
    paddingTop: 6,
    paddingBottom: 20,
  },
  footer: {
    gap: 8,
    paddingTop: 10,
    paddingHorizontal: layout.margin,
    borderTopWidth: 1,
    borderTopColor: palette.border,
    backgroundColor: palette.sunken,
  },
});

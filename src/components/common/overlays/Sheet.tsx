import { useIsFocused } from '@react-navigation/native';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import { Animated, Keyboard, Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { commonStrings } from '../../../constants/strings/common';
import { column, layout, palette, radius } from '../../../constants/theme';
import { useDoubleTapGuard } from '../../../hooks/useDoubleTapGuard';
import { useKeyboardHeight } from '../../../hooks/useKeyboard';
import { useIsTopSheet } from '../../../hooks/useOpenSheets';
import { useSheetMotion } from '../../../hooks/useSheetMotion';
import { FieldScroll } from '../forms/FieldScroll';
import { AppText } from '../text/AppText';
import { Overlay } from './Overlay';
import { ToastSpot } from './ToastSpot';

interface SheetProps {
  onClose: () => void;
  title: string;
  /** Replaces the title's line; a screen reader still hears the title. */
  header?: ReactNode;
  children: ReactNode;
  /** Stays put below the scrolling children. */
  footer?: ReactNode;
}

/** A link or an alert can open another screen, and the sheet waits for its own. */
export function Sheet(
  props: SheetProps & { visible: boolean },
): ReactElement | null {
  return useIsFocused() && props.visible ? <OpenSheet {...props} /> : null;
}

/** A sheet that belongs to no screen. */
export function OpenSheet({
  onClose,
  title,
  header,
  children,
  footer,
}: SheetProps): ReactElement {
  const { top, bottom } = useSafeAreaInsets();
  const keyboard = useKeyboardHeight();
  const guard = useDoubleTapGuard();
  const onTop = useIsTopSheet();
  const { translateY, dragHandlers } = useSheetMotion(onClose);
  useEffect(() => Keyboard.dismiss(), []);
  return (
    <Overlay label={title} onClose={onClose}>
      <View style={[styles.scrim, { paddingBottom: keyboard }]}>
        <Pressable
          role="button"
          aria-label={commonStrings.close}
          onPress={() => onClose()}
          style={[styles.outside, { minHeight: top + layout.touch }]}
        />
        <Animated.View
          {...guard}
          style={[
            styles.sheet,
            {
              paddingBottom: Math.max(bottom - keyboard, 16),
              transform: [{ translateY }],
            },
          ]}
        >
          <View {...dragHandlers} style={styles.top}>
            <View style={styles.grip} />
            {header ?? (
              <AppText role="heading" variant="title">
                {title}
              </AppText>
            )}
          </View>
          <FieldScroll
            tabIndex={0}
            style={styles.body}
            contentContainerStyle={styles.content}
          >
            {children}
          </FieldScroll>
          {footer ? <View style={styles.footer}>{footer}</View> : null}
        </Animated.View>
        {onTop && <ToastSpot high />}
      </View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  scrim: { flex: 1, backgroundColor: palette.scrim },
  outside: { flex: 1 },
  sheet: {
    ...column,
    flexShrink: 1,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    borderWidth: 1,
    borderBottomWidth: 0,
    borderColor: palette.borderStrong,
    backgroundColor: palette.card,
  },
  top: { paddingHorizontal: layout.margin, paddingBottom: 12 },
  grip: {
    width: 36,
    height: 4,
    marginTop: 10,
    marginBottom: 14,
    borderRadius: 2,
    alignSelf: 'center',
    backgroundColor: palette.borderStrong,
  },
  body: { flexGrow: 0 },
  content: { gap: 12, paddingHorizontal: layout.margin },
  footer: {
    gap: layout.rowGap,
    paddingTop: 16,
    paddingHorizontal: layout.margin,
  },
});

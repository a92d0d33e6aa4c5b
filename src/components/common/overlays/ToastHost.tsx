import { useEffect, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { layout } from '../../../constants/theme';
import { useAnnouncement } from '../../../hooks/useAnnouncement';
import { useGuardedSpot } from '../../../hooks/useDoubleTapGuard';
import { useKeyboardOpen } from '../../../hooks/useKeyboard';
import { useAnySheetOpen } from '../../../hooks/useOpenSheets';
import { hideToast, useToast } from '../../../services/prompts/toast';
import { ToastSpot } from './ToastSpot';

const SHOWN_MS = 4000;
const SHOWN_WITH_ACTION_MS = 8000;

/** Shows the message given to `raiseToast`. An open sheet draws it instead. */
export function ToastHost(): ReactElement {
  const toast = useToast();
  const keyboardOpen = useKeyboardOpen();
  const covered = useAnySheetOpen();
  useAnnouncement(
    toast
      ? [toast.message, toast.detail].filter(Boolean).join('. ')
      : undefined,
  );
  useEffect(() => {
    if (toast) {
      const timer = setTimeout(
        hideToast,
        toast.action ? SHOWN_WITH_ACTION_MS : SHOWN_MS,
      );
      return () => clearTimeout(timer);
    }
  }, [toast]);

  return (
    <>
      {!covered && <ToastSpot high={keyboardOpen} />}
      <DoubleTapCover />
    </>
  );
}

/** Takes the second half of a double tap: see `useDoubleTapGuard`. */
function DoubleTapCover(): ReactElement | null {
  const spot = useGuardedSpot();
  const { width } = useWindowDimensions();
  const columnLeft = Math.max(0, (width - layout.columnWidth) / 2);
  return (
    spot && (
      <View
        onStartShouldSetResponder={() => true}
        style={[
          styles.cover,
          { left: spot.pageX - columnLeft, top: spot.pageY },
        ]}
      />
    )
  );
}

const styles = StyleSheet.create({
  cover: {
    position: 'absolute',
    width: layout.touch * 2,
    height: layout.touch * 2,
    margin: -layout.touch,
  },
});

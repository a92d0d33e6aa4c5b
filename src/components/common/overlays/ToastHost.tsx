import { useEffect, type ReactElement } from 'react';
import { useAnnouncement } from '../../../hooks/useAnnouncement';
import { useKeyboardOpen } from '../../../hooks/useKeyboard';
import { useAnySheetOpen } from '../../../hooks/useOpenSheets';
import { hideToast, useToast } from '../../../services/prompts/toast';
import { ToastSpot } from './ToastSpot';

const SHOWN_MS = 4000;
const SHOWN_WITH_ACTION_MS = 8000;

/** Shows the message given to `raiseToast`. An open sheet draws it instead. */
export function ToastHost(): ReactElement | null {
  const toast = useToast();
  const keyboardOpen = useKeyboardOpen();
  const covered = useAnySheetOpen();
  useAnnouncement(toast?.message);
  useEffect(() => {
    if (toast) {
      const timer = setTimeout(
        hideToast,
        toast.action ? SHOWN_WITH_ACTION_MS : SHOWN_MS,
      );
      return () => clearTimeout(timer);
    }
  }, [toast]);

  return covered ? null : <ToastSpot high={keyboardOpen} />;
}

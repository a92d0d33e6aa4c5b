import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useCallback, useEffect, useRef } from 'react';
import { commonStrings } from '../constants/strings/common';
import { guardClosing } from '../services/device/closing';
import { askToConfirm } from '../services/prompts/confirm';

/**
 * Asks before a screen with unsaved input is left. Call the returned function
 * after saving, to leave without the question.
 */
export function useLeaveGuard(unsaved: boolean): () => void {
  const navigation = useNavigation();
  const allowed = useRef(false);

  usePreventRemove(unsaved, async ({ data }) => {
    if (
      allowed.current ||
      (await askToConfirm({ ...commonStrings.discard, destructive: true }))
    ) {
      navigation.dispatch(data.action);
    }
  });

  useEffect(() => (unsaved ? guardClosing() : undefined), [unsaved]);

  return useCallback(() => {
    allowed.current = true;
  }, []);
}

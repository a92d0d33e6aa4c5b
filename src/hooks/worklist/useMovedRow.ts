import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { create } from 'zustand';
import type { WorklistRow } from '../../../core/api/worklist';
import { SECOND } from '../../../core/time';
import { worklistStrings } from '../../constants/strings/worklist';
import { raiseToast, useToast } from '../../services/prompts/toast';
import { useLatest } from '../useLatest';
import type { Worklist } from './useWorklist';

const words = worklistStrings.moved;

/** Long enough for a save's refetch to come in after the user is back. */
const WATCH_FOR = 5 * SECOND;

const useWatchedRow = create<WorklistRow | null>(() => null);

/** Notes a row as it was when the user left the list for its customer. */
export function watchRow(row: WorklistRow | null): void {
  useWatchedRow.setState(row, true);
}

/** Back on the list, says where the row has gone if a correction moved it. */
export function useMovedRow(
  { ownRows, shown }: Worklist,
  scrollTo: (customerId: string) => void,
): void {
  const focused = useIsFocused();
  const show = useLatest(scrollTo);

  useEffect(() => {
    if (focused) {
      const timer = setTimeout(() => watchRow(null), WATCH_FOR);
      return () => clearTimeout(timer);
    }
  }, [focused]);
  useEffect(() => () => watchRow(null), []);

  useEffect(() => {
    const before = useWatchedRow.getState();
    if (!focused || !before) {
      return;
    }
    const { customerId, name } = before;
    const place = ownRows.findIndex(row => row.customerId === customerId);
    const row = ownRows[place];
    const visible = shown.includes(row);
    if (visible && row.score === before.score) {
      return;
    }
    watchRow(null);
    // A form or a next step may have said so already, with an Undo worth keeping.
    if (useToast.getState()?.action || (!row && useToast.getState())) {
      return;
    }
    raiseToast(
      visible
        ? {
            message: words.to(name, place + 1),
            action: {
              label: words.show,
              onPress: () => show.current(customerId),
            },
          }
        : { message: row ? words.hidden(name) : words.gone(name) },
    );
  }, [focused, ownRows, shown, show]);
}

import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import type { WorklistRow } from '../../../core/api/worklist';
import { can } from '../../../core/permissions';
import { toIso } from '../../../core/time';
import type { DoneChange } from '../../../core/worklist/changes';
import { newLeadIds } from '../../../core/worklist/done';
import { commonStrings } from '../../constants/strings/common';
import { worklistStrings } from '../../constants/strings/worklist';
import { useSession } from '../../context/SessionContext';
import { queueChange } from '../../services/outbox/marks';
import { hideToast, raiseToast } from '../../services/prompts/toast';
import { serverNow } from '../../services/session/clock';

export interface RowActions {
  open: (row: WorklistRow) => void;
  text: (row: WorklistRow) => void;
  explain: (row: WorklistRow) => void;
  correct: (row: WorklistRow) => void;
  /** Done for an open row, Undo for a done one. */
  toggleDone: (row: WorklistRow) => void;
  /** Whether the user may correct the row and mark it Done. */
  canEdit: (row: WorklistRow) => boolean;
}

/** What can be done with a row on a date. It stays the same object, for memoised rows. */
export function useRowActions(
  date: string,
  explain: (customerId: string) => void,
): RowActions {
  const navigation = useNavigation();
  const { id, role, name } = useSession().user;

  return useMemo(() => {
    function change(
      kind: DoneChange['kind'],
      { customerId }: WorklistRow,
      leadIds: string[],
      onSaved: () => void,
    ): void {
      const at = toIso(serverNow());
      queueChange({ kind, date, customerId, leadIds, by: name, at }).then(
        onSaved,
        () => raiseToast({ tone: 'red', message: worklistStrings.notSaved }),
      );
    }

    function markDone(row: WorklistRow): void {
      const leadIds = newLeadIds(row);
      change('done', row, leadIds, () =>
        raiseToast({
          message: worklistStrings.markedDone(row.name),
          action: {
            label: commonStrings.undo,
            onPress: () => change('undo', row, leadIds, hideToast),
          },
        }),
      );
    }

    return {
      open: ({ customerId }) => navigation.navigate('Customer', { customerId }),
      text: ({ customerId }) =>
        navigation.navigate('Conversation', { customerId }),
      correct: ({ customerId }) =>
        navigation.navigate('CustomerEdit', { customerId }),
      explain: row => explain(row.customerId),
      toggleDone: row =>
        row.done && row.mark
          ? change('undo', row, row.mark.leadIds, hideToast)
          : markDone(row),
      canEdit: row => can({ id, role }, 'editCustomer', row.assignedUserId),
    };
  }, [navigation, date, explain, id, role, name]);
}

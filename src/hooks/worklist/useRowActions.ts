import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import type { RowAppointment, WorklistRow } from '../../../core/api/worklist';
import { can } from '../../../core/permissions';
import { useSession } from '../../context/SessionContext';
import { writeEmail } from '../../services/prompts/handOff';
import { openNextStep } from '../../services/prompts/nextStep';
import { explain } from './useExplained';
import { useMarking } from './useMarking';
import { watchRow } from './useMovedRow';
import { toggleSelected } from './useSelection';

export interface RowActions {
  open: (row: WorklistRow) => void;
  /** Their conversation or, with no number, the device's mail app. */
  contact: (row: WorklistRow) => void;
  explain: (row: WorklistRow) => void;
  correct: (row: WorklistRow) => void;
  /** Done for an open row, Undo for a done one. */
  toggleDone: (row: WorklistRow) => void;
  nextStep: (row: WorklistRow) => void;
  markAppointment: (
    row: WorklistRow,
    appointment: RowAppointment,
    status: 'showed' | 'no_show',
  ) => void;
  /** Picks the row for reassigning. Only a manager has it. */
  pick: ((row: WorklistRow) => void) | undefined;
  /** Whether the user may correct the row and mark it Done. */
  canEdit: (row: WorklistRow) => boolean;
}

/** What can be done with a row on a date. It stays the same object, for memoised rows. */
export function useRowActions(date: string): RowActions {
  const navigation = useNavigation();
  const marking = useMarking();
  const { id, role } = useSession().user;

  return useMemo(() => {
    function visit(screen: 'Customer' | 'CustomerEdit', row: WorklistRow) {
      watchRow(row);
      navigation.navigate(screen, { customerId: row.customerId });
    }

    return {
      open: row => visit('Customer', row),
      correct: row => visit('CustomerEdit', row),
      contact: ({ customerId, email }) =>
        email
          ? writeEmail(email)
          : navigation.navigate('Conversation', { customerId }),
      explain: row => explain(row.customerId),
      toggleDone: row =>
        row.done ? marking.undo(row, date) : marking.done(row, date),
      nextStep: ({ customerId, name }) =>
        openNextStep({ customerId, name, date }),
      markAppointment: (row, appointment, status) =>
        marking.appointment(row, date, appointment, status),
      pick: can({ id, role }, 'reassign')
        ? row => toggleSelected(row.customerId)
        : undefined,
      canEdit: row => can({ id, role }, 'editCustomer', row.assignedUserId),
    };
  }, [navigation, marking, date, id, role]);
}

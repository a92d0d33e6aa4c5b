import { useQueryClient } from '@tanstack/react-query';
import { useForm, type Control } from 'react-hook-form';
import type { NewNote } from '../../../core/api/customers';
import { hasStatus } from '../../services/api/apiError';
import { addNote, showSaved } from '../../services/api/customers';
import { showServerErrors } from '../../services/api/formErrors';
import { useLeaveGuard } from '../useLeaveGuard';
import { useRecordId } from '../useRecordId';

interface NoteForm {
  control: Control<NewNote>;
  busy: boolean;
  save: () => void;
}

export function useNoteForm(customerId: string, onSaved: () => void): NoteForm {
  const client = useQueryClient();
  const form = useForm<NewNote>({ defaultValues: { body: '' } });
  const newNote = useRecordId();
  useLeaveGuard(form.formState.isDirty);

  const save = form.handleSubmit(async ({ body }) => {
    try {
      const note = await addNote(customerId, { id: newNote.id, body });
      showSaved(client, customerId, record => ({
        ...record,
        notes: [note, ...record.notes.filter(({ id }) => id !== note.id)],
      }));
      form.reset();
      newNote.renew();
      onSaved();
    } catch (error) {
      // An earlier try did arrive, so the next save is of another note.
      if (hasStatus(error, 409)) {
        newNote.renew();
      }
      showServerErrors(form, error);
    }
  });
  return { control: form.control, busy: form.formState.isSubmitting, save };
}

import { useState, type ReactElement } from 'react';
import { commonStrings } from '../../constants/strings/common';
import { customerStrings } from '../../constants/strings/customers';
import { useNoteForm } from '../../hooks/customer/useNoteForm';
import { usePersonName } from '../../hooks/usePersonName';
import { raiseToast } from '../../services/prompts/toast';
import { Button } from '../common/buttons/Button';
import { FormError } from '../common/forms/FormError';
import { TextField } from '../common/forms/TextField';
import { Card } from '../common/layout/Card';
import { Sheet } from '../common/overlays/Sheet';
import { RecordSection } from './RecordSection';
import { Remark } from './Remark';
import type { RecordPartProps } from './TradeSection';

const words = customerStrings.notes;

export function NotesSection({
  customer,
  editable,
}: RecordPartProps): ReactElement {
  const nameOf = usePersonName();
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);
  // Held here, so that closing the sheet keeps what was typed.
  const { control, busy, save } = useNoteForm(customer.id, () => {
    close();
    raiseToast({ message: words.saved });
  });
  return (
    <>
      <RecordSection
        words={words}
        onAdd={editable ? () => setOpen(true) : undefined}
      >
        {customer.notes.map(({ id, authorUserId, createdAt, body }) => (
          <Card key={id}>
            <Remark
              who={authorUserId ? nameOf(authorUserId) : words.automatic}
              at={createdAt}
              body={body}
            />
          </Card>
        ))}
      </RecordSection>
      <Sheet
        visible={open}
        onClose={close}
        title={words.add}
        footer={
          <Button label={commonStrings.save} busy={busy} onPress={save} />
        }
      >
        <TextField
          control={control}
          name="body"
          label={words.field}
          multiline
        />
        <FormError control={control} />
      </Sheet>
    </>
  );
}

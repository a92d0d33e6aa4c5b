import { useQueryClient } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import type { MessageEdit } from '../../../core/api/inbox';
import { commonStrings } from '../../constants/strings/common';
import { threadStrings } from '../../constants/strings/inbox';
import { showServerErrors } from '../../services/api/formErrors';
import { editMessage } from '../../services/api/messages';
import { applyMessage } from '../../services/cache/inboxCache';
import { askToConfirm } from '../../services/prompts/confirm';
import type { Bubble } from '../../types/inbox';
import { prepareText } from '../../utils/composing';
import { Button } from '../common/buttons/Button';
import { FormError } from '../common/forms/FormError';
import { TextField } from '../common/forms/TextField';
import { Sheet } from '../common/overlays/Sheet';
import { TextSizeLine } from './TextSizeLine';

interface EditTextSheetProps {
  bubble: Bubble;
  firstName: string;
  onClose: () => void;
}

export function EditTextSheet({
  bubble: { id, body },
  firstName,
  onClose,
}: EditTextSheetProps): ReactElement {
  const client = useQueryClient();
  const form = useForm<MessageEdit>({ defaultValues: { body } });
  const { control, formState } = form;
  const typed = useWatch({ control, name: 'body' });
  const text = prepareText(typed, firstName);

  const save = form.handleSubmit(async () => {
    try {
      applyMessage(client, await editMessage(id, text.body));
      onClose();
    } catch (error) {
      showServerErrors(form, error);
    }
  });

  async function leave(): Promise<void> {
    const question = { ...commonStrings.discard, destructive: true };
    if (typed === body || (await askToConfirm(question))) {
      onClose();
    }
  }

  return (
    <Sheet
      visible
      title={threadStrings.editTitle}
      onClose={leave}
      footer={
        <>
          <FormError control={control} />
          <Button
            label={commonStrings.save}
            busy={formState.isSubmitting}
            disabled={!text.sendable}
            onPress={save}
          />
        </>
      }
    >
      <TextField
        control={control}
        name="body"
        label={threadStrings.editField}
        multiline
      />
      <TextSizeLine text={text} />
    </Sheet>
  );
}

import type { ReactElement } from 'react';
import type { Snippet } from '../../../core/api/snippets';
import { MAX_LENGTH } from '../../../core/limits';
import { can } from '../../../core/permissions';
import { snippetStrings } from '../../constants/strings/snippets';
import { useSession } from '../../context/SessionContext';
import { useSnippetForm } from '../../hooks/inbox/useSnippetForm';
import { Button } from '../common/buttons/Button';
import { ChoiceField } from '../common/forms/ChoiceField';
import { FormScreen } from '../common/forms/FormScreen';
import { TextField } from '../common/forms/TextField';

const { fields, audiences } = snippetStrings;

const AUDIENCES = [
  { value: false, label: audiences.own },
  { value: true, label: audiences.shared },
];

const filledUpTo = (limit: number) => ({
  validate(value: string) {
    const { length } = value.trim();
    if (length === 0) {
      return snippetStrings.required;
    }
    return length <= limit || snippetStrings.tooLong(limit);
  },
});

/** Without a snippet, makes a new one. */
export function SnippetEditor({
  snippet,
}: {
  snippet?: Snippet;
}): ReactElement {
  const { user } = useSession();
  const { form, save, remove } = useSnippetForm(snippet);
  const { control } = form;
  const title = snippet ? snippetStrings.edit : snippetStrings.add;
  return (
    <FormScreen title={title} control={control} onSave={save}>
      <TextField
        control={control}
        name="title"
        label={fields.title}
        rules={filledUpTo(MAX_LENGTH.snippetTitle)}
      />
      <TextField
        control={control}
        name="body"
        label={fields.body}
        hint={fields.bodyHint}
        rules={filledUpTo(MAX_LENGTH.snippetBody)}
        multiline
      />
      {can(user, 'editSnippet') && (
        <ChoiceField
          control={control}
          name="shared"
          label={fields.shared}
          choices={AUDIENCES}
        />
      )}
      {snippet && (
        <Button
          variant="danger"
          label={snippetStrings.delete}
          onPress={remove}
        />
      )}
    </FormScreen>
  );
}

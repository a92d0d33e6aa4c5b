import { useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { Snippet, SnippetInput } from '../../../core/api/snippets';
import { snippetStrings } from '../../constants/strings/snippets';
import { showServerErrors } from '../../services/api/formErrors';
import {
  addSnippet,
  changeSnippet,
  deleteSnippet,
  snippetsQuery,
} from '../../services/api/snippets';
import { askToConfirm } from '../../services/prompts/confirm';
import { useLeaveGuard } from '../useLeaveGuard';
import { useRecordId } from '../useRecordId';

interface SnippetFormState {
  form: UseFormReturn<SnippetInput>;
  save: () => void;
  remove: (id: string) => void;
}

export function useSnippetForm(snippet?: Snippet): SnippetFormState {
  const client = useQueryClient();
  const navigation = useNavigation();
  const form = useForm<SnippetInput>({
    defaultValues: {
      title: snippet?.title ?? '',
      body: snippet?.body ?? '',
      shared: snippet?.ownerUserId === null,
    },
  });
  const newSnippet = useRecordId();
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  async function finish(request: Promise<void>): Promise<void> {
    try {
      await request;
      allowLeaving();
      navigation.goBack();
      void client.invalidateQueries(snippetsQuery);
    } catch (error) {
      showServerErrors(form, error);
    }
  }

  return {
    form,
    save: form.handleSubmit(input =>
      finish(
        snippet
          ? changeSnippet(snippet.id, input)
          : addSnippet({ ...input, id: newSnippet.id }),
      ),
    ),
    async remove(id) {
      const question = { ...snippetStrings.deleteQuestion, destructive: true };
      if (await askToConfirm(question)) {
        await finish(deleteSnippet(id));
      }
    },
  };
}

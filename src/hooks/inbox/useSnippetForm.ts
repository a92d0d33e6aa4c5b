import { useNavigation } from '@react-navigation/native';
import {
  useMutation,
  useMutationState,
  useQueryClient,
} from '@tanstack/react-query';
import { isEqual } from 'es-toolkit';
import { useForm, type UseFormReturn } from 'react-hook-form';
import type { Snippet, SnippetInput } from '../../../core/api/snippets';
import { snippetStrings } from '../../constants/strings/snippets';
import { describeError } from '../../services/api/apiError';
import { showServerErrors } from '../../services/api/formErrors';
import {
  addSnippet,
  changeSnippet,
  deleteSnippet,
  snippetsQuery,
} from '../../services/api/snippets';
import { askToConfirm } from '../../services/prompts/confirm';
import { raiseToast } from '../../services/prompts/toast';
import { useLeaveGuard } from '../useLeaveGuard';
import { useRecordId } from '../useRecordId';

interface SnippetFormState {
  form: UseFormReturn<SnippetInput>;
  save: () => void;
  remove: () => void;
}

export function useSnippetForm(snippet?: Snippet): SnippetFormState {
  const client = useQueryClient();
  const navigation = useNavigation();
  const newSnippet = useRecordId();
  const id = snippet?.id ?? newSnippet.id;

  /** The list shows the result at once, since it can be tapped before it reloads. */
  async function showInList(saved: Snippet[]): Promise<void> {
    await client.cancelQueries(snippetsQuery);
    client.setQueryData(
      snippetsQuery.queryKey,
      all => all && [...all.filter(other => other.id !== id), ...saved],
    );
    void client.invalidateQueries(snippetsQuery);
  }

  const mutationKey = ['snippet', id];
  const saving = useMutation({
    mutationKey,
    // A second save waits for the first, so it cannot be overtaken by it.
    scope: { id },
    mutationFn: (input: SnippetInput) =>
      snippet ? changeSnippet(id, input) : addSnippet({ ...input, id }),
    onSuccess: saved => showInList([saved]),
  });
  // Reopened during a slow save, the form starts from what is being saved.
  const beingSaved = useMutationState({
    filters: { mutationKey, status: 'pending' },
    select: ({ state }) => state.variables as SnippetInput,
  }).slice(-1)[0];
  const form = useForm<SnippetInput>({
    defaultValues: beingSaved ?? {
      title: snippet?.title ?? '',
      body: snippet?.body ?? '',
      shared: snippet?.ownerUserId === null,
    },
  });
  const allowLeaving = useLeaveGuard(form.formState.isDirty);

  async function finish(request: Promise<unknown>): Promise<void> {
    const sent = { ...form.getValues() };
    try {
      await request;
      if (navigation.isFocused() && isEqual(form.getValues(), sent)) {
        allowLeaving();
        navigation.goBack();
      }
    } catch (error) {
      if (navigation.isFocused()) {
        showServerErrors(form, error);
      } else {
        raiseToast({ message: describeError(error), tone: 'red' });
      }
    }
  }

  return {
    form,
    save: form.handleSubmit(input => finish(saving.mutateAsync(input))),
    async remove() {
      const question = { ...snippetStrings.deleteQuestion, destructive: true };
      if (await askToConfirm(question)) {
        await finish(deleteSnippet(id).then(() => showInList([])));
      }
    },
  };
}

import {
  useMutation,
  useQueryClient,
  type UseMutationResult,
} from '@tanstack/react-query';
import type { CustomerRecord } from '../../../core/api/customerDetail';
import { describeError } from '../../services/api/apiError';
import { showSaved } from '../../services/api/customers';
import { raiseToast } from '../../services/prompts/toast';

/** A one-tap change to a customer, whose failure shows as a toast. */
export function useRecordAction<Input = void>(
  send: (input: Input) => Promise<CustomerRecord>,
): UseMutationResult<CustomerRecord, Error, Input> {
  const client = useQueryClient();
  return useMutation({
    mutationFn: send,
    // The response is a record, which must not outlive the right to see it.
    gcTime: 0,
    onSuccess: record => showSaved(client, record.id, () => record),
    onError: error =>
      raiseToast({ tone: 'red', message: describeError(error) }),
  });
}

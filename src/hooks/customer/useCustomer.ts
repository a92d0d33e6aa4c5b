import {
  useQuery,
  useQueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import type {
  CustomerDetail,
  CustomerRecord,
} from '../../../core/api/customerDetail';
import { can } from '../../../core/permissions';
import { useSession } from '../../context/SessionContext';
import { hasStatus } from '../../services/api/apiError';
import { customerQuery } from '../../services/api/customers';
import { useSocketEvent, useSocketReconnect } from '../useSocketEvent';

export interface LiveCustomer {
  query: UseQueryResult<CustomerDetail>;
  /** Gone once the server says "Not found", whatever was saved before. */
  customer: CustomerDetail | undefined;
  /** The whole record, if the user may change it. */
  editable: CustomerRecord | undefined;
}

/** A customer's record, kept live. Each fetch lets the server refresh the valuation. */
export function useCustomer(customerId = ''): LiveCustomer {
  const { user } = useSession();
  const client = useQueryClient();
  const options = customerQuery(customerId);
  const query = useQuery({ ...options, enabled: customerId !== '' });

  function refetchIf(changedId: string | null): void {
    if (changedId === null || changedId === customerId) {
      void client.invalidateQueries({ queryKey: options.queryKey });
    }
  }
  useSocketEvent('worklist.updated', event => refetchIf(event.customerId));
  useSocketEvent('message.new', ({ message }) => refetchIf(message.customerId));
  useSocketEvent('conversation.updated', ({ conversation }) =>
    refetchIf(conversation.customerId),
  );
  useSocketEvent('account.updated', () => refetchIf(null));
  useSocketReconnect(() => refetchIf(null));
  const customer = hasStatus(query.error, 404) ? undefined : query.data;
  const mayEdit =
    customer?.limited === false &&
    can(user, 'editCustomer', customer.assignedUserId);
  return { query, customer, editable: mayEdit ? customer : undefined };
}

import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { CustomerDetail } from '../../../core/api/customerDetail';
import { hasStatus } from '../../services/api/apiError';
import { customerKey, fetchCustomer } from '../../services/api/customers';
import { useSocketEvent, useSocketReconnect } from '../useSocketEvent';

interface LiveCustomer {
  query: UseQueryResult<CustomerDetail>;
  /** Gone once the server says "Not found", whatever was saved before. */
  customer: CustomerDetail | undefined;
}

/** A customer's record, kept live. Each fetch lets the server refresh the valuation. */
export function useCustomer(customerId: string): LiveCustomer {
  const query = useQuery({
    queryKey: customerKey(customerId),
    queryFn: () => fetchCustomer(customerId),
    meta: { persist: true },
  });

  function refetchIf(changedId: string | null): void {
    if (changedId === null || changedId === customerId) {
      void query.refetch();
    }
  }
  useSocketEvent('worklist.updated', event => refetchIf(event.customerId));
  useSocketEvent('message.new', ({ message }) => refetchIf(message.customerId));
  useSocketEvent('conversation.updated', ({ conversation }) =>
    refetchIf(conversation.customerId),
  );
  useSocketEvent('account.updated', () => refetchIf(null));
  useSocketReconnect(() => refetchIf(null));
  return {
    query,
    customer: hasStatus(query.error, 404) ? undefined : query.data,
  };
}

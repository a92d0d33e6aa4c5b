import {
  keepPreviousData,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type { Customer } from '../../../core/api/customers';
import { can } from '../../../core/permissions';
import { useSession } from '../../context/SessionContext';
import { findCustomers, SEARCHES_KEY } from '../../services/api/customers';

/** The first matches among the customers whom the user may add something to. */
export function useCustomerSearch(
  search: string,
): UseQueryResult<Page<Customer>> {
  const { user } = useSession();
  return useQuery({
    queryKey: [...SEARCHES_KEY, 'own', search],
    gcTime: 0,
    queryFn: ({ signal }) => findCustomers(search, signal),
    placeholderData: keepPreviousData,
    select: page => ({
      ...page,
      items: page.items.filter(({ assignedUserId }) =>
        can(user, 'editCustomer', assignedUserId),
      ),
    }),
  });
}

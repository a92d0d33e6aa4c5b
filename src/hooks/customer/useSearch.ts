import {
  keepPreviousData,
  useQuery,
  type UseQueryResult,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type { Customer, SearchMatch } from '../../../core/api/customers';
import { can } from '../../../core/permissions';
import { useSession } from '../../context/SessionContext';
import {
  findCustomers,
  SEARCHES_KEY,
  fetchMatches,
} from '../../services/api/customers';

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

/** The user's customers, and anyone in the store's conversations, that `q` finds. */
export function useSearch(
  q: string,
): UseInfiniteQueryResult<{ items: SearchMatch[] }> {
  return useInfiniteQuery({
    queryKey: [...SEARCHES_KEY, 'everyone', q],
    queryFn: ({ pageParam: cursor, signal }) =>
      fetchMatches({ q, cursor }, signal),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: page => page.nextCursor,
    select: ({ pages }) => ({ items: pages.flatMap(page => page.items) }),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}

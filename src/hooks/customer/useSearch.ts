import {
  keepPreviousData,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import type { SearchMatch } from '../../../core/api/customers';
import { fetchMatches, SEARCHES_KEY } from '../../services/api/customers';

/** The user's customers, and anyone in the store's conversations, that `q` finds. */
export function useSearch(q: string): UseInfiniteQueryResult<SearchMatch[]> {
  return useInfiniteQuery({
    queryKey: [...SEARCHES_KEY, 'everyone', q],
    queryFn: ({ pageParam: cursor, signal }) =>
      fetchMatches({ q, cursor }, signal),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: page => page.nextCursor,
    select: ({ pages }) => pages.flatMap(page => page.items),
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}

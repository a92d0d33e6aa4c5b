import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { User } from '../../../core/api/staff';
import { fetchAccounts, STAFF_KEY } from '../../services/api/staff';

/** The store's accounts in full, for administrators. */
export function useAccounts(): UseQueryResult<User[]> {
  return useQuery({
    queryKey: [...STAFF_KEY, 'accounts'],
    queryFn: fetchAccounts,
  });
}

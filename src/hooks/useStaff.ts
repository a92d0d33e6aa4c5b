import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import type { Colleague } from '../../core/api/staff';
import { HOUR } from '../../core/time';
import { fetchColleagues, STAFF_KEY } from '../services/api/staff';

interface Staff {
  /** Everyone at the store, deactivated people too. Empty until loaded. */
  staff: Colleague[];
  nameOf: (userId: string | null) => string | undefined;
}

export function useStaff(): Staff {
  const { data } = useQuery({
    queryKey: [...STAFF_KEY, 'names'],
    queryFn: fetchColleagues,
    staleTime: HOUR,
    meta: { persist: true },
  });
  return useMemo(() => {
    const staff = data ?? [];
    return {
      staff,
      nameOf: userId => staff.find(({ id }) => id === userId)?.name,
    };
  }, [data]);
}

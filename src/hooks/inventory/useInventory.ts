import {
  keepPreviousData,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
} from '@tanstack/react-query';
import { useState } from 'react';
import type { InventoryQuery, Vehicle } from '../../../core/api/inventory';
import { fetchVehicles, INVENTORY_KEY } from '../../services/api/inventory';

export interface Inventory {
  search: InventoryQuery;
  narrowed: boolean;
  change: (part: InventoryQuery) => void;
  clear: () => void;
  found: UseInfiniteQueryResult<{ items: Vehicle[]; total: number }>;
}

export function useInventory(): Inventory {
  const [search, setSearch] = useState<InventoryQuery>({});
  const found = useInfiniteQuery({
    queryKey: [...INVENTORY_KEY, 'search', search],
    queryFn: ({ pageParam, signal }) =>
      fetchVehicles({ ...search, cursor: pageParam }, signal),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: page => page.nextCursor,
    placeholderData: keepPreviousData,
    select: ({ pages }) => ({
      items: pages.flatMap(page => page.items),
      total: pages[0].total,
    }),
  });
  return {
    search,
    narrowed: Object.values(search).some(value => value !== undefined),
    change: part => setSearch(before => ({ ...before, ...part })),
    clear: () => setSearch({}),
    found,
  };
}

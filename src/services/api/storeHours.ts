import type { UseQueryOptions } from '@tanstack/react-query';
import type { StoreHours, StoreHoursChange } from '../../../core/api/store';
import { http } from './http';

/** Never from the cache, since the form keeps the values that it starts with. */
export const storeHoursQuery: UseQueryOptions<StoreHours> = {
  queryKey: ['storeHours'],
  queryFn: async () => (await http.get('/store-hours')).data,
  gcTime: 0,
};

export async function saveStoreHours(change: StoreHoursChange): Promise<void> {
  await http.put('/store-hours', change);
}

export const timezonesQuery: UseQueryOptions<string[]> = {
  queryKey: ['timezones'],
  queryFn: async () => (await http.get('/timezones')).data.items,
  staleTime: Infinity,
};

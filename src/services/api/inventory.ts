import type { UseQueryOptions } from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type {
  InventoryQuery,
  StockedMake,
  Vehicle,
} from '../../../core/api/inventory';
import { http } from './http';

export const INVENTORY_KEY = ['inventory'] as const;

export async function fetchVehicles(
  params: InventoryQuery,
  signal: AbortSignal,
): Promise<Page<Vehicle>> {
  return (await http.get('/inventory', { params, signal })).data;
}

export function vehicleQuery(id: string): UseQueryOptions<Vehicle> {
  return {
    queryKey: [...INVENTORY_KEY, 'vehicle', id],
    queryFn: async () =>
      (await http.get(`/inventory/${encodeURIComponent(id)}`)).data,
  };
}

export const makesQuery: UseQueryOptions<StockedMake[]> = {
  queryKey: [...INVENTORY_KEY, 'makes'],
  queryFn: async () => (await http.get('/inventory/makes')).data.items,
};

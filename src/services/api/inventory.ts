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

export async function fetchVehicle(id: string): Promise<Vehicle> {
  return (await http.get(`/inventory/${encodeURIComponent(id)}`)).data;
}

export async function fetchStockedMakes(): Promise<StockedMake[]> {
  return (await http.get('/inventory/makes')).data.items;
}

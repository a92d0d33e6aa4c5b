import type { Page } from '../../../core/api/common';
import type { StoreHours, StoreHoursChange } from '../../../core/api/store';
import { http } from './http';

export async function fetchStoreHours(): Promise<StoreHours> {
  return (await http.get<StoreHours>('/store-hours')).data;
}

export async function saveStoreHours(change: StoreHoursChange): Promise<void> {
  await http.put('/store-hours', change);
}

export async function fetchTimezones(): Promise<string[]> {
  return (await http.get<Page<string>>('/timezones')).data.items;
}

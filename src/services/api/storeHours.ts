import type { Page } from '../../../core/api/common';
import type { StoreHours } from '../../../core/api/store';
import { http } from './http';

export async function fetchStoreHours(): Promise<StoreHours> {
  return (await http.get<StoreHours>('/store-hours')).data;
}

export async function saveStoreHours(hours: StoreHours): Promise<void> {
  await http.put('/store-hours', hours);
}

export async function fetchTimezones(): Promise<string[]> {
  return (await http.get<Page<string>>('/timezones')).data.items;
}

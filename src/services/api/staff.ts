import type { UseQueryOptions } from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type {
  Colleague,
  NewUser,
  User,
  UserChange,
} from '../../../core/api/staff';
import { http } from './http';

export const STAFF_KEY = ['staff'] as const;

export async function fetchColleagues(): Promise<Colleague[]> {
  return (await http.get<Page<Colleague>>('/colleagues')).data.items;
}

/** The store's accounts in full, for administrators. */
export const accountsQuery: UseQueryOptions<User[]> = {
  queryKey: [...STAFF_KEY, 'accounts'],
  queryFn: async () => (await http.get('/staff')).data.items,
};

export async function addAccount(user: NewUser): Promise<User> {
  return (await http.post<User>('/staff', user)).data;
}

export async function changeAccount(
  userId: string,
  change: UserChange,
): Promise<User> {
  return (await http.patch<User>(`/staff/${userId}`, change)).data;
}

export async function unlockSignIn(userId: string): Promise<void> {
  await http.post(`/staff/${userId}/unlock`);
}

export async function setAway(userId: string, away: boolean): Promise<void> {
  await http[away ? 'put' : 'delete'](`/staff/${userId}/away`);
}

export async function setNudges(on: boolean): Promise<void> {
  await http[on ? 'put' : 'delete']('/me/nudges');
}

import type { QueryClient, UseQueryOptions } from '@tanstack/react-query';
import { chunk } from 'es-toolkit';
import type {
  Appointment,
  NewAppointment,
} from '../../../core/api/appointments';
import type { Page } from '../../../core/api/common';
import type {
  CustomerDetail,
  CustomerRecord,
} from '../../../core/api/customerDetail';
import type {
  Customer,
  CustomerChange,
  NewNote,
  SearchMatch,
  SearchQuery,
} from '../../../core/api/customers';
import type { Lead, NewLead } from '../../../core/api/leads';
import { http } from './http';
import { WORKLIST_KEY } from './worklist';

/** Names both the route and the list in a customer's record. */
export type ActivityKind = 'appointments' | 'leads';
export type Activity = Appointment | Lead;

type ActivityFields = Partial<
  Omit<NewAppointment & { source: string }, 'status'>
> & {
  status?: (NewAppointment | NewLead)['status'];
};

export async function addActivity(
  kind: ActivityKind,
  fields: ActivityFields,
): Promise<Activity> {
  return (await http.post(`/${kind}`, fields)).data;
}

export async function changeActivity(
  kind: ActivityKind,
  id: string,
  fields: ActivityFields,
): Promise<Activity> {
  return (await http.patch(`/${kind}/${id}`, fields)).data;
}

export async function deleteActivity(
  kind: ActivityKind,
  id: string,
): Promise<void> {
  await http.delete(`/${kind}/${id}`);
}

export const RECORDS_KEY = ['customers', 'detail'] as const;
export const SEARCHES_KEY = ['customers', 'search'] as const;

/** An id can come from a link, so it must not be able to name another route. */
function pathOf(customerId: string): string {
  return `/customers/${encodeURIComponent(customerId)}`;
}

export async function fetchCustomer(id: string): Promise<CustomerDetail> {
  return (await http.get(pathOf(id))).data;
}

export function customerQuery(id: string): UseQueryOptions<CustomerDetail> {
  return {
    queryKey: [...RECORDS_KEY, id],
    queryFn: () => fetchCustomer(id),
    meta: { persist: true },
  };
}

export async function fetchMatches(
  params: SearchQuery,
  signal: AbortSignal,
): Promise<Page<SearchMatch>> {
  return (await http.get('/search', { params, signal })).data;
}

export async function findCustomers(
  q: string,
  signal: AbortSignal,
): Promise<Page<Customer>> {
  return (await http.get('/customers', { params: { q }, signal })).data;
}

/** Those of the customers whose record the user may no longer see. */
export async function findOutOfReach(ids: string[]): Promise<string[]> {
  const lists = await Promise.all(
    chunk(ids, 1000).map(customerIds =>
      http.post('/customers/out-of-reach', { customerIds }),
    ),
  );
  return lists.flatMap(({ data }) => data.customerIds);
}

export async function changeCustomer(
  id: string,
  change: CustomerChange,
): Promise<CustomerRecord> {
  return (await http.patch(pathOf(id), change)).data;
}

export async function takeBookValue(id: string): Promise<CustomerRecord> {
  return (await http.post(`${pathOf(id)}/trade/book-value`)).data;
}

export async function addNote(
  id: string,
  note: NewNote,
): Promise<CustomerRecord['notes'][number]> {
  return (await http.post(`${pathOf(id)}/notes`, note)).data;
}

/** Shows a saved change at once, then refetches what it may have touched. */
export function showSaved(
  client: QueryClient,
  customerId: string,
  update: (record: CustomerRecord) => CustomerRecord,
): void {
  client.setQueryData<CustomerDetail>([...RECORDS_KEY, customerId], known =>
    known && !known.limited ? update(known) : known,
  );
  for (const queryKey of [RECORDS_KEY, SEARCHES_KEY, WORKLIST_KEY]) {
    void client.invalidateQueries({ queryKey });
  }
}

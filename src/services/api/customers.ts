import type { QueryClient } from '@tanstack/react-query';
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

export const CUSTOMERS_KEY = ['customers'] as const;

export function customerKey(customerId: string): string[] {
  return [...CUSTOMERS_KEY, 'detail', customerId];
}

/** An id can come from a link, so it must not be able to name another route. */
function pathOf(customerId: string): string {
  return `/customers/${encodeURIComponent(customerId)}`;
}

export async function fetchCustomer(id: string): Promise<CustomerDetail> {
  return (await http.get(pathOf(id))).data;
}

export async function findCustomers(
  q: string,
  signal: AbortSignal,
): Promise<Page<Customer>> {
  return (await http.get('/customers', { params: { q }, signal })).data;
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
  client.setQueryData<CustomerDetail>(customerKey(customerId), known =>
    known && !known.limited ? update(known) : known,
  );
  void client.invalidateQueries({ queryKey: CUSTOMERS_KEY });
  void client.invalidateQueries({ queryKey: WORKLIST_KEY });
}

import type { QueryClient } from '@tanstack/react-query';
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
import { http } from './http';
import { WORKLIST_KEY } from './worklist';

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

import type {
  Appointment,
  NewAppointment,
} from '../../../core/api/appointments';
import type { Lead, NewLead } from '../../../core/api/leads';
import { http } from './http';

/** Names both the route and the list in a customer's record. */
export type EntryKind = 'appointments' | 'leads';
export type Entry = Appointment | Lead;

type EntryFields = Partial<
  Omit<NewAppointment & { source: string }, 'status'>
> & {
  status?: (NewAppointment | NewLead)['status'];
};

export async function addEntry(
  kind: EntryKind,
  fields: EntryFields,
): Promise<Entry> {
  return (await http.post(`/${kind}`, fields)).data;
}

export async function changeEntry(
  kind: EntryKind,
  id: string,
  fields: EntryFields,
): Promise<Entry> {
  return (await http.patch(`/${kind}/${id}`, fields)).data;
}

export async function deleteEntry(kind: EntryKind, id: string): Promise<void> {
  await http.delete(`/${kind}/${id}`);
}

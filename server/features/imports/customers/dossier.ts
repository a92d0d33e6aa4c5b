import { pgTable } from 'drizzle-orm/pg-core';
import type { appointments } from '../../../platform/db/tables/appointments';
import {
  customerFields,
  type tradeVehicles,
} from '../../../platform/db/tables/customers';
import type { leads } from '../../../platform/db/tables/leads';
import type { Memory } from './memory';

/** `customers` without the columns that the database works out. */
export const writtenCustomers = pgTable('customers', customerFields);

export type Person = typeof writtenCustomers.$inferSelect;
export type Trade = typeof tradeVehicles.$inferSelect;
export type Appointment = typeof appointments.$inferSelect;
export type Lead = typeof leads.$inferSelect;

/** Everything of one customer's that an import can touch. */
export interface Records {
  customer: Person;
  trade?: Trade;
  appointments: Appointment[];
  leads: Lead[];
}

/** A working copy, which the merges change in place. */
export interface Dossier extends Records {
  memory: Memory;
}

export function ownedBy({ customer }: Records): {
  dealershipId: string;
  customerId: string;
} {
  return { dealershipId: customer.dealershipId, customerId: customer.id };
}

import { omit } from 'es-toolkit';
import type {
  Contact,
  Customer,
  CustomerEntry,
} from '../../../core/api/customers';
import { customerName } from '../../../core/names';
import type { CustomerRow } from './access';

export function toContact(row: CustomerRow): Contact {
  const { id, firstName, lastName, phone, assignedUserId } = row;
  const name = customerName(row);
  return { id, name, firstName, lastName, phone, assignedUserId };
}

export function toCustomer(row: CustomerRow): Customer {
  const { dealershipId, email, creditTier, approvalOutlook, createdAt } = row;
  return {
    ...toContact(row),
    ...{ dealershipId, email, creditTier, approvalOutlook, createdAt },
  };
}

type Unshown =
  | 'origin'
  | 'addedAt'
  | 'addedByUserId'
  | 'bookedAt'
  | 'followedUp';

export type Entry<Row> = Omit<Row, 'assignedUserId' | Unshown> &
  Pick<CustomerEntry, 'userId' | 'customerName'>;

/** An appointment or a lead as the API shows it. */
export function toEntry<Row extends { assignedUserId: string | null }>(
  row: Row & Partial<Record<Unshown, unknown>>,
  customer: CustomerRow,
): Entry<Row> {
  return {
    ...omit(row, [
      'assignedUserId',
      'origin',
      'addedAt',
      'addedByUserId',
      'bookedAt',
      'followedUp',
    ]),
    userId: row.assignedUserId,
    customerName: customerName(customer),
  };
}

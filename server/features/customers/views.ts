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

export type Entry<Row> = Omit<Row, 'assignedUserId'> &
  Pick<CustomerEntry, 'userId' | 'customerName'>;

/** An appointment or a lead as the API shows it. */
export function toEntry<Row extends { assignedUserId: string | null }>(
  { assignedUserId, ...row }: Row,
  customer: CustomerRow,
): Entry<Row> {
  return {
    ...row,
    userId: assignedUserId,
    customerName: customerName(customer),
  };
}

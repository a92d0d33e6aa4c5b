import { pick } from 'es-toolkit';
import type { Contact, Customer } from '../../../core/api/customers';
import { customerName } from '../../../core/names';
import type { CustomerRow } from './access';

/** What a colleague may see, so the name never falls back on the email. */
export function toContact(row: CustomerRow): Contact {
  const { id, firstName, lastName, phone, assignedUserId } = row;
  const name = customerName({ firstName, lastName, phone });
  return { id, name, firstName, lastName, phone, assignedUserId };
}

export function toCustomer(row: CustomerRow): Customer {
  return {
    ...toContact(row),
    name: customerName(row),
    ...pick(row, ['dealershipId', 'email', 'createdAt']),
    ...pick(row, ['creditTier', 'approvalOutlook', 'outlookFromTier']),
  };
}

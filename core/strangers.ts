import type { Contact } from './api/customers';
import { can, type Actor } from './permissions';

/** A stranger has texted the store and has no name yet. Anyone may take an unassigned one. */
export function canMakeLead(
  user: Actor,
  customer: Pick<Contact, 'firstName' | 'lastName' | 'assignedUserId'>,
): boolean {
  const { firstName, lastName, assignedUserId } = customer;
  return (
    !firstName &&
    !lastName &&
    (assignedUserId === null || can(user, 'editCustomer', assignedUserId))
  );
}

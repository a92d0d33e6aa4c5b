import { and, eq } from 'drizzle-orm';
import { can } from '../../../core/permissions';
import {
  demand,
  type StoreContext,
  type UserContext,
} from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { announce } from '../../platform/realtime/notices';
import { found, invalid, notFound } from '../../platform/refusal';

export type CustomerRow = typeof customers.$inferSelect;

/**
 * The store's customer, or "Not found", whoever is asking. Work that changes a
 * customer or anything of theirs locks them first, so it happens in turn.
 */
export async function storeCustomer(
  { db, store }: StoreContext,
  customerId: string,
  lock?: 'lock',
): Promise<CustomerRow> {
  const query = db
    .select()
    .from(customers)
    .where(
      and(eq(customers.dealershipId, store.id), eq(customers.id, customerId)),
    );
  const [customer] = await (lock ? query.for('no key update') : query);
  return found(customer);
}

/** Locked. "Not found" if the user may not see them; 403 if only see them. */
export async function editableCustomer(
  context: UserContext,
  customerId: string,
): Promise<CustomerRow> {
  const customer = await storeCustomer(context, customerId, 'lock');
  if (!can(context.user, 'viewCustomer', customer.assignedUserId)) {
    throw notFound();
  }
  demand(context.user, 'editCustomer', customer.assignedUserId);
  return customer;
}

/** The number to text. A customer known by email alone is refused. */
export function numberOf({ phone }: Pick<CustomerRow, 'phone'>): string {
  if (!phone) {
    throw invalid(
      { customerId: 'This customer has no mobile number.' },
      'no_number',
    );
  }
  return phone;
}

/** Tells those who may see the customer that their record or row changed. */
export function announceCustomer(
  context: StoreContext,
  { id, assignedUserId }: Pick<CustomerRow, 'id' | 'assignedUserId'>,
): Promise<void> {
  return announce(context, {
    kind: 'customer',
    customerId: id,
    ownerIds: [assignedUserId],
  });
}

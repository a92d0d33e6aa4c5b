import { can } from '../../../core/permissions';
import type { UserContext } from '../../platform/context';
import { notFound } from '../../platform/refusal';
import { storeCustomer, type CustomerRow } from '../customers/access';
import { conversationIdOf } from '../customers/conversationOf';

/** A conversation opens a customer's name, number and texts to the whole store. */
export async function reachableCustomer(
  context: UserContext,
  customerId: string,
  lock?: 'lock',
): Promise<CustomerRow & { conversationId: string | null }> {
  const customer = await storeCustomer(context, customerId, lock);
  const conversationId = await conversationIdOf(context, customerId);
  if (
    !conversationId &&
    !can(context.user, 'viewCustomer', customer.assignedUserId)
  ) {
    throw notFound();
  }
  return { ...customer, conversationId };
}

import type {
  CustomerDetail,
  CustomerRecord,
} from '../../../core/api/customerDetail';
import { can } from '../../../core/permissions';
import type { StoreContext, UserContext } from '../../platform/context';
import { found } from '../../platform/refusal';
import { storeCustomer, type CustomerRow } from './access';
import { activitiesOf } from './activities';
import { appointmentKind } from './appointments';
import { conversationIdOf } from './conversationOf';
import { followUpOf } from './followUps/plan';
import { leadKind } from './leads';
import { notesOf } from './notes';
import { refreshValuation, tradeDetail } from './valuation/trade';
import { toContact, toCustomer } from './views';

/** The whole record, of a customer whom the user is already known to see. */
export async function recordOf(
  context: StoreContext,
  customer: CustomerRow,
): Promise<CustomerRecord> {
  const { id } = customer;
  return {
    ...toCustomer(customer),
    limited: false,
    conversationId: await conversationIdOf(context, id),
    followUp: await followUpOf(context, id),
    trade: await tradeDetail(context, id),
    appointments: await activitiesOf(context, appointmentKind, id),
    leads: await activitiesOf(context, leadKind, id),
    notes: await notesOf(context, id),
  };
}

/** As much of a customer as the user may see. It may write a new valuation. */
export async function openCustomer(
  context: UserContext,
  customerId: string,
): Promise<CustomerDetail> {
  const customer = await storeCustomer(context, customerId);
  if (!can(context.user, 'viewCustomer', customer.assignedUserId)) {
    const conversationId = found(await conversationIdOf(context, customerId));
    return { ...toContact(customer), limited: true, conversationId };
  }
  await refreshValuation(context, customerId);
  return recordOf(context, customer);
}

import type { ThreadHead } from '../../../core/api/inbox';
import { customerName } from '../../../core/names';
import { can } from '../../../core/permissions';
import { toIso } from '../../../core/time';
import type { UserContext } from '../../platform/context';
import type { Statement } from '../../platform/db/engine';
import type { CustomerRow } from '../customers/access';
import { reachableCustomer } from './access';
import { readConversation } from './conversations';
import { optOutState } from './optOutState';

type Figures = NonNullable<ThreadHead['figures']>;

const FIGURES: Statement = {
  name: 'thread_figures',
  text: `
    select (
      select json_build_object('valuation', valuation_cents / 100.0, 'payoff', payoff_cents / 100.0)
      from trade_vehicles where dealership_id = $1 and customer_id = $2
    ) as trade, (
      select iso(min(starts_at)) from appointments
      where dealership_id = $1 and customer_id = $2 and starts_at >= $3 and status = 'scheduled'
    ) as "nextAppointmentAt"`,
};

async function figuresOf(
  { db, store, now }: UserContext,
  { id, approvalOutlook }: CustomerRow,
): Promise<Figures> {
  const [figures] = await db.rows<Figures>(FIGURES, [store.id, id, toIso(now)]);
  return { ...figures, approvalOutlook };
}

export async function readThreadHead(
  context: UserContext,
  customerId: string,
): Promise<ThreadHead> {
  const customer = await reachableCustomer(context, customerId);
  const { firstName, phone, assignedUserId, conversationId } = customer;
  return {
    ...{ customerId, firstName, phone, assignedUserId },
    ...(await optOutState(context, phone)),
    name: customerName(customer),
    conversation: conversationId
      ? await readConversation(context, conversationId)
      : null,
    figures: can(context.user, 'viewCustomer', assignedUserId)
      ? await figuresOf(context, customer)
      : null,
  };
}

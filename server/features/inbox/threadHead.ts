import { pick } from 'es-toolkit';
import type { ThreadHead } from '../../../core/api/inbox';
import { customerName } from '../../../core/names';
import { can } from '../../../core/permissions';
import { toIso } from '../../../core/time';
import type { UserContext } from '../../platform/context';
import type { Statement } from '../../platform/db/engine';
import type { CustomerRow } from '../customers/access';
import { reachableCustomer } from './access';
import { readConversation } from './conversations';
import { findOptOut, optOutFlags } from './optOutState';

/** What only those who may see the customer's record are told. */
type FromRecord = Pick<ThreadHead, 'email' | 'lead' | 'figures'>;

const WITHHELD: FromRecord = { email: null, lead: null, figures: null };

const FROM_RECORD: Statement = {
  name: 'thread_record',
  text: `
    select (
      select json_build_object('valuation', valuation_cents / 100.0, 'payoff', payoff_cents / 100.0)
      from trade_vehicles where dealership_id = $1 and customer_id = $2
    ) as trade, (
      select iso(min(starts_at)) from appointments
      where dealership_id = $1 and customer_id = $2 and starts_at >= $3 and status = 'scheduled'
    ) as "nextAppointmentAt", (
      select json_build_object('source', source, 'receivedAt', iso(received_at),
        'vehicleOfInterest', vehicle_of_interest, 'notes', notes)
      from leads where dealership_id = $1 and customer_id = $2 and notes <> ''
      order by received_at desc limit 1
    ) as lead`,
};

async function readFromRecord(
  { db, store, now }: UserContext,
  { id, email, approvalOutlook }: CustomerRow,
): Promise<FromRecord> {
  const [{ lead, ...figures }] = await db.rows<
    NonNullable<ThreadHead['figures']> & Pick<ThreadHead, 'lead'>
  >(FROM_RECORD, [store.id, id, toIso(now)]);
  return { email, lead, figures: { ...figures, approvalOutlook } };
}

export async function readThreadHead(
  context: UserContext,
  customerId: string,
): Promise<ThreadHead> {
  const customer = await reachableCustomer(context, customerId);
  const { phone, assignedUserId, conversationId } = customer;
  const optOut = await findOptOut(context, phone);
  const fromRecord = can(context.user, 'viewCustomer', assignedUserId)
    ? await readFromRecord(context, customer)
    : WITHHELD;
  return {
    customerId,
    name: customerName(
      fromRecord === WITHHELD ? { ...customer, email: null } : customer,
    ),
    ...pick(customer, ['firstName', 'lastName', 'phone', 'assignedUserId']),
    ...optOutFlags(optOut),
    optOutOrigin: optOut?.origin ?? null,
    conversation: conversationId
      ? await readConversation(context, conversationId)
      : null,
    ...fromRecord,
  };
}

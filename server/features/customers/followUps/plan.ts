import type { FollowUp, Plan } from '../../../../core/api/followUps';
import { planOf, type FollowUpFacts } from '../../../../core/followUp';
import { toIso } from '../../../../core/time';
import type { StoreContext } from '../../../platform/context';
import type { Statement } from '../../../platform/db/engine';

/**
 * An appointment that sets a follow-up if it is missed. One that was entered
 * after its time, or by release 0.1.0, does not. An index has this condition.
 */
export const TO_FOLLOW_UP =
  "booked_at < starts_at and not followed_up and status <> 'cancelled'";

/** When the customer `c` last sent a lead or a text. */
const LAST_HEARD = `greatest(
  (select max(received_at) from leads where customer_id = c.id),
  (select created_at from messages
    where conversation_id = (select id from conversations where customer_id = c.id) and direction = 'in'
    order by position desc limit 1))`;

/** A no-show after Done needs a follow-up, but not if it is then taken back. */
const NOT_COVERED = `(status = 'no_show' or not exists (select from work_marks
  where customer_id = c.id and appointments.id = any(appointment_ids) and created_at >= booked_at))`;

/**
 * The columns of `FollowUpFacts`, for the customer `c`. `now` is SQL. With `and`
 * for the `case`, marks would be looked up for every appointment with no booked_at.
 */
export function followUpColumns(now: string): string {
  return `
    (select json_build_object(
        'date', date, 'note', note, 'automatic', automatic, 'besideIds', beside_ids, 'quietDones', quiet_dones,
        'heardSince', quiet_dones > 0 and coalesce(${LAST_HEARD} > coalesce(heard_at, '-infinity'), false))
      from follow_ups where customer_id = c.id) as saved,
    (select coalesce(json_agg(json_build_object(
        'id', id, 'startsAt', iso(starts_at), 'status', status) order by starts_at), '[]')
      from appointments where customer_id = c.id
        and ((status = 'scheduled' and starts_at >= ${now})
          or case when ${TO_FOLLOW_UP} then ${NOT_COVERED} end)) as pending`;
}

const ONE_CUSTOMER: Statement = {
  name: 'follow_up_facts',
  text: `select ${followUpColumns('$3')}, iso(${LAST_HEARD}) as "heardAt"
    from customers c where dealership_id = $1 and id = $2`,
};

/** For a customer who is known to be the store's. */
export async function readPlan(
  { db, store, now }: StoreContext,
  customerId: string,
): Promise<Plan & { pendingIds: string[]; heardAt: string | null }> {
  const [facts] = await db.rows<FollowUpFacts & { heardAt: string | null }>(
    ONE_CUSTOMER,
    [store.id, customerId, toIso(now)],
  );
  return {
    ...planOf(facts, store, now),
    pendingIds: facts.pending.map(({ id }) => id),
    heardAt: facts.heardAt,
  };
}

export async function followUpOf(
  context: StoreContext,
  customerId: string,
): Promise<FollowUp | null> {
  return (await readPlan(context, customerId)).followUp;
}

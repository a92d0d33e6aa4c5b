import type { WorklistFacts } from '../../../core/api/worklist';
import { customerName, type Named } from '../../../core/names';
import { toIso, type StoreDay } from '../../../core/time';
import type { StoreContext } from '../../platform/context';
import { IN_STORE, type Statement } from '../../platform/db/engine';

/** Whose rows: one rep's, one customer's, or with null the whole store's. */
export type Narrowing = { ownerId: string } | { customerId: string } | null;

const START = '(select $3::timestamptz)';
const END = '(select $4::timestamptz)';
/** A lead that came before this and is still new is carried over. */
const CARRIED = '(select $5::timestamptz)';

/**
 * $1 is the store and $2 the date. `narrowing` is a further condition on every
 * kind of record. `offset 0` keeps the planner to one look-up a customer.
 */
function factsStatement(name: string, narrowing: string): Statement {
  const ours = `${IN_STORE} ${narrowing}`;
  const text = `
    with marks as (
      select * from work_marks where ${ours} and date = (select $2::date)
    ), day_leads as (
      select * from leads
      where ${ours} and received_at >= ${START} and received_at < ${END} and status <> 'closed'
      union all
      select * from leads where ${ours} and status = 'new' and received_at < ${CARRIED}
      union all
      select * from leads where id = any(array(select unnest(lead_ids) from marks))
        and received_at < ${START} and status <> 'closed' and not (status = 'new' and received_at < ${CARRIED})
    ), appointments_of as (
      select customer_id, json_agg(json_build_object(
        'id', id, 'startsAt', iso(starts_at), 'status', status) order by starts_at, id) as appointments
      from appointments
      where ${ours} and starts_at >= ${START} and starts_at < ${END} and status <> 'cancelled'
      group by customer_id
    ), leads_of as (
      select customer_id, json_agg(json_build_object(
        'id', id, 'source', source, 'receivedAt', iso(received_at), 'status', status,
        'vehicleOfInterest', vehicle_of_interest) order by received_at desc, id desc) as leads
      from day_leads group by customer_id
    ), mark_of as (
      select distinct on (customer_id) customer_id, json_build_object(
        'by', (select name from users where id = user_id), 'at', iso(created_at), 'leadIds', lead_ids) as mark
      from marks order by customer_id, round desc
    )
    select c.id as "customerId", first_name as "firstName", last_name as "lastName", phone,
      assigned_user_id as "assignedUserId", credit_tier as "creditTier", approval_outlook as "approvalOutlook",
      null as appointment, coalesce(appointments, '[]') as appointments,
      null as lead, coalesce(leads, '[]') as leads, mark,
      (select json_build_object(
        'year', year, 'make', make, 'model', model, 'mileage', mileage,
        'valuation', valuation_cents / 100::float8, 'valuationAt', iso(valuation_at),
        'valuationSource', valuation_source, 'payoff', payoff_cents / 100::float8)
        from trade_vehicles where customer_id = c.id) as trade
    from appointments_of full join leads_of using (customer_id) full join mark_of using (customer_id)
    cross join lateral (select * from customers where id = customer_id and ${IN_STORE} offset 0) c`;
  return { name, text };
}

const FOR_STORE = factsStatement('store_facts', '');
const FOR_OWNER = factsStatement(
  'owner_facts',
  'and assigned_user_id = (select $6::uuid)',
);
const FOR_CUSTOMER = factsStatement(
  'customer_facts',
  'and customer_id = (select $6::uuid)',
);

function narrowed(narrowing: Narrowing): [Statement, ...string[]] {
  if (!narrowing) {
    return [FOR_STORE];
  }
  return 'ownerId' in narrowing
    ? [FOR_OWNER, narrowing.ownerId]
    : [FOR_CUSTOMER, narrowing.customerId];
}

/** One set of facts for each customer on a day's list, in no order. */
export async function dayFacts(
  { db, store, now }: StoreContext,
  day: StoreDay,
  narrowing: Narrowing,
): Promise<WorklistFacts[]> {
  const [statement, ...narrowedBy] = narrowed(narrowing);
  const start = toIso(day.start);
  const carried = day.start <= now && now < day.end ? start : '-infinity';
  const rows = await db.rows<Omit<WorklistFacts, 'name'> & Named>(statement, [
    store.id,
    day.date,
    start,
    toIso(day.end),
    carried,
    ...narrowedBy,
  ]);
  return rows.map(({ firstName, lastName, phone, ...row }) => ({
    ...row,
    name: customerName({ firstName, lastName, phone }),
  }));
}

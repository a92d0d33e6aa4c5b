import type { Plan } from '../../../core/api/followUps';
import type { WorklistFacts } from '../../../core/api/worklist';
import { planOf, type FollowUpFacts } from '../../../core/followUp';
import { customerName, type Named } from '../../../core/names';
import { DAY, toIso, type StoreDay } from '../../../core/time';
import { isToday, listsCustomer } from '../../../core/worklist/row';
import type { StoreContext } from '../../platform/context';
import { IN_STORE, type Statement } from '../../platform/db/engine';
import { followUpColumns, TO_FOLLOW_UP } from '../customers/followUps/plan';

/** Whose rows: one rep's, one customer's, or with null the whole store's. */
type Narrowing = { ownerId: string } | { customerId: string } | null;

const DATE = '(select $2::date)';
const START = '(select $3::timestamptz)';
const END = '(select $4::timestamptz)';
const WHOSE = '(select $8::uuid)';
const NOW = '(select $5::timestamptz)';
/** From here a lead is the day's own, or young enough to earn points. */
const RECENT = '(select $6::timestamptz)';
/** Today also lists what earlier days left. On any other day these match nothing. */
const LEFT_BEFORE =
  "(select case when $7 then $3::timestamptz else '-infinity' end)";
const DUE_FROM = "(select case when $7 then '-infinity' else $2::date end)";

/** How texting stands with the customer `c`. The gravest news wins. */
const CONTACT = `coalesce(
  (select json_build_object('state', case when pending then 'paused' else 'opted_out' end, 'at', iso(created_at))
    from opt_outs where ${IN_STORE} and phone = c.phone),
  (select json_build_object(
      'state', case when has_failed_text then 'failed' when waiting_since is not null and not closed then 'waiting'
        when reply_status = 'held' then 'held' else 'texted' end,
      'at', iso(case when closed then last_message_at else coalesce(waiting_since, last_message_at) end))
    from conversations where customer_id = c.id and (has_failed_text
      or (waiting_since is not null and not closed) or reply_status in ('held', 'queued', 'sent', 'delivered'))))`;

/**
 * `narrowing` is a further condition on every kind of record. `offset 0` keeps
 * the planner to one look-up a customer. `materialized` makes customer_id a plain
 * column, since row-level security keeps the full joins' coalesce off an index.
 */
function factsStatement(name: string, narrowing: string): Statement {
  const ours = `${IN_STORE} ${narrowing}`;
  const text = `
    with marks as (
      select * from work_marks where ${ours} and date = ${DATE}
    ), day_leads as (
      select * from leads
      where ${ours} and received_at >= ${RECENT} and received_at < ${END} and status <> 'closed'
      union all
      select * from leads
      where ${ours} and status = 'new' and received_at < least(${LEFT_BEFORE}, ${RECENT})
      union all
      select * from leads where id = any(array(select unnest(lead_ids) from marks))
        and received_at < ${RECENT} and status <> 'closed' and not (status = 'new' and received_at < ${LEFT_BEFORE})
    ), leads_of as (
      select customer_id, json_agg(json_build_object(
        'id', id, 'source', source, 'receivedAt', iso(received_at), 'status', status,
        'vehicleOfInterest', vehicle_of_interest) order by received_at desc, id desc) as leads,
        bool_or(received_at >= ${START} or (status = 'new' and received_at < ${LEFT_BEFORE})) as has_lead
      from day_leads group by customer_id
    ), appointments_of as (
      select customer_id, json_agg(json_build_object(
        'id', id, 'startsAt', iso(starts_at), 'status', status,
        'bookedAhead', coalesce(booked_at < starts_at, false)) order by starts_at, id) as appointments
      from appointments
      where ${ours} and starts_at >= ${START} and starts_at < ${END} and status <> 'cancelled'
      group by customer_id
    ), mark_of as (
      select distinct on (customer_id) customer_id, true as marked, case when not superseded then json_build_object(
        'id', id, 'userId', user_id, 'by', (select name from users where id = user_id), 'at', iso(created_at),
        'leadIds', lead_ids, 'outcome', outcome,
        'appointmentIds', array(select id from appointments where customer_id = marks.customer_id
          and coalesce(id = any(appointment_ids), true) and coalesce(booked_at <= marks.created_at, true)),
        'before', coalesce(undo -> 'plan', '{"followUp": null, "quietDones": 0}')) end as mark
      from marks order by customer_id, round desc
    ), maybe_due as (
      select customer_id, true as maybe_due from follow_ups where ${ours} and date between ${DUE_FROM} and ${DATE}
      union
      select customer_id, true from appointments where ${ours} and ${TO_FOLLOW_UP} and starts_at < ${START}
    ), wanted as materialized (
      select *, coalesce(appointments is not null or has_lead or marked, false) as listed
      from appointments_of full join leads_of using (customer_id)
        full join mark_of using (customer_id) full join maybe_due using (customer_id)
    )
    select c.id as "customerId", first_name as "firstName", last_name as "lastName", phone,
      case when phone is null then email end as email, assigned_user_id as "assignedUserId",
      credit_tier as "creditTier", approval_outlook as "approvalOutlook", outlook_from_tier as "outlookFromTier",
      null as appointment, coalesce(appointments, '[]') as appointments,
      null as lead, coalesce(leads, '[]') as leads, mark, listed,
      (select json_build_object(
        'year', year, 'make', make, 'model', model, 'mileage', mileage,
        'valuation', valuation_cents / 100::float8, 'valuationAt', iso(valuation_at),
        'valuationSource', valuation_source, 'payoff', payoff_cents / 100::float8)
        from trade_vehicles where customer_id = c.id) as trade,
      ${CONTACT} as contact, ${followUpColumns(NOW)}
    from wanted cross join lateral (select * from customers where id = customer_id and ${IN_STORE} offset 0) c
    where listed or maybe_due`;
  return { name, text };
}

const STATEMENTS = {
  store: factsStatement('store_facts', ''),
  ownerId: factsStatement('owner_facts', `and assigned_user_id = ${WHOSE}`),
  customerId: factsStatement('customer_facts', `and customer_id = ${WHOSE}`),
};

/** `listed` is false for a customer whom only a follow-up might list. */
type QueryRow = Omit<WorklistFacts, keyof Named | 'name' | keyof Plan> &
  Named &
  FollowUpFacts & { listed: boolean };

/** One set of facts for each customer on a day's list, in no order. */
export async function dayFacts(
  { db, store, now }: StoreContext,
  day: StoreDay,
  narrowing: Narrowing,
): Promise<WorklistFacts[]> {
  const by = narrowing && ('ownerId' in narrowing ? 'ownerId' : 'customerId');
  const recent = Math.min(day.start, Math.min(now, day.end) - DAY);
  const rows = await db.rows<QueryRow>(STATEMENTS[by ?? 'store'], [
    store.id,
    day.date,
    ...[day.start, day.end, now, recent].map(toIso),
    isToday(day, now),
    ...Object.values(narrowing ?? {}),
  ]);
  return rows.flatMap(row => {
    const { lastName, phone, saved, pending, listed, ...facts } = row;
    const { firstName, email } = facts;
    const plan = planOf({ saved, pending }, store, now);
    return listed || listsCustomer(plan.followUp, day, now)
      ? Object.assign(facts, plan, {
          name: customerName({ firstName, lastName, phone, email }),
          phone: phone === null ? null : undefined,
          email: email ?? undefined,
          outlookFromTier: facts.outlookFromTier || undefined,
        })
      : [];
  });
}

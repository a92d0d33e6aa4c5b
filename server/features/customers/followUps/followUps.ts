import { sql } from 'drizzle-orm';
import type { FollowUp } from '../../../../core/api/followUps';
import { NO_MORE_FOLLOW_UPS } from '../../../../core/followUp';
import { toIso } from '../../../../core/time';
import type { StoreContext, UserContext } from '../../../platform/context';
import { followUps } from '../../../platform/db/tables/followUps';
import { announceCustomer, editableCustomer } from '../access';
import { readPlan, TO_FOLLOW_UP } from './plan';

/**
 * Keeps the customers' no-shows, and their appointments before an instant,
 * from setting a follow-up. Returns those appointments' ids.
 */
export async function markFollowedUp(
  { db, store }: StoreContext,
  customerIds: string[],
  before: string,
): Promise<string[]> {
  const rows = await db.rows<{ id: string }>(
    `update appointments set followed_up = true
    where dealership_id = $1 and customer_id = any($2::uuid[]) and ${TO_FOLLOW_UP}
      and (starts_at < $3::timestamptz or status = 'no_show')
    returning id`,
    [store.id, customerIds, before],
  );
  return rows.map(({ id }) => id);
}

/** Sets a customer's one follow-up by hand, or with null ends it. */
export async function setFollowUp(
  context: UserContext,
  customerId: string,
  followUp: FollowUp | null,
): Promise<void> {
  const { db, store, user, now } = context;
  const customer = await editableCustomer(context, customerId);
  await markFollowedUp(context, [customerId], toIso(now));
  const chosen = {
    date: followUp?.date ?? null,
    note: followUp?.note ?? '',
    automatic: false,
    besideIds: (await readPlan(context, customerId)).pendingIds,
    setAt: toIso(now),
    setByUserId: user.id,
  };
  // Undo takes back its own user's next step, but never a colleague's.
  const markId = sql`case when ${followUps.setByUserId} = ${user.id} then ${followUps.markId} end`;
  await db
    .insert(followUps)
    .values({ ...chosen, dealershipId: store.id, customerId })
    .onConflictDoUpdate({
      target: followUps.customerId,
      set: { ...chosen, markId },
    });
  await announceCustomer(context, customer);
}

/**
 * Takes a file's follow-up dates, one a customer, except over one that staff
 * chose, or a date that a Done has since dealt with. The caller announces.
 */
export async function importFollowUps(
  { db, store, now }: StoreContext,
  dates: { customerId: string; date: string }[],
): Promise<void> {
  await db.rows(
    `insert into follow_ups as f (dealership_id, customer_id, date, set_at, beside_ids)
    select $1::uuid, given."customerId", date, $3::timestamptz, array(
      select id from appointments where customer_id = given."customerId" and starts_at >= $3::timestamptz)
    from json_to_recordset($2::text::json) as given("customerId" uuid, date date)
    on conflict (customer_id) do update
    set date = excluded.date, note = '', automatic = false,
      beside_ids = excluded.beside_ids, set_at = excluded.set_at, set_by_user_id = null, mark_id = null
    where f.set_by_user_id is null or (f.automatic
      and not exists (select from work_marks where id = f.mark_id and date >= excluded.date))`,
    [store.id, JSON.stringify(dates), toIso(now)],
  );
}

/** For customers whom a file shows as sold or lost. The caller announces. */
export async function endFollowUps(
  context: StoreContext,
  customerIds: string[],
): Promise<void> {
  const { db, store, now } = context;
  await markFollowedUp(context, customerIds, 'infinity');
  await db.rows(
    `insert into follow_ups (dealership_id, customer_id, quiet_dones, heard_at, set_at)
    select $1::uuid, unnest($2::uuid[]), ${NO_MORE_FOLLOW_UPS}, $3::timestamptz, $3::timestamptz
    on conflict (customer_id) do update set date = null, note = '', quiet_dones = excluded.quiet_dones,
      heard_at = excluded.heard_at, set_at = excluded.set_at, set_by_user_id = null, mark_id = null`,
    [store.id, customerIds, toIso(now)],
  );
}

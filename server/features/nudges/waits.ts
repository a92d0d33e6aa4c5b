import type { Wait } from '../../../core/nudges';
import { toIso } from '../../../core/time';
import type { StoreContext } from '../../platform/context';

/** $1 is the store, $2 when its nudges began, and $3 the oldest wait wanted. */
const UNTOUCHED = `
  with waits as (
    select l.id, 'lead' as kind, l.assigned_user_id, l.added_at as since
    from leads l
    where l.dealership_id = $1 and l.status = 'new' and l.added_at >= $3
      and (l.origin = 'mail'
        or l.origin = 'staff' and l.added_by_user_id is distinct from l.assigned_user_id)
      and not exists (
        select from work_marks where customer_id = l.customer_id and created_at >= l.added_at)
      and not exists (
        select from conversations v
        where v.customer_id = l.customer_id and (v.closed_at >= l.added_at or exists (
          select from messages
          where conversation_id = v.id and direction = 'out' and created_at >= l.added_at
            and status not in ('cancelled', 'failed'))))
    union all
    select first_text.id, 'text', v.assigned_user_id, first_text.created_at
    from conversations v
    cross join lateral (
      select id, created_at from messages m
      where conversation_id = v.id and direction = 'in' and position > v.settled_up_to
        and created_at >= greatest(v.waiting_since, $2)
        and not exists (
          select from work_marks where customer_id = v.customer_id and created_at >= m.created_at)
      order by position limit 1) first_text
    where v.dealership_id = $1 and not v.closed and v.last_direction = 'in'
      and v.last_message_at >= $3 and first_text.created_at >= $3
  )
  select id, kind, assigned_user_id as "ownerId", iso(since) as since,
    to_json(array(select user_id from nudges where dealership_id = $1 and wait_id = waits.id)) as nudged
  from waits`;

/**
 * The leads and texts that nobody has touched with a text, a Done or by closing
 * the conversation. A text that comes after a Done starts a new wait.
 */
export async function untouchedWaits(
  { db, store }: StoreContext,
  startedAt: string,
  oldest: number,
): Promise<Wait[]> {
  const rows = await db.rows<Omit<Wait, 'since'> & { since: string }>(
    UNTOUCHED,
    [store.id, startedAt, toIso(oldest)],
  );
  return rows.map(row => ({ ...row, since: Date.parse(row.since) }));
}

import { z } from 'zod';
import { id, instant, type Page } from '../../../core/api/common';
import type { Conversation, InboxCounts } from '../../../core/api/inbox';
import { customerName } from '../../../core/names';
import type { InboxScope, Segment } from '../../../core/terms';
import { DAY, toIso } from '../../../core/time';
import type { StoreContext, UserContext } from '../../platform/context';
import { IN_STORE, type Statement } from '../../platform/db/engine';
import { keyFromCursor, keysetPage } from '../../platform/http/paging';
import { found } from '../../platform/refusal';

const PAGE_SIZE = 100;
const ACTIVE_FOR = 30 * DAY;

/** Enough of a context to read with. */
export type Reader = Pick<StoreContext, 'db' | 'now'> & {
  store: { id: string };
};

type Row = Omit<Conversation, 'name'>;

// In every statement here, $1 is the store and $2 the start of the active window.
// The upper bound makes the planner expect a narrow range, and so use the index.
const ACTIVE = `not closed and last_message_at > (select $2::timestamptz)
  and last_message_at < (select 'infinity'::timestamptz)`;

/** `offset 0` keeps the planner to one look-up a row, however many customers. */
const selectRows = (source: string): string => `
  select v.id, customer_id as "customerId", assigned_user_id as "assignedUserId",
    first_name as "firstName", last_name as "lastName", phone, preview,
    last_message_id as "lastMessageId", has_failed_text as "hasFailedText",
    last_direction as "lastDirection", iso(last_message_at) as "lastMessageAt",
    iso(waiting_since) as "waitingSince", ${ACTIVE} as active, reply_status as "replyStatus",
    pending is false as "optedOut", pending is true as "optOutPending"
  from ${source} v
  cross join lateral (
    select first_name, last_name, phone from customers where id = v.customer_id offset 0) c
  left join lateral (
    select pending from opt_outs where ${IN_STORE} and phone = c.phone offset 0) o on true`;

function withName(row: Row): Conversation {
  return Object.assign(row, { name: customerName(row) });
}

const windowOf = ({ store, now }: Reader): string[] => [
  store.id,
  toIso(now - ACTIVE_FOR),
];

/** $3 the scope, $4 the user, $5 and $6 the previous page's last key. */
function segmentStatement(segment: Segment): Statement {
  const [direction, key, order, beyond] =
    segment === 'waiting'
      ? ['in', 'waiting_since', 'asc', '>']
      : ['out', 'last_message_at', 'desc', '<'];
  const sorted = `order by v.${key} ${order}, v.id ${order}`;
  const text = `
    with segment as (
      select * from conversations
      where ${IN_STORE} and last_direction = '${direction}' and ${ACTIVE}
        and case (select $3::text) when 'mine' then assigned_user_id = (select $4::uuid)
          when 'unassigned' then assigned_user_id is null else true end
    ), page as (
      select * from segment v
      where coalesce((${key}, id) ${beyond} ((select $5::timestamptz), (select $6::uuid)), true)
      ${sorted} limit ${PAGE_SIZE + 1}
    )
    select (select count(*)::int from segment) as total,
      coalesce(json_agg(shown), '[]') as rows
    from (${selectRows('page')} ${sorted}) shown`;
  return { name: `inbox_${segment}`, text };
}

const SEGMENT = {
  waiting: segmentStatement('waiting'),
  replied: segmentStatement('replied'),
};
const pageKey = z.tuple([instant, id]);

export async function listConversations(
  context: UserContext,
  query: { segment: Segment; scope: InboxScope; cursor?: string },
): Promise<Page<Conversation>> {
  const after = keyFromCursor(pageKey, query.cursor) ?? [null, null];
  const [{ total, rows }] = await context.db.rows<{
    total: number;
    rows: Row[];
  }>(SEGMENT[query.segment], [
    ...windowOf(context),
    query.scope,
    context.user.id,
    ...after,
  ]);
  return keysetPage(rows.map(withName), { size: PAGE_SIZE, total }, last => [
    last.waitingSince ?? last.lastMessageAt,
    last.id,
  ]);
}

const countsOf = (direction: string): string => `(
  select json_build_object('store', count(*),
    'mine', count(*) filter (where assigned_user_id = $3),
    'unassigned', count(*) filter (where assigned_user_id is null))
  from conversations
  where ${IN_STORE} and last_direction = '${direction}' and ${ACTIVE})`;

const COUNTS: Statement = {
  name: 'inbox_counts',
  text: `select ${countsOf('in')} as waiting, ${countsOf('out')} as replied`,
};

export async function countConversations(
  context: UserContext,
): Promise<InboxCounts> {
  const [counts] = await context.db.rows<InboxCounts>(COUNTS, [
    ...windowOf(context),
    context.user.id,
  ]);
  return counts;
}

const WAITING_BY_OWNER: Statement = {
  name: 'inbox_waiting_by_owner',
  text: `
    select assigned_user_id as "assignedUserId", count(*)::int as waiting from conversations
    where ${IN_STORE} and last_direction = 'in' and ${ACTIVE} group by assigned_user_id`,
};

export function countWaitingByOwner(
  reader: Reader,
): Promise<{ assignedUserId: string | null; waiting: number }[]> {
  return reader.db.rows(WAITING_BY_OWNER, windowOf(reader));
}

const ONE: Statement = {
  name: 'inbox_row',
  text: `${selectRows('conversations')} where ${IN_STORE} and v.id = $3`,
};

export async function readConversation(
  reader: Reader,
  conversationId: string,
): Promise<Conversation> {
  const [row] = await reader.db.rows<Row>(ONE, [
    ...windowOf(reader),
    conversationId,
  ]);
  return withName(found(row));
}

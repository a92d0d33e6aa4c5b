import { and, asc, eq, inArray, sql, type SQL } from 'drizzle-orm';
import type { PgColumn } from 'drizzle-orm/pg-core';
import { difference, groupBy } from 'es-toolkit';
import { z } from 'zod';
import { id, text, type Page } from '../../../core/api/common';
import {
  MAX_COUNTED,
  type Customer,
  type SearchMatch,
  type SearchQuery,
} from '../../../core/api/customers';
import { customerName } from '../../../core/names';
import { can } from '../../../core/permissions';
import type { UserContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { conversations } from '../../platform/db/tables/inbox';
import { keyFromCursor, keysetPage } from '../../platform/http/paging';
import type { CustomerRow } from './access';
import { rangesOf, type Range } from './searchRanges';
import { toContact, toCustomer } from './views';

export const PAGE_SIZE = 25;

/** The store's rows of a table that belong to customers the user may see. */
export function visibleIn(
  { store, user }: UserContext,
  table: { dealershipId: PgColumn; assignedUserId: PgColumn },
): SQL | undefined {
  return and(
    eq(table.dealershipId, store.id),
    can(user, 'viewCustomer') ? undefined : eq(table.assignedUserId, user.id),
  );
}

const position = z.tuple([z.int(), text(4000), id]);
type Position = z.infer<typeof position>;

/** The search's ranges within `among`, narrowed so that no customer is in two. */
function rangesAmong(among: SQL | undefined, ranges: Range[]): Range[] {
  return ranges.map((range, index) => ({
    ...range,
    condition: and(
      among,
      range.condition,
      ...ranges
        .slice(0, index)
        .map(earlier => sql`${earlier.condition} is not true`),
    )!,
  }));
}

function past(
  { tier, column }: Range,
  after: Position | null,
): SQL | undefined {
  if (!after || tier > after[0]) {
    return undefined;
  }
  return tier < after[0]
    ? sql`false`
    : sql`${column} >= ${after[1]} and (${column}, ${customers.id}) > (${after[1]}, ${after[2]})`;
}

/** One tier's matches, in order. Its indexes are read side by side, only as far as needed. */
function tierMatches(ranges: Range[], after: Position | null): SQL {
  const scans = ranges.map(range => {
    const { tier, column, condition } = range;
    return sql`(
      select ${tier}::int as tier, ${column} as key, ${customers.id} as match_id
      from ${customers} where ${and(condition, past(range, after))}
      order by 2, 3 limit ${MAX_COUNTED})`;
  });
  const all = sql.join(scans, sql` union all `);
  return sql`select * from (${all}) scans order by key, match_id`;
}

/** The next page and one more, with a count. Reading stops at MAX_COUNTED matches. */
function nextMatches(ranges: Range[], after: Position | null): SQL {
  const [best, ...lesser] = Object.values(
    groupBy(ranges, ({ tier }) => tier),
  ).map(tier => tierMatches(tier, after));
  const counted = lesser.reduce(
    (earlier, tier) => sql`
      with earlier as (${earlier}) select * from earlier
      union all (${tier} limit ${MAX_COUNTED} - (select count(*) from earlier))`,
    sql`${best} limit ${MAX_COUNTED}`,
  );
  return sql`(select *, (count(*) over ())::int as total from (${counted}) counted
    order by 1, 2, 3 limit ${PAGE_SIZE + 1}) matches`;
}

async function pageOfMatches(
  { db }: UserContext,
  ranges: Range[],
  cursor: string | undefined,
): Promise<Page<CustomerRow>> {
  const after = keyFromCursor(position, cursor);
  const matchesAfter = (start: Position | null) =>
    db
      .select({
        tier: sql<number>`tier`,
        key: sql<string>`key`,
        total: sql<number>`total`,
        customer: customers,
      })
      .from(nextMatches(ranges, start))
      .innerJoin(customers, eq(customers.id, sql`match_id`))
      .orderBy(sql`tier`, sql`key`, asc(customers.id));
  const first = await matchesAfter(null);
  const rows = after ? await matchesAfter(after) : first;
  const total = first[0]?.total ?? 0;
  const page = keysetPage(rows, { size: PAGE_SIZE, total }, last => [
    last.tier,
    last.key,
    last.customer.id,
  ]);
  return { ...page, items: page.items.map(row => row.customer) };
}

/** The user's customers by the name, number or email that matched; all, by first name. */
export async function searchCustomers(
  context: UserContext,
  { q = '', cursor }: SearchQuery,
): Promise<Page<Customer>> {
  const ranges = rangesAmong(visibleIn(context, customers), rangesOf(q));
  const page = await pageOfMatches(context, ranges, cursor);
  return { ...page, items: page.items.map(toCustomer) };
}

/**
 * Also finds a colleague's customer who has a conversation, however old, since
 * the store shares its inbox. That shows no email, so an email finds none of them.
 */
export async function searchEveryone(
  context: UserContext,
  { q = '', cursor }: SearchQuery,
): Promise<Page<SearchMatch>> {
  const { store, user } = context;
  const ranges = rangesOf(q);
  const inSharedInbox = and(
    eq(customers.dealershipId, store.id),
    sql`${customers.assignedUserId} is distinct from ${user.id}`,
    sql`exists (select from ${conversations} where ${conversations.customerId} = ${customers.id})`,
  );
  const shared = can(user, 'viewCustomer')
    ? []
    : ranges.filter(({ column }) => column !== customers.email);
  const page = await pageOfMatches(
    context,
    [
      ...rangesAmong(visibleIn(context, customers), ranges),
      ...rangesAmong(inSharedInbox, shared),
    ],
    cursor,
  );
  const items = page.items.map(row => {
    const limited = !can(user, 'viewCustomer', row.assignedUserId);
    return limited
      ? { ...toContact(row), email: null, limited }
      : {
          ...toContact(row),
          name: customerName(row),
          email: row.email,
          limited,
        };
  });
  return { ...page, items };
}

/** Those of the customers whose record the user may not see, for a device to forget. */
export async function outOfReach(
  context: UserContext,
  customerIds: string[],
): Promise<string[]> {
  const visible = await context.db
    .select({ id: customers.id })
    .from(customers)
    .where(
      and(visibleIn(context, customers), inArray(customers.id, customerIds)),
    );
  return difference(
    customerIds,
    visible.map(row => row.id),
  );
}

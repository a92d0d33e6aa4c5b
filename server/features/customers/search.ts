import { and, asc, eq, not, sql, type SQL } from 'drizzle-orm';
import type { PgColumn } from 'drizzle-orm/pg-core';
import { z } from 'zod';
import { id, text, type Page } from '../../../core/api/common';
import {
  MAX_COUNTED,
  type Customer,
  type SearchQuery,
} from '../../../core/api/customers';
import { reachOf } from '../../../core/permissions';
import type { UserContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { keyFromCursor, keysetPage } from '../../platform/http/paging';
import { rangesOf, type Range } from './searchRanges';
import { toCustomer } from './views';

export const PAGE_SIZE = 25;

/** The store's rows of a table that belong to customers the user may see. */
export function visibleIn(
  { store, user }: UserContext,
  table: { dealershipId: PgColumn; assignedUserId: PgColumn },
): SQL | undefined {
  return and(
    eq(table.dealershipId, store.id),
    reachOf(user, 'viewCustomer') === 'store'
      ? undefined
      : eq(table.assignedUserId, user.id),
  );
}

const position = z.tuple([z.int(), text(4000), id]);
type Position = z.infer<typeof position>;

/** Each range with its condition, narrowed so that no customer is in two. */
function visibleRanges(context: UserContext, search: string): Range[] {
  return rangesOf(search).map((range, index, ranges) => ({
    ...range,
    condition: and(
      visibleIn(context, customers),
      range.condition,
      ...ranges.slice(0, index).map(earlier => not(earlier.condition)),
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

/** The next page and one more, with a count. No index is read past MAX_COUNTED. */
function nextMatches(ranges: Range[], after: Position | null): SQL {
  const scans = ranges.map(
    range => sql`(
      select ${range.tier}::int as tier, ${range.column} as key, ${
      customers.id
    } as match_id
      from ${customers} where ${and(range.condition, past(range, after))}
      order by 2, 3 limit ${MAX_COUNTED})`,
  );
  return sql`(select *, least(count(*) over (), ${MAX_COUNTED})::int as total
    from (${sql.join(scans, sql` union all `)}) scans
    order by 1, 2, 3 limit ${PAGE_SIZE + 1}) matches`;
}

/** The user's customers by the name or number that matched; all, by first name. */
export async function searchCustomers(
  context: UserContext,
  { q = '', cursor }: SearchQuery,
): Promise<Page<Customer>> {
  const { db } = context;
  const ranges = visibleRanges(context, q);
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
  return { ...page, items: page.items.map(row => toCustomer(row.customer)) };
}

/** What appointments and leads share: each is one customer's, and has a time. */
import { and, desc, eq, sql, type SQL } from 'drizzle-orm';
import type { PgColumn } from 'drizzle-orm/pg-core';
import { z } from 'zod';
import { id, instant, type Page } from '../../../core/api/common';
import { MAX_COUNTED, type SearchQuery } from '../../../core/api/customers';
import { toIso } from '../../../core/time';
import type { StoreContext, UserContext } from '../../platform/context';
import { appointments } from '../../platform/db/tables/appointments';
import { customers } from '../../platform/db/tables/customers';
import { leads } from '../../platform/db/tables/leads';
import { keyFromCursor, keysetPage } from '../../platform/http/paging';
import { found } from '../../platform/refusal';
import { announceCustomer, editableCustomer, type CustomerRow } from './access';
import { PAGE_SIZE, visibleIn } from './search';
import { matching } from './searchRanges';
import { toEntry, type Entry } from './views';

export type EntryTable = typeof appointments | typeof leads;
export type EntryOf<Table extends EntryTable> = Entry<Table['$inferSelect']>;

function timeOf(table: EntryTable): PgColumn {
  return table === leads ? leads.receivedAt : appointments.startsAt;
}

function oneEntry(
  { store }: StoreContext,
  table: EntryTable,
  entryId: string,
): SQL | undefined {
  return and(eq(table.dealershipId, store.id), eq(table.id, entryId));
}

function latestFirst({ db }: StoreContext, table: EntryTable, where?: SQL) {
  return db
    .select({ entry: table, customer: customers, at: timeOf(table) })
    .from(table)
    .innerJoin(customers, eq(customers.id, table.customerId))
    .where(where)
    .orderBy(desc(timeOf(table)), desc(table.id));
}

function shown<Table extends EntryTable>(
  rows: Awaited<ReturnType<typeof latestFirst>>,
): EntryOf<Table>[] {
  return rows.map(({ entry, customer }) =>
    toEntry(entry as Table['$inferSelect'], customer),
  );
}

export async function entriesOf<Table extends EntryTable>(
  context: StoreContext,
  table: Table,
  customerId: string,
): Promise<EntryOf<Table>[]> {
  const theirs = and(
    eq(table.dealershipId, context.store.id),
    eq(table.customerId, customerId),
  );
  return shown<Table>(await latestFirst(context, table, theirs));
}

/** Latest first, for the customers that the user may see and `q` finds. */
export async function searchEntries<Table extends EntryTable>(
  context: UserContext,
  table: Table,
  { q, cursor }: SearchQuery,
): Promise<Page<EntryOf<Table>>> {
  const after = keyFromCursor(z.tuple([instant, id]), cursor);
  const wanted = and(
    visibleIn(context, table),
    visibleIn(context, customers),
    matching(q),
  );
  const next = after
    ? sql`(${timeOf(table)}, ${table.id}) < (${after[0]}, ${after[1]})`
    : undefined;
  const first = await latestFirst(context, table, wanted).limit(MAX_COUNTED);
  const rows = next
    ? await latestFirst(context, table, and(wanted, next)).limit(PAGE_SIZE + 1)
    : first;
  const page = keysetPage(
    rows,
    { size: PAGE_SIZE, total: first.length },
    ({ at, entry }) => [at, entry.id],
  );
  return { ...page, items: shown<Table>(page.items) };
}

/** The entry's customer, locked, if the user may edit what is theirs. */
async function editableOwnerOf(
  context: UserContext,
  table: EntryTable,
  entryId: string,
): Promise<CustomerRow> {
  const [entry] = await context.db
    .select({ customerId: table.customerId })
    .from(table)
    .where(oneEntry(context, table, entryId));
  return editableCustomer(context, found(entry).customerId);
}

export async function changeEntry<Table extends EntryTable>(
  context: UserContext,
  table: Table,
  entryId: string,
  change: Partial<Table['$inferInsert']>,
): Promise<EntryOf<Table>> {
  const customer = await editableOwnerOf(context, table, entryId);
  const where = oneEntry(context, table, entryId);
  if (Object.keys(change).length > 0) {
    const bookedAt = 'startsAt' in change ? toIso(context.now) : undefined;
    await context.db
      .update<EntryTable>(table)
      .set({ ...change, bookedAt })
      .where(where);
    await announceCustomer(context, customer);
  }
  return found(shown<Table>(await latestFirst(context, table, where))[0]);
}

export async function deleteEntry(
  context: UserContext,
  table: EntryTable,
  entryId: string,
): Promise<void> {
  const customer = await editableOwnerOf(context, table, entryId);
  await context.db.delete(table).where(oneEntry(context, table, entryId));
  await announceCustomer(context, customer);
}

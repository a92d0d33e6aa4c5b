/** What appointments and leads, a customer's activities, have in common. */
import { and, desc, eq, sql, type SQL } from 'drizzle-orm';
import type { PgColumn } from 'drizzle-orm/pg-core';
import { pick } from 'es-toolkit';
import { z } from 'zod';
import { id, idParams, instant, type Page } from '../../../core/api/common';
import {
  countedPageOf,
  MAX_COUNTED,
  searchQuery,
  type Activity,
  type CustomerChoice,
  type SearchQuery,
} from '../../../core/api/customers';
import { customerName } from '../../../core/names';
import type { StoreContext, UserContext } from '../../platform/context';
import type { appointments } from '../../platform/db/tables/appointments';
import { customers } from '../../platform/db/tables/customers';
import type { leads } from '../../platform/db/tables/leads';
import { keyFromCursor, keysetPage } from '../../platform/http/paging';
import { postedOnce } from '../../platform/http/repeats';
import { userRoute, type Route } from '../../platform/http/route';
import { found } from '../../platform/refusal';
import { announceCustomer, editableCustomer, type CustomerRow } from './access';
import { chosenCustomer } from './create';
import { PAGE_SIZE, visibleIn } from './search';
import { matching } from './searchRanges';

type Table = typeof appointments | typeof leads;
type Row = Table['$inferSelect'];

export interface ActivityKind<Stored extends Row, Item, Change> {
  path: string;
  /** With its article, for the routes' summaries. */
  noun: string;
  table: Table;
  time: PgColumn;
  schemas: {
    item: z.ZodType<Item>;
    fresh: z.ZodType<Change & CustomerChoice & { id?: string }>;
    change: z.ZodType<Change>;
  };
  /** The fields that the API shows beside those of every activity. */
  ownFields(row: Stored): Omit<Item, keyof Activity>;
  /** Checks a request, and gives the columns to write. A new one has no `before`. */
  columns(
    context: UserContext,
    change: Change,
    before?: Stored,
  ): Partial<Stored>;
  afterAdding?(context: UserContext, row: Stored): Promise<void>;
}

type Kind<Item, Change = unknown> = ActivityKind<Row, Item, Change>;

function shown<Item>(kind: Kind<Item>, row: Row, customer: CustomerRow): Item {
  const common: Activity = {
    ...pick(row, [
      'id',
      'dealershipId',
      'customerId',
      'vehicleOfInterest',
      'notes',
    ]),
    userId: customer.assignedUserId,
    customerName: customerName(customer),
  };
  return { ...common, ...kind.ownFields(row) } as Item;
}

function latestFirst(
  { db, store }: StoreContext,
  { table, time }: Kind<unknown>,
  where?: SQL,
) {
  return db
    .select({ row: table, customer: customers, at: time })
    .from(table)
    .innerJoin(customers, eq(customers.id, table.customerId))
    .where(and(eq(table.dealershipId, store.id), where))
    .orderBy(desc(time), desc(table.id));
}

export async function activitiesOf<Item>(
  context: StoreContext,
  kind: Kind<Item>,
  customerId: string,
): Promise<Item[]> {
  const rows = await latestFirst(
    context,
    kind,
    eq(kind.table.customerId, customerId),
  );
  return rows.map(({ row, customer }) => shown(kind, row, customer));
}

/** Latest first, for the customers that the user may see and `q` finds. */
async function searchActivities<Item>(
  context: UserContext,
  kind: Kind<Item>,
  { q, cursor }: SearchQuery,
): Promise<Page<Item>> {
  const { table, time } = kind;
  const after = keyFromCursor(z.tuple([instant, id]), cursor);
  const wanted = and(
    visibleIn(context, table),
    visibleIn(context, customers),
    matching(q),
  );
  const next =
    after && sql`(${time}, ${table.id}) < (${after[0]}, ${after[1]})`;
  const first = await latestFirst(context, kind, wanted).limit(MAX_COUNTED);
  const rows = next
    ? await latestFirst(context, kind, and(wanted, next)).limit(PAGE_SIZE + 1)
    : first;
  const page = keysetPage(
    rows,
    { size: PAGE_SIZE, total: first.length },
    ({ at, row }) => [at, row.id],
  );
  return {
    ...page,
    items: page.items.map(({ row, customer }) => shown(kind, row, customer)),
  };
}

/** An activity that the user may change, with its customer locked. */
async function editableActivity(
  context: UserContext,
  kind: Kind<unknown>,
  activityId: string,
): Promise<{ row: Row; customer: CustomerRow }> {
  const read = async () =>
    found((await latestFirst(context, kind, eq(kind.table.id, activityId)))[0]);
  await editableCustomer(context, (await read()).row.customerId);
  // Read again, since it may have changed while we waited for the lock.
  return read();
}

export async function addActivity<Item, Change>(
  context: UserContext,
  kind: Kind<Item, Change>,
  input: Change & CustomerChoice & { id?: string },
): Promise<Item> {
  const columns = kind.columns(context, input);
  const customer = await chosenCustomer(context, input);
  const [row] = await context.db
    .insert(kind.table)
    .values({
      ...(columns as Row),
      id: input.id,
      dealershipId: context.store.id,
      customerId: customer.id,
    })
    .returning();
  await announceCustomer(context, customer);
  await kind.afterAdding?.(context, row);
  return shown(kind, row, customer);
}

/** A form that is sent again may name another customer, who is `movedTo`. */
async function changeActivity<Item, Change>(
  context: UserContext,
  kind: Kind<Item, Change>,
  activityId: string,
  change: Change,
  movedTo?: CustomerRow,
): Promise<Item> {
  const before = await editableActivity(context, kind, activityId);
  const customer = movedTo ?? before.customer;
  const [row] = await context.db
    .update(kind.table)
    .set({
      ...kind.columns(context, change, before.row),
      customerId: customer.id,
    })
    .where(eq(kind.table.id, activityId))
    .returning();
  await announceCustomer(context, before.customer);
  await announceCustomer(context, customer);
  return shown(kind, row, customer);
}

/** The four routes that each kind has. */
export function activityRoutes<Item, Change>(
  kind: Kind<Item, Change>,
): Route[] {
  const { path, table, noun, schemas } = kind;
  const one = { path: `${path}/:id`, params: idParams };
  return [
    userRoute(
      {
        method: 'get',
        path,
        summary: `Find ${noun} by its customer, latest first`,
        query: searchQuery,
        response: countedPageOf(schemas.item),
      },
      (context, { query }) => searchActivities(context, kind, query),
    ),
    userRoute(
      {
        method: 'post',
        path,
        summary: `Add ${noun}, for a known customer or a new one`,
        body: schemas.fresh,
        response: schemas.item,
        status: 201,
      },
      (context, { body }) =>
        postedOnce(context, {
          table,
          id: body.id,
          add: () => addActivity(context, kind, body),
          amend: async activityId =>
            changeActivity(
              context,
              kind,
              activityId,
              body,
              await chosenCustomer(context, body),
            ),
        }),
    ),
    userRoute(
      {
        ...one,
        method: 'patch',
        summary: `Change ${noun}`,
        body: schemas.change,
        response: schemas.item,
      },
      (context, { params, body }) =>
        changeActivity(context, kind, params.id, body),
    ),
    userRoute(
      { ...one, method: 'delete', summary: `Delete ${noun}` },
      async (context, { params }) => {
        const { customer } = await editableActivity(context, kind, params.id);
        await context.db.delete(table).where(eq(table.id, params.id));
        await announceCustomer(context, customer);
      },
    ),
  ];
}

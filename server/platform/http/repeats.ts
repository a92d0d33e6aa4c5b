/**
 * A client that hears no answer cannot know whether its record was saved. It
 * gives the record an id, so that saving again amends it and adds no second.
 */
import { and, eq, getTableName } from 'drizzle-orm';
import type { PgColumn, PgTable } from 'drizzle-orm/pg-core';
import type { StoreContext } from '../context';
import { brokenConstraint } from '../db/errors';
import { notFound } from '../refusal';
import { WithStatus } from './route';

/** A repeat can arrive while the first request is still at work. */
const TAKE_TURNS = "select pg_advisory_xact_lock(hashtext('record:' || $1))";

export type RecordTable = PgTable & { id: PgColumn; dealershipId: PgColumn };

interface Saving<Added, Amended> {
  table: RecordTable;
  id: string | undefined;
  add(): Promise<Added>;
  /** Must check that the user may change the record. */
  amend(id: string): Promise<Amended>;
}

export async function addOrAmend<Added, Amended>(
  { db, store }: StoreContext,
  { table, id, add, amend }: Saving<Added, Amended>,
): Promise<Added | Amended> {
  if (!id) {
    return add();
  }
  await db.rows(TAKE_TURNS, [id]);
  const ours = and(eq(table.dealershipId, store.id), eq(table.id, id));
  if ((await db.$count(table, ours)) > 0) {
    return amend(id);
  }
  return add().catch((error: unknown) => {
    // Another store's id gets the answer that it gets on every route.
    throw brokenConstraint(error) === `${getTableName(table)}_pkey`
      ? notFound()
      : error;
  });
}

/** For a route that creates: a repeat answers 200. */
export function postedOnce<Result>(
  context: StoreContext,
  saving: Saving<Result, Result>,
): Promise<Result | WithStatus<Result>> {
  return addOrAmend(context, {
    ...saving,
    amend: async id => new WithStatus(200, await saving.amend(id)),
  });
}

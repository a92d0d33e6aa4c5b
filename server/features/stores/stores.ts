import { eq } from 'drizzle-orm';
import { id } from '../../../core/api/common';
import type { Dealership } from '../../../core/api/store';
import type { Services, StoreContext } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { dealerships } from '../../platform/db/tables/stores';
import { announce } from '../../platform/realtime/notices';
import { Refusal } from '../../platform/refusal';

/** Needs a connection that sees every store. */
export function listStores(db: Db): Promise<Dealership[]> {
  return db.select().from(dealerships).orderBy(dealerships.name);
}

/** One transaction in a store, for work that no request started. */
export async function withStore<Result>(
  { database, clock }: Pick<Services, 'database' | 'clock'>,
  storeId: string,
  work: (context: StoreContext) => Promise<Result>,
): Promise<Result> {
  const missing = (): Refusal =>
    new Refusal(404, 'not_found', `No store has the id ${storeId}.`);
  if (!id.safeParse(storeId).success) {
    throw missing();
  }
  return database.inStore(storeId, async db => {
    const [store] = await db
      .select()
      .from(dealerships)
      .where(eq(dealerships.id, storeId));
    if (!store) {
      throw missing();
    }
    return work({ db, store, now: clock() });
  });
}

export async function changeStore(
  context: StoreContext,
  change: Partial<Dealership>,
): Promise<Dealership> {
  const [store] = await context.db
    .update(dealerships)
    .set(change)
    .where(eq(dealerships.id, context.store.id))
    .returning();
  await announce(context, { kind: 'account' });
  return store;
}

export async function switchAssistant(
  context: StoreContext,
  assistantEnabled: boolean,
): Promise<void> {
  await changeStore(context, { assistantEnabled });
}

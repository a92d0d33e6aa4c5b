import { and, eq, min, type SQL } from 'drizzle-orm';
import type { Services, StoreContext } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { messages } from '../../platform/db/tables/inbox';
import { dealerships } from '../../platform/db/tables/stores';
import { storeCustomer, type CustomerRow } from '../customers/access';
import { withStore } from '../stores/stores';
import type { MessageRow } from './messages';

export interface Whose {
  dealershipId: string;
  customerId: string;
}

/** For a transaction across stores that has found whose work it is. */
export async function storeContext(
  db: Db,
  storeId: string,
  now: number,
): Promise<StoreContext> {
  const [store] = await db
    .select()
    .from(dealerships)
    .where(eq(dealerships.id, storeId));
  return { db, store, now };
}

/** One transaction with the customer locked, for work that no request started. */
export function withCustomer(
  services: Services,
  { dealershipId, customerId }: Whose,
  work: (context: StoreContext, customer: CustomerRow) => Promise<unknown>,
): Promise<unknown> {
  return withStore(services, dealershipId, async context =>
    work(context, await storeCustomer(context, customerId, 'lock')),
  );
}

/** Those with the oldest such text come first. */
export function customersWithText(
  { database }: Services,
  matches: SQL | undefined,
): Promise<Whose[]> {
  const { dealershipId, customerId, createdAt } = messages;
  return database.acrossStores(db =>
    db
      .select({ dealershipId, customerId })
      .from(messages)
      .where(matches)
      .groupBy(dealershipId, customerId)
      .orderBy(min(createdAt)),
  );
}

/** Gives `work` each text that matches, read again under its customer's lock. */
export async function forEachText(
  services: Services,
  matches: SQL | undefined,
  work: (context: StoreContext, text: MessageRow) => Promise<unknown>,
): Promise<void> {
  for (const whose of await customersWithText(services, matches)) {
    await withCustomer(services, whose, async context => {
      const theirs = and(eq(messages.customerId, whose.customerId), matches);
      for (const text of await context.db
        .select()
        .from(messages)
        .where(theirs)) {
        await work(context, text);
      }
    });
  }
}

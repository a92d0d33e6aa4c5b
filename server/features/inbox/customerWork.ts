import { eq } from 'drizzle-orm';
import type { Services, StoreContext } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { dealerships } from '../../platform/db/tables/stores';
import { storeCustomer, type CustomerRow } from '../customers/access';
import { withStore } from '../stores/stores';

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

import { and, eq } from 'drizzle-orm';
import type { ThreadHead } from '../../../core/api/inbox';
import type { StoreContext } from '../../platform/context';
import { optOuts } from '../../platform/db/tables/inbox';

export async function optOutState(
  { db, store }: StoreContext,
  phone: string | null,
): Promise<Pick<ThreadHead, 'optedOut' | 'optOutPending'>> {
  const [row] = await db
    .select({ pending: optOuts.pending })
    .from(optOuts)
    .where(
      and(eq(optOuts.dealershipId, store.id), eq(optOuts.phone, phone ?? '')),
    );
  return {
    optedOut: row?.pending === false,
    optOutPending: row?.pending === true,
  };
}

import { and, eq } from 'drizzle-orm';
import type { ThreadHead } from '../../../core/api/inbox';
import type { StoreContext } from '../../platform/context';
import { optOuts } from '../../platform/db/tables/inbox';

type OptOut = typeof optOuts.$inferSelect;

export async function findOptOut(
  { db, store }: StoreContext,
  phone: string | null,
): Promise<OptOut | undefined> {
  const [optOut] = await db
    .select()
    .from(optOuts)
    .where(
      and(eq(optOuts.dealershipId, store.id), eq(optOuts.phone, phone ?? '')),
    );
  return optOut;
}

type Flags = Pick<ThreadHead, 'optedOut' | 'optOutPending'>;

export function optOutFlags(optOut: OptOut | undefined): Flags {
  return {
    optedOut: optOut?.pending === false,
    optOutPending: optOut?.pending === true,
  };
}

export async function optOutState(
  context: StoreContext,
  phone: string | null,
): Promise<Flags> {
  return optOutFlags(await findOptOut(context, phone));
}

import { and, eq, sql } from 'drizzle-orm';
import type { StoreContext } from '../../../platform/context';
import { leadTurns } from '../../../platform/db/tables/mailbox';
import { users } from '../../../platform/db/tables/staff';

/**
 * Returns what gives out the next turn: to the rep on the floor who has waited
 * longest for one, or to nobody. The reps are locked before any customer is,
 * as deactivation does it.
 */
export async function openRota({
  db,
  store,
}: StoreContext): Promise<() => Promise<string | null>> {
  const waiting = await db
    .select({ id: users.id })
    .from(users)
    .leftJoin(leadTurns, eq(leadTurns.userId, users.id))
    .where(
      and(
        eq(users.dealershipId, store.id),
        eq(users.role, 'rep'),
        eq(users.active, true),
        eq(users.away, false),
      ),
    )
    .orderBy(sql`${leadTurns.turn} nulls first`, users.name, users.id)
    .for('share', { of: users });

  return async () => {
    const rep = waiting.shift();
    if (!rep) {
      return null;
    }
    waiting.push(rep);
    const turn = sql`(select coalesce(max(turn), 0) + 1 from lead_turns
      where dealership_id = ${store.id})`;
    await db
      .insert(leadTurns)
      .values({ dealershipId: store.id, userId: rep.id, turn })
      .onConflictDoUpdate({ target: leadTurns.userId, set: { turn } });
    return rep.id;
  };
}

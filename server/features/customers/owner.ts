import { and, eq, inArray, isNull, sql, type SQL } from 'drizzle-orm';
import type { Reassignment } from '../../../core/api/customers';
import { toIso } from '../../../core/time';
import type { StoreContext, UserContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { users } from '../../platform/db/tables/staff';
import { announce } from '../../platform/realtime/notices';
import { found, invalid, notFound } from '../../platform/refusal';
import type { CustomerRow } from './access';
import { announceConversationOf } from './conversationOf';

interface Owner {
  id: string;
  name: string;
}

/** The lock keeps them from being deactivated meanwhile. */
async function colleague(
  { db, store }: StoreContext,
  userId: string,
): Promise<Owner & { active: boolean }> {
  const [user] = await db
    .select()
    .from(users)
    .where(and(eq(users.dealershipId, store.id), eq(users.id, userId)))
    .for('share');
  return found(user);
}

/** The active colleague that a request names as an owner, or null for nobody. */
export async function chosenOwner(
  context: StoreContext,
  userId: string | null,
  field = 'assignedUserId',
): Promise<Owner | null> {
  const user = userId === null ? null : await colleague(context, userId);
  if (user && !user.active) {
    throw invalid({ [field]: `${user.name} is deactivated.` });
  }
  return user;
}

export function ownerNote(owner: Owner | null): string {
  return owner ? `Assigned to ${owner.name}.` : 'Unassigned.';
}

/** Gives customers an owner, each with a note. Returns how many moved. */
async function moveCustomers(
  { db, store, now }: StoreContext,
  which: SQL,
  owner: Owner | null,
  byUserId: string | null,
): Promise<number> {
  const ownerId = owner?.id ?? null;
  // Locking in order of id keeps two managers' moves from deadlocking.
  const leaving = db
    .select({ id: customers.id })
    .from(customers)
    .where(
      and(
        eq(customers.dealershipId, store.id),
        which,
        sql`${customers.assignedUserId} is distinct from ${ownerId}`,
      ),
    )
    .orderBy(customers.id)
    .for('no key update');
  const moved = await db
    .update(customers)
    .set({ assignedUserId: ownerId })
    // Given an array, the planner looks each up and does not read the whole table.
    .where(sql`${customers.id} = any(array${leaving})`)
    .returning({ id: customers.id });
  await db.rows(
    `insert into notes (dealership_id, customer_id, author_user_id, body, created_at)
     select $1, unnest($2::uuid[]), $3, $4, $5`,
    [
      store.id,
      moved.map(({ id }) => id),
      byUserId,
      ownerNote(owner),
      toIso(now),
    ],
  );
  return moved.length;
}

/** Moves a locked customer, and with them their conversation. */
export async function changeOwner(
  context: StoreContext,
  { id, assignedUserId }: CustomerRow,
  owner: Owner | null,
  byUserId: string | null,
): Promise<void> {
  if (await moveCustomers(context, eq(customers.id, id), owner, byUserId)) {
    await announce(context, {
      kind: 'customer',
      customerId: id,
      ownerIds: [assignedUserId, owner?.id ?? null],
    });
    await announceConversationOf(context, id);
  }
}

async function announceMany(context: StoreContext): Promise<void> {
  await announce(context, { kind: 'customers' });
  await announce(context, { kind: 'conversations' });
}

/** Moves all of one user's customers or, given null, all that are unassigned. */
export async function handOverCustomers(
  context: StoreContext,
  fromUserId: string | null,
  owner: Owner | null,
  byUserId: string,
): Promise<number> {
  const theirs = fromUserId
    ? eq(customers.assignedUserId, fromUserId)
    : isNull(customers.assignedUserId);
  await announceMany(context);
  return moveCustomers(context, theirs, owner, byUserId);
}

/** All or none: one id that is not the store's makes it "Not found". */
export async function reassignCustomers(
  context: UserContext,
  { customerIds, fromUserId = null, assignedUserId }: Reassignment,
): Promise<number> {
  const { db, store, user } = context;
  const owner = await chosenOwner(context, assignedUserId);
  if (!customerIds) {
    if (fromUserId) {
      await colleague(context, fromUserId);
    }
    return handOverCustomers(context, fromUserId, owner, user.id);
  }
  const chosen = inArray(customers.id, customerIds);
  const ours = and(eq(customers.dealershipId, store.id), chosen);
  if ((await db.$count(customers, ours)) < new Set(customerIds).size) {
    throw notFound();
  }
  await announceMany(context);
  return moveCustomers(context, chosen, owner, user.id);
}

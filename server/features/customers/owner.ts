import { and, eq, sql } from 'drizzle-orm';
import { toIso } from '../../../core/time';
import type { StoreContext } from '../../platform/context';
import { customers, notes } from '../../platform/db/tables/customers';
import { users } from '../../platform/db/tables/staff';
import { announce } from '../../platform/realtime/notices';
import { found, invalid } from '../../platform/refusal';
import type { CustomerRow } from './access';
import { announceConversationOf } from './conversationOf';

interface Owner {
  id: string;
  name: string;
}

/**
 * The colleague that a request names as an owner, or null for nobody. The lock
 * keeps them from being deactivated meanwhile.
 */
export async function chosenOwner(
  { db, store }: StoreContext,
  userId: string | null,
  field = 'assignedUserId',
): Promise<Owner | null> {
  if (userId === null) {
    return null;
  }
  const [user] = await db
    .select()
    .from(users)
    .where(and(eq(users.dealershipId, store.id), eq(users.id, userId)))
    .for('share');
  if (!found(user).active) {
    throw invalid({ [field]: `${user.name} is deactivated.` });
  }
  return user;
}

export function ownerNote(owner: Owner | null): string {
  return owner ? `Assigned to ${owner.name}.` : 'Unassigned.';
}

/** Moves a locked customer, and with them their conversation, leaving a note. */
export async function changeOwner(
  context: StoreContext,
  customer: CustomerRow,
  owner: Owner | null,
  byUserId: string | null,
): Promise<void> {
  const { db, store, now } = context;
  const assignedUserId = owner?.id ?? null;
  if (assignedUserId === customer.assignedUserId) {
    return;
  }
  await db
    .update(customers)
    .set({ assignedUserId })
    .where(
      and(eq(customers.dealershipId, store.id), eq(customers.id, customer.id)),
    );
  await db.insert(notes).values({
    dealershipId: store.id,
    customerId: customer.id,
    authorUserId: byUserId,
    body: ownerNote(owner),
    createdAt: toIso(now),
  });
  await announce(context, {
    kind: 'customer',
    customerId: customer.id,
    ownerIds: [customer.assignedUserId, assignedUserId],
  });
  await announceConversationOf(context, customer.id);
}

/** Moves all of one user's customers in one statement, each with a note. */
export async function handOverCustomers(
  context: StoreContext,
  fromUserId: string,
  owner: Owner | null,
  byUserId: string,
): Promise<void> {
  const { db, store, now } = context;
  await db.execute(sql`
    with moved as (
      update customers set assigned_user_id = ${owner?.id ?? null}
      where dealership_id = ${store.id} and assigned_user_id = ${fromUserId}
      returning dealership_id, id
    )
    insert into notes (dealership_id, customer_id, author_user_id, body, created_at)
    select dealership_id, id, ${byUserId}, ${ownerNote(owner)}, ${toIso(now)}
    from moved`);
  await announce(context, { kind: 'customers' });
  await announce(context, { kind: 'conversations' });
}

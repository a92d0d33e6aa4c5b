import { and, eq, sql, type SQL } from 'drizzle-orm';
import { holdUntil } from '../../../core/hours';
import { toIso } from '../../../core/time';
import type { StoreContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { messages } from '../../platform/db/tables/inbox';
import { users } from '../../platform/db/tables/staff';
import { storeCustomer, type CustomerRow } from '../customers/access';
import { changeMessage, failMessage, type MessageRow } from './messages';
import { optOutState } from './optOutState';

export const NUMBER_CHANGED = "The customer's number changed";
export const OPTED_OUT = 'This customer opted out of texts';
export const WAS_PAUSED =
  'The customer asked not to be texted after this was written';
export const MAY_NOT_HAVE_ARRIVED = 'May not have been delivered';
export const AUTHOR_DEACTIVATED = 'Its author was deactivated';

const IS_UNSENT = sql`${messages.status} in ('held', 'queued')`;

/** What a text that may be sent is at this moment, by the store's hours. */
export function heldOrQueued({
  store,
  now,
}: StoreContext): Pick<MessageRow, 'status' | 'releaseAt'> {
  const opening = holdUntil(store, now);
  return opening === null
    ? { status: 'queued', releaseAt: null }
    : { status: 'held', releaseAt: toIso(opening) };
}

/**
 * Decides afresh each of a locked customer's unsent texts, and gives the one
 * that may leave now, if any. Nothing is sent without passing through here.
 */
export async function reviewUnsent(
  context: StoreContext,
  customer: CustomerRow,
): Promise<MessageRow | undefined> {
  const unsent = await context.db
    .select({ message: messages, authorIsActive: users.active })
    .from(messages)
    .innerJoin(users, eq(users.id, messages.authorUserId))
    .where(
      and(
        eq(messages.dealershipId, context.store.id),
        eq(messages.customerId, customer.id),
        IS_UNSENT,
      ),
    )
    .orderBy(messages.position);
  const { optedOut, optOutPending } = await optOutState(
    context,
    customer.phone,
  );
  const due = heldOrQueued(context);
  const unclaimed = unsent.filter(({ message }) => !message.claimedUntil);

  let next: MessageRow | undefined;
  for (const { message, authorIsActive } of unclaimed) {
    if (optedOut || !authorIsActive) {
      await failMessage(
        context,
        message,
        optedOut ? OPTED_OUT : AUTHOR_DEACTIVATED,
      );
      continue;
    }
    if (message.releaseAt !== due.releaseAt) {
      await changeMessage(context, message, due);
    }
    next ??= message;
  }
  const oneIsLeaving = unclaimed.length < unsent.length;
  return due.status === 'queued' && !optOutPending && !oneIsLeaving
    ? next
    : undefined;
}

/** Reviews each customer with an unsent text; `which` may name either table. */
export async function reviewUnsentWhere(
  context: StoreContext,
  which?: SQL,
): Promise<void> {
  const affected = await context.db
    .selectDistinct({ id: customers.id })
    .from(messages)
    .innerJoin(customers, eq(customers.id, messages.customerId))
    .where(and(eq(messages.dealershipId, context.store.id), IS_UNSENT, which))
    .orderBy(customers.id);
  for (const { id } of affected) {
    await reviewUnsent(context, await storeCustomer(context, id, 'lock'));
  }
}

function unsentTexts(
  { db, store }: StoreContext,
  which: SQL,
): Promise<MessageRow[]> {
  return db
    .select()
    .from(messages)
    .where(and(eq(messages.dealershipId, store.id), IS_UNSENT, which));
}

/** Fails a locked customer's unsent texts. False if one is leaving now, and so cannot be. */
export async function failUnsentTexts(
  context: StoreContext,
  customerId: string,
  reason: string,
): Promise<boolean> {
  const unsent = await unsentTexts(
    context,
    eq(messages.customerId, customerId),
  );
  const waiting = unsent.filter(({ claimedUntil }) => !claimedUntil);
  for (const message of waiting) {
    await failMessage(context, message, reason);
  }
  return waiting.length === unsent.length;
}

/** Moves held texts to fit the hours and timezone in `context.store`. */
export function rescheduleHeldTexts(context: StoreContext): Promise<void> {
  return reviewUnsentWhere(context);
}

/** For a user who has just been deactivated. */
export function failUnsentTextsOf(
  context: StoreContext,
  userId: string,
): Promise<void> {
  return reviewUnsentWhere(context, eq(messages.authorUserId, userId));
}

/** After a restore: a text that was due may have left since the backup. */
export async function failDueTexts(context: StoreContext): Promise<number> {
  const isDue = sql`coalesce(${messages.releaseAt} <= ${toIso(
    context.now,
  )}, true)`;
  const due = await unsentTexts(context, isDue);
  for (const message of due) {
    await failMessage(context, message, MAY_NOT_HAVE_ARRIVED);
  }
  return due.length;
}

import { and, eq, inArray } from 'drizzle-orm';
import type { OptOutMeaning } from '../../../core/optOut';
import { toIso } from '../../../core/time';
import type { StoreContext, UserContext } from '../../platform/context';
import { customers, notes } from '../../platform/db/tables/customers';
import { optOuts } from '../../platform/db/tables/inbox';
import { conflict } from '../../platform/refusal';
import {
  announceCustomer,
  numberOf,
  type CustomerRow,
} from '../customers/access';
import { announceConversationOf } from '../customers/conversationOf';
import { reachableCustomer } from './access';
import { optOutState } from './optOutState';
import { reviewUnsentWhere } from './unsent';

/** Opts numbers out and fails their unsent texts. The caller announces it. */
export async function optOutNumbers(
  context: StoreContext,
  phones: string[],
): Promise<void> {
  if (phones.length === 0) {
    return;
  }
  const { db, store, now } = context;
  const since = { dealershipId: store.id, createdAt: toIso(now) };
  await db
    .insert(optOuts)
    .values([...new Set(phones)].map(phone => ({ ...since, phone })))
    .onConflictDoUpdate({
      target: [optOuts.dealershipId, optOuts.phone],
      set: { pending: false },
    });
  await reviewUnsentWhere(context, inArray(customers.phone, phones));
}

async function allowTexts(
  { db, store }: StoreContext,
  phone: string,
): Promise<void> {
  await db
    .delete(optOuts)
    .where(and(eq(optOuts.dealershipId, store.id), eq(optOuts.phone, phone)));
}

/** Does what a locked customer's own text asks. */
export async function obeyCustomer(
  context: StoreContext,
  customer: CustomerRow,
  meaning: Exclude<OptOutMeaning, 'none'>,
): Promise<void> {
  const { db, store, now } = context;
  const phone = numberOf(customer);
  if (meaning === 'stop') {
    await optOutNumbers(context, [phone]);
  } else if (meaning === 'start') {
    await allowTexts(context, phone);
  } else {
    await db
      .insert(optOuts)
      .values({
        dealershipId: store.id,
        phone,
        pending: true,
        createdAt: toIso(now),
      })
      .onConflictDoNothing();
  }
  await announceCustomer(context, customer);
}

async function noteDecision(
  context: UserContext,
  customer: CustomerRow,
  body: string,
): Promise<void> {
  await context.db.insert(notes).values({
    dealershipId: context.store.id,
    customerId: customer.id,
    authorUserId: context.user.id,
    body,
    createdAt: toIso(context.now),
  });
  await announceCustomer(context, customer);
  await announceConversationOf(context, customer.id);
}

/** By hand, or confirming a request in other words. */
export async function optOutByHand(
  context: UserContext,
  customerId: string,
): Promise<void> {
  const customer = await reachableCustomer(context, customerId, 'lock');
  if (!(await optOutState(context, customer.phone)).optedOut) {
    await optOutNumbers(context, [numberOf(customer)]);
    await noteDecision(context, customer, 'Opted out of texts.');
  }
}

export async function dismissOptOut(
  context: UserContext,
  customerId: string,
): Promise<void> {
  const customer = await reachableCustomer(context, customerId, 'lock');
  const { optedOut, optOutPending } = await optOutState(
    context,
    customer.phone,
  );
  if (optedOut) {
    throw conflict(
      'opted_out',
      'Only the customer can undo an opt-out, by texting START.',
    );
  }
  if (optOutPending) {
    await allowTexts(context, numberOf(customer));
    await noteDecision(context, customer, 'Dismissed a possible opt-out.');
  }
}

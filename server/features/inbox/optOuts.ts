import { and, eq, inArray } from 'drizzle-orm';
import type { OptOutOrigin } from '../../../core/api/inbox';
import type { OptOutMeaning } from '../../../core/optOut';
import { toIso } from '../../../core/time';
import {
  demand,
  type StoreContext,
  type UserContext,
} from '../../platform/context';
import type { Statement } from '../../platform/db/engine';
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
import { findOptOut, optOutState } from './optOutState';
import { failUnsentTexts, reviewUnsentWhere, WAS_PAUSED } from './unsent';

/**
 * A pause never weakens an opt-out. Of two origins, the number keeps the one
 * that says most about whose wish it is: a file's opt-out names the customer,
 * "wrong number" names a stranger, and an opt-out made at this number outweighs
 * a pause, or one that came from another number.
 */
const STOP_TEXTS: Statement = {
  name: 'stop_texts',
  text: `
    insert into opt_outs as known (dealership_id, phone, pending, origin, created_at)
    select distinct $1::uuid, unnest($2::text[]), $3::boolean, $4::text, $5::timestamptz
    on conflict (dealership_id, phone) do update set
      pending = known.pending and excluded.pending,
      origin = case
        when ('file', false) in ((known.origin, known.pending), (excluded.origin, excluded.pending)) then 'file'
        when known.origin = 'oldNumber' and excluded.pending then 'oldNumber'
        when 'wrongNumber' in (known.origin, excluded.origin) then 'wrongNumber'
        when not excluded.pending and (known.pending or known.origin = 'oldNumber') then excluded.origin
        else known.origin end`,
};

/** Pauses numbers, or opts them out and fails their unsent texts. The caller announces it. */
export async function stopTexts(
  context: StoreContext,
  phones: string[],
  { pending, origin }: { pending: boolean; origin: OptOutOrigin },
): Promise<void> {
  if (phones.length === 0) {
    return;
  }
  const { db, store, now } = context;
  await db.rows(STOP_TEXTS, [store.id, phones, pending, origin, toIso(now)]);
  if (!pending) {
    await reviewUnsentWhere(context, inArray(customers.phone, phones));
  }
}

/** For an imported file that says not to text them. */
export function optOutNumbers(
  context: StoreContext,
  phones: string[],
): Promise<void> {
  return stopTexts(context, phones, { pending: false, origin: 'file' });
}

/** For an imported file whose word on texting them cannot be read. */
export function pauseNumbers(
  context: StoreContext,
  phones: string[],
): Promise<void> {
  return stopTexts(context, phones, { pending: true, origin: 'file' });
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
  const phone = numberOf(customer);
  if (meaning !== 'start') {
    await stopTexts(context, [phone], {
      pending: meaning !== 'stop',
      origin: meaning === 'wrongNumber' ? 'wrongNumber' : 'request',
    });
  } else if (await findOptOut(context, phone)) {
    // START shows that they had meant to stop, so what was paused must not leave.
    await failUnsentTexts(context, customer.id, WAS_PAUSED);
    await allowTexts(context, phone);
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
    await stopTexts(context, [numberOf(customer)], {
      pending: false,
      origin: 'request',
    });
    await noteDecision(context, customer, 'Opted out of texts.');
  }
}

/**
 * Lifts a pause. With `wrongNumber`, the user says that the previous number was
 * not the customer's, so an opt-out that followed them from it is lifted too.
 */
export async function dismissOptOut(
  context: UserContext,
  customerId: string,
  wrongNumber: boolean,
): Promise<void> {
  const customer = await reachableCustomer(context, customerId, 'lock');
  if (!customer.conversationId) {
    demand(context.user, 'editCustomer', customer.assignedUserId);
  }
  const optOut = await findOptOut(context, customer.phone);
  if (!optOut) {
    return;
  }
  if (!optOut.pending && !(wrongNumber && optOut.origin === 'oldNumber')) {
    throw conflict(
      'opted_out',
      'Only the customer can undo an opt-out, by texting START.',
    );
  }
  await allowTexts(context, optOut.phone);
  await noteDecision(
    context,
    customer,
    optOut.pending
      ? 'Dismissed a possible opt-out.'
      : "Resumed texting: the opt-out at the previous number was someone else's.",
  );
}

import { and, eq } from 'drizzle-orm';
import { canMakeLead } from '../../../core/strangers';
import type { UserContext } from '../../platform/context';
import { appointments } from '../../platform/db/tables/appointments';
import {
  awaitedSegments,
  inboundParts,
  unconfirmedTexts,
} from '../../platform/db/tables/carrier';
import {
  customers,
  notes,
  tradeVehicles,
} from '../../platform/db/tables/customers';
import { followUps } from '../../platform/db/tables/followUps';
import { importedCustomers } from '../../platform/db/tables/imports';
import { conversations, messages } from '../../platform/db/tables/inbox';
import { leads } from '../../platform/db/tables/leads';
import { workMarks } from '../../platform/db/tables/worklist';
import { invalid } from '../../platform/refusal';
import { announceCustomer, storeCustomer, type CustomerRow } from './access';
import { conversationIdOf } from './conversationOf';

const TEXTS_AND_NOTES = [
  conversations,
  messages,
  inboundParts,
  unconfirmedTexts,
  awaitedSegments,
  notes,
];

/** With any of these, a stranger is a customer in their own right. */
const RECORDS = [
  appointments,
  leads,
  tradeVehicles,
  followUps,
  workMarks,
  importedCustomers,
];

/**
 * A customer known by email alone who texts the store arrives as a nameless
 * stranger. Giving the customer that number makes the two one. False, with
 * nothing changed, if the number's holder is more than a conversation.
 */
export async function takeOverTexts(
  context: UserContext,
  customer: CustomerRow,
  strangerId: string,
): Promise<boolean> {
  const { db, user } = context;
  if (customer.phone || (await conversationIdOf(context, customer.id))) {
    return false;
  }
  const stranger = await storeCustomer(context, strangerId, 'lock');
  if (stranger.email || !canMakeLead(user, stranger)) {
    return false;
  }
  for (const table of RECORDS) {
    if (await db.$count(table, eq(table.customerId, strangerId))) {
      return false;
    }
  }
  const leaving = and(
    eq(messages.customerId, strangerId),
    eq(messages.status, 'queued'),
  );
  if (await db.$count(messages, leaving)) {
    throw invalid({ phone: 'A text is being sent. Save again in a moment.' });
  }
  for (const table of TEXTS_AND_NOTES) {
    await db
      .update(table)
      .set({ customerId: customer.id })
      .where(eq(table.customerId, strangerId));
  }
  await db.delete(customers).where(eq(customers.id, strangerId));
  await announceCustomer(context, stranger);
  return true;
}

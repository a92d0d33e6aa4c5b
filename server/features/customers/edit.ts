import { and, eq } from 'drizzle-orm';
import type { CustomerChange } from '../../../core/api/customers';
import { customerName, phoneLabel } from '../../../core/names';
import { toIso } from '../../../core/time';
import { demand, type UserContext } from '../../platform/context';
import { brokenConstraint } from '../../platform/db/errors';
import { customers } from '../../platform/db/tables/customers';
import { announceCustomer, editableCustomer, type CustomerRow } from './access';
import { checkedPhone, holderOf, numberTaken } from './contact';
import { announceConversationOf } from './conversationOf';
import { nameColumns } from './nameColumns';
import { addNote } from './notes';
import { changeOwner, chosenOwner } from './owner';
import { changeTrade } from './valuation/trade';

export async function editCustomer(
  context: UserContext,
  customerId: string,
  { trade, assignedUserId, ...change }: CustomerChange,
): Promise<CustomerRow> {
  const { db, store, user, now } = context;
  // Staff are locked before customers, as deactivation locks them.
  const owner = await chosenOwner(context, assignedUserId ?? null);
  const before = await editableCustomer(context, customerId);
  const { firstName = before.firstName, lastName = before.lastName } = change;
  const phone = change.phone ? checkedPhone(change.phone) : before.phone;
  const isNewNumber = phone !== before.phone;

  if (phone && isNewNumber) {
    const holder = await holderOf(context, phone);
    if (holder) {
      throw numberTaken(context, holder);
    }
    await context.hooks.beforeNewNumber(context, customerId, phone);
    const from = before.phone ? `from ${phoneLabel(before.phone)} ` : '';
    await addNote(context, customerId, {
      body: `Number changed ${from}to ${phoneLabel(phone)}.`,
    });
  }
  if (trade !== undefined) {
    await changeTrade(context, customerId, trade);
  }
  if (
    assignedUserId !== undefined &&
    assignedUserId !== before.assignedUserId
  ) {
    demand(user, 'reassign');
    await changeOwner(context, before, owner, user.id);
  }
  const [after] = await db
    .update(customers)
    .set({
      ...change,
      ...nameColumns(firstName, lastName),
      phone,
      phoneChangedAt: isNewNumber ? toIso(now) : undefined,
    })
    .where(
      and(eq(customers.dealershipId, store.id), eq(customers.id, customerId)),
    )
    .returning()
    .catch((error: unknown) => {
      throw brokenConstraint(error) === 'customers_by_phone'
        ? numberTaken(context)
        : error;
    });

  await announceCustomer(context, after);
  if (customerName(after) !== customerName(before) || isNewNumber) {
    await announceConversationOf(context, customerId);
  }
  return after;
}

import { and, eq } from 'drizzle-orm';
import type { CustomerChange } from '../../../core/api/customers';
import { customerName, phoneLabel } from '../../../core/names';
import { outlookOfTier } from '../../../core/outlook';
import { toIso } from '../../../core/time';
import { demand, type UserContext } from '../../platform/context';
import { brokenConstraint } from '../../platform/db/errors';
import { customers } from '../../platform/db/tables/customers';
import { announceCustomer, editableCustomer, type CustomerRow } from './access';
import { alreadyTaken, checkedContact, holdersOf } from './contact';
import { announceConversationOf } from './conversationOf';
import { nameColumns } from './nameColumns';
import { addNote } from './notes';
import { changeOwner, chosenOwner } from './owner';
import { takeOverTexts } from './takeOverTexts';
import { changeTrade, refuseChangedTrade } from './valuation/trade';

function numberNote(before: string | null, after: string | null): string {
  const [from, to] = [before, after].map(phone => phone && phoneLabel(phone));
  return from && to
    ? `Number changed from ${from} to ${to}.`
    : `Number ${from ? `${from} removed` : `${to} added`}.`;
}

/** An outlook that staff record is theirs. One from the tier follows the tier. */
function outlookColumns(
  before: CustomerRow,
  { approvalOutlook, creditTier }: CustomerChange,
): Partial<CustomerRow> {
  if (approvalOutlook) {
    return { approvalOutlook, outlookFromTier: false };
  }
  return before.outlookFromTier && creditTier
    ? {
        approvalOutlook: outlookOfTier(creditTier),
        outlookFromTier: creditTier !== 'Unknown',
      }
    : {};
}

export async function editCustomer(
  context: UserContext,
  customerId: string,
  change: CustomerChange,
): Promise<CustomerRow> {
  const { db, store, user, now } = context;
  const { creditTier, trade, seenTrade, assignedUserId } = change;
  // Staff are locked before customers, as deactivation locks them.
  const owner = await chosenOwner(context, assignedUserId ?? null);
  const before = await editableCustomer(context, customerId);
  const { firstName = before.firstName, lastName = before.lastName } = change;
  const { phone, email } = checkedContact(context, change, before);
  const isNewNumber = phone !== before.phone;

  if (isNewNumber) {
    await context.hooks.beforeNewNumber(context, customerId, phone);
    await addNote(context, customerId, {
      body: numberNote(before.phone, phone),
    });
  }
  // A customer is known by their number or, with none, by their email.
  if (isNewNumber || (!phone && email !== before.email)) {
    const holders = await holdersOf(
      context,
      phone ? 'phone' : 'email',
      phone ?? email,
    );
    const other = holders.find(({ customer }) => customer.id !== customerId);
    if (other && !(await takeOverTexts(context, before, other.customer.id))) {
      throw alreadyTaken(context, other);
    }
  }
  if (trade !== undefined) {
    await refuseChangedTrade(context, customerId, seenTrade);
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
      ...nameColumns(firstName, lastName),
      ...outlookColumns(before, change),
      ...{ phone, email, creditTier },
      phoneChangedAt: isNewNumber ? toIso(now) : undefined,
    })
    .where(
      and(eq(customers.dealershipId, store.id), eq(customers.id, customerId)),
    )
    .returning()
    .catch((error: unknown) => {
      throw brokenConstraint(error) === 'customers_by_phone'
        ? alreadyTaken(context)
        : error;
    });

  await announceCustomer(context, after);
  if (customerName(after) !== customerName(before) || isNewNumber) {
    await announceConversationOf(context, customerId);
  }
  return after;
}

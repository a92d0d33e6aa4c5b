import type { CustomerChoice, NewCustomer } from '../../../core/api/customers';
import { matchKey } from '../../../core/names';
import { can } from '../../../core/permissions';
import { toIso } from '../../../core/time';
import { demand, type UserContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { addOrAmend } from '../../platform/http/repeats';
import { invalid, Refusal } from '../../platform/refusal';
import { announceCustomer, editableCustomer, type CustomerRow } from './access';
import { checkedPhone, holderOf, numberTaken } from './contact';
import { editCustomer } from './edit';
import { nameColumns } from './nameColumns';
import { chosenOwner } from './owner';
import { changeTrade } from './valuation/trade';

/** The new customer, or nothing if the store already has the number. */
async function insertCustomer(
  context: UserContext,
  input: NewCustomer,
): Promise<CustomerRow | undefined> {
  const { db, store, user, now } = context;
  const { firstName = '', lastName = '', assignedUserId = user.id } = input;
  const { id, email, creditTier, approvalOutlook, trade } = input;
  await chosenOwner(context, assignedUserId);
  if (assignedUserId !== user.id) {
    demand(user, 'reassign');
  }
  const [customer] = await db
    .insert(customers)
    .values({
      ...nameColumns(firstName, lastName),
      ...{ id, email, creditTier, approvalOutlook, assignedUserId },
      phone: checkedPhone(input.phone),
      dealershipId: store.id,
      createdAt: toIso(now),
    })
    .onConflictDoNothing({ target: [customers.dealershipId, customers.phone] })
    .returning();
  if (customer && trade) {
    await changeTrade(context, customer.id, trade);
  }
  return customer;
}

export async function createCustomer(
  context: UserContext,
  input: NewCustomer,
): Promise<CustomerRow> {
  const customer = await insertCustomer(context, input);
  if (!customer) {
    const holder = await holderOf(context, checkedPhone(input.phone));
    throw numberTaken(context, holder);
  }
  await announceCustomer(context, customer);
  return customer;
}

/** Whether each name is the same wherever both have one. */
function namesAgree(known: CustomerRow, typed: NewCustomer): boolean {
  return (['firstName', 'lastName'] as const).every(
    part =>
      !known[part] ||
      !typed[part] ||
      matchKey(known[part]) === matchKey(typed[part]),
  );
}

/**
 * A number that the store has leads to that customer. Under another name it is
 * more likely a slip of the thumb, so the user is told whose it is instead.
 */
async function newOrKnownCustomer(
  context: UserContext,
  { id, ...input }: NewCustomer,
): Promise<CustomerRow> {
  const created = await insertCustomer(context, { id, ...input });
  if (created) {
    return created;
  }
  const holder = await holderOf(context, checkedPhone(input.phone));
  const known = holder?.customer;
  if (
    !known ||
    !can(context.user, 'editCustomer', known.assignedUserId) ||
    !namesAgree(known, input)
  ) {
    throw numberTaken(context, holder);
  }
  return editCustomer(context, known.id, {
    ...input,
    firstName: known.firstName || input.firstName,
    lastName: known.lastName || input.lastName,
  });
}

/** Names each field as it sits in the request: `phone` is `customer.phone`. */
function underCustomer(error: unknown): never {
  if (!(error instanceof Refusal && error.fields)) {
    throw error;
  }
  const fields = Object.entries(error.fields).map(([field, message]) => [
    `customer.${field}`,
    message,
  ]);
  throw invalid(Object.fromEntries(fields), error.code);
}

/** The customer whom a new appointment or lead is for, locked. */
export async function chosenCustomer(
  context: UserContext,
  { customerId, customer: newCustomer }: CustomerChoice,
): Promise<CustomerRow> {
  if (customerId && !newCustomer) {
    return editableCustomer(context, customerId);
  }
  if (newCustomer && !customerId) {
    return addOrAmend(context, {
      table: customers,
      id: newCustomer.id,
      add: () => newOrKnownCustomer(context, newCustomer),
      amend: id => editCustomer(context, id, newCustomer),
    }).catch(underCustomer);
  }
  throw invalid({ customerId: 'Either choose a customer or add a new one.' });
}

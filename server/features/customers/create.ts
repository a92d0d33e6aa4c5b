import { mapKeys } from 'es-toolkit';
import type { CustomerChoice, NewCustomer } from '../../../core/api/customers';
import { can } from '../../../core/permissions';
import { canMakeLead } from '../../../core/strangers';
import { toIso } from '../../../core/time';
import { demand, type UserContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { addOrAmend } from '../../platform/http/repeats';
import { conflict, invalid, Refusal } from '../../platform/refusal';
import {
  announceCustomer,
  editableCustomer,
  storeCustomer,
  type CustomerRow,
} from './access';
import {
  alreadyTaken,
  checkedContact,
  holdersOf,
  namesAgree,
  type Holder,
} from './contact';
import { conversationIdOf } from './conversationOf';
import { editCustomer } from './edit';
import { nameColumns } from './nameColumns';
import { changeOwner, chosenOwner } from './owner';
import { changeTrade } from './valuation/trade';

/**
 * Whom the store already knows by this number, or else by this email. A couple
 * may share an email, so under another name or number it is another person.
 */
async function knownAs(
  context: UserContext,
  input: NewCustomer,
): Promise<Holder | undefined> {
  const { phone, email } = checkedContact(context, input);
  const [byNumber] = await holdersOf(context, 'phone', phone);
  const byEmail = await holdersOf(context, 'email', email);
  const samePerson = byEmail.find(
    ({ customer }) => namesAgree(customer, input) && !(phone && customer.phone),
  );
  // If they have texted from that number, it has a nameless record of its own.
  if (samePerson && !byNumber?.customer.firstLastKey) {
    return samePerson;
  }
  return byNumber ?? (phone ? undefined : byEmail[0]);
}

export async function createCustomer(
  context: UserContext,
  input: NewCustomer,
): Promise<CustomerRow> {
  const { db, store, user, now } = context;
  const { firstName = '', lastName = '', assignedUserId = user.id } = input;
  const { id, creditTier, approvalOutlook, trade } = input;
  await chosenOwner(context, assignedUserId);
  if (assignedUserId !== user.id) {
    demand(user, 'reassign');
  }
  const holder = await knownAs(context, input);
  if (holder) {
    throw alreadyTaken(context, holder);
  }
  const [customer] = await db
    .insert(customers)
    .values({
      ...nameColumns(firstName, lastName),
      ...checkedContact(context, input),
      ...{ id, creditTier, approvalOutlook, assignedUserId },
      dealershipId: store.id,
      createdAt: toIso(now),
    })
    .onConflictDoNothing({ target: [customers.dealershipId, customers.phone] })
    .returning();
  // A text or an import may have brought the number in this very moment.
  if (!customer) {
    throw alreadyTaken(context);
  }
  if (trade) {
    await changeTrade(context, customer.id, trade);
  }
  await announceCustomer(context, customer);
  return customer;
}

/**
 * A number or email that the store has leads to that customer. Under another
 * name it is more likely a slip of the thumb, so the user is told whose it is.
 */
async function newOrKnownCustomer(
  context: UserContext,
  { id, ...input }: NewCustomer,
): Promise<CustomerRow> {
  const holder = await knownAs(context, input);
  if (!holder) {
    return createCustomer(context, { id, ...input });
  }
  const known = holder.customer;
  if (
    !can(context.user, 'editCustomer', known.assignedUserId) ||
    !namesAgree(known, input)
  ) {
    throw alreadyTaken(context, holder);
  }
  return editCustomer(context, known.id, {
    ...input,
    firstName: known.firstName || input.firstName,
    lastName: known.lastName || input.lastName,
    phone: known.phone ?? input.phone,
    email: input.email ?? known.email,
  });
}

/** Names a stranger who texted. If they are unassigned, they become the user's. */
async function namedStranger(
  context: UserContext,
  customerId: string,
  name: NonNullable<CustomerChoice['stranger']>,
): Promise<CustomerRow> {
  const { user } = context;
  const owner = await chosenOwner(context, user.id);
  const customer = await storeCustomer(context, customerId, 'lock');
  const { assignedUserId } = customer;
  if (await conversationIdOf(context, customerId)) {
    if (assignedUserId === null && canMakeLead(user, customer)) {
      await changeOwner(context, customer, owner, user.id);
    } else if (!can(user, 'editCustomer', assignedUserId)) {
      throw conflict(
        'customer_taken',
        'A colleague already has this customer.',
      );
    }
  }
  return editCustomer(context, customerId, name);
}

/** Names each field as it sits in the request: `phone` is `customer.phone`. */
function underCustomer(error: unknown): never {
  if (!(error instanceof Refusal && error.fields)) {
    throw error;
  }
  throw invalid(
    mapKeys(error.fields, (_message, field) => `customer.${field}`),
    error.code,
  );
}

/** The customer whom a new appointment or lead is for, locked. */
export async function chosenCustomer(
  context: UserContext,
  { customerId, customer: newCustomer, stranger }: CustomerChoice,
): Promise<CustomerRow> {
  if (customerId && !newCustomer) {
    return stranger
      ? namedStranger(context, customerId, stranger)
      : editableCustomer(context, customerId);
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

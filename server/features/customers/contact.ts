/** A customer's number and email: what may be saved, and who already has it. */
import { and, eq } from 'drizzle-orm';
import { NO_CONTACT, type CustomerChange } from '../../../core/api/customers';
import { realEmail, realPhone } from '../../../core/contact';
import { customerName, matchKey } from '../../../core/names';
import { can } from '../../../core/permissions';
import { toE164 } from '../../../core/phoneNumber';
import type { StoreContext, UserContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { users } from '../../platform/db/tables/staff';
import { invalid, type Refusal } from '../../platform/refusal';
import type { CustomerRow } from './access';

type PhoneAndEmail = Pick<CustomerRow, 'phone' | 'email'>;

function checkedPhone({ store }: StoreContext, typed: string): string {
  const phone = realPhone(typed);
  if (!phone) {
    throw invalid({
      phone: toE164(typed)
        ? 'That is a filler, not a real number. With an email, this can stay empty.'
        : 'Enter a mobile number with its area code, or + and its country.',
    });
  }
  if (phone === store.smsNumber) {
    throw invalid({ phone: "That is the store's own number." });
  }
  return phone;
}

/**
 * The number and email that a request leaves a customer with. One that they
 * already have is not judged again: it may be a short code, or an old filler.
 */
export function checkedContact(
  context: StoreContext,
  typed: CustomerChange,
  before: PhoneAndEmail = { phone: null, email: null },
): PhoneAndEmail {
  const { phone = before.phone, email = before.email } = typed;
  if (!phone && !email) {
    throw invalid({ phone: NO_CONTACT });
  }
  if (email && email !== before.email && !realEmail(email)) {
    throw invalid({
      email:
        'That is a filler, not a real email. With a number, this can stay empty.',
    });
  }
  if (!phone) {
    return { phone: null, email };
  }
  const isSame =
    (toE164(phone) ?? phone) === before.phone || phone === before.phone;
  return { phone: isSame ? before.phone : checkedPhone(context, phone), email };
}

/** Whether each name is the same wherever both have one. */
export function namesAgree(known: CustomerRow, typed: CustomerChange): boolean {
  return (['firstName', 'lastName'] as const).every(
    part =>
      !known[part] ||
      !typed[part] ||
      matchKey(known[part]) === matchKey(typed[part]),
  );
}

export interface Holder {
  field: keyof PhoneAndEmail;
  customer: CustomerRow;
  ownerName: string | null;
}

/** The customers with this number or email. Requests for one take turns. */
export async function holdersOf(
  { db, store }: StoreContext,
  field: Holder['field'],
  value: string | null,
): Promise<Holder[]> {
  if (!value) {
    return [];
  }
  await db.rows('select pg_advisory_xact_lock(hashtext($1))', [
    store.id + value,
  ]);
  const rows = await db
    .select({ customer: customers, ownerName: users.name })
    .from(customers)
    .leftJoin(users, eq(users.id, customers.assignedUserId))
    .where(
      and(eq(customers.dealershipId, store.id), eq(customers[field], value)),
    )
    .orderBy(customers.createdAt);
  return rows.map(row => ({ ...row, field }));
}

/** Says whose a number or email is, without naming a colleague's customer. */
export function alreadyTaken({ user }: UserContext, holder?: Holder): Refusal {
  const field = holder?.field ?? 'phone';
  const has = `already has this ${field === 'phone' ? 'number' : 'email'}.`;
  const refusal = (message: string) =>
    invalid({ [field]: message }, `${field}_taken`);
  if (!holder) {
    return refusal(`Another customer ${has}`);
  }
  if (can(user, 'editCustomer', holder.customer.assignedUserId)) {
    return refusal(`${customerName(holder.customer)} ${has}`);
  }
  return refusal(
    holder.ownerName
      ? `A customer of ${holder.ownerName} ${has}`
      : `An unassigned customer ${has} A manager can assign them to you.`,
  );
}

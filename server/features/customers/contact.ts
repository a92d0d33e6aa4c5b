import { and, eq } from 'drizzle-orm';
import { customerName } from '../../../core/names';
import { can } from '../../../core/permissions';
import { toE164 } from '../../../core/phoneNumber';
import type { StoreContext, UserContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { users } from '../../platform/db/tables/staff';
import { invalid, type Refusal } from '../../platform/refusal';
import type { CustomerRow } from './access';

export function checkedPhone(typed: string): string {
  const phone = toE164(typed);
  if (!phone) {
    throw invalid({
      phone: 'Enter a mobile number with its area code, or + and its country.',
    });
  }
  return phone;
}

interface Holder {
  customer: CustomerRow;
  ownerName: string | null;
}

export async function holderOf(
  { db, store }: StoreContext,
  phone: string,
): Promise<Holder | undefined> {
  const [holder] = await db
    .select({ customer: customers, ownerName: users.name })
    .from(customers)
    .leftJoin(users, eq(users.id, customers.assignedUserId))
    .where(
      and(eq(customers.dealershipId, store.id), eq(customers.phone, phone)),
    );
  return holder;
}

function whose({ user }: UserContext, holder: Holder | undefined): string {
  if (!holder) {
    return 'Another customer already has this number.';
  }
  const { customer, ownerName } = holder;
  if (can(user, 'editCustomer', customer.assignedUserId)) {
    return `${customerName(customer)} already has this number.`;
  }
  return ownerName
    ? `A customer of ${ownerName} already has this number.`
    : 'An unassigned customer already has this number. A manager can assign them to you.';
}

/** Says whose a number is, without naming a colleague's customer. */
export function numberTaken(context: UserContext, holder?: Holder): Refusal {
  return invalid({ phone: whose(context, holder) }, 'phone_taken');
}

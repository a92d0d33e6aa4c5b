import type { Lead, LeadChange, NewLead } from '../../../../core/api/leads';
import { toIso } from '../../../../core/time';
import type { UserContext } from '../../../platform/context';
import { leads } from '../../../platform/db/tables/leads';
import { announceCustomer } from '../access';
import { amendEntry } from '../amendEntry';
import { refuseFuture } from '../checks';
import { chosenCustomer } from '../create';
import { changeEntry } from '../entries';
import { toEntry } from '../views';

export async function createLead(
  context: UserContext,
  { customerId, customer: newCustomer, ...fields }: NewLead,
): Promise<Lead> {
  refuseFuture(context, 'receivedAt', fields.receivedAt);
  const customer = await chosenCustomer(context, customerId, newCustomer);
  const [row] = await context.db
    .insert(leads)
    .values({
      ...fields,
      receivedAt: fields.receivedAt ?? toIso(context.now),
      origin: 'staff',
      addedAt: toIso(context.now),
      addedByUserId: context.user.id,
      dealershipId: context.store.id,
      customerId: customer.id,
    })
    .returning();
  await announceCustomer(context, customer);
  return toEntry(row, customer);
}

export async function amendLead(
  context: UserContext,
  leadId: string,
  input: NewLead,
): Promise<Lead> {
  refuseFuture(context, 'receivedAt', input.receivedAt);
  return amendEntry(context, leads, leadId, input);
}

export async function changeLead(
  context: UserContext,
  leadId: string,
  change: LeadChange,
): Promise<Lead> {
  refuseFuture(context, 'receivedAt', change.receivedAt);
  return changeEntry(context, leads, leadId, change);
}

import type { CustomerChoice } from '../../../core/api/customers';
import type { UserContext } from '../../platform/context';
import { announceCustomer } from './access';
import { chosenCustomer } from './create';
import { changeEntry, type EntryOf, type EntryTable } from './entries';

/** Saves a repeated form over its entry. It may now name another customer. */
export async function amendEntry<Table extends EntryTable>(
  context: UserContext,
  table: Table,
  entryId: string,
  {
    customerId,
    customer,
    ...fields
  }: CustomerChoice & Partial<Table['$inferInsert']>,
): Promise<EntryOf<Table>> {
  const chosen = await chosenCustomer(context, customerId, customer);
  await announceCustomer(context, chosen);
  return changeEntry(context, table, entryId, {
    ...(fields as Partial<Table['$inferInsert']>),
    customerId: chosen.id,
  });
}

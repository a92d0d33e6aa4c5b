import type {
  Appointment,
  NewAppointment,
} from '../../../../core/api/appointments';
import { toIso } from '../../../../core/time';
import type { UserContext } from '../../../platform/context';
import { appointments } from '../../../platform/db/tables/appointments';
import { announceCustomer } from '../access';
import { chosenCustomer } from '../create';
import { toEntry } from '../views';

export async function createAppointment(
  context: UserContext,
  { customerId, customer: newCustomer, ...fields }: NewAppointment,
): Promise<Appointment> {
  const customer = await chosenCustomer(context, customerId, newCustomer);
  const [row] = await context.db
    .insert(appointments)
    .values({
      ...fields,
      bookedAt: toIso(context.now),
      dealershipId: context.store.id,
      customerId: customer.id,
    })
    .returning();
  await announceCustomer(context, customer);
  return toEntry(row, customer);
}

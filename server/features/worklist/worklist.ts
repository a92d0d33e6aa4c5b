import type { WorklistRow } from '../../../core/api/worklist';
import { can } from '../../../core/permissions';
import { storeDate, storeDay } from '../../../core/time';
import { rankWorklist } from '../../../core/worklist/rank';
import type { UserContext } from '../../platform/context';
import { dayFacts } from './facts';

/** The rows that this user may see on a store day, ranked. By default, today. */
export async function worklistFor(
  context: UserContext,
  date?: string,
): Promise<WorklistRow[]> {
  const { user, store, now } = context;
  const day = storeDay(date ?? storeDate(now, store.timezone), store.timezone);
  const narrowing = can(user, 'viewCustomer') ? null : { ownerId: user.id };
  return rankWorklist(await dayFacts(context, day, narrowing), day, now);
}

import type { WorklistFacts } from '../api/worklist';
import { leadsOf } from './row';

/**
 * A day fetched before it began lacks the leads that are still new when it
 * does. This adds them from an earlier day's list, for a phone that is offline
 * at midnight.
 */
export function carryOver(
  earlier: readonly WorklistFacts[],
  fetchedAhead: readonly WorklistFacts[],
): WorklistFacts[] {
  const byCustomer = new Map(fetchedAhead.map(row => [row.customerId, row]));
  for (const row of earlier) {
    const leads = leadsOf(row).filter(lead => lead.status === 'new');
    if (leads.length > 0) {
      const own = byCustomer.get(row.customerId);
      byCustomer.set(
        row.customerId,
        own
          ? { ...own, leads: [...own.leads, ...leads] }
          : {
              ...row,
              appointment: null,
              appointments: [],
              lead: null,
              leads,
              mark: null,
            },
      );
    }
  }
  return [...byCustomer.values()];
}

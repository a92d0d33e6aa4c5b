import type {
  DoneMark,
  RowLead,
  WorklistFacts,
  WorklistRow,
} from '../api/worklist';
import type { LeadStatus } from '../terms';
import { leadsOf } from './row';

export type DoneFacts = Pick<WorklistFacts, 'mark' | 'lead' | 'leads'>;

/** Done turns the leads that the user saw, so any still new opens the row. */
export function doneOf(facts: DoneFacts): WorklistRow['done'] {
  const { mark } = facts;
  return mark && newLeadIds(facts).length === 0
    ? { by: mark.by, at: mark.at }
    : null;
}

export function newLeadIds(facts: DoneFacts): string[] {
  return leadsOf(facts)
    .filter(lead => lead.status === 'new')
    .map(lead => lead.id);
}

function withLeadStatus(
  facts: DoneFacts,
  ids: string[],
  status: LeadStatus,
): Pick<DoneFacts, 'lead' | 'leads'> {
  const moved = (lead: RowLead) =>
    ids.includes(lead.id) ? { ...lead, status } : lead;
  return {
    lead: facts.lead && moved(facts.lead),
    leads: facts.leads.map(moved),
  };
}

/**
 * The facts after Done, where `seen.leadIds` are the leads that the user saw.
 * Returns the very same facts when there is nothing to change.
 */
export function markDone<Facts extends DoneFacts>(
  facts: Facts,
  seen: DoneMark,
): Facts {
  const leadIds = newLeadIds(facts).filter(id => seen.leadIds.includes(id));
  return facts.mark && leadIds.length === 0
    ? facts
    : {
        ...facts,
        mark: { ...seen, leadIds },
        ...withLeadStatus(facts, leadIds, 'worked'),
      };
}

/**
 * The facts after Undo, or the very same facts when there is nothing to undo.
 * A row that has opened again loses its mark only if `leadIds` names the
 * mark's leads, so that a repeated Undo cannot reach an earlier Done.
 */
export function undoDone<Facts extends DoneFacts>(
  facts: Facts,
  leadIds: string[] = [],
): Facts {
  const { mark } = facts;
  return mark &&
    (doneOf(facts) || mark.leadIds.some(id => leadIds.includes(id)))
    ? {
        ...facts,
        mark: null,
        ...withLeadStatus(facts, mark.leadIds, 'new'),
      }
    : facts;
}

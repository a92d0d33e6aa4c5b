import type { WorklistRow } from '../api/worklist';
import type { CreditTier, EquityBand } from '../terms';

export type RowType = 'all' | 'appointments' | 'leads' | 'followUps';

/** Choices within a group widen; groups narrow. An empty group passes all. */
export interface WorklistFilter {
  type: RowType;
  tiers: readonly CreditTier[];
  bands: readonly EquityBand[];
  /** One rep's rows, or null for unassigned ones. Absent for everyone's. */
  ownerId?: string | null;
}

export const NO_FILTER: WorklistFilter = { type: 'all', tiers: [], bands: [] };

export function passesFilter(
  row: WorklistRow,
  { type, tiers, bands, ownerId }: WorklistFilter,
): boolean {
  return (
    (type !== 'appointments' || row.appointment !== null) &&
    (type !== 'leads' || row.lead !== null) &&
    (type !== 'followUps' || row.followUpDue) &&
    (tiers.length === 0 || tiers.includes(row.creditTier)) &&
    (bands.length === 0 ||
      (row.equityBand !== null && bands.includes(row.equityBand))) &&
    (ownerId === undefined || row.assignedUserId === ownerId)
  );
}

/** The filter with every chip off. The chosen rep is no chip, and stays. */
export function withoutChips({ ownerId }: WorklistFilter): WorklistFilter {
  return { ...NO_FILTER, ownerId };
}

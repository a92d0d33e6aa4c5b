import type { VehicleIdentity } from '../../../../core/names';

/** One record's history with imports. */
export interface Ledger {
  /** The fields as an import last left them. */
  wrote: Record<string, unknown>;
  /** The fields that staff have changed, which are theirs for good. */
  kept: string[];
}

/** An appointment or a lead. It may since have been deleted. */
export interface EventLedger extends Ledger {
  id: string;
  /** Its time in the file, or null if the file gave none. */
  said: string | null;
}

export interface TradeLedger extends Ledger {
  /** The vehicle in the file, which may not be the one that staff recorded. */
  said: Partial<VehicleIdentity>;
  value?: { cents: number; at: string };
}

export interface Memory {
  customer: Ledger;
  trade?: TradeLedger;
  appointments: EventLedger[];
  leads: EventLedger[];
  /** The numbers already opted out for the file's standing Do Not Text. */
  optedOut: string[];
}

export function newLedger(wrote: Ledger['wrote']): Ledger {
  return { wrote: { ...wrote }, kept: [] };
}

/**
 * The three-way merge. Of the fields that the ledger follows, one that differs
 * from what an import last wrote was changed by staff and stays; the others
 * take what the file says. Changes `record` and `ledger` in place.
 */
export function mergeFields<Row extends object>(
  record: Row,
  ledger: Ledger,
  said: Partial<Row>,
): void {
  for (const field of Object.keys(ledger.wrote) as (keyof Row & string)[]) {
    if (ledger.kept.includes(field)) {
      continue;
    }
    if (record[field] !== ledger.wrote[field]) {
      ledger.kept.push(field);
    } else if (said[field] !== undefined) {
      record[field] = said[field];
      ledger.wrote[field] = said[field];
    }
  }
}

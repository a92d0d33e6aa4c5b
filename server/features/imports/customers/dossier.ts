/** A customer's records, and what imports remember of them. */
import { hash } from 'node:crypto';
import type { VehicleIdentity } from '../../../../core/names';
import type { appointments } from '../../../platform/db/tables/appointments';
import type {
  customers,
  tradeVehicles,
} from '../../../platform/db/tables/customers';
import type { leads } from '../../../platform/db/tables/leads';
import type { CustomerLine } from './line';

export type Person = typeof customers.$inferSelect;
export type Trade = typeof tradeVehicles.$inferSelect;
export type Lead = typeof leads.$inferSelect;

/** Everything of one customer's that an import can touch. */
export interface Records {
  customer: Person;
  trade?: Trade;
  appointments: (typeof appointments.$inferSelect)[];
  leads: Lead[];
}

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
  /** Its time in the file, or null if no file gave one. */
  said: string | null;
  /** The source and store day of a lead that came by mail. */
  mailed?: string;
}

export interface TradeLedger extends Ledger {
  /** The vehicle in the file, which may not be the one that staff recorded. */
  said: Partial<VehicleIdentity>;
  value?: { cents: number; at: string };
}

/** Stored as JSON since release 0.1.0, so anything newer is optional. */
export interface Memory {
  customer: Ledger;
  trade?: TradeLedger;
  appointments: EventLedger[];
  leads: EventLedger[];
  /** The numbers already opted out, or paused, for a flag that still stands. */
  optedOut: string[];
  paused?: string[];
  /** A flag for a customer with no number, which waits until they have one. */
  awaitingNumber?: 'refused' | 'unclear';
  /** A digest of each note already written. */
  notes?: string[];
  followUp?: string;
  /** Of the rows last merged, which need not be merged again. */
  digest?: string;
}

/** A working copy, which the merges change in place, and what else they ask for. */
export interface Dossier extends Records {
  /** The customer's rows in the file. */
  lines: CustomerLine[];
  /** What the store has, unless the customer is new. */
  before?: Records;
  /** The number or email that an earlier import knew them by. */
  knownAs?: string;
  memory: Memory;
  notes: string[];
  optOuts: string[];
  pauses: string[];
  /** A date to set, or null to end it. */
  followUp?: string | null;
}

export const ownedBy = ({
  customer,
}: Records): Pick<Lead, 'dealershipId' | 'customerId'> => ({
  dealershipId: customer.dealershipId,
  customerId: customer.id,
});

export const digestOf = (said: unknown): string =>
  hash('sha256', JSON.stringify(said), 'base64').slice(0, 16);

export const newLedger = (wrote: Ledger['wrote']): Ledger => ({
  wrote: { ...wrote },
  kept: [],
});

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

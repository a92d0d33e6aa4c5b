import { addDays, storeDate } from '../../../../core/time';
import type { BatchContext, Importer } from '../importer';
import { CONSENT_HEADERS, CUSTOMER_COLUMNS } from '../vocabulary';
import { mergeAppointments } from './appointments';
import { saveChanges } from './changes';
import { digestOf, type Dossier } from './dossier';
import { mergeLeads } from './leads';
import { contactOf, type CustomerLine } from './line';
import { possibleOwners } from './owners';
import { mergeConsent, mergePerson, noteOnce, ownLines } from './person';
import { readCustomer, type Field } from './read';
import { byCustomer, openDossiers } from './stored';
import { mergeTrade } from './trade';

/** How old a file's follow-up may be. */
const DAYS_BACK = 7;

/** A date counts once, so that a stale one does not return after Done. */
function mergeFollowUp({ store, now }: BatchContext, dossier: Dossier): void {
  const dates = dossier.lines.flatMap(line => line.followUp ?? []);
  const date = dates.sort().at(-1);
  const isNew = date && date !== dossier.memory.followUp;
  if (isNew && addDays(date, DAYS_BACK) >= storeDate(now, store.timezone)) {
    dossier.memory.followUp = dossier.followUp = date;
  }
}

async function merge(
  context: BatchContext,
  records: CustomerLine[][],
): Promise<void> {
  const owners = await possibleOwners(context);
  const digestOfRows = (lines: CustomerLine[]): string =>
    digestOf([
      owners.namedIn(lines)?.id,
      lines.map(each => ({ ...each, line: 0 })),
    ]);
  const digests = new Map(records.map(rows => [rows[0], digestOfRows(rows)]));
  // Most of a morning's file says what yesterday's did.
  const merged = await context.db.rows<{ digest: string }>(
    `select memory ->> 'digest' as digest from imported_customers
    where dealership_id = $1 and phone = any($2::text[])`,
    [context.store.id, records.map(([first]) => contactOf(first))],
  );
  const known = new Set(merged.map(({ digest }) => digest));
  const fresh = records.filter(([first]) => !known.has(digests.get(first)!));
  const dossiers = fresh.length > 0 ? await openDossiers(context, fresh) : [];
  for (const dossier of dossiers) {
    const { customer, memory, lines } = dossier;
    // An owner who left with no successor is nobody's choice of "unassigned".
    const { wrote } = memory.customer;
    if (!customer.assignedUserId && !owners.active.has(wrote.assignedUserId)) {
      wrote.assignedUserId = null;
    }
    const own = ownLines(context, dossier);
    mergePerson(dossier, own, owners.namedIn(own)?.id);
    mergeConsent(dossier, lines);
    mergeTrade(context, dossier, own);
    mergeAppointments(context, dossier);
    mergeLeads(context, dossier);
    mergeFollowUp(context, dossier);
    lines.forEach(({ note }) => note && noteOnce(dossier, note));
    // A flag against texts must also reach a number that staff enter later.
    const flagged = lines.some(({ texts }) => texts && texts !== 'allowed');
    memory.digest = flagged ? undefined : digests.get(lines[0]);
  }
  await saveChanges(context, dossiers, owners);
  context.tally.counts.unchanged += records.length - fresh.length;
}

export const customerImporter: Importer<Field, CustomerLine> = {
  columns: CUSTOMER_COLUMNS,
  optionalWords:
    /^(customer|cust(?!omer)|buyer|contact|client|primary)(?!status|created|date)|\d|(?<=phone|cell|mobile)(numbers?|num|nbr|no)\d*$/g,
  patterns: CONSENT_HEADERS,
  required: [['mobile', 'email', 'phone']],
  several: [
    ...(['mobile', 'phone', 'phoneLabel', 'email', 'notes'] as const),
    ...(['doNotText', 'canText', 'doNotContact', 'canContact'] as const),
    ...(['statusType', 'leadStatus', 'tags'] as const),
  ],
  dateFields: [
    ...(['appointment', 'appointmentClock', 'leadReceived'] as const),
    ...(['valuedAt', 'soldAt', 'followUp'] as const),
  ],
  partsAtOnce: 3,
  changes: ['customers', 'conversations'],
  read: readCustomer,
  recordsOf: byCustomer,
  merge,
};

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
import { matchCustomers, nameKeyOf } from './stored';
import { mergeTrade } from './trade';

/** How old a file's follow-up may be. */
const DAYS_BACK = 7;

/** A row with no number, or only a lesser one, joins the same person's fuller row. */
export function joinedKeys(lines: CustomerLine[]): string[] {
  const phoneOf = new Map<string, string>();
  for (const line of lines.filter(({ phone }) => phone).reverse()) {
    const aliases =
      line.otherPhones?.map(other => other + nameKeyOf(line)) ?? [];
    for (const alias of aliases.concat(line.person.email ?? [])) {
      phoneOf.set(alias, line.phone!);
    }
  }
  return lines.map(line => {
    if (!line.otherPhones?.length) {
      const alias = line.phone ? line.phone + nameKeyOf(line) : contactOf(line);
      const better = phoneOf.get(alias);
      line.otherPhones = better && line.phone ? [line.phone] : [];
      line.phone = better ?? line.phone;
    }
    return contactOf(line);
  });
}

/** A date counts once, so that a stale one does not return after Done. */
function mergeFollowUp(
  { store, now }: BatchContext,
  dossier: Dossier,
  lines: CustomerLine[],
): void {
  const dates = lines.flatMap(line => line.followUp ?? []);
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
  const digests = new Map(
    records.map(lines => [
      lines[0],
      digestOf([
        owners.namedIn(lines)?.id,
        lines.map(each => ({ ...each, line: 0 })),
      ]),
    ]),
  );
  // Most of a morning's file says what yesterday's did.
  const merged = await context.db.rows<{ digest: string }>(
    `select memory ->> 'digest' as digest from imported_customers
    where dealership_id = $1 and phone = any($2::text[])`,
    [context.store.id, records.map(([first]) => contactOf(first))],
  );
  const known = new Set(merged.map(({ digest }) => digest));
  const fresh = records.filter(([first]) => !known.has(digests.get(first)!));
  context.tally.counts.unchanged += records.length - fresh.length;

  const matches = fresh.length > 0 ? await matchCustomers(context, fresh) : [];
  for (const { dossier, lines } of matches) {
    const { customer, memory } = dossier;
    // An owner who left with no successor is nobody's choice of "unassigned".
    const { wrote } = memory.customer;
    if (!customer.assignedUserId && !owners.active.has(wrote.assignedUserId)) {
      wrote.assignedUserId = null;
    }
    const own = ownLines(context, dossier, lines);
    mergePerson(dossier, own, owners.namedIn(own)?.id);
    mergeConsent(dossier, lines);
    mergeTrade(context, dossier, own);
    mergeAppointments(context, dossier, lines);
    mergeLeads(context, dossier, lines);
    mergeFollowUp(context, dossier, lines);
    lines.forEach(({ note }) => note && noteOnce(dossier, note));
    // A flag against texts must also reach a number that staff enter later.
    const flagged = lines.some(({ texts }) => texts && texts !== 'allowed');
    memory.digest = flagged ? undefined : digests.get(lines[0]);
  }
  await saveChanges(context, matches, owners);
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
  changes: 'customers',
  read: readCustomer,
  keysOf: joinedKeys,
  merge,
};

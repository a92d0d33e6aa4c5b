import { addDays, storeDate } from '../../../../core/time';
import type { BatchContext, Importer } from '../importer';
import { CUSTOMER_COLUMNS } from '../vocabulary';
import { mergeAppointments } from './appointments';
import { saveChanges } from './changes';
import type { Dossier } from './dossier';
import { mergeLeads } from './leads';
import { contactOf, type CustomerLine } from './line';
import { possibleOwners } from './owners';
import { mergeConsent, mergePerson, noteOnce, ownLines } from './person';
import { readCustomer, type Field } from './read';
import { matchCustomers, nameKeyOf } from './stored';
import { mergeTrade } from './trade';

const FOLLOW_UP_DAYS_BACK = 7;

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
  const date = lines
    .flatMap(line => line.followUp ?? [])
    .sort()
    .at(-1);
  const earliest = addDays(
    storeDate(now, store.timezone),
    -FOLLOW_UP_DAYS_BACK,
  );
  if (date && date >= earliest && date !== dossier.memory.followUp) {
    dossier.memory.followUp = dossier.followUp = date;
  }
}

export const customerImporter: Importer<Field, CustomerLine> = {
  columns: CUSTOMER_COLUMNS,
  optionalWords:
    /^(customer|buyer|contact|client|primary)(?!status|created|date)|\d/g,
  required: [['mobile', 'email', 'phone']],
  several: [
    ...(['mobile', 'phone', 'phoneLabel', 'email', 'notes'] as const),
    ...(['doNotText', 'canText', 'doNotContact', 'canContact'] as const),
    ...(['statusType', 'leadStatus'] as const),
  ],
  dateFields: [
    'appointment',
    'appointmentClock',
    'leadReceived',
    'valuedAt',
    'soldAt',
    'followUp',
  ],
  changes: 'customers',
  read: readCustomer,
  keysOf: joinedKeys,

  async merge(context, records) {
    const owners = await possibleOwners(context);
    const matches = await matchCustomers(context, records);
    for (const { dossier, lines } of matches) {
      const { customer, memory } = dossier;
      // An owner who left with no successor is nobody's choice of "unassigned".
      const { wrote } = memory.customer;
      if (
        !customer.assignedUserId &&
        !owners.active.has(wrote.assignedUserId)
      ) {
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
    }
    await saveChanges(context, matches, owners);
  },
};

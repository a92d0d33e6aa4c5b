/** Takes in leads from outside. Anyone can send one, so they only fill blanks. */
import { groupBy, partition, pickBy } from 'es-toolkit';
import type { ImportReport } from '../../../../core/api/imports';
import { MAX_LENGTH } from '../../../../core/limits';
import { matchKey } from '../../../../core/names';
import type { StoreContext } from '../../../platform/context';
import { announce } from '../../../platform/realtime/notices';
import { announceConversationOf } from '../../customers/conversationOf';
import { cut, noteText } from '../cells/text';
import { saveChanges } from '../customers/changes';
import { mergeFields, type Dossier, type Lead } from '../customers/dossier';
import { joinedKeys } from '../customers/importer';
import { addLead, followLead, sourceAndDay, timeOf } from '../customers/leads';
import {
  NO_CONTACT,
  type CustomerLine,
  type LeadSaid,
} from '../customers/line';
import { possibleOwners } from '../customers/owners';
import { mergeConsent, ownLines } from '../customers/person';
import { matchCustomers } from '../customers/stored';
import { mergeTrade } from '../customers/trade';
import { takeTurn, type BatchContext } from '../importer';
import { Tally } from '../tally';

function fillBlanks(
  context: BatchContext,
  dossier: Dossier,
  lines: CustomerLine[],
): void {
  const { customer, memory } = dossier;
  const own = ownLines(context, dossier, lines);
  for (const { person } of own) {
    const sameFirst =
      matchKey(customer.firstName) === matchKey(person.firstName ?? '');
    const said =
      sameFirst || !customer.firstName ? person : { email: person.email };
    mergeFields(
      customer,
      memory.customer,
      pickBy(said, (_, field) => !customer[field]),
    );
  }
  if (!dossier.trade && !memory.trade) {
    mergeTrade(context, dossier, own);
  }
  mergeConsent(dossier, []);
}

/** Returns the lead, unless the customer has it already. */
function takeLead(
  context: BatchContext,
  dossier: Dossier,
  said: LeadSaid,
): Lead | undefined {
  const day = sourceAndDay(context, said);
  const sameDay = dossier.leads.filter(
    lead => sourceAndDay(context, lead) === day,
  );
  const vehicleOfInterest = cut(
    said.vehicleOfInterest ?? '',
    MAX_LENGTH.shortText,
  );
  const repeats = (lead: Lead): boolean =>
    timeOf(lead) === timeOf(said) &&
    lead.vehicleOfInterest === vehicleOfInterest;
  if (sameDay.some(repeats)) {
    return undefined;
  }
  // A CRM's file may have brought it before the mail was read.
  const imported = dossier.memory.leads.find(
    ({ id, mailed }) => !mailed && sameDay.some(lead => lead.id === id),
  );
  const lead =
    sameDay.find(({ id }) => id === imported?.id) ??
    addLead(context, dossier, said, 'mail');
  (imported ?? followLead(dossier, lead)).mailed = day;
  lead.vehicleOfInterest ||= vehicleOfInterest;
  lead.notes ||= noteText(said.notes ?? '');
  return imported ? undefined : lead;
}

/** The report counts leads. `nextOwner` is asked for each customer who needs one. */
export async function mergeMailedLeads(
  storeContext: StoreContext,
  all: CustomerLine[],
  {
    dryRun,
    nextOwner,
  }: { dryRun?: boolean; nextOwner(): Promise<string | null> },
): Promise<{ report: ImportReport; newLeads: Lead[] }> {
  const tally = new Tally();
  const context = { ...storeContext, byUserId: null, dryRun, tally };
  for (const line of all.filter(
    ({ phone }) => phone === context.store.smsNumber,
  )) {
    line.phone = undefined;
  }
  const [lines, unreachable] = partition(all, line =>
    Boolean(line.phone ?? line.person.email),
  );
  unreachable.forEach(({ line }) => tally.reject(line, NO_CONTACT));
  await takeTurn(context);
  const owners = await possibleOwners(context);
  const keys = joinedKeys(lines);
  const records = groupBy(lines, line => keys[lines.indexOf(line)]);
  const matches = await matchCustomers(context, Object.values(records));

  const newLeads: Lead[] = [];
  for (const { dossier, lines: theirs } of matches) {
    const { customer, memory } = dossier;
    fillBlanks(context, dossier, theirs);
    const added = theirs.flatMap(
      ({ lead = {} }) => takeLead(context, dossier, lead) ?? [],
    );
    if (added.length > 0 && !customer.assignedUserId && !dryRun) {
      customer.assignedUserId = await nextOwner();
      memory.customer.wrote.assignedUserId = customer.assignedUserId;
    }
    const { assignedUserId } = customer;
    newLeads.push(...added.map(lead => ({ ...lead, assignedUserId })));
  }
  const changed = await saveChanges(context, matches, owners);
  for (const {
    before,
    dossier: { customer },
  } of dryRun ? [] : changed) {
    const ownerIds = [
      customer.assignedUserId,
      (before ?? { customer }).customer.assignedUserId,
    ];
    await announce(context, {
      kind: 'customer',
      customerId: customer.id,
      ownerIds,
    });
    await announceConversationOf(context, customer.id);
  }
  const created = newLeads.length;
  const counts = { created, updated: 0, unchanged: lines.length - created };
  return { report: { ...tally.report(), ...counts }, newLeads };
}

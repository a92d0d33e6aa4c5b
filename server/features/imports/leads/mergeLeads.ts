/** Takes in leads from outside. Anyone can send one, so they only fill blanks. */
import { pickBy } from 'es-toolkit';
import type { ImportReport } from '../../../../core/api/imports';
import { MAX_LENGTH } from '../../../../core/limits';
import { matchKey } from '../../../../core/names';
import type { StoreContext } from '../../../platform/context';
import { announce } from '../../../platform/realtime/notices';
import { announceConversationOf } from '../../customers/conversationOf';
import { cut, noteText } from '../cells/text';
import { saveChanges } from '../customers/changes';
import { mergeFields, type Dossier, type Lead } from '../customers/dossier';
import { addLead, followLead, sourceAndDay, timeOf } from '../customers/leads';
import {
  NO_CONTACT,
  type CustomerLine,
  type LeadSaid,
} from '../customers/line';
import { possibleOwners } from '../customers/owners';
import { mergeConsent, ownLines } from '../customers/person';
import { byCustomer, openDossiers } from '../customers/stored';
import { mergeTrade } from '../customers/trade';
import type { BatchContext } from '../importer';
import { Tally } from '../tally';
import { openRota } from './rota';

function fillBlanks(context: BatchContext, dossier: Dossier): void {
  const { customer, memory } = dossier;
  const own = ownLines(context, dossier);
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

/** Stores the leads, routes them and tells their owners. The report counts leads. */
export async function mergeMailedLeads(
  storeContext: StoreContext,
  all: CustomerLine[],
  dryRun: boolean,
): Promise<ImportReport> {
  const tally = new Tally();
  const context = { ...storeContext, dryRun, tally };
  const lines: CustomerLine[] = [];
  for (const line of all) {
    const phone =
      line.phone === context.store.smsNumber ? undefined : line.phone;
    if (phone ?? line.person.email) {
      lines.push({ ...line, phone });
    } else {
      tally.reject(line.line, NO_CONTACT);
    }
  }
  const nextOwner = await openRota(context);
  const owners = await possibleOwners(context);
  const dossiers = await openDossiers(
    context,
    Object.values(byCustomer(lines)),
  );

  const newLeads: Lead[] = [];
  for (const dossier of dossiers) {
    const { customer, memory } = dossier;
    fillBlanks(context, dossier);
    const added = dossier.lines.flatMap(
      ({ lead = {} }) => takeLead(context, dossier, lead) ?? [],
    );
    if (added.length > 0 && !customer.assignedUserId && !dryRun) {
      customer.assignedUserId = await nextOwner();
      memory.customer.wrote.assignedUserId = customer.assignedUserId;
    }
    newLeads.push(...added);
  }
  const changed = await saveChanges(context, dossiers, owners);
  for (const { customer, before = { customer } } of dryRun ? [] : changed) {
    const customerId = customer.id;
    const ownerIds = [customer, before.customer].map(c => c.assignedUserId);
    await announce(context, { kind: 'customer', customerId, ownerIds });
    await announceConversationOf(context, customerId);
  }
  for (const lead of dryRun ? [] : newLeads) {
    const { id: leadId, customerId, assignedUserId: ownerId } = lead;
    await announce(context, { kind: 'lead.new', leadId, customerId, ownerId });
  }
  const created = newLeads.length;
  const counts = { created, updated: 0, unchanged: lines.length - created };
  return { ...tally.report(), ...counts };
}

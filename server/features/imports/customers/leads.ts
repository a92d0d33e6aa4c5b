import { randomUUID } from 'node:crypto';
import { groupBy, sortBy } from 'es-toolkit';
import { matchKey } from '../../../../core/names';
import type { LeadStatus } from '../../../../core/terms';
import { DAY, storeDate, toIso } from '../../../../core/time';
import type { StoreContext } from '../../../platform/context';
import { overlay, type BatchContext } from '../importer';
import {
  mergeFields,
  newLedger,
  ownedBy,
  type Dossier,
  type EventLedger,
  type Lead,
} from './dossier';
import { closes, minuteOf, type CustomerLine, type LeadSaid } from './line';

const NEW_FOR_DAYS = 7;
const CLOSED_AFTER_DAYS = 30;
const NO_SOURCE = 'Import';

type Arrival = Pick<LeadSaid, 'receivedAt' | 'source'>;

export const timeOf = ({ receivedAt }: Arrival): string | null =>
  receivedAt ? minuteOf(Date.parse(receivedAt)) : null;

/** A mailed or typed lead and a CRM's row for it share their source and day. */
export const sourceAndDay = (
  { store, now }: StoreContext,
  { source = NO_SOURCE, receivedAt }: Arrival,
): string =>
  `${matchKey(source)} ${storeDate(
    receivedAt ? Date.parse(receivedAt) : now,
    store.timezone,
  )}`;

/** Starts to follow a lead. A file only fills the blanks of one that it did not bring. */
export function followLead(
  { memory }: Dossier,
  { id, source }: Lead,
): EventLedger {
  const wrote = { source, status: 'new', vehicleOfInterest: '', notes: '' };
  memory.leads.push({ id, said: null, ...newLedger(wrote) });
  return memory.leads.at(-1)!;
}

export function addLead(
  { now }: StoreContext,
  dossier: Dossier,
  said: Arrival,
  origin: Lead['origin'],
): Lead {
  dossier.leads.push({
    ...{ id: randomUUID(), ...ownedBy(dossier), origin },
    ...{ addedAt: toIso(now), addedByUserId: null, assignedUserId: null },
    ...{ vehicleOfInterest: '', notes: '' },
    status: 'new',
    source: said.source ?? NO_SOURCE,
    receivedAt: said.receivedAt ?? toIso(now),
  });
  return dossier.leads.at(-1)!;
}

/** A file closes a lead once, so one that staff reopen stays open. */
function closeLead(lead: Lead, ledger: EventLedger): boolean {
  if (ledger.wrote.status === 'closed') {
    return false;
  }
  const wasOpen = lead.status !== 'closed';
  const others = ledger.kept.filter(field => field !== 'status');
  ledger.kept = wasOpen ? others : [...others, 'status'];
  lead.status = ledger.wrote.status = 'closed';
  return wasOpen;
}

/** Each lead that the lines name, with what they say of it. It adds the new ones. */
function leadsNamed(
  context: BatchContext,
  dossier: Dossier,
  lines: CustomerLine[],
): Map<EventLedger, LeadSaid & { line: number }> {
  const { leads, memory } = dossier;
  const followed = new Map(memory.leads.map(each => [each.id, each]));
  const known = new Map(memory.leads.map(each => [each.said, each]));
  const byTime = new Map(leads.map(lead => [timeOf(lead), lead]));
  const typed = leads.filter(({ id }) => !followed.has(id));
  const typedByDay = groupBy(typed, lead => sourceAndDay(context, lead));
  const mailed = groupBy(
    memory.leads.filter(each => each.mailed && !each.said),
    each => each.mailed!,
  );
  // A row with no date is about a file's lead sooner than a mailed one.
  const ledgers = sortBy(memory.leads, [each => Number(!each.mailed)]);
  const bySource = new Map(
    ledgers.map(each => [matchKey(String(each.wrote.source)), each]),
  );
  let latest = ledgers.at(-1);

  function ledgerFor(said: LeadSaid): EventLedger {
    const time = timeOf(said);
    const source = matchKey(said.source ?? NO_SOURCE);
    const sameSource = bySource.get(source);
    const undated =
      sameSource?.said || sameSource?.mailed ? undefined : sameSource;
    const day = time ? sourceAndDay(context, said) : '';
    const recalled = time
      ? known.get(time) ?? mailed[day]?.shift() ?? undated
      : said.source
      ? sameSource
      : latest;
    if (recalled) {
      return recalled;
    }
    const lead =
      (time
        ? byTime.get(time) ?? typedByDay[day]?.shift()
        : typed.find(
            each =>
              each.status !== 'closed' &&
              (!said.source || matchKey(each.source) === source),
          )) ?? addLead(context, dossier, said, 'import');
    latest = followed.get(lead.id) ?? followLead(dossier, lead);
    followed.set(lead.id, latest);
    bySource.set(source, latest);
    return latest;
  }

  // Dated first, so that an undated row finds the lead that it repeats.
  const named = new Map<EventLedger, LeadSaid & { line: number }>();
  const withLeads = lines.filter(({ lead }) => lead);
  for (const { line, lead } of sortBy(withLeads, [
    each => Number(!each.lead!.receivedAt),
  ])) {
    const ledger = ledgerFor(lead!);
    ledger.said ??= timeOf(lead!);
    known.set(timeOf(lead!), ledger);
    const earlier = named.get(ledger);
    // A CRM marks a lead's duplicate as lost, which says nothing of the lead.
    const status = (lead!.status === 'lost' && earlier?.status) || lead!.status;
    named.set(ledger, overlay(earlier ?? { line }, { ...lead, status }));
  }
  return named;
}

export function mergeLeads(
  context: BatchContext,
  dossier: Dossier,
  lines: CustomerLine[],
): void {
  const { now, tally } = context;
  const stored = new Set(dossier.leads.map(({ id }) => id));
  const named = leadsNamed(context, dossier, lines);
  if (lines.some(line => line.doNotContact && !line.lead)) {
    for (const lead of dossier.leads) {
      const ledger =
        dossier.memory.leads.find(({ id }) => id === lead.id) ??
        followLead(dossier, lead);
      named.set(ledger, {
        line: lines[0].line,
        ...named.get(ledger),
        status: 'lost',
      });
    }
  }
  const byId = new Map(dossier.leads.map(lead => [lead.id, lead]));
  let closedOne = false;
  for (const [ledger, { line, status, ...said }] of named) {
    const lead = byId.get(ledger.id);
    if (!lead) {
      continue;
    }
    const arrives = !stored.has(lead.id);
    const days = (now - Date.parse(lead.receivedAt)) / DAY;
    let next: LeadStatus | undefined =
      status === 'new' || status === 'worked' ? status : undefined;
    if (closes(status)) {
      if (closeLead(lead, ledger) && !arrives) {
        closedOne = true;
        dossier.notes.push(
          `An import closed the lead from ${lead.source}${
            status === 'closed' ? '' : ` as ${status}`
          }.`,
        );
      }
    } else if (status === 'active' && (arrives || lead.status === 'closed')) {
      // Judged by its age only now, so that the same file changes nothing later.
      next = days < NEW_FOR_DAYS ? 'new' : 'worked';
    } else if (arrives && !status && days > CLOSED_AFTER_DAYS) {
      next = 'closed';
      tally.notice(
        line,
        `With no Lead Status, a lead over ${CLOSED_AFTER_DAYS} days old comes in closed.`,
      );
    }
    if (arrives && !said.receivedAt) {
      tally.notice(line, 'A lead with no Lead Received is dated now.');
    }
    ledger.wrote.notes ??= '';
    mergeFields(lead, ledger, { ...said, status: next });
  }
  if (closedOne && dossier.leads.every(lead => lead.status === 'closed')) {
    dossier.followUp = null;
  }
}

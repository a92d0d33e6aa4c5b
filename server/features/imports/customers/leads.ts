import { randomUUID } from 'node:crypto';
import { memoize, once, partition } from 'es-toolkit';
import { matchKey } from '../../../../core/names';
import type { LeadStatus } from '../../../../core/terms';
import { DAY, storeDate, toIso } from '../../../../core/time';
import type { StoreContext } from '../../../platform/context';
import { overlay, type BatchContext } from '../importer';
import {
  mergeFields,
  ownedBy,
  type Dossier,
  type EventLedger,
  type Lead,
} from './dossier';
import { closes, minuteOf, type CustomerLine, type LeadSaid } from './line';

const NEW_FOR_DAYS = 7;
const CLOSED_AFTER_DAYS = 30;
const NO_SOURCE = 'Import';
const BLANK = {
  status: 'new',
  vehicleOfInterest: '',
  notes: '',
  addedByUserId: null,
  assignedUserId: null,
} as const;

type Arrival = Pick<LeadSaid, 'receivedAt' | 'source'>;

export const timeOf = ({ receivedAt }: Arrival): string | null =>
  receivedAt ? minuteOf(receivedAt) : null;

/** A mailed or typed lead and a CRM's row for it share their source and day. */
export function sourceAndDay(
  { store, now }: StoreContext,
  { source = NO_SOURCE, receivedAt = toIso(now) }: Arrival,
): string {
  const day = storeDate(Date.parse(receivedAt), store.timezone);
  return `${matchKey(source)} ${day}`;
}

/** The lead's ledger. A file only fills the blanks of a lead that it did not bring. */
export function followLead({ memory }: Dossier, lead: Lead): EventLedger {
  const { id, source, origin } = lead;
  const wrote = { source, status: 'new', vehicleOfInterest: '', notes: '' };
  const kept = origin === 'import' ? [] : ['source'];
  if (!memory.leads.some(each => each.id === id)) {
    memory.leads.push({ id, said: null, wrote, kept });
  }
  return memory.leads.find(each => each.id === id)!;
}

export function addLead(
  { now }: StoreContext,
  dossier: Dossier,
  said: Arrival,
  origin: Lead['origin'],
): Lead {
  const addedAt = toIso(now);
  dossier.leads.push({
    id: randomUUID(),
    source: said.source ?? NO_SOURCE,
    receivedAt: said.receivedAt ?? addedAt,
    origin,
    addedAt,
    ...ownedBy(dossier),
    ...BLANK,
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

/** A lead is known by its minute, by its source and day if it came another way, or else by its source. */
function ledgerFor(
  context: BatchContext,
  dossier: Dossier,
  said: LeadSaid,
  stored: Lead[],
): EventLedger {
  const ledgers = dossier.memory.leads;
  const time = timeOf(said);
  const sourceKey = memoize(matchKey);
  const fits = (source: unknown): boolean =>
    (!time && !said.source) ||
    sourceKey(String(source)) === sourceKey(said.source ?? NO_SOURCE);
  const day = once(() => sourceAndDay(context, said));
  const isUnfollowed = ({ id }: Lead): boolean =>
    !ledgers.some(each => each.id === id);
  const recalled = time
    ? ledgers.find(each => each.said === time) ??
      ledgers.find(
        each =>
          !each.said &&
          (each.mailed ? each.mailed === day() : fits(each.wrote.source)),
      )
    : ledgers.findLast(each => !each.mailed && fits(each.wrote.source)) ??
      ledgers.findLast(each => fits(each.wrote.source));
  const typed = (): Lead | undefined =>
    time
      ? stored.find(lead => timeOf(lead) === time) ??
        stored.find(
          lead =>
            fits(lead.source) &&
            sourceAndDay(context, lead) === day() &&
            isUnfollowed(lead),
        )
      : stored.find(lead => lead.status !== 'closed' && fits(lead.source));
  const ledger =
    recalled ??
    followLead(dossier, typed() ?? addLead(context, dossier, said, 'import'));
  ledger.said ??= time;
  return ledger;
}

type LeadRow = LeadSaid & Pick<CustomerLine, 'line' | 'doNotContact'>;

/**
 * Of two rows for one lead, the one that ends it decides, unless it is only the
 * CRM's duplicate, or was lost under another source.
 */
function combined(earlier: LeadRow, later: LeadRow): LeadRow {
  const weight = ({ status, isDuplicate, doNotContact }: LeadRow): number => {
    const aside =
      isDuplicate || (status === 'lost' && earlier.source !== later.source);
    return aside && !doNotContact ? -1 : Number(closes(status));
  };
  return weight(later) < weight(earlier)
    ? overlay(later, earlier)
    : overlay(earlier, later);
}

export function mergeLeads(context: BatchContext, dossier: Dossier): void {
  const { now, tally } = context;
  const { lines } = dossier;
  const stored = [...dossier.leads];
  const named = new Map<EventLedger, LeadRow>();
  // Dated first, so that an undated row finds the lead that it repeats.
  const [dated, undated] = partition(lines, ({ lead }) => !!lead?.receivedAt);
  for (const { line, lead, doNotContact } of [...dated, ...undated]) {
    if (lead) {
      const ledger = ledgerFor(context, dossier, lead, stored);
      const said = { line, doNotContact, ...lead };
      named.set(ledger, combined(named.get(ledger) ?? said, said));
    } else if (doNotContact) {
      for (const each of stored) {
        named.set(followLead(dossier, each), { line, status: 'lost' });
      }
    }
  }
  let [closedOne, endedUpTo] = [false, ''];
  for (const [ledger, { line, status, soldAt = Infinity, ...said }] of named) {
    const lead = dossier.leads.find(({ id }) => id === ledger.id);
    // A list of past buyers says nothing of a lead that has come since.
    const hasDate = ledger.said || lead?.origin !== 'import';
    if (!lead || (hasDate && Date.parse(lead.receivedAt) > soldAt + DAY)) {
      continue;
    }
    const arrives = !stored.includes(lead);
    const days = (now - Date.parse(lead.receivedAt)) / DAY;
    let next: LeadStatus | undefined =
      status === 'new' || status === 'worked' ? status : undefined;
    if (closes(status)) {
      if (closeLead(lead, ledger) && !arrives) {
        closedOne = true;
        // An older lead that nobody closed does not keep a buyer on Today.
        endedUpTo =
          said.isDuplicate || endedUpTo > lead.receivedAt
            ? endedUpTo
            : lead.receivedAt;
        const how = status === 'closed' ? '' : ` as ${status}`;
        dossier.notes.push(
          `An import closed the lead from ${lead.source}${how}.`,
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
  const open = dossier.leads.filter(lead => lead.status !== 'closed');
  if (closedOne && open.every(lead => lead.receivedAt <= endedUpTo)) {
    dossier.followUp = null;
  }
}

import { randomUUID } from 'node:crypto';
import { matchKey } from '../../../../core/names';
import { DAY, toIso } from '../../../../core/time';
import { overlay, type BatchContext } from '../importer';
import { ownedBy, type Dossier, type Lead } from './dossier';
import { mergeFields, newLedger, type EventLedger } from './memory';
import { minuteOf, type CustomerLine, type LeadSaid } from './row';

const CLOSED_AFTER_DAYS = 30;
const BLANK = {
  source: 'Import',
  status: 'new',
  vehicleOfInterest: '',
} as const;

const timeOf = ({ receivedAt }: { receivedAt?: string }): string | null =>
  receivedAt ? minuteOf(Date.parse(receivedAt)) : null;

const sourceOf = ({ wrote }: EventLedger): string =>
  matchKey(String(wrote.source));

function newLead(
  { now, tally }: BatchContext,
  dossier: Dossier,
  { line, ...said }: LeadSaid,
): Lead {
  const receivedAt = said.receivedAt ?? toIso(now);
  const old = now - Date.parse(receivedAt) > CLOSED_AFTER_DAYS * DAY;
  if (!said.receivedAt) {
    tally.notice(line, 'A lead with no Lead Received is dated now.');
  }
  if (old && !said.status) {
    tally.notice(
      line,
      `With no Lead Status, a lead over ${CLOSED_AFTER_DAYS} days old comes in closed.`,
    );
  }
  return overlay<Lead>(
    {
      id: randomUUID(),
      ...ownedBy(dossier),
      ...BLANK,
      receivedAt,
      origin: 'import',
      addedAt: null,
      addedByUserId: null,
      assignedUserId: dossier.customer.assignedUserId,
      status: old ? 'closed' : 'new',
      notes: '',
    },
    said,
  );
}

/** A lead is known by the minute it came in or, undated, by its source. */
export function mergeLeads(
  context: BatchContext,
  dossier: Dossier,
  lines: CustomerLine[],
): void {
  const { leads, memory } = dossier;
  const byId = new Map(leads.map(lead => [lead.id, lead]));
  const byTime = new Map(leads.map(lead => [timeOf(lead), lead]));
  const known = new Map(memory.leads.map(ledger => [ledger.said, ledger]));
  const bySource = new Map(memory.leads.map(each => [sourceOf(each), each]));

  function recall(said: LeadSaid): EventLedger | undefined {
    const time = timeOf(said);
    const sameSource = bySource.get(matchKey(said.source ?? BLANK.source));
    if (!time) {
      return said.source ? sameSource : memory.leads.at(-1);
    }
    return known.get(time) ?? (sameSource?.said ? undefined : sameSource);
  }

  function follow(said: LeadSaid): EventLedger {
    const byHand = byTime.get(timeOf(said));
    const lead = byHand ?? newLead(context, dossier, said);
    if (!byHand) {
      leads.push(lead);
      byId.set(lead.id, lead);
    }
    const { source, status, vehicleOfInterest } = byHand ? BLANK : lead;
    const wrote = { source, status, vehicleOfInterest };
    const ledger = { id: lead.id, said: null, ...newLedger(wrote) };
    memory.leads.push(ledger);
    bySource.set(matchKey(source), ledger);
    return ledger;
  }

  // Dated first, so that an undated row finds the lead that it repeats.
  const inFile = lines
    .flatMap(line => line.lead ?? [])
    .sort((a, b) => Number(!a.receivedAt) - Number(!b.receivedAt));
  for (const said of inFile) {
    const ledger = recall(said) ?? follow(said);
    ledger.said ??= timeOf(said);
    known.set(ledger.said, ledger);
    const stored = byId.get(ledger.id);
    if (stored) {
      mergeFields(stored, ledger, said);
    }
  }
}

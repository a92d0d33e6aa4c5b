/** Writes what a batch's merges changed, with one statement for each table. */
import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import type { PgTable } from 'drizzle-orm/pg-core';
import { partition } from 'es-toolkit';
import { customerName } from '../../../../core/names';
import { toIso } from '../../../../core/time';
import { appointments } from '../../../platform/db/tables/appointments';
import {
  customers,
  notes,
  tradeVehicles,
} from '../../../platform/db/tables/customers';
import { importedCustomers } from '../../../platform/db/tables/imports';
import { conversations } from '../../../platform/db/tables/inbox';
import { leads } from '../../../platform/db/tables/leads';
import {
  endFollowUps,
  importFollowUps,
} from '../../customers/followUps/followUps';
import { nameColumns } from '../../customers/nameColumns';
import { ownerNote } from '../../customers/owner';
import { fillValuesFromBook } from '../../customers/valuation/book';
import { optOutNumbers, pauseNumbers } from '../../inbox/optOuts';
import { rowsAmong, saveRows } from '../bulk';
import type { BatchContext } from '../importer';
import { ownedBy, type Records } from './dossier';
import { contactOf } from './line';
import type { Owners } from './owners';
import type { Match, Remembered } from './stored';

function memoryOf({ lines, remembered, dossier }: Match): Remembered {
  const contacts = lines.map(contactOf);
  const phone =
    contacts.find(each => each === remembered?.phone) ?? contacts[0];
  return { ...ownedBy(dossier), phone, memory: dossier.memory };
}

/** Returns the matches that changed, having counted them all. */
export async function saveChanges(
  context: BatchContext,
  matches: Match[],
  owners: Owners,
): Promise<Match[]> {
  const { tally, byUserId, now } = context;
  /** Those whose row in the inbox would read differently. */
  const inboxIds: string[] = [];
  const changed = new Set<Match>();
  for (const match of matches) {
    const { before, dossier } = match;
    const { customer, optOuts, pauses } = dossier;
    const was = before?.customer ?? customer;
    Object.assign(customer, nameColumns(customer.firstName, customer.lastName));
    dossier.leads.forEach(
      lead => (lead.assignedUserId = customer.assignedUserId),
    );
    const moved = was.assignedUserId !== customer.assignedUserId;
    if (moved) {
      dossier.notes.push(
        ownerNote(owners.active.get(customer.assignedUserId) ?? null),
      );
    }
    const stopped = optOuts.length + pauses.length > 0;
    if (
      before &&
      (moved || stopped || customerName(was) !== customerName(customer))
    ) {
      inboxIds.push(customer.id);
    }
    if (stopped || dossier.notes.length > 0 || dossier.followUp !== undefined) {
      changed.add(match);
    }
  }

  async function save<Table extends PgTable & { $inferSelect: { id: string } }>(
    table: Table,
    rowsOf: (records: Records) => Table['$inferSelect'][],
  ): Promise<void> {
    const [added, edited]: Table['$inferSelect'][][] = [[], []];
    for (const match of matches) {
      const stored = new Map(
        match.before && rowsOf(match.before).map(row => [row.id, row]),
      );
      for (const row of rowsOf(match.dossier)) {
        if (
          !stored.has(row.id) ||
          !isDeepStrictEqual(stored.get(row.id), row)
        ) {
          (stored.has(row.id) ? edited : added).push(row);
          changed.add(match);
        }
      }
    }
    await saveRows(context, table, edited, ['id']);
    await saveRows(context, table, added);
  }
  await save(customers, ({ customer }) => [customer]);
  await save(tradeVehicles, ({ trade }) => (trade ? [trade] : []));
  await save(appointments, records => records.appointments);
  await save(leads, records => records.leads);
  for (const match of matches) {
    const outcome = changed.has(match) ? 'updated' : 'unchanged';
    tally.counts[match.before ? outcome : 'created'] += 1;
  }
  if (context.dryRun) {
    return [...changed];
  }

  const dossiers = matches.map(({ dossier }) => dossier);
  const written = { authorUserId: byUserId, createdAt: toIso(now) };
  await saveRows(
    context,
    notes,
    dossiers.flatMap(dossier =>
      dossier.notes.map(body => ({
        id: randomUUID(),
        ...ownedBy(dossier),
        ...written,
        body,
      })),
    ),
  );
  const [known, unknown] = partition(matches, match =>
    Boolean(match.remembered),
  );
  // The database returns JSON, which has nothing undefined.
  const learned = known.filter(
    match =>
      !isDeepStrictEqual(
        JSON.parse(JSON.stringify(memoryOf(match))),
        match.remembered,
      ),
  );
  await saveRows(context, importedCustomers, learned.map(memoryOf), [
    'customerId',
  ]);
  await saveRows(context, importedCustomers, unknown.map(memoryOf));
  await optOutNumbers(
    context,
    dossiers.flatMap(each => each.optOuts),
  );
  await pauseNumbers(
    context,
    dossiers.flatMap(each => each.pauses),
  );

  const ended = dossiers.filter(({ followUp }) => followUp === null);
  const dated = dossiers.flatMap(({ customer, followUp: date }) =>
    date ? { customerId: customer.id, date } : [],
  );
  const unvalued = dossiers.filter(
    ({ trade }) => trade?.valuationCents === null,
  );
  if (ended.length > 0) {
    await endFollowUps(
      context,
      ended.map(({ customer }) => customer.id),
    );
  }
  if (dated.length > 0) {
    await importFollowUps(context, dated);
  }
  if (unvalued.length > 0) {
    await fillValuesFromBook(
      context,
      unvalued.map(({ customer }) => customer.id),
    );
  }
  const threads = await rowsAmong(
    context,
    conversations,
    'customerId',
    inboxIds,
  );
  tally.conversationsChanged = threads.length > 0;
  return [...changed];
}

/** Writes what a batch's merges changed, with one statement for each table. */
import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import type { PgTable } from 'drizzle-orm/pg-core';
import { partition } from 'es-toolkit';
import { toIso } from '../../../../core/time';
import { appointments } from '../../../platform/db/tables/appointments';
import {
  customers,
  notes,
  tradeVehicles,
} from '../../../platform/db/tables/customers';
import { importedCustomers } from '../../../platform/db/tables/imports';
import { leads } from '../../../platform/db/tables/leads';
import {
  endFollowUps,
  importFollowUps,
} from '../../customers/followUps/followUps';
import { nameColumns } from '../../customers/nameColumns';
import { ownerNote } from '../../customers/owner';
import { fillValuesFromBook } from '../../customers/valuation/book';
import { optOutNumbers, pauseNumbers } from '../../inbox/optOuts';
import { saveRows } from '../bulk';
import type { BatchContext } from '../importer';
import { ownedBy, type Dossier, type Records } from './dossier';
import { contactOf } from './line';
import type { Owners } from './owners';

function memoryOf(dossier: Dossier): typeof importedCustomers.$inferSelect {
  const contacts = dossier.lines.map(contactOf);
  const phone = contacts.find(each => each === dossier.knownAs) ?? contacts[0];
  return { phone, memory: dossier.memory, ...ownedBy(dossier) };
}

/** What an import does beside the customer's own records. */
async function saveEffects(
  context: BatchContext,
  all: Dossier[],
): Promise<void> {
  const authorUserId = context.byUserId ?? null;
  const written = { authorUserId, createdAt: toIso(context.now) };
  const newNotes = all.flatMap(each =>
    each.notes.map(body => ({
      id: randomUUID(),
      body,
      ...written,
      ...ownedBy(each),
    })),
  );
  await saveRows(context, notes, newNotes);
  const [known, unknown] = partition(all, each => Boolean(each.knownAs));
  await saveRows(context, importedCustomers, known.map(memoryOf), [
    'customerId',
  ]);
  await saveRows(context, importedCustomers, unknown.map(memoryOf));

  async function apply<Item>(
    action: (context: BatchContext, items: Item[]) => Promise<unknown>,
    itemsOf: (dossier: Dossier, customerId: string) => Item | Item[],
  ): Promise<void> {
    const items = all.flatMap(each => itemsOf(each, each.customer.id));
    if (items.length > 0) {
      await action(context, items);
    }
  }
  await apply(optOutNumbers, each => each.optOuts);
  await apply(pauseNumbers, each => each.pauses);
  await apply(endFollowUps, (each, id) => (each.followUp === null ? id : []));
  await apply(importFollowUps, ({ followUp: date }, customerId) =>
    date ? { customerId, date } : [],
  );
  await apply(fillValuesFromBook, ({ trade }, id) =>
    trade?.valuationCents === null ? id : [],
  );
}

/** Returns the dossiers that changed, having counted them all. */
export async function saveChanges(
  context: BatchContext,
  dossiers: Dossier[],
  owners: Owners,
): Promise<Dossier[]> {
  const changed = new Set<Dossier>();
  for (const dossier of dossiers) {
    const { before, customer, optOuts, pauses, followUp } = dossier;
    const { assignedUserId, firstName, lastName } = customer;
    Object.assign(customer, nameColumns(firstName, lastName));
    dossier.leads.forEach(lead => (lead.assignedUserId = assignedUserId));
    if (before && before.customer.assignedUserId !== assignedUserId) {
      dossier.notes.push(ownerNote(owners.active.get(assignedUserId) ?? null));
    }
    if (dossier.notes[0] || optOuts[0] || pauses[0] || followUp !== undefined) {
      changed.add(dossier);
    }
  }

  async function save<Table extends PgTable & { $inferSelect: { id: string } }>(
    table: Table,
    rowsOf: (records: Records) => Table['$inferSelect'][],
  ): Promise<void> {
    const [added, edited]: Table['$inferSelect'][][] = [[], []];
    for (const dossier of dossiers) {
      // A merge keeps the stored rows in their order, and adds any after them.
      const stored = dossier.before ? rowsOf(dossier.before) : [];
      for (const [at, row] of rowsOf(dossier).entries()) {
        if (!isDeepStrictEqual(stored[at], row)) {
          (stored[at] ? edited : added).push(row);
          changed.add(dossier);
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
  for (const dossier of dossiers) {
    const outcome = changed.has(dossier) ? 'updated' : 'unchanged';
    context.tally.counts[dossier.before ? outcome : 'created'] += 1;
  }
  if (!context.dryRun) {
    await saveEffects(context, dossiers);
  }
  return [...changed];
}

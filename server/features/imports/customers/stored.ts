/** Finds the store's customer for each of a batch's records. */
import { or } from 'drizzle-orm';
import { groupBy, keyBy } from 'es-toolkit';
import { matchKey } from '../../../../core/names';
import { appointments } from '../../../platform/db/tables/appointments';
import {
  customers,
  tradeVehicles,
} from '../../../platform/db/tables/customers';
import { importedCustomers } from '../../../platform/db/tables/imports';
import { leads } from '../../../platform/db/tables/leads';
import { among, rowsAmong } from '../bulk';
import type { BatchContext } from '../importer';
import {
  openDossier,
  type Dossier,
  type Memory,
  type Person,
  type Records,
} from './dossier';
import { contactOf, type CustomerLine } from './line';

export type Remembered = typeof importedCustomers.$inferSelect;

/** A customer's rows, what the store has of them, and a copy to merge into. */
export interface Match {
  lines: CustomerLine[];
  before?: Records;
  remembered?: Remembered;
  dossier: Dossier;
}

export const nameKeyOf = ({ person }: CustomerLine): string =>
  matchKey(`${person.firstName ?? ''}${person.lastName ?? ''}`);

/** Locks the customers. A number or email that staff corrected still leads to them. */
export async function matchCustomers(
  context: BatchContext,
  inFile: CustomerLine[][],
): Promise<Match[]> {
  const all = inFile.flat();
  const phones = all
    .flatMap(each => [each.phone ?? [], each.otherPhones ?? []])
    .flat();
  const emails = all.flatMap(({ person }) => person.email ?? []);
  const contacts = [...phones, ...emails];
  const seen = await rowsAmong(context, importedCustomers, 'phone', contacts);
  const seenIds = seen.map(each => each.customerId);
  const people = await context.db
    .select()
    .from(customers)
    .where(
      or(
        among(context, customers, customers.phone, phones),
        among(context, customers, customers.email, emails),
        among(context, customers, customers.id, seenIds),
      ),
    )
    .orderBy(customers.id)
    .for('no key update');
  const byId = keyBy(people, ({ id }) => id);
  async function theirs<
    Table extends
      | typeof importedCustomers
      | typeof tradeVehicles
      | typeof appointments
      | typeof leads,
  >(table: Table) {
    const ids = Object.keys(byId);
    const rows = await rowsAmong(context, table, 'customerId', ids);
    return groupBy(rows, row => row.customerId);
  }
  const memories = await theirs(importedCustomers);
  const trades = await theirs(tradeVehicles);
  const booked = await theirs(appointments);
  const received = await theirs(leads);

  const byEmail = groupBy(people, ({ email }) => email ?? '');
  const holders = new Map<string | null | undefined, Person>([
    ...people.map(each => [each.phone, each] as const),
    ...seen.map(each => [each.phone, byId[each.customerId]] as const),
  ]);
  /** The numbers that customers with none are about to get. */
  const numbered = new Map<string, string>();

  function customerFor(lines: CustomerLine[]): Person | undefined {
    const [{ phone }] = lines;
    const otherPhones = lines.flatMap(line => line.otherPhones ?? []);
    const holder = holders.get(contactOf(lines[0]));
    if (holder || people.length === 0) {
      return holder;
    }
    const name = lines.map(nameKeyOf).find(Boolean);
    const email = lines.find(({ person }) => person.email)?.person.email ?? '-';
    const sharing = [holders.get(email) ?? [], byEmail[email] ?? []]
      .flat()
      .filter(each => !phone || !(each.phone ?? numbered.get(each.id)));
    const byMail =
      sharing.find(each => each.firstLastKey === name) ?? sharing[0];
    if (byMail && phone) {
      numbered.set(byMail.id, phone);
    }
    // A customer first known by their home number may since have given a mobile.
    const byOther = otherPhones.map(other => holders.get(other));
    return byMail ?? byOther.find(each => name && each?.firstLastKey === name);
  }

  // The file may hold a customer under both their old and their new number.
  const byCustomer = groupBy(
    inFile,
    lines => customerFor(lines)?.id ?? contactOf(lines[0]),
  );
  return Object.entries(byCustomer).map(([id, records]) => {
    const lines = records.flat();
    const before = byId[id] && {
      customer: byId[id],
      trade: trades[id]?.[0],
      appointments: booked[id] ?? [],
      leads: received[id] ?? [],
    };
    const remembered = memories[id]?.[0];
    const dossier = openDossier(context, before, remembered?.memory as Memory);
    dossier.customer.phone ??=
      (before ? numbered.get(id) : lines[0].phone) ?? null;
    return { lines, before, remembered, dossier };
  });
}

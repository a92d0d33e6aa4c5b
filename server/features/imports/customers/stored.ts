/** Finds the store's customer for each of a batch's records. */
import { randomUUID } from 'node:crypto';
import { or } from 'drizzle-orm';
import type { PgTable } from 'drizzle-orm/pg-core';
import { cloneDeep, groupBy, keyBy } from 'es-toolkit';
import { matchKey } from '../../../../core/names';
import { toIso } from '../../../../core/time';
import type { StoreContext } from '../../../platform/context';
import { appointments } from '../../../platform/db/tables/appointments';
import {
  customers,
  tradeVehicles,
} from '../../../platform/db/tables/customers';
import { importedCustomers } from '../../../platform/db/tables/imports';
import { leads } from '../../../platform/db/tables/leads';
import { among, rowsAmong } from '../bulk';
import { newLedger, type Dossier, type Memory, type Person } from './dossier';
import { contactOf, type CustomerLine } from './line';

type OfCustomers = PgTable & { $inferSelect: { customerId: string } };

/** Anything else on a customer whom no import has seen was entered by staff. */
const BLANK = {
  firstName: '',
  lastName: '',
  email: null,
  assignedUserId: null,
  creditTier: 'Unknown',
  approvalOutlook: 'unknown',
} as const;

/** `saveChanges` and the database work out the columns for search. */
const newCustomer = ({ store, now }: StoreContext): Person =>
  ({
    id: randomUUID(),
    dealershipId: store.id,
    createdAt: toIso(now),
    outlookFromTier: false,
    ...BLANK,
  } as Person);

const nameKeyOf = ({ person }: CustomerLine): string =>
  matchKey(`${person.firstName ?? ''}${person.lastName ?? ''}`);

/** A row with no number, or only a lesser one, joins the same person's fuller row. */
export function byCustomer(
  lines: CustomerLine[],
): Record<string, CustomerLine[]> {
  const phoneOf = new Map<string, string>();
  for (const line of lines.filter(({ phone }) => phone).reverse()) {
    const aliases =
      line.otherPhones?.map(other => other + nameKeyOf(line)) ?? [];
    for (const alias of aliases.concat(line.person.email ?? [])) {
      phoneOf.set(alias, line.phone!);
    }
  }
  for (const line of lines.filter(each => !each.otherPhones?.length)) {
    const better = phoneOf.get(
      line.phone ? line.phone + nameKeyOf(line) : contactOf(line),
    );
    line.otherPhones = better && line.phone ? [line.phone] : [];
    line.phone = better ?? line.phone;
  }
  return groupBy(lines, contactOf);
}

/** Locks the customers. A number or email that staff corrected still leads to them. */
export async function openDossiers(
  context: StoreContext,
  inFile: CustomerLine[][],
): Promise<Dossier[]> {
  const all = inFile.flat();
  const phones = all.flatMap(line =>
    line.otherPhones!.concat(line.phone ?? []),
  );
  const emails = all.flatMap(({ person }) => person.email ?? []);
  const contacts = [...phones, ...emails];
  const seen = await rowsAmong(context, importedCustomers, 'phone', contacts);
  const seenIds = seen.map(each => each.customerId);
  const people = await context.db
    .select()
    .from(customers)
    .where(
      or(
        among(context, customers.phone, phones),
        among(context, customers.email, emails),
        among(context, customers.id, seenIds),
      ),
    )
    .orderBy(customers.id)
    .for('no key update');
  const byId = keyBy(people, ({ id }) => id);
  async function theirs<Table extends OfCustomers>(table: Table) {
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
  const idOf = (lines: CustomerLine[]): string =>
    customerFor(lines)?.id ?? contactOf(lines[0]);
  return Object.entries(groupBy(inFile, idOf)).map(([id, records]) => {
    const lines = records.flat();
    const stored = {
      customer: byId[id] ?? newCustomer(context),
      trade: trades[id]?.[0],
      appointments: booked[id] ?? [],
      leads: received[id] ?? [],
    };
    const before = byId[id] && cloneDeep(stored);
    stored.customer.phone ??=
      (before ? numbered.get(id) : lines[0].phone) ?? null;
    const [remembered] = memories[id] ?? [];
    const memory = (remembered?.memory as Memory) ?? {
      customer: newLedger(BLANK),
      appointments: [],
      leads: [],
      optedOut: [],
    };
    const known = { lines, before, memory, knownAs: remembered?.phone };
    return { notes: [], optOuts: [], pauses: [], ...known, ...stored };
  });
}

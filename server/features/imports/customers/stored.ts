import { or } from 'drizzle-orm';
import type { StoreContext } from '../../../platform/context';
import { appointments } from '../../../platform/db/tables/appointments';
import {
  customers,
  tradeVehicles,
} from '../../../platform/db/tables/customers';
import { importedCustomers } from '../../../platform/db/tables/imports';
import { leads } from '../../../platform/db/tables/leads';
import type { CustomerRow } from '../../customers/access';
import { among, groupBy } from '../bulk';
import type { Records } from './dossier';
import type { Memory } from './memory';
import type { CustomerLine } from './row';

export type Remembered = typeof importedCustomers.$inferSelect & {
  memory: Memory;
};

/** A customer's rows in the file, and what the store has of them, if anything. */
export interface Match {
  lines: CustomerLine[];
  records?: Records;
  remembered?: Remembered;
}

function rememberedBy(
  context: StoreContext,
  field: 'phone' | 'customerId',
  values: string[],
): Promise<Remembered[]> {
  const table = importedCustomers;
  return context.db
    .select()
    .from(table)
    .where(among(context, table, table[field], values)) as Promise<
    Remembered[]
  >;
}

async function withRecords(
  context: StoreContext,
  people: CustomerRow[],
): Promise<Map<string, Records>> {
  const ids = people.map(({ id }) => id);
  async function theirs<
    Table extends typeof tradeVehicles | typeof appointments | typeof leads,
  >(table: Table): Promise<Map<string, Table['$inferSelect'][]>> {
    const rows = (await context.db
      .select()
      .from(table as typeof leads)
      .where(
        among(context, table, table.customerId, ids),
      )) as Table['$inferSelect'][];
    return groupBy(rows, row => row.customerId);
  }
  const trades = await theirs(tradeVehicles);
  const booked = await theirs(appointments);
  const received = await theirs(leads);
  return new Map(
    people.map(customer => [
      customer.id,
      {
        customer,
        trade: trades.get(customer.id)?.[0],
        appointments: booked.get(customer.id) ?? [],
        leads: received.get(customer.id) ?? [],
      },
    ]),
  );
}

/**
 * What the store has for each of the file's numbers, with the customers locked.
 * A number that staff corrected still leads to the customer who had it.
 */
export async function matchCustomers(
  context: StoreContext,
  inFile: CustomerLine[][],
): Promise<Match[]> {
  const phones = inFile.map(([{ phone }]) => phone);
  const seen = await rememberedBy(context, 'phone', phones);
  const seenIds = seen.map(({ customerId }) => customerId);
  const people = await context.db
    .select()
    .from(customers)
    .where(
      or(
        among(context, customers, customers.phone, phones),
        among(context, customers, customers.id, seenIds),
      ),
    )
    .orderBy(customers.id)
    .for('no key update');
  const records = await withRecords(context, people);
  const holders = new Map(people.map(({ phone, id }) => [phone, id]));
  const knownIds = new Map(seen.map(each => [each.phone, each.customerId]));

  const newNumbers = phones.filter(phone => !knownIds.has(phone));
  const foundByNumber = newNumbers.flatMap(phone => holders.get(phone) ?? []);
  const earlier = await rememberedBy(context, 'customerId', foundByNumber);
  const memories = new Map(
    [...seen, ...earlier].map(each => [each.customerId, each]),
  );

  // The file may hold a customer under both their old and their new number.
  const byCustomer = groupBy(
    inFile.flat(),
    ({ phone }) => knownIds.get(phone) ?? holders.get(phone) ?? phone,
  );
  return [...byCustomer].map(([id, lines]) => ({
    lines,
    records: records.get(id),
    remembered: memories.get(id),
  }));
}

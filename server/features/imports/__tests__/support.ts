import { readFileSync } from 'node:fs';
import { and, eq } from 'drizzle-orm';
import { appointments } from '../../../platform/db/tables/appointments';
import {
  customers,
  notes,
  tradeVehicles,
} from '../../../platform/db/tables/customers';
import { leads } from '../../../platform/db/tables/leads';
import type { TestStore } from '../../../testing/testStore';

export const fixture = (name: string) =>
  readFileSync(new URL(`fixtures/${name}`, import.meta.url));

export const upload = (store: TestStore, kind: string, file: string | Buffer) =>
  store.manager.post(`/imports/${kind}`, Buffer.from(file));

/** Imports a file of these rows, whose keys are its header, and returns the report. */
export async function importRows(
  store: TestStore,
  kind: string,
  ...rows: Record<string, string | number>[]
) {
  const header = [...new Set(rows.flatMap(Object.keys))];
  const lines = [header, ...rows.map(row => header.map(key => row[key] ?? ''))];
  const file = lines.map(cells => `"${cells.join('","')}"\n`).join('');
  return (await upload(store, kind, file)).body;
}

export const DANA = '+13125550117';

/** Everything that the store holds for a number. */
export const recordsOf = (store: TestStore, phone = DANA) =>
  store.run(async ({ db }) => {
    const [customer] = await db
      .select()
      .from(customers)
      .where(
        and(eq(customers.dealershipId, store.id), eq(customers.phone, phone)),
      );
    const { id } = customer;
    const [trade] = await db
      .select()
      .from(tradeVehicles)
      .where(eq(tradeVehicles.customerId, id));
    return {
      ...customer,
      trade,
      appointments: await db
        .select()
        .from(appointments)
        .where(eq(appointments.customerId, id))
        .orderBy(appointments.startsAt),
      leads: await db
        .select()
        .from(leads)
        .where(eq(leads.customerId, id))
        .orderBy(leads.receivedAt),
      notes: await db.select().from(notes).where(eq(notes.customerId, id)),
    };
  });

export const customerCount = (store: TestStore) =>
  store.run(({ db }) => db.$count(customers));

/** The nth of many fictional numbers. */
export const nthPhone = (n: number) =>
  `+1${801 + Math.floor(n / 100)}55501${String(n % 100).padStart(2, '0')}`;

import { readFileSync } from 'node:fs';
import { and, eq } from 'drizzle-orm';
import moment from 'moment';
import Papa from 'papaparse';
import writeExcelFile from 'write-excel-file/node';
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

/** A CSV file as a spreadsheet saves it, with its numbers, flags and times typed. */
export function asWorkbook(csv: string | Buffer) {
  const typed = (cell: string) => {
    const time = moment.utc(cell, 'MM/DD/YYYY HH:mm [tt]', true);
    if (time.isValid()) {
      return { value: time.toDate(), format: 'm/d/yy h:mm' };
    }
    if (/^(True|False)$/.test(cell)) {
      return cell === 'True';
    }
    return /^\d+$/.test(cell) ? Number(cell) : cell || null;
  };
  const { data } = Papa.parse<string[]>(String(csv).trimEnd());
  return writeExcelFile([
    {
      sheet: 'Filters',
      data: [
        ['Filter Name', 'Selected'],
        ['Make', 'All'],
      ],
    },
    { sheet: 'Report', data: data.map(cells => cells.map(typed)) },
  ]).toBuffer();
}

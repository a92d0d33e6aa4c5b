import fs from 'node:fs';
import { gunzipSync } from 'node:zlib';

export const textOf = (file: string) =>
  gunzipSync(fs.readFileSync(file)).toString();

/** Every row of a backup, with its table's name, in one order for any engine. */
export function rowsIn(file: string) {
  const keyOf = (row: Record<string, unknown>) =>
    `${row.table} ${row.id ?? row.customer_id ?? JSON.stringify(row)}`;
  return textOf(file)
    .trim()
    .split('\n')
    .map(line => JSON.parse(line))
    .flatMap(({ table, rows = [] }) =>
      rows.map((row: object) => ({ table, ...row })),
    )
    .sort((a, b) => keyOf(a).localeCompare(keyOf(b)));
}

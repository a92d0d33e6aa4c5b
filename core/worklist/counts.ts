import type { WorklistRow } from '../api/worklist';
import { passesFilter, type WorklistFilter } from './filters';

export interface Progress {
  toWork: number;
  done: number;
}

export function progressOf(rows: readonly WorklistRow[]): Progress {
  const done = rows.reduce((sum, row) => sum + (row.done ? 1 : 0), 0);
  return { toWork: rows.length - done, done };
}

/** A chip's count: its own rows, within what the other groups let through. */
export function chipCount(
  rows: readonly WorklistRow[],
  filter: WorklistFilter,
  chip: Partial<WorklistFilter>,
): number {
  const alone = { ...filter, ...chip };
  let count = 0;
  for (const row of rows) {
    count += passesFilter(row, alone) ? 1 : 0;
  }
  return count;
}

/** Open rows whose follow-up was due before the date. */
export function overdueCount(
  rows: readonly WorklistRow[],
  date: string,
): number {
  return rows.filter(
    ({ done, followUp }) => !done && followUp && followUp.date < date,
  ).length;
}

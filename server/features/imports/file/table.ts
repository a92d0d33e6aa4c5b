/** Reads the rows under a file's header. */
import { setImmediate } from 'node:timers/promises';
import { MAX_IMPORT_COLUMNS, MAX_IMPORT_ROWS } from '../../../../core/limits';
import { groupDigits } from '../../../../core/money';
import { matchKey } from '../../../../core/names';
import type { StoreContext } from '../../../platform/context';
import { dayFirstVote } from '../cells/dates';
import { cleanCell } from '../cells/text';
import type { Importer, Row } from '../importer';
import { BadRow, overLimit, quoted } from '../problems';
import type { Tally } from '../tally';
import type { Header } from './header';
import type { FileRecord } from './records';
import { FileRow } from './row';

const RECORDS_AT_ONCE = 100;
/** Room for the longest note, and for a fixed-width export's spaces. */
const MAX_CELL_LENGTH = 4000;
const HAS_WORDS = /[\p{L}\p{N}]/u;
const TOTAL =
  /^(grand |sub-? ?|report )?totals?( (count|records|rows|customers|vehicles|units))?\b[ :=(\d,)]*(records|rows|customers|vehicles|units)?\)?$/i;
const FOOTER = /^(page \d+|end of report|\d+ (records|rows)\b|```)/i;

/** Visits all but empty rows, totals, and titles or headers printed again. */
async function eachRowUnder(
  header: Header<string>,
  visit: (record: FileRecord) => void,
): Promise<void> {
  const titles = header.sheet.head.filter(({ line }) => line < header.line);
  const titleTexts = new Set(titles.map(({ cells }) => cells.join('')));
  const read = header.columns.filter(({ field }) => field);
  const keys = read.map(column => matchKey(column.header));
  let count = 0;
  for (const record of header.sheet.records()) {
    const { line, cells } = record;
    // A spreadsheet can save thousands of empty columns after the real ones.
    if (cells.splice(MAX_IMPORT_COLUMNS).some(Boolean)) {
      const limit = `${groupDigits(MAX_IMPORT_COLUMNS)} columns`;
      throw overLimit(`${limit} on line ${line}`, 'Export fewer columns.');
    }
    cells.forEach((cell, at) => (cells[at] = cell.slice(0, MAX_CELL_LENGTH)));
    const first = cells.findIndex(cell => HAS_WORDS.test(cell));
    const start = cells[first]?.trim().slice(0, 100);
    const skipped =
      line <= header.line ||
      !start ||
      TOTAL.test(start) ||
      (FOOTER.test(start) && !HAS_WORDS.test(cells.slice(first + 1).join())) ||
      (titles.length > 0 && titleTexts.has(cells.join(''))) ||
      read.every(({ at }, nth) => matchKey(cells[at] ?? '') === keys[nth]);
    if (!skipped) {
      visit(record);
    }
    // Lets the server answer others.
    if (++count % RECORDS_AT_ONCE === 0) {
      await setImmediate();
    }
  }
}

interface OpenFile extends Omit<StoreContext, 'db'> {
  header: Header<string>;
  importer: Importer;
}

/** The rows that can be read, for each customer or vehicle. The others go to the tally. */
export async function readRecords(
  { header, importer, store, now }: OpenFile,
  tally: Tally,
): Promise<Map<string, Row[]>> {
  const dates = header.columns.filter(({ field }) =>
    importer.dateFields?.includes(field!),
  );
  const widths = new Map<number, number>();
  let [rowCount, dayFirstVotes, eitherWay] = [0, 0, ''];
  await eachRowUnder(header, ({ cells }) => {
    if (++rowCount > MAX_IMPORT_ROWS) {
      throw overLimit(`${groupDigits(MAX_IMPORT_ROWS)} rows`);
    }
    widths.set(cells.length, (widths.get(cells.length) ?? 0) + 1);
    for (const { at } of dates) {
      const vote = dayFirstVote(cells[at] ?? '');
      dayFirstVotes += vote ?? 0;
      eitherWay ||= vote === 0 ? cells[at] : '';
    }
  });
  if (eitherWay && dayFirstVotes === 0) {
    const example = quoted(eitherWay);
    tally.remarks.push(`Dates such as ${example} are read month first.`);
  }
  if (rowCount === 0) {
    tally.remarks.push('The file has no rows under its header.');
  }

  const width = header.columns.length;
  function refuseMisaligned({ cells, brokenQuote, unended }: FileRecord): void {
    if (brokenQuote) {
      throw new BadRow('A quote (") does not close. Remove it or pair it.');
    }
    // Some exports end every row, but not the header, with a separator.
    const usual = widths.get(cells.length)! > rowCount / 2;
    const extra = cells.slice(width);
    if (extra.length > 0 && (!usual || extra.some(cleanCell))) {
      throw new BadRow(
        `The row has ${cells.length} cells and the header ${width}. Put quotes around any value that holds the separator.`,
      );
    }
    const onlyShortRow = rowCount > 1 && widths.get(width) === rowCount - 1;
    if (unended && cells.length < width && onlyShortRow) {
      throw new BadRow('The file ends in the middle of this row. Complete it.');
    }
  }

  const rules = { timezone: store.timezone, now, dayFirst: dayFirstVotes > 0 };
  const rows: Row[] = [];
  await eachRowUnder(header, record => {
    const { line, cells } = record;
    try {
      refuseMisaligned(record);
      const row = new FileRow(line, cells, header, rules);
      rows.push(importer.read(row, store));
      row.unreadable.forEach(cell => tally.leaveEmpty(line, cell));
    } catch (error) {
      if (!(error instanceof BadRow)) {
        throw error;
      }
      tally.reject(line, error.message);
      tally.rejectedVins.push(...(cells.join().match(/\b\w{17}\b/g) ?? []));
    }
  });
  return new Map(Object.entries(importer.recordsOf(rows)));
}

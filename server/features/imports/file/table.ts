import { setImmediate } from 'node:timers/promises';
import { MAX_IMPORT_COLUMNS, MAX_IMPORT_ROWS } from '../../../../core/limits';
import { groupDigits } from '../../../../core/money';
import { DateOrder } from '../cells/dateOrder';
import { cleanCell } from '../cells/text';
import { BadRow, overLimit } from '../problems';
import { fileText } from './decode';
import { findHeader, headerKey, type Header, type Layout } from './header';
import { recordSlices, type FileRecord } from './records';
import { FileRow, MAX_PADDED_LENGTH } from './row';

const RECORDS_AT_ONCE = 500;
const HAS_WORDS = /[\p{L}\p{N}]/u;
const TOTAL =
  /^(grand |sub-? ?|report )?totals?( (count|records|rows|customers|vehicles|units))?\b[ :=(\d,)]*(records|rows|customers|vehicles|units)?\)?$/i;
const FOOTER = /^(page \d+|end of report|\d+ (records|rows)\b|```)/i;

/** A file whose header is found and whose size is allowed. */
export interface Table<Field extends string> {
  header: Header<Field>;
  rowCount: number;
  /** The data, a slice at a time. It can be read more than once. */
  slices(): AsyncGenerator<FileRecord[]>;
  /** Throws `BadRow` if the cells do not line up with the header. */
  rowOf(record: FileRecord): FileRow<Field>;
}

/** A record cut to what can be read, so that no later step meets a huge one. */
function bounded(record: FileRecord): FileRecord {
  const { line, cells } = record;
  // A spreadsheet can save thousands of empty columns after the real ones.
  if (cells.splice(MAX_IMPORT_COLUMNS).some(Boolean)) {
    throw overLimit(
      `${groupDigits(MAX_IMPORT_COLUMNS)} columns on line ${line}`,
      'Export fewer columns.',
    );
  }
  record.cells = cells.map(cell => cell.slice(0, MAX_PADDED_LENGTH + 1));
  return record;
}

/** Tells data from empty rows, totals, and titles or headers printed again. */
function dataTest(header: Header<string>): (record: FileRecord) => boolean {
  const titles = new Set(header.titles.map(({ cells }) => cells.join('')));
  const columns = [...header.positions.values()].map(at => ({
    at,
    key: headerKey(header.names[at]),
  }));
  return ({ line, cells, brokenQuote }) => {
    if (line <= header.line || brokenQuote) {
      return line > header.line;
    }
    const filled = cells.filter(cell => HAS_WORDS.test(cell));
    return !(
      filled.length === 0 ||
      TOTAL.test(filled[0].trim().slice(0, 100)) ||
      (filled.length === 1 && FOOTER.test(filled[0].trim())) ||
      (titles.size > 0 && titles.has(cells.join(''))) ||
      columns.every(({ at, key }) => headerKey(cells[at] ?? '') === key)
    );
  };
}

/** Reads the file through once, and refuses it if it cannot be imported. */
export async function openTable<Field extends string>(
  bytes: Buffer,
  layout: Layout<Field>,
  { timezone, now }: { timezone: string; now: number },
): Promise<Table<Field>> {
  const text = fileText(bytes);
  const header = findHeader(text, layout);
  const isData = dataTest(header);

  async function* slices(): AsyncGenerator<FileRecord[]> {
    for (const records of recordSlices(text, header.delimiter)) {
      for (let at = 0; at < records.length; at += RECORDS_AT_ONCE) {
        const some = records.slice(at, at + RECORDS_AT_ONCE);
        yield some.map(bounded).filter(isData);
        // Lets the server answer others.
        await setImmediate();
      }
    }
  }

  const datePositions = layout.dateFields.flatMap(
    field => header.positions.get(field) ?? [],
  );
  const dateOrder = new DateOrder(now);
  const widths = new Map<number, number>();
  let rowCount = 0;
  for await (const records of slices()) {
    rowCount += records.length;
    if (rowCount > MAX_IMPORT_ROWS) {
      throw overLimit(`${groupDigits(MAX_IMPORT_ROWS)} rows`);
    }
    for (const { line, cells } of records) {
      widths.set(cells.length, (widths.get(cells.length) ?? 0) + 1);
      for (const at of datePositions.filter(position => cells[position])) {
        dateOrder.see(cleanCell(cells[at]), line);
      }
    }
  }

  const rules = { timezone, now, doubt: dateOrder.doubt() };
  const width = header.names.length;
  function rowOf(record: FileRecord): FileRow<Field> {
    const { line, cells } = record;
    if (record.brokenQuote) {
      throw new BadRow('A quote (") does not close. Remove it or pair it.');
    }
    // Some exports end every row, but not the header, with a separator.
    const usual = widths.get(cells.length)! > rowCount / 2;
    if (
      cells.length > width &&
      (!usual || cells.slice(width).some(cleanCell))
    ) {
      throw new BadRow(
        `The row has ${cells.length} cells and the header ${width}. Put quotes around any value that holds the separator.`,
      );
    }
    const onlyShortRow = rowCount > 1 && widths.get(width) === rowCount - 1;
    if (record.unended && cells.length < width && onlyShortRow) {
      throw new BadRow('The file ends in the middle of this row. Complete it.');
    }
    return new FileRow(line, cells, header, rules);
  }
  return { header, rowCount, slices, rowOf };
}

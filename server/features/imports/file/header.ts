/** Finds a file's row of column names, and what each column is read as. */
import { maxBy, sumBy, uniq } from 'es-toolkit';
import type { ColumnChoices } from '../../../../core/api/imports';
import { MAX_IMPORT_COLUMNS } from '../../../../core/limits';
import { matchKey } from '../../../../core/names';
import { cleanCell, cut, keysIn } from '../cells/text';
import { badFile, listed, quoted } from '../problems';
import type { FileRecord, Sheet } from './records';

const NAME_LENGTH = 100;
/** A unit or a remark, which does not change what a column is. */
const REMARK =
  /[([](\w{2,3}|miles|y\/n|yes\/no|optional)[)\]]|(utc|gmt|flag|indicator)$/gi;
const PHONE_OR_EMAIL = /\d{3}\W*\d{3}\W*\d{4}|\w@\w/;

/** The columns of one kind of file. */
export interface Layout<Field extends string> {
  /** From `vocabulary.ts`. */
  columns: Record<Field, string>;
  /** The file needs at least one field of each list. */
  required: Field[][];
  /** These read every column that fits. Any other field reads the best one. */
  several?: Field[];
  dateFields?: Field[];
  /** The parts of a header's key that it also matches without. */
  optionalWords?: RegExp;
  /** For the fields whose headers are too many to list. */
  patterns?: Partial<Record<Field, RegExp>>;
}

export interface Column<Field extends string> {
  at: number;
  /** Its header, numbered if it is not the first with that header. */
  name: string;
  header: string;
  field: Field | null;
  /** Low is best. The store's own choice is -1. */
  rank: number;
  /** Its different values near the top of the file. */
  values: string[];
}

export interface Header<Field extends string> {
  sheet: Sheet;
  line: number;
  columns: Column<Field>[];
  /** Each field's columns, best first. */
  byField: Map<Field, Column<Field>[]>;
}

export const fieldName = (headers: string): string => headers.split(',')[0];

/** A lead source of "Phone" does not make a customer's row a header. */
function holdsData({ cells }: FileRecord): boolean {
  const numbers = cells.filter(cell => /^[\s+($]*\d[^\p{L}]*$/u.test(cell));
  return (
    numbers.length > 2 ||
    cells.some(cell => PHONE_OR_EMAIL.test(cell.slice(0, NAME_LENGTH)))
  );
}

/** The early row, in whichever sheet, that names the most columns. */
export function findHeader<Field extends string>(
  sheets: Sheet[],
  layout: Layout<Field>,
  choices: ColumnChoices,
): Header<Field> {
  const known = new Map(
    (Object.keys(layout.columns) as Field[]).flatMap(field =>
      keysIn(layout.columns[field]).map((key, rank) => [key, { field, rank }]),
    ),
  );
  const chosen = new Map(Object.entries(choices));

  const patterns = Object.entries(layout.patterns ?? {}) as [Field, RegExp][];

  function meaningOf(header: string): Partial<Column<Field>> | undefined {
    const key = matchKey(header.replace(REMARK, ''));
    const bare = key.replace(layout.optionalWords ?? /^/, '');
    const [field] = patterns.find(([, pattern]) => pattern.test(bare)) ?? [];
    return known.get(key) ?? known.get(bare) ?? (field && { field });
  }

  function columnsOf({ cells }: FileRecord): Column<Field>[] {
    const counts = new Map<string, number>();
    return cells.slice(0, MAX_IMPORT_COLUMNS).map((cell, at) => {
      const header = cleanCell(cut(cell.trim(), NAME_LENGTH));
      const nth = (counts.get(matchKey(header)) ?? 0) + 1;
      counts.set(matchKey(header), nth);
      const numbered = nth > 1 ? `${header} (${nth})` : header;
      const name = header ? numbered : `Column ${at + 1}`;
      const meaning = chosen.has(name)
        ? { field: chosen.get(name) as Field | null, rank: -1 }
        : meaningOf(header);
      return { at, name, header, values: [], field: null, rank: 0, ...meaning };
    });
  }

  const candidates = sheets.flatMap(sheet =>
    sheet.head
      .filter(record => !record.brokenQuote && !holdsData(record))
      .map(row => ({ sheet, line: row.line, columns: columnsOf(row) })),
  );
  // Columns that are not known only break ties.
  const worth = ({ header, field }: Column<Field>): number =>
    header ? (field ? MAX_IMPORT_COLUMNS : 1) : 0;
  const best = maxBy(candidates, ({ columns }) => sumBy(columns, worth));
  if (!best) {
    throw badFile(
      'The file has no row of column names. Add one above the first row.',
    );
  }

  const below = best.sheet.head.filter(({ line }) => line > best.line);
  const byField = new Map<Field, Column<Field>[]>();
  for (const column of best.columns.toSorted((a, b) => a.rank - b.rank)) {
    const { field, at, header } = column;
    const cells = below.map(row => cut(row.cells[at] ?? '', NAME_LENGTH));
    column.values = uniq(cells.map(cleanCell).filter(Boolean));
    const others = (field && byField.get(field)) || [];
    const twin = others[0]?.rank >= 0 && others[0].header === header;
    if (field && (!others[0] || twin || layout.several?.includes(field))) {
      byField.set(field, [...others, column]);
    } else {
      column.field = null;
    }
  }
  return { ...best, byField };
}

/** Why the file cannot be imported with its columns as they are, if it cannot. */
export function headerProblem<Field extends string>(
  { line, columns, byField }: Header<Field>,
  layout: Layout<Field>,
): string | undefined {
  const remedy = 'or change a column on the Import screen.';
  const lacking = layout.required.find(any => !any.some(f => byField.has(f)));
  if (lacking) {
    const names = lacking.slice(0, 2).map(f => fieldName(layout.columns[f]));
    const found = listed(columns.flatMap(c => c.header || []).map(quoted));
    const [none, any] = [names.join(' column, and no '), names.join(' or ')];
    return `The file has no ${none} column. Line ${line} has ${found}. Add a header named ${any}, ${remedy}`;
  }
  const [twice] = [...byField.values()].flatMap(([first, ...rest]) =>
    rest.filter(
      ({ header, rank, values }) =>
        rank >= 0 &&
        matchKey(header) === matchKey(first.header) &&
        values.join() !== first.values.join(),
    ),
  );
  const name = twice && quoted(twice.header);
  return (
    name &&
    `Line ${line} has two columns named ${name}. Remove or rename one, ${remedy}`
  );
}

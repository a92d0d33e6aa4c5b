import { matchKey } from '../../../../core/names';
import { Refusal } from '../../../platform/refusal';
import { cleanCell } from '../cells/text';
import { badFile, quoted } from '../problems';
import { recordSlices, type FileRecord } from './records';

const DELIMITERS = [',', '\t', ';', '|'];
const LINES_SEARCHED = 50;
const LENGTH_SEARCHED = 60_000;
const NAME_LENGTH = 100;
const NAMES_LISTED = 12;

/** The columns of one kind of file. */
export interface Layout<Field extends string> {
  /** Each field's headers, separated by commas: its own name, then best first. */
  columns: Record<Field, string>;
  /** The file needs at least one field of each list. */
  required: Field[][];
  dateFields: Field[];
}

export interface Header<Field extends string> {
  delimiter: string;
  line: number;
  names: string[];
  positions: Map<Field, number>;
  /** The rows above it, which a paged report prints again. */
  titles: FileRecord[];
}

/** "Payoff ($)" and "Pay-off" are both `payoff`. */
export function headerKey(name: string): string {
  const start = name.trim().slice(0, NAME_LENGTH);
  return matchKey(start.replace(/[([](usd|mi|miles|y\/n|optional)[)\]]/i, ''));
}

function positionsIn<Field extends string>(
  cells: string[],
  fields: [Field, string[]][],
): Map<Field, number> {
  const keys = cells.map(headerKey);
  const positions = new Map<Field, number>();
  for (const [field, accepted] of fields) {
    const best = accepted.find(key => keys.includes(key));
    if (best) {
      positions.set(field, keys.indexOf(best));
    }
  }
  return positions;
}

function firstRecords(text: string, delimiter: string): FileRecord[] {
  const start = text
    .slice(0, LENGTH_SEARCHED)
    .split(/\r\n?|\n/, LINES_SEARCHED);
  return [...recordSlices(start.join('\n'), delimiter)].flat();
}

/** A lead source of "Phone" does not make a row of numbers a header. */
function holdsData(cells: string[]): boolean {
  return cells.filter(cell => /^[\s+($]*\d[^\p{L}]*$/u.test(cell)).length > 2;
}

function listed(names: string[]): string {
  const more = names.length - NAMES_LISTED;
  const shown = names.slice(0, NAMES_LISTED).map(quoted).join(', ');
  return more > 0 ? `${shown} and ${more} more` : shown;
}

function missingColumn<Field extends string>(
  { line, names, positions }: Header<Field>,
  { columns }: Layout<Field>,
  fields: Field[],
): Refusal {
  const wanted = fields.map(field => columns[field].split(',')[0]).join(' or ');
  const seen =
    positions.size > 0
      ? `Line ${line} has ${listed(names.filter(Boolean))}.`
      : 'It has no row of column names that this import knows.';
  return badFile(
    `The file has no ${wanted} column. ${seen} Add a header named ${wanted}.`,
  );
}

/** The early row, under whichever separator, that names the most columns. */
export function findHeader<Field extends string>(
  text: string,
  layout: Layout<Field>,
): Header<Field> {
  const fields = Object.entries<string>(layout.columns).map(
    ([field, names]): [Field, string[]] => [
      field as Field,
      names.split(',').map(headerKey),
    ],
  );
  const none = { delimiter: ',', line: 0, names: [], titles: [] };
  let header: Header<Field> = { ...none, positions: new Map() };
  for (const delimiter of DELIMITERS) {
    const records = firstRecords(text, delimiter);
    for (const [index, { line, cells }] of records.entries()) {
      const positions = positionsIn(cells, fields);
      if (positions.size > header.positions.size && !holdsData(cells)) {
        const titles = records.slice(0, index);
        const names = cells.map(cleanCell);
        header = { delimiter, line, names, positions, titles };
      }
    }
  }

  const { positions, names, line } = header;
  const lacking = layout.required.find(any => !any.some(f => positions.has(f)));
  if (lacking) {
    throw missingColumn(header, layout, lacking);
  }
  const keys = names.map(headerKey);
  const twice = [...positions.values()].find(
    at => keys.lastIndexOf(keys[at]) !== at,
  );
  if (twice !== undefined) {
    throw badFile(
      `Line ${line} has two columns named ${quoted(
        names[twice],
      )}. Remove or rename one.`,
    );
  }
  return header;
}

export function ignoredColumns({ names, positions }: Header<string>): string[] {
  const used = new Set(positions.values());
  const ignored = names.filter((name, at) => name && !used.has(at));
  return ignored.length > 0 ? [`Columns not read: ${listed(ignored)}.`] : [];
}

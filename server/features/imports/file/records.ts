import Papa from 'papaparse';
import { MAX_IMPORT_LINES } from '../../../../core/limits';
import { groupDigits } from '../../../../core/money';
import { badFile, overLimit } from '../problems';

const SLICE_LENGTH = 64_000;
const MAX_RECORD_LENGTH = 1_000_000;
const MAX_BROKEN_QUOTES = 100;

export interface FileRecord {
  /** The line that it starts on, as an editor counts them. */
  line: number;
  cells: string[];
  /** A quote does not close where it should, so the cells are not known. */
  brokenQuote?: true;
  /** The file ends here with no line end. */
  unended?: boolean;
}

/** Whole lines, with one kind of line end and no space before a quoted cell. */
function* slices(text: string, delimiter: string): Generator<string> {
  const lineEnd = /\r\n?|\n/g;
  const paddedQuote = new RegExp(`[${delimiter}] +"`, 'g');
  for (let start = 0; start < text.length; ) {
    lineEnd.lastIndex = start + SLICE_LENGTH;
    const end = lineEnd.test(text) ? lineEnd.lastIndex : text.length;
    if (end - start > MAX_RECORD_LENGTH) {
      throw badFile('The file has a line of over a million characters.');
    }
    yield text
      .slice(start, end)
      .replace(/\r\n?/g, '\n')
      .replace(paddedQuote, `${delimiter}"`);
    start = end;
  }
}

function lineEndsIn(text: string, from: number, to: number): number {
  let count = 0;
  let at = text.indexOf('\n', from);
  while (at !== -1 && at < to) {
    count += 1;
    at = text.indexOf('\n', at + 1);
  }
  return count;
}

/**
 * The file's records, a slice at a time, so that they are never all in memory.
 * A stray quote would swallow the lines after it; instead it costs its own.
 */
export function* recordSlices(
  text: string,
  delimiter: string,
): Generator<FileRecord[]> {
  let line = 1;
  let unread = '';
  let brokenQuotes = 0;

  function readSoundRecords(records: FileRecord[]): string | undefined {
    let start = 0;
    let fault: string | undefined;
    Papa.parse<string[]>(unread, {
      delimiter,
      newline: '\n',
      step({ data: cells, errors, meta: { cursor } }, parser) {
        if (errors.length > 0) {
          fault = errors[0].code;
          parser.abort();
        } else if (cursor > start) {
          records.push({ line, cells, unended: unread[cursor - 1] !== '\n' });
          line += lineEndsIn(unread, start, cursor);
          start = cursor;
        }
      },
    });
    unread = fault ? unread.slice(start) : '';
    return fault;
  }

  function read(slice: string): FileRecord[] {
    const records: FileRecord[] = [];
    // Papa drops a leading byte-order mark, which would shift its cursor.
    unread += slice.replaceAll('\ufeff', '');
    while (unread) {
      const fault = readSoundRecords(records);
      const mayCloseLater =
        fault === 'MissingQuotes' && slice && unread.length < MAX_RECORD_LENGTH;
      if (!fault || mayCloseLater) {
        break;
      }
      if (++brokenQuotes > MAX_BROKEN_QUOTES) {
        throw badFile(
          `Line ${line} and over ${MAX_BROKEN_QUOTES} others have a quote (") that does not close. Save the file again as CSV.`,
        );
      }
      records.push({ line: line++, cells: [], brokenQuote: true });
      unread = unread.slice(unread.indexOf('\n') + 1 || unread.length);
    }
    return records;
  }

  for (const slice of slices(text, delimiter)) {
    if (line > MAX_IMPORT_LINES) {
      throw overLimit(
        `${groupDigits(MAX_IMPORT_LINES)} lines`,
        'Delete the empty rows.',
      );
    }
    yield read(slice);
  }
  yield read('');
}

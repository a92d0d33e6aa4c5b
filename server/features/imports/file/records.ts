import Papa from 'papaparse';
import { MAX_IMPORT_LINES } from '../../../../core/limits';
import { groupDigits } from '../../../../core/money';
import { badFile, overLimit } from '../problems';

export const HEAD_LINES = 100;
const SLICE_LENGTH = 32_000;
const MAX_RECORD_LENGTH = 1_000_000;
const MAX_BROKEN_QUOTES = 100;

export interface FileRecord {
  /** The line that it starts on, as an editor counts them. */
  line: number;
  cells: string[];
  /** A quote does not close where it should, so the line is one cell. */
  brokenQuote?: boolean;
  /** The file ends here with no line end. */
  unended?: boolean;
}

/** One way to read a file: a workbook's sheet, or text under one separator. */
export interface Sheet {
  /** Enough of its start to find the header and show some values. */
  head: FileRecord[];
  /** It can be read more than once. */
  records(): Iterable<FileRecord>;
}

/** Whole lines, with one kind of line end and no space before a quoted cell, and then ''. */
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
      // Papa drops a leading byte-order mark, which would shift its cursor.
      .replaceAll('\ufeff', '')
      .replace(paddedQuote, `${delimiter}"`);
    start = end;
  }
  yield '';
}

/**
 * The file's records, a slice at a time, so that they are never all in memory.
 * A stray quote would swallow the lines after it; instead it costs its own.
 */
export function* recordsIn(
  text: string,
  delimiter: string,
): Generator<FileRecord> {
  let [line, unread, brokenQuotes] = [1, '', 0];
  for (const slice of slices(text, delimiter)) {
    if (line > MAX_IMPORT_LINES) {
      const limit = `${groupDigits(MAX_IMPORT_LINES)} lines`;
      throw overLimit(limit, 'Delete the empty rows.');
    }
    unread += slice;
    while (unread) {
      const records: FileRecord[] = [];
      let [start, fault] = [0, ''];
      Papa.parse<string[]>(unread, {
        delimiter,
        newline: '\n',
        step({ data: cells, errors, meta: { cursor } }, parser) {
          if (errors.length > 0) {
            fault = errors[0].code;
            parser.abort();
          } else if (cursor > start) {
            records.push({ line, cells, unended: unread[cursor - 1] !== '\n' });
            line += unread.slice(start, cursor).split('\n').length - 1;
            start = cursor;
          }
        },
      });
      yield* records;
      unread = fault ? unread.slice(start) : '';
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
      const end = unread.indexOf('\n') + 1 || unread.length;
      yield { line: line++, cells: [unread.slice(0, end)], brokenQuote: true };
      unread = unread.slice(end);
    }
  }
}

import { isUtf8 } from 'node:buffer';
import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';
import { MAX_IMPORT_BYTES } from '../../../../core/limits';
import { badFile, overLimit } from '../problems';
import { HEAD_LINES, recordsIn, type Sheet } from './records';
import { workbookSheets } from './workbook';

const DELIMITERS = [',', '\t', ';', '|'];
const HEAD_LENGTH = 60_000;

/** What people pick by mistake, by how such a file starts. */
const OTHER_FILES: [RegExp, string][] = [
  [/^d0cf11e0/, 'an old (.xls) or password-protected Excel workbook'],
  [/^(89504e47|ffd8ff|47494638|52494646|.{8}66747970)/, 'a picture'],
  [/^25504446/, 'a PDF'],
];

export function refuseOversize(byteCount: number): void {
  if (byteCount > MAX_IMPORT_BYTES) {
    throw overLimit(`${MAX_IMPORT_BYTES / 1e6} MB`);
  }
}

export function decodeText(bytes: Uint8Array): string {
  return legacyHookDecode(bytes, isUtf8(bytes) ? 'utf-8' : 'windows-1252');
}

function notATable(what: string): never {
  throw badFile(
    `This is ${what}, not a CSV file. Save or export the table as CSV or .xlsx, and import that.`,
  );
}

export async function sheetsIn(bytes: Buffer): Promise<Sheet[]> {
  refuseOversize(bytes.length);
  const start = bytes.toString('hex', 0, 8);
  if (start.startsWith('504b0304')) {
    return workbookSheets(bytes);
  }
  const other = OTHER_FILES.find(([signature]) => signature.test(start));
  const text = other ? notATable(other[1]) : decodeText(bytes);
  if (!/\S/.test(text)) {
    throw badFile('The file is empty. Export it again.');
  }
  if (text.slice(0, 16).includes('\0')) {
    notATable('binary data');
  }
  if (/^\s*<[!?a-z]/i.test(text.slice(0, 100))) {
    notATable('a web page or XML');
  }
  const head = text.slice(0, HEAD_LENGTH).split(/\r\n?|\n/, HEAD_LINES);
  return DELIMITERS.map(delimiter => ({
    head: [...recordsIn(head.join('\n'), delimiter)],
    records: () => recordsIn(text, delimiter),
  }));
}

import { isUtf8 } from 'node:buffer';
import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';
import { MAX_IMPORT_BYTES } from '../../../../core/limits';
import { badFile, overLimit } from '../problems';

/** What people pick by mistake, by how such a file starts. */
const OTHER_FILES: [RegExp, string][] = [
  [/^(504b0304|d0cf11e0)/, 'an Excel workbook or another packed document'],
  [/^(89504e47|ffd8ff|47494638|52494646|.{8}66747970)/, 'a picture'],
  [/^25504446/, 'a PDF'],
];

export function refuseOversize(byteCount: number): void {
  if (byteCount > MAX_IMPORT_BYTES) {
    throw overLimit(`${MAX_IMPORT_BYTES / 1e6} MB`);
  }
}

function notATable(what: string): never {
  throw badFile(
    `This is ${what}, not a CSV file. Save or export the table as "CSV UTF-8" and import that.`,
  );
}

export function fileText(bytes: Buffer): string {
  refuseOversize(bytes.length);
  const start = bytes.toString('hex', 0, 8);
  const other = OTHER_FILES.find(([signature]) => signature.test(start));
  if (other) {
    notATable(other[1]);
  }
  const text = legacyHookDecode(
    bytes,
    isUtf8(bytes) ? 'utf-8' : 'windows-1252',
  );
  if (!/\S/.test(text)) {
    throw badFile('The file is empty. Export it again.');
  }
  if (text.slice(0, 16).includes('\0')) {
    notATable('binary data');
  }
  if (/^\s*<[!?a-z]/i.test(text.slice(0, 100))) {
    notATable('a web page or XML');
  }
  return text;
}

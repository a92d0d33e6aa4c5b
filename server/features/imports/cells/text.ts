import { stripVTControlCharacters } from 'node:util';
import { matchKey } from '../../../../core/names';
import { toE164 } from '../../../../core/phoneNumber';
import { isEmail, normaliseEmail } from '../../../../core/signIn';
import { BadRow } from '../problems';

/** Takes a cleaned cell that is not empty. Undefined means "says nothing". */
export type CellParser<Value> = (cell: string) => Value | undefined;

const UNPRINTED = /[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2060\ufeff]/g;
const PLACEHOLDER = /^(#?[nN]\/[aA]|NULL|null|\\N|[-–—?]+)$/;
/** Not for names: Na and None are somebody's. */
const NO_VALUE = /^(na|n\.a\.|nan|none|null|unknown|tbd|\(blank\))$/i;

/** A cell's words on one line, or '' if it only marks the lack of a value. */
export function cleanCell(raw: string): string {
  const printable = /[^ -~]/.test(raw)
    ? stripVTControlCharacters(raw)
        .normalize('NFC')
        .replace(UNPRINTED, '')
        .replace(/[‘’]/g, "'")
        .replace(/[\p{Cc}\s]/gu, ' ')
    : raw;
  const cell = printable
    .replace(/ {2,}/g, ' ')
    .trim()
    // How exports keep a spreadsheet from reading text as a number.
    .replace(/^="(.*)"$|^'(?=[+\d])/, '$1');
  return PLACEHOLDER.test(cell) ? '' : cell;
}

/** A parser for a cell that is not free text, in whatever width it was typed. */
export function coded<Value>(parse: CellParser<Value>): CellParser<Value> {
  return cell =>
    NO_VALUE.test(cell) ? undefined : parse(cell.normalize('NFKC'));
}

export function textUpTo(maxLength: number): CellParser<string> {
  return cell => {
    if (cell.length > maxLength) {
      throw new BadRow(`is over ${maxLength} characters. Shorten it.`);
    }
    return cell;
  };
}

/** `words` gives each value its other spellings, separated by commas. */
export function oneOf<Value extends string>(
  words: Record<Value, string>,
): CellParser<Value> {
  const values = Object.keys(words) as Value[];
  const byKey = new Map(
    values.flatMap(value =>
      [value, ...words[value].split(',')].map(word => [matchKey(word), value]),
    ),
  );
  byKey.delete('');
  return cell => {
    const value = byKey.get(matchKey(cell));
    if (!value && !NO_VALUE.test(cell)) {
      throw new BadRow(`is not known. Use one of: ${values.join(', ')}.`);
    }
    return value;
  };
}

/** What a spreadsheet leaves of a long number, such as 1.25E+11. */
export function isRoundedOff(cell: string): boolean {
  return /^\d([.,]\d+)?e\+\d+$/i.test(cell);
}

export const mobile = coded(cell => {
  if (isRoundedOff(cell)) {
    throw new BadRow(
      'lost its digits in a spreadsheet. Export again with the column as text.',
    );
  }
  const phone = toE164(cell.replace(/^(\+?\d+)\.0+$/, '$1'));
  if (!phone || /(\d)\1{9}$/.test(phone)) {
    throw new BadRow('is not a phone number. Write it like (312) 555-0117.');
  }
  return phone;
});

export const emailAddress = coded(cell => {
  const address = cell.match(/<(.*)>$/)?.[1] ?? cell.replace(/^mailto:/i, '');
  if (!isEmail(address)) {
    throw new BadRow('is not an email address. Correct it or leave it empty.');
  }
  return normaliseEmail(address);
});

const TITLE = /^(mr|mrs|ms|miss|dr)\.? /i;
const SUFFIX = /, ?((?:jr|sr|ii|iii|iv|inc|llc)\.?)(?=,|$)/i;

/** "Dana Whitfield" or "Whitfield, Dana". */
export function splitName(name: string): { first: string; last?: string } {
  const [beforeComma, ...afterComma] = name.replace(SUFFIX, ' $1').split(',');
  const given = afterComma.join('').trim().replace(TITLE, '');
  if (given) {
    return { first: given, last: beforeComma.trim() || undefined };
  }
  const [first, ...rest] = beforeComma.trim().replace(TITLE, '').split(' ');
  return { first, last: rest.join(' ') || undefined };
}

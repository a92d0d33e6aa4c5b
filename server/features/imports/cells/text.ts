import { stripVTControlCharacters } from 'node:util';
import { MAX_LENGTH } from '../../../../core/limits';
import { matchKey } from '../../../../core/names';
import { BadRow } from '../problems';

/**
 * Takes a cleaned cell that is not empty, and its column's header, which may
 * name a unit. Undefined means "says nothing".
 */
export type CellParser<Value> = (
  cell: string,
  header?: string,
) => Value | undefined;

const UNPRINTED = /[\u00ad\u200b\u200e\u200f\u202a-\u202e\u2060\ufeff]/g;
const PLACEHOLDER = /^(#?[nN]\/[aA]|NULL|null|\\N|[-–—]+)$/;
/** Not for names: Na and None are somebody's. */
const NO_VALUE = /^(na|n\.a\.|nan|none|null|unknown|tbd|\?+|\(blank\))$/i;

/** A cell's words on one line, or '' if it only marks the lack of a value. */
export function cleanCell(raw: string): string {
  const printable = /[^ -~]/.test(raw)
    ? stripVTControlCharacters(raw)
        .normalize('NFC')
        .replace(UNPRINTED, '')
        .replace(/[‘’]/g, "'")
        .replace(/[\p{Cc}\p{Cs}\s]/gu, ' ')
    : raw;
  const cell = printable
    .replace(/ {2,}/g, ' ')
    .trim()
    // How exports keep a spreadsheet from reading text as a number.
    .replace(/^="(.*)"$|^'(?=[+\d])/, '$1');
  return PLACEHOLDER.test(cell) ? '' : cell;
}

export const textUpTo =
  (maxLength: number): CellParser<string> =>
  cell => {
    if (cell.length > maxLength) {
      throw new BadRow(`is over ${maxLength} characters. Shorten it.`);
    }
    return /^\?+$/.test(cell) ? undefined : cell;
  };

export const shortText = textUpTo(MAX_LENGTH.shortText);
/** Longer than any value, and short enough for any pattern. */
const codeText = textUpTo(300);

/** A parser for a cell that is not free text, in whatever width it was typed. */
export function coded<Value>(parse: CellParser<Value>): CellParser<Value> {
  return (cell, header) =>
    NO_VALUE.test(cell)
      ? undefined
      : parse(codeText(cell)!.normalize('NFKC'), header);
}

export const cut = (text: string, length: number): string =>
  text.slice(0, length).replace(/\p{Cs}$/u, '');

/** With anything shaped like a social security number masked. */
export function noteText(text: string): string {
  const ssn = /(?<!\d)\d{3}[-–. ]?\d\d[-–. ]?\d{4}(?!\d)/g;
  return cut(text.replace(ssn, '•••-••-••••'), MAX_LENGTH.note);
}

export const keysIn = (list: string): string[] =>
  list.split(',').map(matchKey).filter(Boolean);

export function anyPhraseIn(list: string): RegExp {
  const phrases = list
    .split(/,\s*/)
    .map(each => each.replace(/\W/g, '[\\W_]?'));
  return new RegExp(`(?<![a-z])(${phrases.join('|')})(?![a-z])`, 'i');
}

/** Reads a cell that is one of a vocabulary's phrases, or that starts with one. */
export function oneOf<Value extends string>(
  words: Record<Value, string>,
  match: 'whole' | 'start' = 'whole',
  fault = `is not understood. Use one of: ${Object.keys(words).join(', ')}.`,
): CellParser<Value> {
  const values = Object.keys(words) as Value[];
  const byKey = new Map(
    values.flatMap(value =>
      keysIn(`${value},${words[value]}`).map(key => [key, value]),
    ),
  );
  return coded(cell => {
    const parts = match === 'start' ? cell.split(/[ _/,(:–-]+/) : [cell];
    for (; parts.length > 0; parts.pop()) {
      const value = byKey.get(matchKey(parts.join('')));
      if (value) {
        return value;
      }
    }
    throw new BadRow(fault);
  });
}

/** What a spreadsheet leaves of a long number, such as 1.25E+11. */
export function isRoundedOff(cell: string): boolean {
  return /^\d([.,]\d+)?e\+\d+$/i.test(cell);
}

const TITLE = /^(mr|mrs|ms|miss|dr)\.? /i;
const SUFFIX = /, ?((?:jr|sr|ii|iii|iv|inc|llc)\.?)(?=,|$)/i;
/** DriveCentric exports the avatar too: "DW Dana Whitfield". */
const INITIALS = /^(\p{Lu})\p{Lu}?(\p{Lu}) (?=\1\S* (?:.* )?\2)/u;

/** "Dana Whitfield" or "Whitfield, Dana". */
export function splitName(name: string): { first: string; last?: string } {
  const [beforeComma, ...afterComma] = name
    .replace(INITIALS, '')
    .replace(SUFFIX, ' $1')
    .split(',');
  const given = afterComma.join('').trim().replace(TITLE, '');
  if (given) {
    return { first: given, last: beforeComma.trim() || undefined };
  }
  const [first, ...rest] = beforeComma.trim().replace(TITLE, '').split(' ');
  return { first, last: rest.join(' ') || undefined };
}

/** What a search means, as stretches of the indexes on `customers`. */
import { and, gte, lt, or, type SQL } from 'drizzle-orm';
import type { PgColumn } from 'drizzle-orm/pg-core';
import { matchKey } from '../../../core/names';
import { toE164 } from '../../../core/phoneNumber';
import { normaliseEmail } from '../../../core/signIn';
import { customers } from '../../platform/db/tables/customers';

/** Sorts after every key that shares its prefix. */
const LAST_CHARACTER = '\u{10FFFF}';
/** From the last four digits to the whole number without its area code. */
const NUMBER_ENDING = /^\d{4,7}$/;

export interface Range {
  /** Matches are listed by tier, then by the column. */
  tier: number;
  column: PgColumn;
  condition: SQL;
}

function startsWith(column: PgColumn, prefix: string): SQL {
  return and(gte(column, prefix), lt(column, prefix + LAST_CHARACTER))!;
}

function range(
  tier: number,
  column: PgColumn,
  prefix: string,
  also?: SQL,
): Range {
  return { tier, column, condition: and(startsWith(column, prefix), also)! };
}

function numberRanges(typed: string, digits: string): Range[] {
  const hasPlus = typed.includes('+');
  const hasCountry = hasPlus || digits.startsWith('1');
  const start = toE164(typed) ?? `+${hasCountry ? '' : '1'}${digits}`;
  const byStart = range(1, customers.phone, start);
  const reversed = [...digits].reverse().join('');
  return NUMBER_ENDING.test(digits) && !hasPlus
    ? [range(0, customers.reversedPhone, reversed), byStart]
    : [byStart];
}

/** The start of a first name and the start of a last, as in "dan whit". */
function bothNames(first: string[], last: string[]): Range {
  const [firstKey, lastKey] = [first.join(''), last.join('')];
  const [initial] = firstKey;
  const { initialLastKey, firstLastKey } = customers;
  return range(
    1,
    initialLastKey,
    initial + lastKey,
    startsWith(firstLastKey, firstKey),
  );
}

function nameRanges(typed: string): Range[] {
  const words = typed
    .split(/[\s,]+/)
    .map(matchKey)
    .filter(Boolean);
  const whole = words.join('');
  // Either name may be of several words: "luk van der", "mary ann sm".
  const cuts = words.length > 1 ? new Set([1, words.length - 1]) : [];
  return [
    range(0, customers.firstLastKey, whole),
    ...(whole ? [range(0, customers.lastFirstKey, whole)] : []),
    ...[...cuts].flatMap(cut => {
      const [before, after] = [words.slice(0, cut), words.slice(cut)];
      return [bothNames(before, after), bothNames(after, before)];
    }),
  ];
}

/** In order of tier. A customer may lie in several. */
export function rangesOf(search: string): Range[] {
  const byEmail = range(2, customers.email, normaliseEmail(search));
  const key = matchKey(search);
  if (search.includes('@')) {
    return [byEmail];
  }
  if (/^\d+$/.test(key)) {
    return numberRanges(search, key);
  }
  return key ? [...nameRanges(search), byEmail] : nameRanges(search);
}

/** The condition on `customers` that a search stands for. */
export function matching(search: string | undefined): SQL | undefined {
  return search
    ? or(...rangesOf(search).map(each => each.condition))
    : undefined;
}

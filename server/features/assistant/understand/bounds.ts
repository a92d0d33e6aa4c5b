import type { Bound } from '../../inventory/search';
import type { Words } from './words';

type Comparison = Bound['is'];

const YEAR = '(19[5-9]\\d|20[0-4]\\d)(?! (?:miles?|mi|dollars)\\b)';
const YEARS: [string, Comparison][] = [
  [`${YEAR} (?:or|and) (?:newer|later|up|above)`, '>='],
  [`${YEAR} (?:or|and) (?:older|earlier)`, '<='],
  [`(?:since|no older than) ${YEAR}`, '>='],
  [`no newer than ${YEAR}`, '<='],
  [`(?:newer than|after) (?:a )?${YEAR}`, '>'],
  [`(?:older than|before) (?:a )?${YEAR}`, '<'],
];

const AMOUNT =
  '(?<sign>\\$)?(?<amount>\\d{1,7})(?: (?<unit>miles?|mi|dollars|bucks))?';
const SUBJECT =
  '(?:(?<subject>mileage|miles|priced?|costs?|costing) (?:is |of )?)?';
const NOT_A_RATE = '(?! (?:(?:a|per) month|monthly|down|mpg|days?|years?)\\b)';
const AMOUNTS: [string, Comparison | 'around'][] = [
  [
    `(?:(?:no|not) (?:more than|over)|up to|at most|max(?:imum)?|within|budget(?: of| is)?) ${AMOUNT}`,
    '<=',
  ],
  [`(?:at least|(?:no|not) (?:less than|under)|min(?:imum)?) ${AMOUNT}`, '>='],
  [`(?:under|below|(?:less|fewer|cheaper|lower) than) ${AMOUNT}`, '<'],
  [`(?:over|above|more than) ${AMOUNT}`, '>'],
  [`(?:around|about|roughly|near) ${AMOUNT}`, 'around'],
  [`${AMOUNT} (?:(?:or|and) (?:less|under|below|fewer)|max|tops|budget)`, '<='],
  [`${AMOUNT} (?:or|and) (?:more|up|over|above)`, '>='],
  // A bare round figure is the most that someone will take.
  [`(?=\\$|\\d+ (?:mi|dollars)|\\d{2,}000\\b|[3-9]000\\b)${AMOUNT}`, '<='],
];

/** On a lot, "under 25" means thousands. */
function valueOf(digits: string): number {
  return Number(digits) * (Number(digits) < 200 ? 1000 : 1);
}

function figureOf({ groups = {} }: RegExpExecArray): 'mileage' | 'price' {
  const said = groups.sign ?? groups.unit ?? groups.subject ?? '';
  return said.startsWith('mi') ? 'mileage' : 'price';
}

function between(figure: Bound['figure'], ...ends: number[]): Bound[] {
  return [
    { figure, is: '>=', value: Math.min(...ends) },
    { figure, is: '<=', value: Math.max(...ends) },
  ];
}

function takeYearLimits(words: Words): Bound[] {
  // As spoken: "twenty twenty two".
  words.text = words.text.replace(/(?<![\S]|between )20 ([0-3]\d)\b/g, '20$1');
  const open = YEARS.flatMap(([pattern, is]) =>
    words
      .takeAll(pattern)
      .map((match): Bound => ({ figure: 'year', is, value: Number(match[1]) })),
  );
  const span = words.take(
    `(?:between )?${YEAR} (?:to|through|(?<=between \\d+ )and) ${YEAR}`,
  );
  return span
    ? [...open, ...between('year', Number(span[1]), Number(span[2]))]
    : open;
}

/** The model years named, any of which will do. Call it after `takeBounds`. */
export function takeYears(words: Words): number[] {
  return words
    .takeAll(`${YEAR}s?(?: (?:or|and)(?: an?)?(?= ${YEAR}))?`)
    .map(match => Number(match[1]));
}

function takeAmounts(words: Words): Bound[] {
  const spans = words
    .takeAll(
      `${SUBJECT}(?:between )?\\$?(?<low>\\d{1,7}) (?:to|(?<=between \\S+ )and) ${AMOUNT}${NOT_A_RATE}`,
    )
    .flatMap(match => {
      const { low, amount } = match.groups ?? {};
      return between(figureOf(match), valueOf(low), valueOf(amount));
    });
  const limits = AMOUNTS.flatMap(([pattern, is]) =>
    words.takeAll(SUBJECT + pattern + NOT_A_RATE).flatMap(match => {
      const figure = figureOf(match);
      const value = valueOf(match.groups?.amount ?? '');
      return is === 'around'
        ? between(figure, Math.round(value * 0.9), Math.round(value * 1.1))
        : [{ figure, is, value }];
    }),
  );
  return [...spans, ...limits];
}

/** Every limit on year, price and mileage, in that order. */
export function takeBounds(words: Words): Bound[] {
  return [
    ...takeYearLimits(words),
    ...takeAmounts(words).sort((a, b) => b.figure.localeCompare(a.figure)),
  ];
}

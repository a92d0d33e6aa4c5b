const SMALL =
  `zero one two three four five six seven eight nine ten eleven twelve
  thirteen fourteen fifteen sixteen seventeen eighteen nineteen`.split(/\s+/);
const TENS = 'twenty thirty forty fifty sixty seventy eighty ninety'.split(' ');

const ORDINAL = 'first|second|third|fourth|fifth|sixth|seventh|eighth|ninth';
const UNITS = SMALL.slice(1, 10).join('|');
const TENS_AND_UNITS = new RegExp(
  `\\b(${TENS.join('|')})(?: (${UNITS}))?\\b(?! (?:${ORDINAL})\\b)`,
  'g',
);
const BELOW_TWENTY = new RegExp(`\\b(?:${SMALL.join('|')})\\b`, 'g');

/** Writes numbers as digits: "twenty five grand" and "25k" are both 25000. */
export function withDigits(text: string): string {
  return text
    .replace(TENS_AND_UNITS, (_, tens, units = 'zero') =>
      String((TENS.indexOf(tens) + 2) * 10 + SMALL.indexOf(units)),
    )
    .replace(BELOW_TWENTY, word => String(SMALL.indexOf(word)))
    .replace(/\ba (?=(hundred|thousand)\b)/g, '1 ')
    .replace(/\b(\d+) hundred(?: (?:and )?(\d\d?)\b)?/g, (_, hundreds, rest) =>
      String(hundreds * 100 + Number(rest ?? 0)),
    )
    .replace(/\b(\d+) thousand (\d{3}|\d\d(?! ?k))\b/g, (all, many, rest) =>
      // "60 thousand 20 20" is two numbers; only a year ends in two digits.
      rest.length === 3 || many === '2' ? `${many * 1000 + Number(rest)}` : all,
    )
    .replace(/\b(\d+(?:\.\d+)?) ?(?:k|thousand|grand)\b/g, (_, thousands) =>
      String(Math.round(thousands * 1000)),
    );
}

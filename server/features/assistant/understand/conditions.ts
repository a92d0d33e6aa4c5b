/** What a list of customers can be narrowed by. */
import { CREDIT_TIERS, type CreditTier } from '../../../../core/terms';
import type { EquityLimit } from './question';
import type { Words } from './words';

const LETTERS = '[abcd](?: (?:(?:or|and) )?(?:tier )?[abcd])*';

export function takeTiers(words: Words): CreditTier[] {
  const said = words
    .takeAll(
      `(?:credit )?tiers? (${LETTERS}|unknown)(?: credit)?|(${LETTERS}|unknown) (?:credit tier|tier(?! [abcd]\\b)|credit|paper)`,
    )
    .flatMap(match => (match[1] ?? match[2]).split(' '));
  return CREDIT_TIERS.filter(tier => said.includes(tier.toLowerCase()));
}

const COMPARISONS: [EquityLimit['is'], string][] = [
  ['at least', 'at least'],
  ['over', 'over|above|more than'],
  ['under', 'under|below|less than'],
];
const DOLLARS = '\\$?(\\d{3,7})(?: dollars| bucks)?';

/** "Over 5k in equity", or "equity over 5k". */
export function takeEquityLimits(words: Words): EquityLimit[] {
  return COMPARISONS.flatMap(([is, said]) =>
    words
      .takeAll(
        `(?:${said}) ${DOLLARS}(?: in| of)?(?: positive)? equity|(?<!negative )equity(?: of| is)? (?:${said}) ${DOLLARS}`,
      )
      .map(match => ({ is, dollars: Number(match[1] ?? match[2]) })),
  );
}

export const OUTCOMES = { no_show: /noshow/, showed: /showed( up)?|show up/ };

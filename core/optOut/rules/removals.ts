import { CONTACT, EDGE, ENDS, MEANT, OTHER_BUSINESS, THING } from './grammar';
import type { Rule } from './rule';

/** Rules out "the list for the new truck". */
const LIST = `list (?! place the ${THING})`;
const OUR_LIST = `(the | this | my | you){0,3}
  (word | name | doing | ads | text | texts | call | and){0,3}
  (${LIST} | texts | text | ads)`;
const THEM = '(me | phone | details)';
/** Rules out "remove me from the loan". */
const FROM_NOTHING_ELSE = `(?! (from | place | bare)? (the | my | this){0,2}
  (${THING} | email | time) | the | it | and word)`;

/** A request to be taken off the store's records. */
export const REMOVALS: Rule[] = [
  {
    like: 'Take my wife and me off your list',
    says: `${MEANT} (?<! (dont | not) any{0,2}) (remove | lose | take | get | keep | want | word)
      ((my party | name) and)? (${THEM} | party) (and any{1,2})? removed?
      ((from | bare) ${OUR_LIST} | (?<= take me) the{1,2} list)`,
  },
  {
    like: "I'd like to be removed from your system",
    says: `${MEANT} (remove | removed | (i | want | to) (want | get)?) from ${OUR_LIST}`,
  },
  {
    like: 'Off your list, please',
    says: `${MEANT} (?<! (dont | not) any{0,3} | the word | name)
      from (the | this) (word | text | texts | call)? ${LIST}`,
    ...OTHER_BUSINESS,
  },
  {
    like: 'My father keeps getting your texts. Please remove him.',
    says: `${MEANT} (remove party | removed | take me bare) ${ENDS}`,
    given: `${CONTACT} | these`,
    ...OTHER_BUSINESS,
  },
  {
    like: "I don't want to be on your list",
    says: `(dont | not | no) (want | wish) (to | be | keep | ${THEM}){1,3} place ${OUR_LIST}`,
  },
  {
    like: 'Lose my number',
    says: `${MEANT} (remove ${THEM} | lose (phone | details | the line)
      | (take | get) ${THEM} from | take (phone | details) bare) ${FROM_NOTHING_ELSE}`,
    unless: 'i (lose | remove)',
  },
  {
    like: 'I want my number deleted',
    says: `${MEANT} ((?<= (want | wish | can i) (to | be | get | place){0,3} | this | ${EDGE}) removed
      | (want | get) (phone | details) removed | i want from ${ENDS}) ${FROM_NOTHING_ELSE}`,
    unless: 'it (be | get) removed',
  },
];

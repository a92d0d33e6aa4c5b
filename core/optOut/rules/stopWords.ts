import {
  BANTER,
  COMMAND,
  EDGE,
  ENDS,
  ME,
  MEANT,
  OTHER_BUSINESS,
  STILL_SHOPPING,
  THING,
} from './grammar';
import type { Rule } from './rule';

/** "Stop" is said to us, not of a car or of the customer's own plans. */
const TO_US = `(?<= ${EDGE} | gone | no | name | time | limit | (?<! i any{0,6}) and
  | (you | say | say it | wish | this | texts | the (to | can | want))
    (can | want | to | you | me){0,4})`;
/** "Stop by", "stop at 5", "stop and see it". */
const A_VISIT =
  'place | time | limit | figure | to | from | and (word | get | doing)';
/** "Stop looking", "stop the order". Two words that end the clause are a name. */
const AN_OBJECT = `doing | deal | call | email | send | text | texts | pester | party | be
  | me limit
  | (with | get)? (the | my | this | it) (${THING} | call | email | place | from | texts)
  | word{1,2} (?! word? ${EDGE} | and? (i | you))`;
const BY_MISTAKE = `accident any{0,3} (stop | unsubscribe) | (stop | unsubscribe) accident
  | didnt meant`;
const SAYS_NOTHING = `(${EDGE} | name | no | gone | again | stopSign)`;
const WEAK_STOP_WORD =
  '(quit | cancel | remove | bare | stopSign | halt me | pester (?= break))';

/** A stop word with no object, which can then only mean the texts. */
export const STOP_WORDS: Rule[] = [
  {
    like: 'Not interested, stop - Denise',
    says: `${TO_US} ${MEANT} stop (?! ${A_VISIT} | ${AN_OBJECT})`,
    unless: `${BANTER} | ${BY_MISTAKE}`,
  },
  {
    like: 'Stop my husband handles this',
    says: `^ break stop
      (?! ${A_VISIT} | and | be | me | call | email | send | the word | doing (?! me | place? phone))`,
    unless: `${STILL_SHOPPING} | ${BANTER} | ${BY_MISTAKE} | deal | asks`,
  },
  {
    like: 'I told you twice to stop',
    says: 'i get? say (you any{0,2} to)? stop (?! place | doing | the | call)',
    unless: `${BY_MISTAKE} | meant`,
  },
  {
    like: 'we bought a kia stop',
    says: `${MEANT} (?<! (i | me) (can | want | to){0,3} | the | my) stop ${ENDS}`,
    given: 'gone | texts | pester | annoyed | threat',
    unless: STILL_SHOPPING,
  },
  {
    like: 'nothing you sell appeals stop',
    says: '(?<! (the | my | it | this) any{0,2}) (word | doing) stop break $',
  },
  {
    like: 'How do I stop these?',
    says: `((?<! be) want to? (stop | quit) get? (the | this)?
      | dont want the | can you again? (not | quit)) ${ENDS}`,
    unless: 'deal',
    unlessBeside: `${THING} | time | place`,
  },
  {
    like: 'Hi Ray, cancel. Thanks, Denise',
    says: `^ ${SAYS_NOTHING}{1,6} (${WEAK_STOP_WORD} (me | rightNow | the)? ${EDGE}?){1,4}
      (${SAYS_NOTHING} | delight){0,6} $`,
  },
  {
    like: 'Remove please, bad timing',
    says: `${COMMAND} remove break`,
    ...OTHER_BUSINESS,
  },
  {
    like: 'We went with the Mazda. Cancel.',
    says: `${COMMAND} (cancel | remove | bare) ${ENDS}`,
    given: 'gone | texts | annoyed',
    ...OTHER_BUSINESS,
  },
  {
    like: 'I have asked twice. No more of this.',
    says: `(${COMMAND} | you (can | want){1,2} to?)
      quit (it | with? (the | this){1,2} stuff?)? ${ENDS} (?! asks)`,
    unless: `${STILL_SHOPPING} | ${BANTER} | figure`,
  },
  {
    like: 'Opt me out of whatever this is',
    says: `${MEANT} unsubscribe
      (?! ${ME}? (from | place)? (the | my | this){0,2} (word | name){0,2} (deal | email))
      (?! ${ME}? (from | the){1,2} (word | name | doing) (?! word? (list | texts | ads)))`,
    // "Is the warranty required, or can I opt out?"
    unless: `${BY_MISTAKE} | deal any{0,6} ${EDGE}? any{0,3} i any{0,2} unsubscribe asks`,
  },
];

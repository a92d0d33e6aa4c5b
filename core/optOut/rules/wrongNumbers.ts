import { ENDS, MEANT, STILL_SHOPPING, THING, EDGE } from './grammar';
import type { Rule } from './rule';

/** Rules out "the wrong number for the payoff". */
const WRONG = `wrong (?! (place | from) (the | my) ${THING})`;
const THEIR_OWN_SLIP = `i get? (gave | send | say | get | texted) | ${EDGE} (gave | send)`;

/** We have not reached the customer. */
export const WRONG_NUMBERS: Rule[] = [
  {
    like: 'You have the wrong number, I never asked for a quote',
    says: `you (be | can){0,2} (get | texts | texted) the? ${WRONG}`,
  },
  {
    like: 'Wrong person, I have no appointment',
    says: `(?<! (${THEIR_OWN_SLIP}) (you | this | it | to | the | place){0,4}) ${WRONG}`,
    unless: `meant | accident | (deal any{0,3} | it be | not) figure | figure deal
      | (be this | dont get | not) the wrong`,
    unlessBeside: 'deal',
  },
  { like: 'Nobody here by that name', says: `${MEANT} stranger` },
  {
    like: "This isn't Carlos",
    says: `((this | i | it | details) (be not | didnt be) | i not | no be | ^ break (no break?)? not)
      name (name | phone)? (${ENDS} | line | and | this be | you | stop | quit | dont | wrong)`,
    unless: 'it be name | with name',
    unlessBeside: 'deal',
  },
  {
    like: 'No Mike here',
    says: '(no | not the | nobody word?) name{1,2} (word | place)? phone',
  },
  {
    like: "I don't know any Kevin",
    says: '(dont | no) know (any{1,4} and)? (the | who | to | you){1,2} word? name',
    unless: 'deal',
  },
  {
    like: 'I keep getting texts for Ron',
    says: '(get | send me) (the | this)? (texts | text) place word{0,2} name',
    given: 'keep | phone',
    unless: 'deal',
  },
  {
    like: 'Who is Carlos? I just got this number',
    says: 'who be? name',
    given: 'phone',
  },
  {
    like: 'My mother passed away. This was her phone.',
    says: 'died',
    given: 'phone | shoo | ^ break (name{1,2} | i) (get | be)? died',
    unless: `${STILL_SHOPPING} | phone died | deal | want`,
  },
];

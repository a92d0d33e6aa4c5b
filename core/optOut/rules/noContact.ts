import {
  CALL_OR,
  COMMAND,
  CONTACT,
  ENDING,
  ENDS,
  LINKS,
  ME,
  MEANT,
  OTHER_BUSINESS,
  STILL_SHOPPING,
  THESE,
  THING,
  WHOLLY,
} from './grammar';
import type { Rule } from './rule';

/** Asks it of us, unlike "I don't text much" and "you don't text back". */
const PLEASE_DONT = `((?<! i | it | you) dont
  | (wish any{0,3} | can) (you | i)? (dont | didnt | not)
  | (say | wish | want place?) you dont
  | (${COMMAND} | (?<= no call)) no (?! text me))`;
const DONT_WANT = `((dont | didnt | not | no) (want | wish) (place (?= the | again))?
  | (want | wish) (no | not | dont)
  | gone (place | with)? (?= the | get | be))`;
const A_REFUSAL = `(stop (?! place | to | and | limit) | quit | cancel | halt | remove | nobody
  | (${COMMAND} | (?<= to)) dont (?! stop | quit | cancel | remove | take | lose)
  | (dont | not | no) (want | wish)
  | (?<! be | i) not (?= texts | text | send | get | keep | be)
  | can i not)`;

/** A request that names the texts, or contact of any kind. */
export const NO_CONTACT: Rule[] = [
  {
    like: 'Quit calling and texting',
    says: `${MEANT} ${ENDING} ${LINKS} ${CALL_OR} (texts | pester | ads)
      (?! you | ${ME}? about | the (${THING} | line))`,
  },
  {
    like: 'Cease all contact',
    says: `${MEANT} ${ENDING} (the | this | send | me){0,3} text
      (?! you | me (limit | time | the))`,
    unless: 'cancel text me',
  },
  {
    like: 'Lay off the texts',
    says: `${MEANT} halt (place | it)? ${LINKS} ${CALL_OR}
      (texts | pester me | ads | text (?! me)) ${WHOLLY} (?! place the)`,
  },
  {
    like: 'Stop sending me this junk',
    says: `${MEANT} (${ENDING} | halt) ${CALL_OR} send ${ME}? (the | this){0,3}
      (stuff | ${ME} | ${ENDS}) (?! ${THING} | the | about)`,
  },
  {
    like: "I'd like the texts to end",
    says: `${MEANT} (texts | ads | text (?= quit) | the (?= want | can))
      (can | want | to | be | get){0,3} (${ENDING} | stopped) ${ENDS}`,
    unless: 'my texts | did | why | dont want',
  },
  {
    like: "I'd rather you didn't call or text",
    says: `${PLEASE_DONT} (again | keep | be | to | get){0,3} ${CALL_OR}
      (text | texts | texted) ${WHOLLY} (?! from | get | be (?! want) | word)`,
  },
  {
    like: "Don't bother me",
    says: `(${COMMAND} (dont | no) | can you not | you dont) (again | keep){0,2} ${CALL_OR}
      pester (${ME} | the ${ENDS} | break $ | (with the)? texts) ${WHOLLY}
      | dont pester me again`,
  },
  {
    like: "Don't send anything else",
    says: `((?<! i | it) dont | no | can you not) (again | keep){0,2} ${CALL_OR}
      send ${ME}? (the | again){0,3}
      (stuff | texts | text | ads | another | (?<! me) ${ENDS}) again? ${WHOLLY}`,
  },
  {
    like: "I don't want to be contacted",
    says: `${DONT_WANT} ${LINKS} ${CALL_OR} send? the{0,2}
      (texts | texted | ads | another | ${THESE} | (text | pester) (${ME} | again)
        | (?<= want | the | get | no | this me | no want to) text
        | (send me? | get) again? stuff) ${WHOLLY}`,
  },

  // These are narrower, and so are no opt-out from someone who asks for more.
  {
    like: 'Stop texting me about the van',
    says: `${MEANT} (${ENDING} | ${COMMAND} dont)
      (text | texts | pester | send) ${ME}? stuff? about`,
    unless: STILL_SHOPPING,
  },
  {
    like: 'Stop sending me car deals',
    says: `${MEANT} ${ENDING} send ${ME}? the{0,2} (word | doing){1,2} ${ENDS}`,
    unless: STILL_SHOPPING,
  },
  {
    like: 'Stop calling me',
    says: `${MEANT} (?<! (gone | party) to) ${ENDING} (the | with){0,2} call ${ME}? ${ENDS}
      | ${COMMAND} dont again? (call ${ME}? | word ${ME}) again`,
    unless: `${STILL_SHOPPING} | text | texts | limit | email`,
  },

  // For wording that no rule above foresees, a refusal near a word for contact will do.
  {
    like: 'Make sure nobody from your store texts me',
    says: `${MEANT} ${A_REFUSAL} any{0,5} ${CONTACT} ${WHOLLY}
      | ${CONTACT} any{0,5} (want | can | wish) any{0,2} (${ENDING} | stopped) ${ENDS}`,
    unless: `${OTHER_BUSINESS.unless} | call | email`,
    unlessBeside: `${OTHER_BUSINESS.unlessBeside} | limit
      | (dont | not) (get | know) (?! the? texts again)`,
  },
  {
    like: "I'm so over these messages",
    says: `(?<! (you | dont | not | didnt | wont) (get | word | doing))
      these (word | doing)? (texts | ads) (?! be? not (doing | get))`,
    unless: OTHER_BUSINESS.unless,
    unlessBeside: `${OTHER_BUSINESS.unlessBeside} | asks`,
  },
  {
    like: "We bought one, so there's no use calling",
    says: `(?<! gone to) (dont | no | not | stop | quit | cancel | halt | remove | lose | take)
      (?! place) any{0,4}
      (text | texts | texted | pester | list | ads | details | call | send) ${WHOLLY}`,
    given: 'gone',
    unless: `${STILL_SHOPPING} | deal | apology`,
  },
  {
    like: 'Found one. No need to reply, you can close me out',
    says: `(dont | no) (want to)? (text limit | say) and? ${ENDS}
      | (halt | take | remove) me (bare | from)`,
    given: 'gone',
    unless: `${STILL_SHOPPING} | deal | apology`,
  },
];

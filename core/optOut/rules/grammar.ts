/** Pieces of pattern that several rules share. `rule.ts` has the notation. */

export const EDGE = '(break | asks)';

/** The clause ends here, even if the next follows with no punctuation. */
export const ENDS = `(?= again{0,2} rightNow? (${EDGE} | i | gone | delight))`;

/** The next verb has no subject, and so is a command. */
export const COMMAND = `(?<= ${EDGE} | and | gone | name | no | again | time | annoyed)`;

/** Rules out "don't stop", "I didn't mean to unsubscribe", "why did you stop". */
export const MEANT = `(?<! (dont | didnt | wont | not | did | accident)
  (want | wish | meant | say | text | texts | send | you | i | me | to | be | get | the){0,4})`;

export const ME = '(to? (me | phone))';

/** Anything that is not the texting. */
export const THING = '(word | name | deal | doing | figure | party)';

export const ENDING = '(stop | quit | cancel | stopSign)';

/** The "call or" in "don't call or text", and not the "call" in "don't call, text". */
export const CALL_OR = `(((call | email) ${ME}? break?){1,2} and me? (send the{0,2})?
  | call break (?= text break? and))?`;

/** The small words between a refusal and what it refuses. */
export const LINKS = `(the | this | my | you | me | to | get | be | keep | send
  | from | with | again){0,7}`;

/** "... getting these": the texts, though it does not name them. */
export const THESE = `((get | send me?) again? (the | this){1,2} (quit | ${ENDS}))`;

/** Being texted in general, as against one text. */
export const CONTACT = `((?<! my) (texts | texted | ads) | (text | pester) ${ME}
  | (the | this) list | (get | send me?) the ${ENDS} | (?<= want the) stuff ${ENDS})`;

const SOMEONE_ELSE = `you | (party | name) (?! again) | (my | the){1,2} ${THING}`;
const ONE_TIME = `${ME}? (limit | time | rightNow | figure | place the? (figure | time))`;
const ONE_THING = `${ME}? (about | place the? channel | (the | my) (${THING} | ads))
  | (with | to) (the | my)? ${THING} | want my`;

/** Nothing narrows the request, as "my wife", "before 9" or "the quote" would. */
export const WHOLLY = `(?! ${SOMEONE_ELSE} | ${ONE_TIME} | ${ONE_THING} | to stop)`;

/** "Text is fine", "send me the price", "I need a truck", "keep me in mind". */
export const STILL_SHOPPING = `invite
  | ${COMMAND} (text | send) me (?! again)
  | (?<! dont | not | no | limit i) want (the | get) ${THING}
  | (?<= ${EDGE} | can) keep (texts (?! and) | me)`;

/** Signs that a text is about the sale, and not about being texted. */
export const OTHER_BUSINESS = {
  unless: `${STILL_SHOPPING} | apology | accident`,
  unlessBeside: 'deal | time | channel',
};

/** "Haha stop, you're too kind": delight at something, and no sign of leaving. */
export const BANTER = `^ (?= .* delight) (?= .* (word | deal | figure | it be))
  (?! .* (gone | texts | annoyed))`;

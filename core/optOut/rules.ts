import type { Rule } from './patterns';

// `patterns.ts` explains the notation.
const EDGE = '(break | asks)';
/** The clause ends here, even if the next follows with no punctuation. */
const ENDS = `(?= (again | here){0,2} name? (${EDGE} | i | gone | from you))`;
/** Some more words, even of other clauses. */
const NEARBY = `(any | ${EDGE}){0,25}`;
const THE = '(the | your | some | this | these | it)';
/** Anything that is not the texting. */
const OBJECT = '(thing | party | word | name | doing | figure | state)';
const HELPER = '(can | want | to | be | get | keep)';
const NOT = '(dont | not | no | didnt)';
const STOP = '(stop | quit | cancel)';
const MESSAGE = '(text | texts | send | pester)';
const CONTACT = `(${MESSAGE} | texted | list | phone | consent)`;
/** "I'd rather you didn't" and "can you not" ask, though they sound as if they told. */
const NOT_A_WISH = '(?<! wish any{0,4} | say any{0,3} | can (i | you) | bare)';
/** "Not today or ever" is no limit. */
const NOT_FOR_GOOD = '(?! and? again)';

const SHARED_EXCUSES = {
  "Please don't stop texting": `${NOT_A_WISH} (?<! if any | why) (dont | didnt | not)
    (${HELPER} | say | slip | you){0,3} (${STOP} | unsubscribe | halt)
    (?<! (want | get) quit) (?! ${STOP})`,
  'Take me off the list for the white one': `(unsubscribe | cancel | off) from? the list
    place the ${OBJECT}`,
  'Stop calling and just text': 'stop (call | email) me? and text',
  "Don't call me text me": `(${STOP} | ${NOT} | unsubscribe)
    (${HELPER} | ${THE} | me | from){0,5} (call | email)
    (?! (me | you | break | call | email){0,3} and (?! invite) | break ${MESSAGE} break? and)
    (?= me? (limit | place | the) | ${NEARBY} (invite | text | texts))`,
  'Why did the texts stop?': `(why can | ${EDGE} can (?= the)) (you | the texts) stop texts?`,
  'You stopped texting me': `(?<= ${EDGE}) you halt texts`,
};

/** A stop word pauses, unless its use or its object is innocent. */
export const STOP_WORD: Rule = {
  signs: {
    'Yeah no stop it now': `${STOP} | unsubscribe | dismissal`,
    'Alto, por favor': `^ (${EDGE} | name | no | gone){1,6}
      (bare | off | halt (me | this) | dont | can you not | texts (?= break $))
      (${EDGE} | name | again | i? gone any{0,3}){1,6} $`,
  },
  excuses: {
    ...SHARED_EXCUSES,
    'Stop by at 5': `${STOP} (place (?! this | these | me | you | again) | to any
      | limit (?! name? (${EDGE} | i)) | figure ${EDGE} | and (get | word))`,
    'I had to stop': `(i | ${EDGE} (be | get) | limit can you) (${HELPER} | didnt | word){0,3}
      (?<! (${EDGE} | and | what) can i | word) ${STOP}
      (?! (get | doing)? some{0,2} (these | this) ${ENDS}
        | (?<= i can? want to (stop | quit)) break $)`,
    'The radio quit': `(?<= ${EDGE} | can | limit | if | wish this | ${EDGE} be)
      (it | figure | thing | (the | it) ${OBJECT}{1,3}) (can | didnt word? | again){0,2}
      (?<! name | party | it word) (${STOP} | unsubscribe)`,
    'It came to a stop': `the (word | figure)? ${STOP} (?! to) | (limit | if) (i | you) ${STOP}`,
    'Stop the paperwork': `(${STOP} | unsubscribe) (me? from | about | off | some)? ${THE}{0,2}
      (word | name){0,2} (thing | email (?! and) | (?<= the) figure) (?! ${CONTACT})`,
    "Quit dodging, what's the price?": `(stop doing | quit (doing | word | name | the party))
      (?= ${NEARBY} (thing | figure | state | limit | asks)) (?! ${NEARBY} (gone | dont want))`,
    'Remove the pinstripe': `(cancel | unsubscribe (from | some | place | word)? (?= the | (?<! unsubscribe) name))
      (it | if | (${THE} | from){0,3} (${OBJECT} | limit) (?<! cancel name)) (?! ${CONTACT})`,
    'Can we do Friday? Please cancel': `(?<= (thing | limit | state) ${NEARBY}) cancel
      | cancel (?= ${NEARBY} (thing | limit))`,
    'Need to cancel, sorry': `(?<= want to? | word) (?<! gone ${NEARBY} | (this | it | these) want to?)
      cancel (?! ${THE} | ${NEARBY} gone)`,
    "Stop it, that's gorgeous": `(?<! (gone | annoyed) ${NEARBY}) (stop | quit)
      (?= (any | ${EDGE}){0,7} (praise | invite | i want the thing)) (?! ${NEARBY} (gone | annoyed))`,
    'Oops, hit stop by mistake':
      '(?<= slip any{0,3}) (stop | unsubscribe) | stop (?= slip)',
    "The other dealer won't leave me alone": `(?<= party (any{0,2} didnt | to)) any? (dismissal | stop)`,
  },
};

const REFUSAL = `(${STOP} | unsubscribe | halt | off | dont | not | no | annoyed
  | (?<= wish any{0,4}) didnt | didnt (?= any{0,2} (consent | wish | want | say)))`;
/** The texts, also where they are only "these", "more" or "again". */
const TEXTS = `(${CONTACT} | these (?= can | want | be | off | dont)
  | (?<= get | want | halt | off | gone) again? (some | about | place get?)? (these | this) ${ENDS}
  | (some | these) from you | call break (text | texts) break? and | want place some ${ENDS}
  | ((call | word) me | you | invite) again | (?<= dont) invite)`;

/** A refusal or complaint beside any word for contact pauses, unless it is narrowed. */
export const NO_CONTACT: Rule = {
  signs: {
    'See that no salesman ever writes or texts': `${REFUSAL} any{0,15} ${TEXTS}`,
    'Being texted is not my thing': `${TEXTS} any{0,15} ${REFUSAL}`,
    'Three texts. Ridiculous.': `(annoyed | gone) ${NEARBY} (${TEXTS} | annoyed)
      | ${CONTACT} ${NEARBY} (annoyed | gone | break (dont | halt) break)`,
    'We bought one, no need to chase': `(annoyed | gone) ${NEARBY}
      ((no | you dont) want to | (break | you can) (dont | halt | again))`,
    'This is getting old': `(this be get? annoyed | annoyed (this | you) ${ENDS})
      (?<! (thing | figure) ${NEARBY}) (?! ${NEARBY} (thing | figure))`,
    "Don't call me": `(?<! (text | texts | invite | limit) ${NEARBY}) dont call me break $`,
    // People seldom talk about being texted, except to object.
    'Again with these messages': `(these | your) ${OBJECT}? texts | pester
      | about (${THE} word? texts | texts me) | why any{0,6} ${TEXTS}`,
    'I keep getting these': `(?<! break) keep (get these | texts me | doing this) | keep texts me asks
      | dont keep want ${ENDS}`,
    'Expunge my name': `((?<! ${THE} | i) word | from) (phone | ${THE}? list) (?! be | wrong | ${OBJECT})
      | phone ${NEARBY} dont (gave | text) it`,
    "I've muted you": `(halt (you | me) | if you can? halt) ${ENDS}
      | (no some{1,2} | say it no) break $`,
    "Text me again and you'll see": `(text me again | ${EDGE} texts) and (i | you)`,
  },
  excuses: {
    ...SHARED_EXCUSES,
    // The refusal is of less than all contact.
    "Don't text me before 9": `(?<! ${STOP} ${THE}?) (send | your)? (${MESSAGE} | texted)
      (me | you | here | phone)? these? place?
      (limit | figure) ${NOT_FOR_GOOD} (?! i? annoyed | i say | break any{0,3} annoyed)`,
    "Don't bother my wife": `(?<! you be) send? ${MESSAGE} (to | about | the)? (the (?! word be) ${OBJECT} | party | (?<= text) name (?! break $) | place the? email) ${NOT_FOR_GOOD} (?! and me)`,
    "Don't send me the contract": `pester? (send | text) me? (it (?! break $) | ${THE}{0,3} (thing | email | party)
      | ((the | some){1,2} | (?<= send me?) (?! name)) (${OBJECT} | line)) (?! any? ${CONTACT})`,
    "Don't text me about the loan": `your? ${CONTACT} me? these? (about | from | place | to | off | some){1,2}
      ${THE}{0,2} word? (thing | party | email) ${NOT_FOR_GOOD}`,
    'I never consented to the etching': `consent to any{0,2} the ${OBJECT}`,
    // It tells what happened, or what the customer does.
    "I don't text": `(?<= i (${HELPER} | ${NOT} | stop | halt){0,4})
      (?<! get | be | want | halt | no | dont want to) (text | send | pester) | i get? texted`,
    "Hope this isn't bugging you": `${MESSAGE} (place | to)? you (?! ${HELPER} | (?<! pester you) again)`,
    "I'm not getting your texts": `${NOT_A_WISH}
      (${NOT} (word i)? | (?<= ${EDGE} i? | (can | be | if) you))
      get ${THE}{0,3} (word | thing)? (text | texts) (?! again)`,
    "I can't make out your text": '(word | off) (the | your | it) text',
    "Your texts aren't coming through": `${THE}? (texts | text) be? ${NOT}? (thing | send | (?<= be) state) | no (texts | text) asks`,
    'You never texted me': `${NOT_A_WISH} (you (dont | be not) | if i dont word?
      | (?<! be) (dont | not | didnt you) get? (?= texted)) (${MESSAGE} | texted) (?! me? again)`,
    "The miles don't bother me": `(?<= ${OBJECT} | it | can | who) (${NOT} | keep | be)? pester (me | phone)
      | ${EDGE} (not | didnt) pester`,
    "Don't bother washing it": `dont pester (?= about the ${OBJECT} | doing | call | break i)`,
    'Sorry for so many texts, I hate to nag': `polite
      (${THE} | ${HELPER} | doing | word | not | annoyed | break (?= some)){0,4} ${CONTACT}`,
    // The refusal is of something else.
    "I'm not picky text me": `(?<= ${EDGE} (can (you | person))? | you can
        | thing | state | limit | figure | (?<! ${NOT}) word)
      (?<! call break | (why | say | wish | ${NOT}) any{0,2} you can)
      (text | send) (?= me | break | ${THE}) (?! me? (again | no | quit))`,
    "Don't have the title your text asked for": `(${NOT} | halt | off | gone | annoyed)
      (${HELPER} | the | some | place | know){0,4} (thing | limit | figure)
      (?! and | any? (texts | list)) | be not annoyed`,
    "Text don't call": '(?<= text me?) dont call',
    'Can I stop by your text said 5': `${STOP} place (?! ${THE}? (texts | list))`,
  },
};

const NAME = '(name | word | person)';

/** A denial of being the customer pauses, unless it is about a vehicle or a paper. */
export const WRONG_NUMBER: Rule = {
  signs: {
    'Wrong tanisha': `wrong (${NAME} | line) | stranger`,
    "This isn't rajesh": `((this | i | list) be? (not | didnt be) | no be the? (?= name))
      ${NAME} name? (${ENDS} | line | and | this | you | ${STOP} | dont | wrong)`,
    'Sorry, not Dave': `(^ break (no break?)? not | it be not | didnt be) name{1,2} (line | ${ENDS})
      | not the line place name`,
    "I'm not who you want":
      'not (who this | (who | the? (name | person) (who | it)?) you)',
    'No Mike here': '(no | not the?) name{1,2} word? (here | place phone)',
    "I don't know any Kevin": `(dont | no | get | ${EDGE}) know (any{1,4} and)?
      (the | some | who | person){1,2} word? name | not state who name`,
    'I keep getting texts for Ron': `(keep get | send me) ${THE}? texts place (person | word){0,2} name`,
    'Who is Carlos?': `who be? name (${EDGE}{1,2} ($ | not me) | ${NEARBY} (phone | line))`,
    'Harold died. This was his phone.': `(?<! phone | thing) died ${NEARBY} (phone | quit)
      | ^ break (name{1,2} | i) (get | be)? died`,
  },
  excuses: {
    'I gave you the wrong number': `(i | polite | ${EDGE}) (get | be)?
      (gave | say | send | text | texted | word) (you | it | this | to | the | place){0,4} wrong`,
    'I have the wrong number':
      '(i can? get | be (this | it) | dont get) the wrong',
    'The title has the wrong person':
      '(?<= thing any{0,2}) (?<! place the) (wrong | stranger)',
    'Wrong number on the contract': `(wrong | stranger)
      (?= any{0,3} (place | from | some) ${THE}{0,2} word? thing)`,
    'Wrong number, it should be 12,400': `(?<! you get the) wrong (?= ${NEARBY} (figure | slip))
      | (?<= slip ${NEARBY}) wrong`,
    "I'm not Mr. Lee, that's my dad": `not name (?= ${NEARBY} (party | thing))`,
  },
};

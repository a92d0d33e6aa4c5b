import {
  BANTER,
  COMMAND,
  CONTACT,
  EDGE,
  ENDS,
  LINKS,
  ME,
  MEANT,
  OTHER_BUSINESS,
  THESE,
  WHOLLY,
} from './grammar';
import type { Rule } from './rule';

/** Anger, legal threats and denials of consent. */
export const COMPLAINTS: Rule[] = [
  {
    like: 'This is harassment',
    says: `(${MEANT} | ${COMMAND} dont | (dont | not) want) dismissal
      (?! place the deal | with (the | it))`,
  },
  {
    like: 'Leave me and my family alone',
    says: `${MEANT} take (me | my party) (and any{1,2})? any? alone (?! with) ${WHOLLY}`,
  },
  {
    like: 'Go away',
    says: `(${COMMAND} | limit | want | can you | you (can | want | to){1,3})
      shoo (?! place | the | my | from)`,
    unless: BANTER,
    unlessBeside: 'deal',
  },
  {
    like: 'You keep pestering me',
    says: `(?<! not | dont) (you (be | keep){1,2} | the) pester (${ME} | my party)
      | (the | this) texts be (doing? pester | (not | dont) want)`,
  },
  {
    like: 'Why am I still getting these?',
    says: `why (can | be | i | you | me | keep | get | send | the){1,6}
      (texts | pester | place (the | this) list | ${THESE}) (?! you | ${ME}? about)`,
  },
  {
    like: 'One more text and I call my lawyer',
    says: `${CONTACT} | another | text ${ME} again | (keep | limit) (this | it)
      | (?<! my | and) text (?! you | me | the | my)`,
    given: 'threat | annoyed | say no',
    ...OTHER_BUSINESS,
  },
  {
    like: 'Not interested! This is ridiculous',
    says: `gone ${EDGE} any{0,3} annoyed`,
    unless: `${OTHER_BUSINESS.unless} | deal | figure`,
  },
  {
    like: "Text me again and you'll regret it",
    says: `${COMMAND} (another | text ${ME} again) and (i | you)`,
  },
  {
    like: 'I never signed up for this',
    says: `(dont | didnt | not | no) get? consent (place | to | you){0,3}
      ((this | the | stuff){0,2} ${ENDS} | ${LINKS} (text | texts | texted | ads | list))`,
    unless: 'deal',
  },
  {
    like: 'Who said you could text me?',
    says: `((dont | didnt | not) (agree | wish | say) | who (say | gave | consent))
      (can | place | consent){0,2} ${LINKS} consent? (can | to)?
      (texts | texted | ads | text me)`,
  },
];

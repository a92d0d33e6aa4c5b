/**
 * `stop` and `start` are the carriers' keywords and apply at once. `request`
 * may be a wish to hear no more, so a person has to look at it. `wrongNumber`
 * is such a request from someone who says that they are not the customer.
 */
export type OptOutMeaning =
  | 'stop'
  | 'start'
  | 'request'
  | 'wrongNumber'
  | 'none';

const STOP_KEYWORD =
  /^(stop|stop ?all|quit|end|cancel|unsubscribe|revoke|remove|opt ?out)$/;
const START_KEYWORD = /^(start|unstop)$/;

const anyOf = (words: string): string => `(?:${words.split(', ').join('|')})`;

const CONTACT = anyOf(
  'te?xt, message, msg, contact, sms, bother, bug, harr?ass, spam, pester',
);
const CONTACTING = anyOf(
  'te?xting, messaging, msging, contacting, bothering, bugging, harr?assing, spamming, pestering, reaching out, blowing up, sending',
);
const TEXTS = anyOf('te?xts?, messages?, msgs?, sms, contact, communications?');
const THESE = `(?:${anyOf(
  'all, any, of, the, these, this, those, your, ur, more, further, future, other',
)} ){0,3}`;
const ME = anyOf('me, us, my (?:phone |cell )?number, my name, this number');
const LIST = anyOf('lists?, database, system, contacts, records');
const DO_NOT = anyOf('dont, do not, never, not to');
const OR_CALL = `(?:${anyOf(
  'call, calling, email, emailing',
)} (?:me )?(?:or |and )?){0,2}`;
const COURTESY = anyOf(
  'please, pls, plz, just, now, thanks, thank you, thx, no, ok, okay, i said, already, it, this, that, all, me, not interested, f+u*c*k+(?:ing)?',
);
const LOOSE_KEYWORD = anyOf('s+t+o+p+, s t o p, stp, sotp, stpo, quit, remove');

const REQUESTS = [
  // Said alone or among courtesies; inside a sentence it is usually a visit.
  `^(?:${COURTESY} ){0,4}${LOOSE_KEYWORD}(?: (?:${COURTESY}|stop)){0,4}$`,
  'unsubscribed?|opt(?:ing|ed)? (?:me |us )?out(?! of (?:the|that|an?) (?!te?xt|messag|list))',
  `(?:stop|quit|cease) ${OR_CALL}${CONTACTING}`,
  `(?:stop|quit|cease|cancel|enough) (?:with )?${THESE}${TEXTS}(?! me| you| when| if)`,
  `${DO_NOT} (?:ever )?${OR_CALL}${CONTACT}(?! and drive| while)`,
  `${DO_NOT} send (?:me |us )?${THESE}(?:${TEXTS}|anything)`,
  `(?:dont|do not|no longer) (?:want|wish) (?:to (?:get|receive) )?${THESE}${TEXTS}`,
  `(?:dont|do not|no longer) (?:want|wish) (?:to be (?:texted|contacted|messaged|bothered)|to hear from|you (?:to ${CONTACT}|${CONTACTING}))`,
  `no (?:more|further) (?:of )?${THESE}(?:${TEXTS}|${CONTACTING})`,
  `(?:take|get|remove|delete|drop) ${ME} (?:off|from|out of) (?:of )?(?:\\w+ ){0,3}(?:${LIST}|${TEXTS})`,
  `take ${ME} off$`,
  '(?:remove|delete|lose|forget) (?:my|this) (?:phone |cell )?(?:number|info|information)',
  'remove me(?! from the (?:loan|title|lease))',
  '(?:revoke|withdraw) (?:my )?consent|do not call list',
  'leave (?:me|us) alone|wrong (?:number|person)|f+u*c*k+ off',
  `(?:deje|deja|dejen) de (?:escribir|enviar|mandar|molestar)\\w*|no (?:me )?(?:escriba|escribas|escriban)|no mas mensajes|^(?:alto|basta|baja|parar)$`,
].map(pattern => new RegExp(`\\b(?:${pattern})\\b`));

const CLAUSE_BREAK = /[.!?;\n]+/;

/** Lower-case words with one space between, whatever stood around them. */
function wordsOf(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/['\u2018\u2019\u0300-\u036f]/g, '')
    .replace(/[^\p{L}\p{N}]+/gu, ' ')
    .trim();
}

/** What a customer's text says about being texted. */
export function readOptOut(body: string): OptOutMeaning {
  const words = wordsOf(body);
  if (STOP_KEYWORD.test(words)) {
    return 'stop';
  }
  if (START_KEYWORD.test(words)) {
    return 'start';
  }
  if (/\bwrong (number|person)\b/.test(words)) {
    return 'wrongNumber';
  }
  const isRequest = body
    .split(CLAUSE_BREAK)
    .map(wordsOf)
    .some(clause => REQUESTS.some(request => request.test(clause)));
  return isRequest ? 'request' : 'none';
}

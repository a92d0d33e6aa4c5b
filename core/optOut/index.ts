import { kindsIn } from './kinds';
import { testFor } from './patterns';
import { NO_CONTACT, STOP_WORD, WRONG_NUMBER } from './rules';
import { plainLetters } from './words';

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

const isWrongNumber = testFor(WRONG_NUMBER);
const hasStopWord = testFor(STOP_WORD);
const refusesContact = testFor(NO_CONTACT);

/**
 * What a customer's text says about being texted. Its words are respelled
 * (`words.ts`) and sorted into kinds by two vocabularies (`kinds.ts`), and the
 * rules read only the kinds. To teach it a word, add the word to its kind.
 */
export function readOptOut(body: string): OptOutMeaning {
  const whole = plainLetters(body)
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]+/gu, ' ')
    .trim();
  if (STOP_KEYWORD.test(whole)) {
    return 'stop';
  }
  if (START_KEYWORD.test(whole)) {
    return 'start';
  }
  const kinds = kindsIn(body);
  if (isWrongNumber(kinds)) {
    return 'wrongNumber';
  }
  return hasStopWord(kinds) || refusesContact(kinds) ? 'request' : 'none';
}

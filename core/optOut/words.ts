import distance from 'damerau-levenshtein';
import { phrasesIn } from './phrases';
import {
  FIRST_NAMES,
  OFTEN_MISSPELLED,
  REAL_WORDS,
  SHORT_FORMS,
} from './spellings';

/** A word in lower case and its plain spelling, or "." or "?" between clauses. */
export interface Word {
  spelling: string;
  mayBeName: boolean;
}

/** A phone's reaction, which quotes the store's own text. */
const REACTION =
  /^\W{0,8}((liked|loved|disliked|laughed at|emphasized|questioned|reacted \S+ to|removed an? \S+ from|le (gusto|encanto))|(?<=\p{Extended_Pictographic}\W{0,4})(to|a))\s+["“”][^]*["“”]\W{0,8}$/iu;
const STORE_FOOTER =
  /\b(reply|text|txt|responda) \W?stop\W? (to|para) (opt.?out|unsubscribe|end|cancel|quit|stop|cancelar)\b/gi;
const PHONE_SIGNATURE =
  /\b(sent (from|via|with) (my )?|enviado desde mi ).{0,40}$/gim;
const SPACED_LETTERS =
  /(?<![\p{L}\p{N}])\p{L}([ .*-]{1,2}\p{L}){3,}(?!\p{L})/gu;
/** "Do. Not. Text. Me." */
const SPACED_WORDS = /(?<=^|[.!?] {1,2})(\p{L}{1,12}[.!]{1,3}( {1,2}|$)){3,}/gu;
const PIECES =
  /[\p{L}\p{N}]+|[.,;:!?\n()–—~]|\s-|-\s|\p{Extended_Pictographic}/gu;
const SIGNS: [RegExp, string][] = [
  [/#(?! ?\d)|\b\d{3}[ .-]?\d{3}[ .-]?\d{4}\b/g, ' number '],
  [/\b(mrs?|ms|dr|sra?)\./gi, ''],
  [/[/&]/g, ' or '],
  [/(?<=\p{L})\*+(?=\p{L})/gu, ''],
  [/(?<=stop)2(?=\p{L})/giu, ' '],
  [/\bthe (fuck|hell|heck|f)\b/gi, ''],
  [/🖕/gu, ' fuck off '],
  [/[🛑⛔🚫✋]/gu, ' stopsign '],
  [/[😂🤣😍🥰😆😅]/gu, ' jk '],
];
const LONGEST_WORD = 24;

const plainSpellings = new Map(
  Object.entries(SHORT_FORMS).flatMap(([plain, forms]) =>
    phrasesIn(forms).map(form => [form, plain.split(' ')] as const),
  ),
);
const oftenMisspelled = phrasesIn(OFTEN_MISSPELLED);
const realWords = new Set(phrasesIn(REAL_WORDS));
const firstNames = new Set(FIRST_NAMES.trim().split(/\s+/));

/** Without accents or apostrophes, which customers leave out at will. */
export function plainLetters(text: string): string {
  return text.normalize('NFKD').replace(/['`\u2018\u2019\u0300-\u036f]/g, '');
}

function nearestSpelling(word: string): string | undefined {
  const slips = word.length >= 8 ? 2 : 1;
  const [nearest] = oftenMisspelled
    .filter(target => Math.abs(target.length - word.length) <= slips)
    .filter(target => target[0] === word[0] || target.at(-1) === word.at(-1))
    .map(target => ({ target, steps: distance(word, target).steps }))
    .filter(({ steps }) => steps <= slips)
    .sort((a, b) => a.steps - b.steps);
  return nearest?.target;
}

/** "stoptexting" is two words. */
function separated(word: string, known: Set<string>): string[] | undefined {
  return Array.from(word, (_, at) => [word.slice(0, at), word.slice(at)]).find(
    halves =>
      halves.every(
        half =>
          half.length > 1 && (known.has(half) || plainSpellings.has(half)),
      ) &&
      halves.some(half => half === 'dont' || oftenMisspelled.includes(half)),
  );
}

function respell(typed: string, known: Set<string>): string[] {
  if (typed.length > LONGEST_WORD || realWords.has(typed)) {
    return [typed];
  }
  const unstretched = typed.replace(/(.)\1{2,}/g, '$1');
  const word = [
    typed,
    typed.replace(/(.)\1{2,}/g, '$1$1'),
    unstretched,
    typed.replace(/in$/, 'ing'),
  ].find(
    guess =>
      known.has(guess) || plainSpellings.has(guess) || firstNames.has(guess),
  );
  const guesses = word
    ? [word]
    : separated(typed, known) ?? [nearestSpelling(unstretched) ?? typed];
  return guesses.flatMap(guess => plainSpellings.get(guess) ?? guess);
}

function ownWords(body: string): string {
  const text = plainLetters(body)
    .replace(REACTION, '')
    .replace(STORE_FOOTER, '')
    .replace(PHONE_SIGNATURE, '')
    .replace(SPACED_LETTERS, letters => letters.replace(/\P{L}/gu, ''))
    .replace(SPACED_WORDS, words => `. ${words.replace(/[.!]/g, '')}. `);
  return SIGNS.reduce(
    (spelled, [sign, words]) => spelled.replace(sign, words),
    text,
  );
}

/** The customer's own words, with slang and slips read as the `known` words. */
export function wordsIn(body: string, known: Set<string>): Word[] {
  const pieces = ownWords(body).match(PIECES) ?? [];
  const hasLowerCase = pieces.some(piece => /^\p{Ll}/u.test(piece));
  const capitalsMeanNames = hasLowerCase || pieces.length < 6;
  return pieces.flatMap((piece, at) => {
    if (!/[\p{L}\p{N}]/u.test(piece)) {
      return { spelling: piece === '?' ? '?' : '.', mayBeName: false };
    }
    const typed = piece.toLowerCase();
    const beginsSentence = at === 0 || '.!?'.includes(pieces[at - 1]);
    const mayBeName =
      firstNames.has(typed) ||
      firstNames.has(typed.replace(/s$/, '')) ||
      (capitalsMeanNames && !beginsSentence && /^\p{Lu}\p{Ll}*$/u.test(piece));
    return respell(typed, known).map(spelling => ({ spelling, mayBeName }));
  });
}

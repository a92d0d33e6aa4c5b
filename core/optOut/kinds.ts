import { ENGLISH } from './english';
import { phrasesIn } from './phrases';
import { SPANISH } from './spanish';
import { wordsIn, type Word } from './words';

/** What a word or phrase is for. Unlisted words are a name, a figure, an -ing word or just `word`. */
export type Kind = keyof typeof ENGLISH | 'name' | 'figure' | 'doing';

/** Courtesy before one of these begins a clause: "we got a Kia please stop". */
const COMMANDS: Kind[] = ['stop', 'quit', 'cancel', 'dont', 'no', 'text'];

export const KINDS = [...Object.keys(ENGLISH), 'name', 'figure', 'doing'];

const listed = [ENGLISH, SPANISH].flatMap(language =>
  Object.entries(language).flatMap(([kind, list]) =>
    phrasesIn(list).map(phrase => [phrase.split(' '), kind as Kind] as const),
  ),
);
const knownWords = new Set(listed.flatMap(([words]) => words));
const padding = new Set(
  [ENGLISH, SPANISH].flatMap(language => phrasesIn(language.padding)),
);
const kindOfPhrase = new Map(
  listed.map(([words, kind]) => [
    words.filter(word => !padding.has(word)).join(' '),
    kind,
  ]),
);
const LONGEST_PHRASE = Math.max(...listed.map(([words]) => words.length));

function guessKind({ spelling, mayBeName }: Word): Kind {
  if (/^\d/.test(spelling)) {
    return 'figure';
  }
  if (/..ing$/.test(spelling)) {
    return 'doing';
  }
  return mayBeName ? 'name' : 'word';
}

/** The kind of the longest phrase that these words begin with, and its length. */
function firstPhrase(words: Word[]): [Kind, number] {
  let found: [Kind, number] = [guessKind(words[0]), 1];
  let phrase = '';
  for (const [at, { spelling }] of words.entries()) {
    phrase += at ? ` ${spelling}` : spelling;
    const kind = kindOfPhrase.get(phrase);
    found = kind ? [kind, at + 1] : found;
  }
  return found;
}

/**
 * A text as the kinds of its words, without its courtesies, between two breaks.
 * "Pls quit txting me, Ray" is <break><quit><texts><me><break><name><break>.
 */
export function kindsIn(body: string): string {
  const words = wordsIn(body, knownWords).filter(
    ({ spelling }) => !padding.has(spelling),
  );
  const kinds: Kind[] = ['break'];
  for (let at = 0; at < words.length; ) {
    const [kind, length] = firstPhrase(words.slice(at, at + LONGEST_PHRASE));
    kinds.push(kind);
    at += length;
  }
  return [...kinds, 'break']
    .map((kind, at) =>
      kind === 'courtesy' && COMMANDS.includes(kinds[at + 1]) ? 'break' : kind,
    )
    .filter(kind => kind !== 'courtesy')
    .filter((kind, at, all) => kind !== 'break' || all[at - 1] !== 'break')
    .map(kind => `<${kind}>`)
    .join('');
}

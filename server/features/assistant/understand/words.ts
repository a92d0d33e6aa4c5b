import { escapeRegExp } from 'es-toolkit';
import { withDigits } from './numbers';
import { withoutSlang } from './slang';

/** Words that never narrow an answer, so leaving them out drops nothing. */
const FILLER = new Set(
  `a about all am an and any anybody anyone anything are at be been buyer buyers can could
  current currently customer customers d did do does either else everybody everyone everything few find
  folks for from get give going gonna got had has have hello her here hey hi him his how i in is it
  just know let like list ll look looking m many me much my need needs now of ok okay on ones or
  our people please pull quick re right s search see should show so some somebody someone something
  still store tell thanks that the their them there these they this to uh um up us ve wanna want wants
  was we were what whats when which who whom whos whose with would you your
  actually alright anyway busy dr guy guys lady maybe mr mrs ms really thing things well yeah yep yes yo`.split(
    /\s+/,
  ),
);

/** Filler that is also a family name: "Linh Do" must never be cut to "Linh". */
const SURNAMES = new Set(
  'an can do guy he her lady so still to um yo you'.split(' '),
);

/** Lower case, unpunctuated and with numbers as digits, however it was put. */
export function plain(question: string): string {
  const spaced = question
    .normalize('NFKD')
    .toLowerCase()
    .replace(/\p{M}/gu, '')
    .replace(/(?<!\S)['‘’]([012]\d)\b/g, '20$1')
    .replace(/(?<=(?<![\d/])20\d\d)\/(?=20\d\d\b)/g, ' or ')
    .replace(/['’](s|d|m|ll|re|ve)\b/g, ' $1')
    .replace(/['’]|(?<=\d),(?=\d{3}\b)|(?<=\b[ap])\.(?=m\b)/g, '')
    .replace(
      /(?<![\w-])(\$?\d{2}k?|\d{4,5})-(\$?\d{2,5}k?)(?![\w-])/g,
      '$1 to $2',
    )
    .replace(/<=?/g, ' under ')
    .replace(/>=?/g, ' over ')
    .replace(/(?<=[\dk])\+/g, ' and up ')
    // Dates, times and decimals keep the marks between their digits.
    .replace(/(?<!\d)[./:-]|[./:-](?!\d)|[^\p{L}\p{N}$./:-]/gu, ' ')
    .replace(/\s+/g, ' ');
  return withDigits(withoutSlang(spaced)).trim();
}

export function isFiller(word: string): boolean {
  return FILLER.has(word);
}

/**
 * A question that is used up piece by piece. Whatever no rule takes is still
 * here at the end, which is how no condition can be dropped in silence.
 */
export class Words {
  text: string;

  /** Each of `names` stands in the text as its index between two `#`. */
  constructor(question: string, private names: string[] = []) {
    this.text = names.reduce(
      (text, name, index) =>
        text.replace(
          new RegExp(`(?<!\\S)${escapeRegExp(plain(name))}s?(?!\\S)`, 'g'),
          `#${index}#`,
        ),
      plain(question),
    );
  }

  /** Patterns match whole words only. */
  private find(pattern: RegExp | string): RegExpExecArray | null {
    const source = typeof pattern === 'string' ? pattern : pattern.source;
    return new RegExp(`(?<!\\S)(?:${source})(?!\\S)`).exec(this.text);
  }

  has(pattern: RegExp | string): boolean {
    return this.find(pattern) !== null;
  }

  cut(index: number, length: number): void {
    this.text = `${this.text.slice(0, index)}|${this.text.slice(
      index + length,
    )}`;
  }

  take(pattern: RegExp | string): RegExpExecArray | null {
    const match = this.find(pattern);
    if (match) {
      this.cut(match.index, match[0].length);
    }
    return match;
  }

  takeAll(pattern: RegExp | string): RegExpExecArray[] {
    const match = this.take(pattern);
    return match ? [match, ...this.takeAll(pattern)] : [];
  }

  /** The keys of those patterns that occur. */
  takeEach<Key extends string>(patterns: Record<Key, RegExp>): Key[] {
    return (Object.keys(patterns) as Key[]).filter(
      key => this.takeAll(patterns[key]).length > 0,
    );
  }

  /** The key of the first pattern that occurs. The others are left. */
  takeFirst<Key extends string>(
    patterns: Record<Key, RegExp>,
  ): Key | undefined {
    return (Object.keys(patterns) as Key[]).find(
      key => this.takeAll(patterns[key]).length > 0,
    );
  }

  /** Takes each "or" that stands between two pieces already taken. */
  takeOr(): string[] {
    const filler = `(?: (?:${[...FILLER].join('|')})){0,3}`;
    return this.takeAll(`\\|${filler} or${filler} \\|`).map(() => 'or');
  }

  /** The runs of words that are neither taken nor filler. */
  rest({ keepOr = false } = {}): string[] {
    const words = this.text.split(' ');
    const counts = (word = '|') => word !== '|' && !isFiller(word);
    const endsName = (at: number) =>
      SURNAMES.has(words[at]) &&
      counts(words[at - 1]) &&
      // "Text Dana her price" and "write Tom an email" name nobody more.
      (['s', undefined].includes(words[at + 1]) ||
        (words[at + 1] === '|' &&
          !/^(her|an|still|to|can|you)$/.test(words[at]))) &&
      !this.has(/does|did/);
    const joinsTwo = (at: number) =>
      keepOr &&
      words[at] === 'or' &&
      counts(words[at - 1]) &&
      counts(words[at + 1]);
    return words
      .map((word, at) =>
        counts(word) || endsName(at) || joinsTwo(at) ? word : '|',
      )
      .join(' ')
      .replace(/#(\d+)#/g, (_, index) => this.names[index].toLowerCase())
      .split('|')
      .map(run => run.trim())
      .filter(Boolean);
  }
}

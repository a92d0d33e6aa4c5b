import { KINDS } from './kinds';

/**
 * A rule strikes out the innocent uses of its words, and fits if a sign is left.
 * So wording that nobody foresaw pauses.
 *
 * Patterns are regular expressions whose letters are kinds of word. `any` is any
 * kind within a clause. Bound every repeat, so that time stays linear in the text.
 */
export interface Rule {
  /** Each pattern is filed under a text that it catches, which a test checks. */
  signs: Record<string, string>;
  /** Each pattern is filed under a text that it excuses, which a test checks. */
  excuses: Record<string, string>;
}

function toTag(kind: string): string {
  if (kind === 'any') {
    return '(?:<(?!break|asks)\\w+>)';
  }
  if (!KINDS.includes(kind)) {
    throw new Error(`No word is of the kind "${kind}"`);
  }
  return `(?:<${kind}>)`;
}

function compile(patterns: string[]): RegExp {
  const source = patterns.join('|').replace(/[a-z]+/g, toTag);
  return new RegExp(source.replace(/\s/g, ''), 'g');
}

/** Tells whether the rule fits a text, given as the kinds of its words. */
export function testFor(rule: Rule): (kinds: string) => boolean {
  const signs = compile(Object.values(rule.signs));
  const excuses = compile(Object.values(rule.excuses));
  return kinds => kinds.replace(excuses, '<excused>').search(signs) >= 0;
}

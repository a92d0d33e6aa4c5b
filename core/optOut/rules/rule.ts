import { KINDS } from '../kinds';

/**
 * One way of saying something. Its patterns are regular expressions whose letters
 * are kinds of word. `any` is any kind within a clause, and `the` includes
 * `these`. Bound every repeat, so that the time taken stays linear in the text.
 */
export interface Rule {
  /** A text that it catches, which a test checks. */
  like: string;
  says: string;
  /** Must also be somewhere in the text. */
  given?: string;
  /** Must be nowhere in the text. */
  unless?: string;
  /** Must not be in the same clause. `says` must then fit in one clause. */
  unlessBeside?: string;
}

const GROUPS: Record<string, string> = {
  any: '<(?!break|asks)\\w+>',
  the: '<the>|<these>',
};
const NOTHING = '(?!)';

function toTag(kind: string): string {
  if (!GROUPS[kind] && !KINDS.includes(kind)) {
    throw new Error(`No word is of the kind "${kind}"`);
  }
  return `(?:${GROUPS[kind] ?? `<${kind}>`})`;
}

function compile(pattern: string): RegExp {
  return new RegExp(pattern.replace(/[a-z]+/gi, toTag).replace(/\s/g, ''));
}

function clausesOf(kinds: string): string[] {
  return kinds.split(/(?<=<break>|<asks>)/).map(clause => `<break>${clause}`);
}

/** Tells whether any of the rules fits a text, given as the kinds of its words. */
export function anyOf(rules: Rule[]): (kinds: string) => boolean {
  const tests = rules.map(rule => {
    const says = compile(rule.says);
    const given = compile(rule.given ?? '');
    const unless = compile(rule.unless ?? NOTHING);
    const beside = rule.unlessBeside && compile(rule.unlessBeside);
    return (kinds: string): boolean =>
      says.test(kinds) &&
      given.test(kinds) &&
      !unless.test(kinds) &&
      (!beside ||
        clausesOf(kinds).some(one => says.test(one) && !beside.test(one)));
  });
  return kinds => tests.some(fits => fits(kinds));
}

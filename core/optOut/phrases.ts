/**
 * Reads a list of phrases with commas between them. Brackets hold choices, so
 * "text(|s) (me|us)" is four phrases.
 */
export function phrasesIn(list: string): string[] {
  return list
    .split(',')
    .flatMap(expand)
    .map(phrase => phrase.trim().replace(/\s+/g, ' '))
    .filter(Boolean);
}

function expand(phrase: string): string[] {
  const [group, choices] = /\(([^()]*)\)/.exec(phrase) ?? [];
  return group
    ? choices.split('|').flatMap(one => expand(phrase.replace(group, one)))
    : [phrase];
}

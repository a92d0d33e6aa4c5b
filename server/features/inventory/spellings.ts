/** How people name vehicles, for the inventory search and the assistant alike. */

/** What a make is called on the floor, by its `matchKey`. */
export const NICKNAMES: Record<string, string[]> = {
  chevrolet: ['chevy', 'chevies'],
  volkswagen: ['vw'],
  mercedesbenz: ['mercedes', 'benz', 'merc'],
  cadillac: ['caddy'],
  bmw: ['beemer', 'bimmer'],
  subaru: ['subie'],
};

/** The word, then what it may be the plural of: "rav4s", "priuses". */
export function withSingulars(word: string): string[] {
  const singulars = [/(?<=\w{2})s$/, /(?<=\w{2}[sx])es$/].map(ending =>
    word.replace(ending, ''),
  );
  return [...new Set([word, ...singulars])];
}

/** Each way in which a feed may spell what this lower-case word means. */
export function spellingsOf(word: string): string[] {
  const said = withSingulars(word);
  const sameMake = Object.entries(NICKNAMES)
    .map(([make, nicknames]) => [make, ...nicknames])
    .find(names => names.some(name => said.includes(name)));
  return [...said, ...(sameMake ?? [])];
}

import { Refusal } from '../../platform/refusal';

/** Rejects one row. From a cell parser, it continues `Column "value"`. */
export class BadRow extends Error {}

/** Refuses the whole file, before anything is written. */
export function badFile(message: string): Refusal {
  return new Refusal(422, 'unreadable_file', message);
}

export function overLimit(
  limit: string,
  remedy = 'Split it and import each part.',
): Refusal {
  const message = `The file is over the limit of ${limit}. ${remedy}`;
  return new Refusal(413, 'too_large', message);
}

const QUOTED_LENGTH = 40;

/** Rebuilt from its characters, since a slice keeps all of its text in memory. */
export function quoted(value: string): string {
  const characters = [...value.slice(0, 2 * QUOTED_LENGTH + 1)];
  const rest = characters.splice(QUOTED_LENGTH);
  return `"${characters.join('')}${rest.length > 0 ? '…' : ''}"`;
}

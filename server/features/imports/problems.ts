import { Refusal } from '../../platform/refusal';

/** Why a row or a cell cannot be read. For a cell, it follows the quoted value. */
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

/** "a, b and 3 more". */
export function listed(items: (string | number)[], most = 12): string {
  const shown = items.slice(0, most).join(', ');
  const more = (items.length - most).toLocaleString('en-US');
  return items.length > most ? `${shown} and ${more} more` : shown;
}

import { MAX_LENGTH } from '../../core/limits';
import { fillPlaceholders, unfilledPlaceholder } from '../../core/placeholders';
import {
  measureText,
  straightenQuotes,
  type TextSize,
} from '../../core/smsText';
import { composerStrings } from '../constants/strings/inbox';

export interface Prepared extends TextSize {
  /** What the customer would get. */
  body: string;
  /** Why it cannot be sent, other than being empty. */
  problem: string | undefined;
  sendable: boolean;
}

function problemWith(body: string): string | undefined {
  if (body.length > MAX_LENGTH.message) {
    return composerStrings.tooLong(MAX_LENGTH.message);
  }
  const placeholder = unfilledPlaceholder(body);
  return placeholder && composerStrings.placeholderLeft(placeholder);
}

export function prepareText(typed: string, firstName: string): Prepared {
  const body = straightenQuotes(fillPlaceholders(typed, firstName)).trim();
  const problem = problemWith(body);
  return {
    ...measureText(body),
    body,
    problem,
    sendable: body !== '' && !problem,
  };
}

/** Adds words to the end of what is typed, with a space between. */
export function withWords(typed: string, words: string): string {
  return /\S$/.test(typed) ? `${typed} ${words}` : typed + words;
}

import { split } from 'split-sms';

const CURLY_APOSTROPHES = /[\u2018\u2019\u201A\u201B]/g;
const CURLY_QUOTES = /[\u201C\u201D\u201E\u201F]/g;

/** One curly quote would otherwise cut a segment from 160 characters to 70. */
export function straightenQuotes(body: string): string {
  return body.replace(CURLY_APOSTROPHES, "'").replace(CURLY_QUOTES, '"');
}

export interface TextSize {
  characters: number;
  segments: number;
}

export function measureText(body: string): TextSize {
  const straight = straightenQuotes(body);
  return {
    characters: Array.from(straight).length,
    segments: straight ? split(straight, { summary: true }).parts.length : 0,
  };
}

export interface SplitText {
  isUnicode: boolean;
  segments: string[];
}

/** A text goes as Unicode if GSM lacks one of its characters, or `lacks` finds one. */
export function splitText(body: string, lacks?: RegExp): SplitText {
  const straight = straightenQuotes(body);
  const { characterSet, parts } = split(straight, {
    characterset: lacks?.test(straight) ? 'Unicode' : undefined,
  });
  return {
    isUnicode: characterSet === 'Unicode',
    segments: parts.map(part => part.content),
  };
}

/** Stands in a thread for a picture, which the carrier's link cannot bring. */
export const PICTURE_NOTICE = '[Picture message. It cannot be shown here.]';

/** False for no number, and for a sender that is a short code or a name. */
export function canBeTexted(phone: string | null): boolean {
  return phone?.startsWith('+') ?? false;
}

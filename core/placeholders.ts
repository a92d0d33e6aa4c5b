const FIRST_NAME = /\{+\s*first[_ ]?name\s*\}+/gi;

/** Anything in braces, and a name in the brackets that other CRMs' templates use. */
const PLACEHOLDER =
  /\{+[^{}\p{L}\p{N}]*[\p{L}\p{N}][^{}]*\}+|[[<%]+[\w .]{0,20}name[\]>%]+/iu;

/** With no first name the placeholder stays, and blocks sending. */
export function fillPlaceholders(body: string, firstName: string): string {
  const name = firstName.trim();
  // Doubled braces are another program's placeholder, and stay to be replaced.
  return body.replace(FIRST_NAME, placeholder =>
    name && !/\{\{|\}\}/.test(placeholder) ? name : placeholder,
  );
}

/** The first placeholder that is still in a text, as it was typed. */
export function unfilledPlaceholder(body: string): string | undefined {
  return PLACEHOLDER.exec(body)?.[0];
}

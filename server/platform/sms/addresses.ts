import {
  parsePhoneNumberFromString,
  type PhoneNumber,
} from 'libphonenumber-js/max';

const PUNCTUATION = /^(tel|sms):|[\s().-]/gi;
/** Anything shorter is a short code. */
const PHONE_NUMBER = /^(\+\d{8,}|\d{9,})$/;
const DIALLING_ABROAD = /^(00|011)/;

/** Mobile numbers that carriers write with and without one more digit. */
const OTHER_SPELLINGS: [RegExp, string][] = [
  [/^\+521(\d{10})$/, '+52$1'], // Mexico
  [/^\+549(\d{10})$/, '+54$1'], // Argentina
  [/^\+54(\d{10})$/, '+549$1'],
  [/^\+55(\d\d)9(\d{8})$/, '+55$1$2'], // Brazil
  [/^\+55(?<area>\d\d)(?<line>[6-9]\d{7})$/, '+55$<area>9$<line>'],
];

/**
 * The E.164 numbers that a carrier's address may stand for, likeliest first, and
 * none for a short code or a name. A number without its country code is taken to
 * be in the country of `near`, or else the US.
 */
export function possibleNumbers(address: string, near = ''): string[] {
  const written = address.replace(PUNCTUATION, '');
  if (!PHONE_NUMBER.test(written)) {
    return [];
  }
  const digits = written.replace('+', '');
  const full = `+${digits.replace(DIALLING_ABROAD, '')}`;
  const international = [
    full,
    ...OTHER_SPELLINGS.map(([from, to]) => full.replace(from, to)),
  ];
  const hasCountryCode = written.startsWith('+') || digits.length > 10;
  const country = parsePhoneNumberFromString(near)?.country ?? 'US';
  const numbers = (
    hasCountryCode ? [...international, digits] : [digits, ...international]
  )
    .map(spelling => parsePhoneNumberFromString(spelling, country))
    .filter((number): number is PhoneNumber => number?.isPossible() ?? false)
    .sort((a, b) => Number(b.isValid()) - Number(a.isValid()));
  return [...new Set(numbers.map(({ number }) => number))];
}

/** An E.164 number without its country code, if `near` shares that code. */
export function nationalNumber(
  phone: string,
  near: string,
): string | undefined {
  const [number, home] = [phone, near].map(e164 =>
    parsePhoneNumberFromString(e164),
  );
  return number?.countryCallingCode === home?.countryCallingCode
    ? number?.nationalNumber
    : undefined;
}

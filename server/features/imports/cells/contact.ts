import { findPhoneNumbersInText } from 'libphonenumber-js';
import { realEmail, realPhone } from '../../../../core/contact';
import { BadRow } from '../problems';
import { coded, isRoundedOff } from './text';

export const MOBILE_LABEL = /\b(c|m|cell\w*|mob\w*|iphone)\b/i;

/** The numbers in a cell such as "H: 312-555-0101 C: 312-555-0102", mobiles first. */
function numbersAmongWords(cell: string): string[] {
  // To the library, a comma or a semicolon starts an extension.
  const text = cell.replace(/[,;]/g, '|');
  const found = findPhoneNumbersInText(text, 'US');
  const labelled = found.map(({ number, startsAt, endsAt }, at) => ({
    phone: realPhone(number.number),
    label: /^[a-z]/i.test(text)
      ? text.slice(found[at - 1]?.endsAt, startsAt)
      : text.slice(endsAt, found[at + 1]?.startsAt),
  }));
  return [
    ...labelled.filter(each => MOBILE_LABEL.test(each.label)),
    ...labelled,
  ]
    .filter(({ label }) => !/\bf(ax)?\b/i.test(label))
    .flatMap(({ phone }) => phone ?? []);
}

export const phonesIn = coded(cell => {
  if (isRoundedOff(cell)) {
    throw new BadRow(
      'lost its digits in a spreadsheet. Export again with the column as text.',
    );
  }
  const whole = realPhone(cell.replace(/^(\+?\d+)[.,]0+$/, '$1'));
  const phones = whole ? [whole] : numbersAmongWords(cell);
  if (phones.length === 0) {
    throw new BadRow('is not a phone number. Write it like (312) 555-0117.');
  }
  return phones;
});

/** The first real address in the cell. */
export const emailAddress = coded(cell => {
  const email = cell
    .split(/[,;|<>:()]|(?<=@\S+) /)
    .map(realEmail)
    .find(Boolean);
  if (!email) {
    throw new BadRow('is not an email address. Correct it or leave it empty.');
  }
  return email;
});

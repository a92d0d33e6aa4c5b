import { MAX_DOLLARS, MAX_MILEAGE } from '../../../../core/limits';
import { groupDigits, toCents } from '../../../../core/money';
import { BadRow } from '../problems';
import { coded } from './text';

const PLAIN = /^(\d+\.?\d*|\.\d+)(e[+-]?\d+)?$/i;
const COMMA_GROUPS = /^[1-9]\d{0,2}([, ']\d{3})+(\.\d*)?$/;
const DECIMAL_COMMA = /^([1-9]\d{0,2}([. ']\d{3})+(,\d+)?|\d+,\d{1,2}|0,\d+)$/;
const POINT_OR_THOUSANDS = /^[1-9]\d{0,2}\.\d{3}$/;
const MAX_DOLLARS_PER_MILE = 5;
const KILOMETRES_PER_MILE = 1.609344;

function unsigned(digits: string): number {
  if (POINT_OR_THOUSANDS.test(digits)) {
    const whole = digits.replace('.', '');
    const small = Number(digits).toFixed(2);
    throw new BadRow(`can be read two ways. Write ${whole} or ${small}.`);
  }
  if (PLAIN.test(digits)) {
    return Number(digits);
  }
  if (COMMA_GROUPS.test(digits)) {
    return Number(digits.replace(/[, ']/g, ''));
  }
  if (DECIMAL_COMMA.test(digits)) {
    return Number(digits.replace(/[. ']/g, '').replace(',', '.'));
  }
  if (/^[-−(] ?\d/.test(digits)) {
    throw new BadRow('is negative. Use 0 or more.');
  }
  throw new BadRow('is not a number. Write digits, or leave it empty.');
}

function numberUpTo(max: number, cell: string, unit: RegExp): number {
  const bare = cell.replace(unit, '').trim();
  const value = /\dk$/i.test(bare)
    ? unsigned(bare.slice(0, -1)) * 1000
    : unsigned(bare);
  if (value > max) {
    throw new BadRow(`is over ${groupDigits(max)}. Correct it.`);
  }
  return value;
}

const DOLLAR_SIGN = /(US)?\$|USD/gi;

const OTHER_CURRENCY = new RegExp(
  `[€£¥₹]|\\b(CA?|AU?|MX|R)\\$|(?<![A-Z])(${Intl.supportedValuesOf('currency')
    .filter(code => code !== 'USD')
    .join('|')})(?![A-Z])`,
);

/** Dollars, as whole cents. "$ -" is a spreadsheet's accounting zero. */
export const cents = coded((cell, header = '') => {
  const [currency] = `${cell} ${header}`.match(OTHER_CURRENCY) ?? [];
  if (currency) {
    throw new BadRow(`is in ${currency}. Only US dollars are read.`);
  }
  return /^\$ ?-$/.test(cell)
    ? 0
    : toCents(numberUpTo(MAX_DOLLARS, cell, DOLLAR_SIGN));
});

export const centsPerMile = coded(cell => {
  const rate = cell.replace(/ ?(\/|per) ?mi(le)?$/i, '');
  const inCents = /(¢|c|cents)$/i;
  const perMile = inCents.test(rate)
    ? numberUpTo(MAX_DOLLARS, rate, inCents)
    : numberUpTo(MAX_DOLLARS, rate, DOLLAR_SIGN) * 100;
  if (perMile >= MAX_DOLLARS_PER_MILE * 100) {
    throw new BadRow('is too much for a mile. Write 12 cents as 0.12.');
  }
  return Number(perMile.toFixed(4));
});

export const miles = coded((cell, header = '') => {
  const unit = /(miles|mi|kms?|kilomet\w+)\.?$/i;
  const said = cell.match(unit)?.[0] ?? header;
  const perMile = /km|kilomet/i.test(said) ? KILOMETRES_PER_MILE : 1;
  return Math.round(numberUpTo(MAX_MILEAGE, cell, unit) / perMile);
});

/** Exports write 0 for no year. */
export const modelYear = coded(cell => {
  const year = Number(cell.replace(/^(\d),(?=\d{3})/, '$1').replace(',', '.'));
  if (cell === '0') {
    return undefined;
  }
  if (!Number.isInteger(year) || year < 1900 || year > 2100) {
    throw new BadRow('is not a year. Write four digits, like 2020.');
  }
  return year;
});

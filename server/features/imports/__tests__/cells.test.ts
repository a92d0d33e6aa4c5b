import fc from 'fast-check';
import moment from 'moment-timezone';
import Papa from 'papaparse';
import { expect, test } from 'vitest';
import { MINUTE, storeInstant } from '../../../../core/time';
import { emailAddress, phonesIn } from '../cells/contact';
import { dayFirstVote, readTime } from '../cells/dates';
import { cents, centsPerMile, miles, modelYear } from '../cells/numbers';
import { cleanCell, noteText, splitName } from '../cells/text';
import { recordsIn } from '../file/records';
import { BadRow } from '../problems';

fc.configureGlobal({ seed: 2027, numRuns: 300 });
const timezone = 'America/Chicago';
const rules = { timezone };

test('money reads back from any spelling with its cents', () => {
  const spellings = ['en-US', 'de-DE', 'fr-FR', 'de-CH'].flatMap(locale =>
    [true, false].map(
      useGrouping =>
        new Intl.NumberFormat(locale, {
          useGrouping,
          minimumFractionDigits: 2,
        }),
    ),
  );
  fc.assert(
    fc.property(
      fc.nat(999_999_900),
      fc.constantFrom(...spellings),
      fc.constantFrom('', '$', 'USD '),
      (amount, format, sign) => {
        expect(cents(cleanCell(sign + format.format(amount / 100)))).toBe(
          amount,
        );
      },
    ),
  );
});

test('a whole number is read rightly or rejected, never as another', () => {
  fc.assert(
    fc.property(fc.nat(999_999), whole => {
      expect(miles(whole.toLocaleString('en-US'))).toBe(whole);
      expect(miles(whole.toExponential(5))).toBe(whole);
      if (whole >= 1000) {
        expect(() => miles(whole.toLocaleString('de-DE'))).toThrow(/two ways/);
      }
    }),
  );
});

test('a time reads back from any usual spelling', () => {
  const patterns = [
    'YYYY-MM-DD HH:mm',
    'YYYY-MM-DDTHH:mm:ss.SSS',
    'YYYY/M/D H:mm',
    'M/D/YY h:mm A',
    'MM/DD/YYYY hh:mm:ssa',
    'D-MMM-YY HH:mm',
    'dddd, MMMM Do, YYYY [at] h:mm A',
  ];
  const minutes = fc.integer({ min: 25e6, max: 33e6 });
  fc.assert(
    fc.property(minutes, fc.constantFrom(...patterns), (minute, pattern) => {
      const wall = moment.utc(minute * MINUTE);
      const expected = storeInstant(
        wall.format('YYYY-MM-DD'),
        wall.format('HH:mm'),
        timezone,
      );
      expect(readTime(wall.format(pattern), rules).at).toBe(expected);
      const serial = (minute / 1440 + 25569).toFixed(8);
      expect(readTime(serial, rules).at).toBe(expected);
      for (const zoned of [pattern + 'Z', pattern + ' z']) {
        const elsewhere = wall.clone().tz('America/Denver').format(zoned);
        expect(readTime(elsewhere, rules).at).toBe(minute * MINUTE);
      }
    }),
  );
});

test.each([
  '2027-02-30',
  '2027-13-01',
  '1/5',
  '1/5/2027 25:00',
  '1/5/2027 2',
  '1/5/2027 13:00 PM',
  '1/5/2027 2 PM XYZ',
  'soon',
  '0001-01-01',
])('%s is not a date', cell => {
  expect(() => readTime(cell, rules)).toThrow(BadRow);
});

test.each([
  ['01/05/2027 08:12 tt', '', '2027-01-05T14:12:00.000Z'],
  ['1/5/27 2:44p', '', '2027-01-05T20:44:00.000Z'],
  ['Jan  5 2027 12:00AM', '', '2027-01-05T06:00:00.000Z'],
  ['2027-01-05 14:30:07 +0000', '', '2027-01-05T14:30:07.000Z'],
  ['Tue 1/5/27 2:30 PM', '', '2027-01-05T20:30:00.000Z'],
  ['Tue, 05 Jan 2027 14:30:00 -0500', '', '2027-01-05T19:30:00.000Z'],
  [
    'Tue Jan 05 2027 14:30:00 GMT-0500 (Eastern Standard Time)',
    '',
    '2027-01-05T19:30:00.000Z',
  ],
  ['Jan 5, 2027, 2:30 p.m.', '', '2027-01-05T20:30:00.000Z'],
  ['Jan 5th 2027 - 2:30pm', '', '2027-01-05T20:30:00.000Z'],
  ['Jan. 5, 2027 2:30 PM ET', '', '2027-01-05T19:30:00.000Z'],
  ['1/5/2027 2:30 PM (EST)', '', '2027-01-05T19:30:00.000Z'],
  ['05-JAN-2027 14:30:00', '', '2027-01-05T20:30:00.000Z'],
  ['Jan-05-2027 2:30 PM', '', '2027-01-05T20:30:00.000Z'],
  ['2027-01-05T14:30:00.0000000-06:00', '', '2027-01-05T20:30:00.000Z'],
  ['2027-01-05 14:30:00 UTC', '', '2027-01-05T14:30:00.000Z'],
  ['2027.01.05 14:30', '', '2027-01-05T20:30:00.000Z'],
  ['Jan  5 2027  2:30:00:000PM', '', '2027-01-05T20:30:00.000Z'],
  ['20270105', '2 PM', '2027-01-05T20:00:00.000Z'],
  ['1/5/2027 12:00:00 AM', '1899-12-30T14:30:00', '2027-01-05T20:30:00.000Z'],
])('%s %s is %s', (cell, clockCell, iso) => {
  expect(readTime(cleanCell(cell), rules, { clockCell }).at).toBe(
    Date.parse(iso),
  );
});

test('only a day over 12 votes on the order, and it is read either way', () => {
  const part = (max: number) => fc.integer({ min: 1, max });
  fc.assert(
    fc.property(part(28), part(12), fc.boolean(), (day, month, dayFirst) => {
      const cell = dayFirst ? `${day}/${month}/2027` : `${month}/${day}/2027`;
      expect(dayFirstVote(cell)).toBe(day <= 12 ? 0 : dayFirst ? 1 : -1);
      expect(readTime(cell, { timezone: 'UTC', dayFirst }).at).toBe(
        Date.UTC(2027, month - 1, day),
      );
    }),
  );
});

test.each([
  ['H: 312-555-0101 C: (312) 555-0102', '+13125550102'],
  ['312-555-0101 (home); 312-555-0102 (cell)', '+13125550102'],
  ['3125550101, 3125550102', '+13125550101'],
  ['+1 312-555-0101 ::: +1 312-555-0102', '+13125550101'],
  ['000-000-0000 / 312-555-0102', '+13125550102'],
  ['Fax 312-555-0101 Work 312-555-0102', '+13125550102'],
])('the best number in %s', (cell, phone) => {
  expect(phonesIn(cell)![0]).toBe(phone);
});

test.each([
  'Dana Whitfield <Dana@Example.com>',
  'mailto:dana@example.com',
  'none@none.com; dana@example.com',
  'dana@example.com ::: other@example.com',
])('the email in %s', cell => {
  expect(emailAddress(cell)).toBe('dana@example.com');
});

test('a note keeps a phone number, and no social security number', () => {
  fc.assert(
    fc.property(
      fc.stringMatching(/^\d{9}$/),
      fc.constantFrom('', '-', ' ', '.'),
      (digits, gap) => {
        const ssn = digits.replace(/(...)(..)/, `$1${gap}$2${gap}`);
        expect(noteText(`SSN:${ssn}, call 312-555-0117`)).toBe(
          'SSN:•••-••-••••, call 312-555-0117',
        );
      },
    ),
  );
});

test('any cell gives a storable value or a rejection', () => {
  const time = (cell: string) => readTime(cell, rules).at;
  const parsers = [
    cents,
    centsPerMile,
    miles,
    modelYear,
    phonesIn,
    emailAddress,
    time,
  ];
  const cell = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.string({ unit: fc.constantFrom(...'0123456789.,-/:$ ek') }),
  );
  fc.assert(
    fc.property(cell, raw => {
      expect(cleanCell(raw)).not.toMatch(/\p{Cc}/u);
      for (const parse of parsers) {
        try {
          expect(parse(cleanCell(raw))).not.toBeNaN();
        } catch (error) {
          expect(error).toBeInstanceOf(BadRow);
        }
      }
    }),
  );
});

test.each([
  ['Dana Whitfield', 'Dana', 'Whitfield'],
  ['Van Dyke, Mary Ann', 'Mary Ann', 'Van Dyke'],
  ['Mr. Tom Kowalski, Jr.', 'Tom', 'Kowalski Jr.'],
  ['Kowalski, Jr., Tom', 'Tom', 'Kowalski Jr.'],
  ['Cher', 'Cher', undefined],
  ['DW Dana Whitfield', 'Dana', 'Whitfield'],
  ['JJ Watt', 'JJ', 'Watt'],
])('the name %s', (name, first, last) => {
  expect(splitName(name)).toEqual({ first, last });
});

test('records keep their cells and lines across slices', () => {
  const cell = fc.string({
    unit: fc.constantFrom('a', ',', '"', '\n', 'x'.repeat(3000)),
  });
  const table = fc.array(fc.array(cell, { minLength: 2, maxLength: 4 }), {
    minLength: 20,
    maxLength: 40,
  });
  fc.assert(
    fc.property(table, fc.constantFrom('\n', '\r\n', '\r'), (rows, newline) => {
      let line = 1;
      const expected = rows.map(cells => {
        const record = { line, cells };
        line += cells.join().split('\n').length;
        return record;
      });
      const text = Papa.unparse(rows, { newline });
      expect([...recordsIn(text, ',')]).toMatchObject(expected);
    }),
    { numRuns: 30 },
  );
});

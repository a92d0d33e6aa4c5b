import fc from 'fast-check';
import moment from 'moment-timezone';
import Papa from 'papaparse';
import { expect, test } from 'vitest';
import { MINUTE, storeInstant } from '../../../../core/time';
import { DateOrder } from '../cells/dateOrder';
import { readTime } from '../cells/dates';
import { cents, centsPerMile, miles, modelYear } from '../cells/numbers';
import { cleanCell, emailAddress, mobile, splitName } from '../cells/text';
import { recordSlices } from '../file/records';
import { BadRow } from '../problems';

fc.configureGlobal({ seed: 2027, numRuns: 300 });
const timezone = 'America/Chicago';
const rules = { timezone, doubt: null };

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
  [['01/05/2027 11:30'], false],
  [['5/1/2027'], false],
  [['05/01/2027 11:30 AM'], false],
  [['05/01/2027', '05/13/2027'], false],
  [['05/01/2027 11:30'], true],
  [['01.05.2027'], true],
  [['1/5/2027', '13/1/2027'], true],
])('on 6 January, the order of %j is in doubt: %s', (cells, doubted) => {
  const order = new DateOrder(Date.UTC(2027, 0, 6));
  cells.forEach(cell => order.see(cell, 2));
  expect(order.doubt() !== null).toBe(doubted);
});

test('any cell gives a storable value or a rejection', () => {
  const time = (cell: string) => readTime(cell, rules).at;
  const parsers = [
    cents,
    centsPerMile,
    miles,
    modelYear,
    mobile,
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
      expect([...recordSlices(text, ',')].flat()).toMatchObject(expected);
    }),
    { numRuns: 30 },
  );
});

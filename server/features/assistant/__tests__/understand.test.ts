import fc from 'fast-check';
import { expect, test } from 'vitest';
import { addDays, dateLabel } from '../../../../core/time';
import { FROM_A_REP } from '../testing/questions';
import { understand } from '../understand/understand';

const user = { id: 'sam', name: 'Sam Carter' };
const makes = [{ make: 'Toyota', models: ['Camry', 'RAV4'] }];
const read = (text, today = '2027-01-06') =>
  understand(text, { today, makes, user, staff: [user] });
const check = property => fc.assert(property, { seed: 6, numRuns: 300 });

const UNITS = ' one two three four five six seven eight nine'.split(' ');
const TENS = '  twenty thirty forty fifty sixty seventy eighty ninety'.split(
  ' ',
);
const amount = fc
  .tuple(fc.integer({ min: 20, max: 99 }), fc.nat(5))
  .map(([n, way]) => {
    const spoken = `${TENS[Math.floor(n / 10)]} ${UNITS[n % 10]}`;
    const ways = [
      `${n}k`,
      `${n},000`,
      `${n} thousand`,
      `${n}000`,
      `${spoken} grand`,
      `${spoken} thousand`,
    ];
    return { value: n * 1000, said: ways[way] };
  });

test('limits are read however they are said, in any order', () => {
  check(
    fc.property(
      amount,
      amount,
      fc.integer({ min: 1995, max: 2028 }),
      fc.shuffledSubarray([0, 1, 2, 3], { minLength: 4 }),
      (price, miles, year, order) => {
        const parts = [
          'rav4',
          `under ${price.said}`,
          `less than ${miles.said} miles`,
          `${year} or newer`,
        ];
        expect(read(order.map(index => parts[index]).join(' '))).toMatchObject({
          kinds: [{ model: 'RAV4' }],
          bounds: [
            { figure: 'year', is: '>=', value: year },
            { figure: 'price', is: '<', value: price.value },
            { figure: 'mileage', is: '<', value: miles.value },
          ],
          terms: [],
          unused: [],
        });
      },
    ),
  );
});

test('a weekday is the coming one, on any day of any year', () => {
  check(
    fc.property(fc.nat(3000), fc.nat(6), (days, ahead) => {
      const today = addDays('2026-01-01', days);
      const date = addDays(today, ahead);
      expect(
        read(`appointments on ${dateLabel(date, 'dddd')}`, today).when.dates,
      ).toEqual([date]);
    }),
  );
});

const question = fc.constantFrom(...FROM_A_REP.map(([text]) => text));

test('a word that no rule knows is kept for the answer, or the question is declined', () => {
  check(
    fc.property(question, fc.nat(), (text, place) => {
      const words = text.split(' ');
      words.splice(place % (words.length + 1), 0, 'zzyzx');
      const understood = read(words.join(' '));
      if (!['unknown', 'change', 'help'].includes(understood.kind)) {
        expect(JSON.stringify(understood)).toContain('zzyzx');
      }
    }),
  );
});

test('case and closing punctuation change nothing', () => {
  check(
    fc.property(question, text => {
      expect(read(`  ${text.toUpperCase()}?!`)).toEqual(read(text));
    }),
  );
});

test('any text is read without an error, to real dates and numbers', () => {
  const word = fc.oneof(
    fc.constantFrom(...FROM_A_REP.flatMap(([text]) => text.split(' '))),
    fc.string({ unit: 'binary', maxLength: 4 }),
    fc.nat().map(String),
  );
  check(
    fc.property(fc.array(word, { maxLength: 20 }), words => {
      const { when, bounds = [] } = read(words.join(' '));
      expect((when?.dates ?? []).every(date => addDays(date, 0) === date)).toBe(
        true,
      );
      expect(bounds.every(({ value }) => Number.isFinite(value))).toBe(true);
    }),
  );
});

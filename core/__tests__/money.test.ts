import fc from 'fast-check';
import { expect, test } from 'vitest';
import { equityOf } from '../equity';
import {
  exactDollarsLabel,
  groupDigits,
  signedDollarsLabel,
  toCents,
  toDollars,
} from '../money';

test('cents survive the trip through dollars, and digits group as in en-US', () => {
  fc.assert(
    fc.property(fc.nat(), whole => {
      expect(toCents(toDollars(whole))).toBe(whole);
      expect(groupDigits(whole)).toBe(whole.toLocaleString('en-US'));
    }),
    { seed: 1 },
  );
});

test.each([
  [9200, '+$9,200'],
  [1_000_050, '+$1,000,050'],
  [-2000, '−$2,000'],
  [999.99, '+$999'],
  [-999.99, '−$999'],
  [0.5, '$0'],
  [-0.5, '$0'],
])('%s reads %s', (dollars, label) => {
  expect(signedDollarsLabel(dollars)).toBe(label);
});

test('a printed value less a printed payoff is the printed equity', () => {
  const printedCents = dollars =>
    toCents(
      Number(exactDollarsLabel(dollars).replace('−', '-').replace(/[$,]/g, '')),
    );
  const amounts = fc.nat(9_999_999).map(toDollars);
  fc.assert(
    fc.property(amounts, amounts, (valuation, payoff) => {
      expect(printedCents(equityOf({ valuation, payoff }))).toBe(
        printedCents(valuation) - printedCents(payoff),
      );
    }),
    { seed: 1 },
  );
  expect([-0.5, 1200].map(exactDollarsLabel)).toEqual(['−$0.50', '$1,200']);
});

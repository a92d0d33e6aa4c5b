import fc from 'fast-check';
import { expect, test } from 'vitest';
import { MAX_DOLLARS, MAX_MILEAGE } from '../limits';
import { VALUATION_SOURCES } from '../terms';
import { DAY, toIso } from '../time';
import {
  bookValueAt,
  editedTrade,
  isDifferentVehicle,
  refreshes,
} from '../valuation';

fc.configureGlobal({ seed: 7 });

const NOW = Date.parse('2027-01-06T16:00:00Z');
const miles = fc.nat(MAX_MILEAGE);
const lines = fc.record({
  valueCents: fc.nat(MAX_DOLLARS * 100),
  atMileage: miles,
  centsPerMile: fc.nat(100_000).map(thousandths => thousandths / 1000),
});
const times = fc.nat(5 * DAY).map(age => toIso(NOW - age));
const trades = fc.record({
  year: fc.constant(2020),
  make: fc.constant('Toyota'),
  model: fc.constant('RAV4'),
  mileage: miles,
  valuation: fc.nat(50_000),
  valuationAt: times,
  valuationSource: fc.constantFrom(...VALUATION_SOURCES),
  payoff: fc.nat(50_000),
});

test.each([
  [48_200, 19_180],
  [30_000, 21_000],
  [900_000, 0],
  [null, null],
])('$20,000 at 40,000 miles, 10¢ a mile: %s miles is %s', (mileage, value) => {
  const line = { valueCents: 2_000_000, atMileage: 40_000, centsPerMile: 10 };
  expect(bookValueAt(line, mileage)).toBe(value);
  expect(bookValueAt({ ...line, centsPerMile: null }, mileage)).toBe(20_000);
});

test('a book value is whole cents, in range, and never rises with miles', () => {
  fc.assert(
    fc.property(lines, miles, miles, (line, mileage, more) => {
      const value = bookValueAt(line, mileage)!;
      expect(Number(value.toFixed(2))).toBe(value);
      expect(value >= 0 && value <= MAX_DOLLARS).toBe(true);
      expect(bookValueAt(line, mileage + more)).toBeLessThanOrEqual(value);
      expect(bookValueAt(line, line.atMileage)).toBe(line.valueCents / 100);
    }),
  );
});

test('a refresh spares appraisals, only moves time forward, and settles', () => {
  fc.assert(
    fc.property(trades, times, (trade, valuationAt) => {
      const quote = {
        valuation: 1,
        valuationAt,
        valuationSource: 'book',
      } as const;
      if (refreshes(trade, quote, NOW)) {
        expect(trade.valuationSource).not.toBe('appraisal');
        expect(valuationAt > trade.valuationAt).toBe(true);
      }
      expect(refreshes({ ...trade, ...quote }, quote, NOW)).toBe(false);
    }),
  );
});

test('saving a trade as it is changes nothing; another year keeps no figure', () => {
  fc.assert(
    fc.property(trades, trade => {
      const { year, make, model, mileage, valuation, payoff } = trade;
      const same = { year, make, model, mileage, valuation, payoff };
      expect(editedTrade(trade, same, toIso(NOW))).toEqual(trade);
      expect(editedTrade(trade, { year: 2021 }, toIso(NOW))).toMatchObject({
        valuation: null,
        payoff: null,
      });
    }),
  );
});

test('filling in a missing year keeps the figures', () => {
  const [trade] = fc.sample(trades, 1);
  expect(editedTrade({ ...trade, year: null }, { year: 2020 }, '')).toEqual(
    trade,
  );
});

const vehicle = name => {
  const [make, model] = name.split('/');
  return { year: 2020, make, model };
};

test.each([
  ['Hnda/Civic', 'Honda/Civic', false],
  ['Hnda/', 'Honda/Civic', false],
  ['Chevy/Malibu', 'Chevrolet/Malibu', false],
  ['Toyota/Camery', 'Toyota/Camry', false],
  ['Honda/Cviic', 'Honda/Civic', false],
  ['Honda/Civic', 'Honda/Civic EX', false],
  ['Honda/Civic', 'Honda/Accord', true],
  ['Honda/', 'Hyundai/', true],
  ['Ram/1500', 'GMC/1500', true],
  ['Ford/F-150', 'Ford/F-250', true],
  ['Mercedes/GLC', 'Mercedes/GLE', true],
  ['Mercedes/GLC 300', 'Mercedes/GLE 300', true],
  ['Chevrolet/Bolt', 'Chevrolet/Volt', true],
  ['Tesla/Model S', 'Tesla/Model X', true],
])('%s to %s is another vehicle: %s', (before, after, isDifferent) => {
  expect(isDifferentVehicle(vehicle(before), vehicle(after))).toBe(isDifferent);
});

test('restoring a dropped letter keeps the figures, and asks the book again', () => {
  const names = fc.constantFrom('Camry', 'Highlander', 'Silverado', 'Soul');
  fc.assert(
    fc.property(trades, names, fc.nat(), (trade, model, place) => {
      const at = 1 + (place % (model.length - 1));
      const typo = {
        ...trade,
        model: model.slice(0, at) + model.slice(at + 1),
      };
      const { mileage, payoff, valuation, valuationSource } = trade;
      expect(editedTrade(typo, { model }, toIso(NOW))).toMatchObject({
        ...{ mileage, payoff },
        valuation: valuationSource === 'book' ? null : valuation,
      });
    }),
  );
});

import fc from 'fast-check';
import { expect, test } from 'vitest';
import { nationalNumber, possibleNumbers } from '../addresses';

test.each([
  ['5215512345678', '+525512345678'],
  ['+5215512345678', '+525512345678'],
  ['0115215512345678', '+525512345678'],
  ['00447700900123', '+447700900123'],
  ['+3125550123', '+13125550123'],
  ['+6591234567', '+6591234567'],
  ['tel:+1 (312) 555-0123', '+13125550123'],
  ['5491123456789', '+5491123456789'],
])('%s is most likely %s', (address, number) => {
  expect(possibleNumbers(address)[0]).toBe(number);
});

test.each([
  ['541123456789', '+5491123456789'],
  ['5491123456789', '+541123456789'],
  ['551187654321', '+5511987654321'],
  ['5511987654321', '+551187654321'],
  ['4520123456', '+4520123456'],
])('%s may be %s', (address, number) => {
  expect(possibleNumbers(address)).toContain(number);
});

test("a national number is in the store's country", () => {
  expect(possibleNumbers('5512345678', '+528112345678')[0]).toBe(
    '+525512345678',
  );
  expect(nationalNumber('+14155550132', '+13125550100')).toBe('4155550132');
  expect(nationalNumber('+525512345678', '+13125550100')).toBeUndefined();
});

test.each(['72345', '+72345', '2903456', 'CARFAX', '1800FLOWERS', ''])(
  '%j is no number',
  address => {
    expect(possibleNumbers(address)).toEqual([]);
  },
);

test('a US number is itself behind any prefix', () => {
  fc.assert(
    fc.property(
      fc.constantFrom('', '1', '+1', '001', '+001', '0111'),
      fc.stringMatching(/^[2-9]\d\d[2-9]\d{6}$/),
      (prefix, national) =>
        possibleNumbers(prefix + national).includes(`+1${national}`),
    ),
    { seed: 1, numRuns: 500 },
  );
});

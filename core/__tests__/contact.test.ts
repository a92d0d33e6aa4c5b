import fc from 'fast-check';
import { expect, test } from 'vitest';
import { realEmail, realPhone } from '../contact';

fc.configureGlobal({ seed: 7 });

const spelled = (digits, country, gap) =>
  country + [digits.slice(0, 3), digits.slice(3, 6), digits.slice(6)].join(gap);
const countries = fc.constantFrom('', '1', '+1 ');
const gaps = fc.constantFrom('', ' ', '-', '.');

test('a filler is no number, however it is spelled', () => {
  const fillers = fc.oneof(
    fc.nat(9).map(digit => String(digit).repeat(10)),
    fc.constantFrom('1234567890', '0123456789', '9876543210', '5551234567'),
    fc.constantFrom('3120000000', '3129999999', '3125551212', '5550132'),
  );
  fc.assert(
    fc.property(fillers, countries, gaps, (digits, country, gap) => {
      expect(realPhone(spelled(digits, country, gap))).toBeNull();
    }),
  );
});

test('an ordinary number is kept, however it is spelled', () => {
  const numbers = fc.stringMatching(/^[2-9]\d\d[2-9]\d\d01\d\d$/);
  fc.assert(
    fc.property(numbers, countries, gaps, (digits, country, gap) => {
      expect(realPhone(spelled(digits, country, gap))).toBe(`+1${digits}`);
    }),
  );
  expect(realPhone('+44 20 7946 0958')).toBe('+442079460958');
  expect(realPhone('+44 1111 111111')).toBeNull();
});

test.each([
  ...['none@none.com', 'None@Gmail.com', 'no.email@yahoo.com', 'na@na.com'],
  ...['noemail4417@dealer.com', 'dana.lee@noemail.com', 'n/a@gmail.com'],
  ...['3125550117@no-email.net', 'no-reply+81@cars.example', 'xxx@xxx.com'],
  ...['doesnothave@gmail.com', 'test@test.com', 'a@a.com', 'dana', ''],
])('%j is no email', typed => {
  expect(realEmail(typed)).toBeNull();
});

test.each([
  ...['na88@naver.com', 'no1fan@gmail.com', 'noah@gmail.com', 'x1985@qq.com'],
  ...['nonesuch@example.com', 'dana@dana.com', '88412@qq.com', 'a@mail.com'],
  ...['dana@na.example.com', 'testa@email.com'],
])("%s is somebody's", email => {
  expect(realEmail(` ${email.toUpperCase()} `)).toBe(email);
});

test('whatever is kept reads as itself again', () => {
  const typed = fc.oneof(
    fc.emailAddress(),
    fc.stringMatching(/^[+(]?[\d -]{7,15}$/),
    fc.string({ unit: 'binary' }),
  );
  fc.assert(
    fc.property(typed, text => {
      for (const real of [realPhone, realEmail]) {
        const kept = real(text);
        expect(kept && real(kept)).toBe(kept);
      }
    }),
    { numRuns: 500 },
  );
});

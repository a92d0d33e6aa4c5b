import fc from 'fast-check';
import { expect, test } from 'vitest';
import { fillPlaceholders, unfilledPlaceholder } from '../placeholders';

const leftIn = (body, firstName = 'Dana') =>
  unfilledPlaceholder(fillPlaceholders(body, firstName));

test.each([
  '{name}',
  '{last_name}',
  '{{first_name}}',
  '{{ customer.first_name | default: "there" }}',
  '{first_name}}',
  '{1}',
  '[First Name]',
  '<name>',
  '%FIRSTNAME%',
])('%s is never filled, and is named', placeholder => {
  expect(leftIn(`Hi ${placeholder}, it is in.`)).toBe(placeholder);
});

test.each([
  'Hi {first_name}, or { First Name }',
  '0% down <3 and 1.9% after [see the window sticker]',
  'Under <20k, over >10k :-} {}',
])('%s can be sent', body => {
  expect(leftIn(body)).toBeUndefined();
});

test('with no first name its placeholder stays', () => {
  expect(leftIn('Hi {first_name},', ' ')).toBe('{first_name}');
});

test('any name goes in as it is, and any other word in braces blocks', () => {
  const words = fc.stringMatching(/^[\w ,.$&']*$/);
  const name = fc.stringMatching(/^[A-Za-z$&'][a-z$&']{0,7}$/);
  const field = fc.stringMatching(/^[a-z][a-z_]{0,7}$/);
  fc.assert(
    fc.property(words, words, name, field, (before, after, first, other) => {
      expect(fillPlaceholders(`${before}{first_name}${after}`, first)).toBe(
        before + first + after,
      );
      expect(leftIn(`${before}{${other}}${after}`)).toBe(`{${other}}`);
    }),
    { seed: 1 },
  );
});

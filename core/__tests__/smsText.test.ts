import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { measureText, splitText, straightenQuotes } from '../smsText';

const letters = (count: number) => 'a'.repeat(count);

describe('measureText', () => {
  it.each([
    [0, '', 0, 0],
    [160, '', 0, 1],
    [161, '', 0, 2],
    [306, '', 0, 2],
    [307, '', 0, 3],
    [158, '€', 0, 1],
    [159, '€', 0, 2],
    [151, '€', 153, 2],
    [152, '€', 152, 3],
    [68, '🚗', 0, 1],
    [69, '🚗', 0, 2],
    [65, '🚗', 67, 2],
    [66, '🚗', 66, 3],
    [159, '’', 0, 1],
    [70, 'á', 0, 2],
  ])('%i letters, "%s" and %i more take %i', (before, odd, after, segments) => {
    const body = letters(before) + odd + letters(after);
    expect(measureText(body).segments).toBe(segments);
  });

  it('counts an emoji as one character', () => {
    expect(measureText('Hi 🚗').characters).toBe(4);
  });
});

describe('splitText', () => {
  const bodyOf = (alphabet: string) =>
    fc.string({
      unit: fc.constantFrom(...alphabet),
      minLength: 1,
      maxLength: 500,
      size: 'max',
    });

  it('loses nothing, cuts no character and overfills no segment', () => {
    fc.assert(
      fc.property(fc.oneof(bodyOf('ab é€[’“'), bodyOf('ab á🚗’')), body => {
        const { isUnicode, segments } = splitText(body);
        const [alone, asPart] = isUnicode ? [70, 67] : [160, 153];
        expect(segments.join('')).toBe(straightenQuotes(body));
        expect(segments).toHaveLength(measureText(body).segments);
        for (const segment of segments) {
          const escapes = segment.match(/[€[]/g)?.length ?? 0;
          expect(segment).not.toMatch(/\p{Surrogate}/u);
          expect(segment.length + escapes).toBeLessThanOrEqual(
            segments.length === 1 ? alone : asPart,
          );
        }
      }),
      { seed: 1 },
    );
  });
});

import fc from 'fast-check';
import { expect, test } from 'vitest';
import { TEXT_LIMITS, type LimitedText } from './limits';
import { textLength, textProblem } from './text';

test.each([
  ['', 0],
  [' \n\u00a0', 0],
  ['\u200b\u200b\u200b', 0],
  [' a b ', 3],
  ['🎁', 1],
  ['e\u0301', 1],
  ['\u3164\u3164', 0],
  ['\u2800\u2800', 0],
  ['\ufe0f\u0301', 0],
  ['❤️', 2],
  ['👨‍👩‍👧', 5],
])('%j has length %i', (text, length) => {
  expect(textLength(text)).toBe(length);
});

test('length counts code points, whatever space surrounds them', () => {
  const visible = fc
    .string({ unit: 'binary', minLength: 1, maxLength: 1 })
    .filter(point => /\p{L}|\p{Emoji}/u.test(point) && textLength(point) === 1);
  const space = fc.string({ unit: fc.constantFrom(' ', '\t', '\n', '\u3000') });
  fc.assert(
    fc.property(space, fc.array(visible), space, (before, points, after) => {
      expect(textLength(before + points.join('') + after)).toBe(points.length);
    }),
    { seed: 1 },
  );
});

test.each(Object.keys(TEXT_LIMITS) as LimitedText[])(
  'both limits of %s are included',
  kind => {
    const { min, max } = TEXT_LIMITS[kind];
    const problemAt = (length: number) =>
      textProblem(kind, '🎁'.repeat(length));
    expect([min, max, max + 1].map(problemAt)).toEqual([
      null,
      null,
      'text_too_long',
    ]);
    if (min > 0) expect(problemAt(min - 1)).toBe('text_too_short');
  },
);

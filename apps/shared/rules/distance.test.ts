import fc from 'fast-check';
import { expect, it } from 'vitest';
import { anyMetres, between, SEEDED } from '../test/geo-arbitraries';
import {
  DISTANCE_UNITS,
  formatDistance,
  shownLength,
  UNIT_METRES,
} from './distance';
import { LANGUAGES } from './languages';
import { formatNumber } from './numbers';

const readable = (label: string) => label.replace(/[\u00a0\u202f]/g, ' ');
const figureOf = (label: string) =>
  label.startsWith('<') ? 0 : parseFloat(label.replaceAll(',', ''));

it.each([
  [0, '< 0.1 km', '< 0,1 km', '< 0,1 km'],
  [49, '< 0.1 km', '< 0,1 km', '< 0,1 km'],
  [50, '0.1 km', '0,1 km', '0,1 km'],
  [998, '1.0 km', '1,0 km', '1,0 km'],
  [1_150, '1.2 km', '1,2 km', '1,2 km'],
  [9_949, '9.9 km', '9,9 km', '9,9 km'],
  [9_950, '10 km', '10 km', '10 km'],
  [10_499, '10 km', '10 km', '10 km'],
  [10_500, '11 km', '11 km', '11 km'],
  [999_500, '1,000 km', '1 000 km', '1000 km'],
  [1_176_086, '1,176 km', '1 176 km', '1176 km'],
  [15_995_962, '15,996 km', '15 996 km', '15.996 km'],
])('writes %d m as %s, %s and %s', (metres, ...labels) => {
  const written = (['en', 'fr', 'es'] as const).map(language =>
    formatDistance(metres, language),
  );
  expect(written.map(readable)).toEqual(labels);
  expect(written.join('')).not.toContain(' ');
});

it('rounds every half up', () => {
  for (let metres = 50; metres < 10_000; metres += 100) {
    expect(figureOf(formatDistance(metres, 'en'))).toBe((metres + 50) / 1000);
  }
});

it('never shows less for a greater distance', () => {
  fc.assert(
    fc.property(
      fc.oneof(anyMetres, between(9_800, 10_600)),
      between(0, 200),
      (metres, more) => {
        expect(
          figureOf(formatDistance(metres + more, 'en')),
        ).toBeGreaterThanOrEqual(figureOf(formatDistance(metres, 'en')));
      },
    ),
    SEEDED,
  );
});

it('gives a shown distance the same label as the exact one', () => {
  fc.assert(
    fc.property(
      anyMetres,
      fc.constantFrom(...DISTANCE_UNITS),
      (metres, unit) => {
        const shown = shownLength(metres, unit).figure * UNIT_METRES[unit];
        expect(formatDistance(shown, 'en', unit)).toBe(
          formatDistance(metres, 'en', unit),
        );
      },
    ),
    SEEDED,
  );
});

it.each([
  [80, '< 0.1 mi'],
  [81, '0.1 mi'],
  [1_609, '1.0 mi'],
  [16_012, '9.9 mi'],
  [16_013, '10 mi'],
  [5_570_000, '3,461 mi'],
])('writes %d m in miles as %s', (metres, label) => {
  expect(readable(formatDistance(metres, 'en', 'mi'))).toBe(label);
});

it('writes numbers as Node’s Intl does', () => {
  fc.assert(
    fc.property(
      anyMetres,
      fc.constantFrom(...LANGUAGES),
      fc.constantFrom(0, 1),
      (size, language, decimals) => {
        const value = Math.round(size) / 10 ** decimals;
        const expected = value.toLocaleString(language, {
          minimumFractionDigits: decimals,
        });
        expect(formatNumber(value, language, decimals)).toBe(expected);
      },
    ),
    SEEDED,
  );
});

import fc from 'fast-check';
import { expect, test } from 'vitest';
import { DISTANCE_UNITS, preciseLength, UNIT_METRES } from './distance';
import { ringRadii, ringTravelTime } from './rings';

const view = (metresPerPixel: number, centreMetres = 0) => ({
  metresPerPixel,
  nearestMetres: centreMetres - 350 * metresPerPixel,
  farthestMetres: centreMetres + 350 * metresPerPixel,
});

test('rings are round distances that suit the zoom and the unit', () => {
  expect(ringRadii(view(13), 'km')).toEqual([1000, 2000, 3000, 4000]);
  expect(ringRadii(view(1), 'km')).toEqual([100, 200, 300, 400]);
  expect(
    ringRadii(view(13), 'mi').map(metres => preciseLength(metres, 'mi').figure),
  ).toEqual([0.5, 1, 1.5, 2, 2.5]);
  expect(ringRadii(view(2_000), 'km')).toEqual([]);
});

test('away from the origin, the rings are those that cross the view', () => {
  expect(ringRadii(view(3, 4_000), 'km').slice(4)).toEqual([
    3000, 3200, 3400, 3600, 3800, 4000, 4200, 4400, 4600, 4800, 5000,
  ]);
});

test('rings are few, never crowd, and lie where their labels say', () => {
  fc.assert(
    fc.property(
      fc.double({ min: 0.2, max: 1_000, noNaN: true }),
      fc.nat(200_000),
      fc.constantFrom(...DISTANCE_UNITS),
      (metresPerPixel, centre, unit) => {
        const radii = ringRadii(view(metresPerPixel, centre), unit);
        expect(radii.length).toBeLessThan(20);
        radii.forEach((metres, index) => {
          const gap = metres - (radii[index - 1] ?? 0);
          expect(gap / metresPerPixel).toBeGreaterThan(49.9);
          const label = preciseLength(metres, unit);
          const said = label.figure * UNIT_METRES[label.unit];
          expect(Math.abs(said - metres)).toBeLessThan(2);
        });
      },
    ),
    { seed: 3, numRuns: 300 },
  );
});

test('a ring has a time unless it is very near or the origin is rough', () => {
  const exact = { accuracy: 20 };
  expect(ringTravelTime(1_000, exact)).toEqual({ mode: 'foot', minutes: 15 });
  expect(ringTravelTime(5_000, exact)?.mode).toBe('bicycle');
  expect(ringTravelTime(100, exact)).toBeUndefined();
  expect(ringTravelTime(1_000, { accuracy: 2_000 })).toBeUndefined();
});

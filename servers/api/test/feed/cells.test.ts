import { distanceMetres } from '@item-sharing/shared/rules';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import {
  cellNumberAt,
  quarterHolding,
  quarterOf,
  radiusMetresOf,
  WORLD,
} from '../../src/cells';

const degrees = (limit: number) =>
  fc.oneof(
    fc.constantFrom(-limit, 0, limit / 2, limit),
    fc
      .integer({ min: -limit * 1e6, max: limit * 1e6 })
      .map(millionths => millionths / 1e6),
  );
const points = fc.record({ lat: degrees(90), lng: degrees(180) });

it('keeps a point within the radius of every cell that holds it', () => {
  fc.assert(
    fc.property(points, point => {
      const number = cellNumberAt(point);
      let cell = WORLD;
      while (cell.span > 1) {
        cell = quarterOf(cell, quarterHolding(cell, number));
        expect(distanceMetres(cell, point)).toBeLessThan(radiusMetresOf(cell));
      }
      expect(cell.first).toBe(number);
      expect(radiusMetresOf(cell)).toBeLessThan(25);
    }),
    { seed: 1, numRuns: 500 },
  );
});

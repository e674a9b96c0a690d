import { distanceMetres, pointAt } from '@item-sharing/shared/rules';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { GiftIndex, type PointTotals } from '../src/services/impact/gift-index';

const step = (...metres: number[]) =>
  fc.tuple(fc.constantFrom(...metres), fc.nat(359));

test('the index agrees with a scan of every gift, as givers come, move and go', () => {
  const town = fc.constantFrom(
    { lat: 48.86, lng: 2.35 },
    { lat: 0, lng: 0 },
    { lat: -17, lng: 180 },
    { lat: 89.95, lng: 10 },
  );
  const change = fc.record({
    giver: fc.integer({ min: 1, max: 25 }),
    home: step(0, 4001, 9703, 10_309, 30_011),
    spots: fc.array(step(0, 307, 907, 5003, 200_003), { maxLength: 3 }),
    isDeleted: fc.nat(9).map(roll => roll === 0),
    viewer: step(0, 701, 8009),
  });
  fc.assert(
    fc.property(town, fc.array(change, { size: 'medium' }), (at, changes) => {
      const index = new GiftIndex();
      const known = new Map<number, PointTotals[]>();
      for (const { giver, home, spots, isDeleted, viewer } of changes) {
        const placed = spots.map(offset => ({
          point: isDeleted ? null : pointAt(pointAt(at, ...home), ...offset),
          count: giver,
          co2Grams: 2000 * giver,
          wasteGrams: 1000 * giver,
        }));
        index.set(giver, placed);
        known.set(giver, placed);

        const around = { centre: pointAt(at, ...viewer), metres: 10_000 };
        for (const circle of [around, undefined]) {
          const isWithin = ({ point }: PointTotals) =>
            !circle || (point && distanceMetres(circle.centre, point) <= 1e4);
          const countOf = (key: number) =>
            key * (known.get(key) ?? []).filter(isWithin).length;
          const counts = [...known.keys()].map(countOf);
          const givenCount = counts.reduce((sum, count) => sum + count, 0);
          expect(index.totals(3, circle)).toEqual({
            givenCount,
            giverCount: counts.filter(Boolean).length,
            co2Kg: 2 * givenCount,
            wasteKg: givenCount,
            ownCount: countOf(3),
          });
        }
      }
    }),
    { seed: 15, numRuns: 40 },
  );
});

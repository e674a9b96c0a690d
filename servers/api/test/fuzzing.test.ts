import {
  bearingDegrees,
  distanceMetres,
  pointAt,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import { describe, expect, test } from 'vitest';
import { Random } from '../bench/support/random';
import { publicPointFor, type Placement } from '../src/fuzzing';

const HOME = { lat: 48.8566, lng: 2.3522 };
const TRIALS = 2000;

const east = (metres: number) => pointAt(HOME, metres, 90);
const north = (metres: number) => pointAt(HOME, metres, 0);

/** Repeats a trial with one seeded source, and returns the results. */
async function simulate<Result>(trial: (random: Random) => Promise<Result>) {
  const random = new Random(1);
  const results: Result[] = [];
  while (results.length < TRIALS) results.push(await trial(random));
  return results;
}

/** The public points of items posted at these points, after the earlier ones. */
async function post(
  points: GeoPoint[],
  random: Random,
  earlier: Placement[] = [],
) {
  const placements = [...earlier];
  for (const exact of points) {
    const published = await publicPointFor(exact, placements, (min, max) =>
      random.between(min, max),
    );
    placements.push({ exact, published });
  }
  return placements.slice(earlier.length).map(({ published }) => published);
}

const shareOf = <Value>(values: Value[], holds: (value: Value) => boolean) =>
  values.filter(holds).length / values.length;

test('the oldest public point that lies 200 to 500 m away is reused', async () => {
  const earlier = [199.9, 500.1, 499.9, 300].map(metres => ({
    exact: east(metres + 300),
    published: east(metres),
  }));
  expect(await publicPointFor(HOME, earlier)).toEqual(east(499.9));
});

test.each([
  ['in every direction, with no item within 500 m', [east(500.1)], 12],
  [
    "within 60° of the nearest item's public point",
    [east(400), north(300), east(450)],
    4,
  ],
])('fresh points fill the ring %s', async (_, exacts, sectorCount) => {
  const earlier = exacts.map(exact => ({
    exact,
    published: pointAt(exact, 400, bearingDegrees(HOME, exact)),
  }));
  const points = (
    await simulate(random => post([HOME], random, earlier))
  ).flat();
  const bands = points.map(
    point => Math.floor(distanceMetres(HOME, point) / 50) * 50,
  );
  const sectors = new Set(
    points.map(point => Math.floor(bearingDegrees(HOME, point) / 30)),
  );
  expect(new Set(bands)).toEqual(new Set([200, 250, 300, 350, 400, 450]));
  expect(sectors.size).toBe(sectorCount);
  expect([...sectors]).toEqual(expect.arrayContaining([10, 11, 0, 1]));
});

describe('the door is not found', () => {
  test('by averaging 40 items, whose fixes wander by 30 m', async () => {
    const misses = await simulate(async random => {
      const fixes = Array.from({ length: 40 }, () =>
        pointAt(HOME, random.between(0, 30), random.between(0, 360)),
      );
      const points = await post(fixes, random);
      const mean = (axis: 'lat' | 'lng') =>
        points.reduce((sum, point) => sum + point[axis], 0) / points.length;
      return distanceMetres(HOME, { lat: mean('lat'), lng: mean('lng') });
    });
    expect(shareOf(misses, metres => metres >= 200)).toBeGreaterThanOrEqual(
      0.99,
    );
  });

  test.each(['before', 'after'])(
    'by the offset of an item at a known café, posted %s one from home',
    async order => {
      const misses = await simulate(async random => {
        const cafe = pointAt(HOME, 300, random.between(0, 360));
        const [atCafe, atHome] =
          order === 'before'
            ? await post([cafe, HOME], random)
            : (await post([HOME, cafe], random)).reverse();
        return distanceMetres(HOME, {
          lat: atHome.lat - (atCafe.lat - cafe.lat),
          lng: atHome.lng - (atCafe.lng - cafe.lng),
        });
      });
      // A blind guess within the item's ring comes this close 1% of the time.
      expect(shareOf(misses, metres => metres < 50)).toBeLessThan(0.02);
      expect(shareOf(misses, metres => metres >= 200)).toBeGreaterThan(0.75);
    },
  );
});

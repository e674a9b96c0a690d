import {
  CATEGORIES,
  distanceMetres,
  FEED_SORTS,
  pointAt,
  publicPointOf,
  searchTerms,
} from '@item-sharing/shared/rules';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { Random } from '../../bench/support/random';
import {
  itemsAround,
  PLACES,
  searchOf,
  TestFeed,
  type Point,
} from './test-feed';

const antipodeOf = ({ lat, lng }: Point) => ({
  lat: -lat,
  lng: lng > 0 ? lng - 180 : lng + 180,
});

const searchesAround = (centre: Point) =>
  fc.record({
    viewerKey: fc.integer({ min: 1, max: 4 }),
    origin: fc
      .tuple(
        fc.constantFrom(centre, centre, antipodeOf(centre)),
        fc.constantFrom(0, 0.05, 700, 30_000, 3_000_000),
        fc.integer({ min: 0, max: 359 }),
      )
      .map(([from, metres, bearing]) =>
        metres ? pointAt(from, metres, bearing) : from,
      ),
    reachMetres: fc.constantFrom(1_000, 2_000, 50_000, Infinity, Infinity),
    postedSince: fc.constantFrom(0, 0, 150),
    categories: fc.oneof(fc.constant([]), fc.subarray([...CATEGORIES])),
    terms: fc
      .constantFrom(
        '',
        '',
        '',
        'table',
        'les tables',
        'tv',
        'tv able',
        'accordeon',
        'cc',
      )
      .map(searchTerms),
    sort: fc.constantFrom(...FEED_SORTS),
    limit: fc.constantFrom(7, 30, 100),
  });

describe('every page equals brute force', () => {
  it.each(Object.entries(PLACES))(
    'around %s and from its antipode',
    async (_name, centre) => {
      const fixture = await TestFeed.holding(
        itemsAround(centre, 400, new Random(1)),
      );
      await fixture.block(1, 5);
      await fixture.block(6, 1);
      await fixture.block(2, 3);
      await fixture.run(
        `UPDATE items SET state = 'reserved' WHERE key % 11 = 0`,
      );

      await fc.assert(
        fc.asyncProperty(searchesAround(centre), async search => {
          expect(await fixture.pageThrough(search)).toEqual(
            fixture.expected(search),
          );
        }),
        { seed: 1, numRuns: 60 },
      );
    },
  );

  it('while items are posted, edited, reserved and freed between searches', async () => {
    const random = new Random(2);
    const fixture = await TestFeed.holding(
      itemsAround(PLACES.Paris, 200, random),
    );
    const changes = fc.record({
      set: fc.constantFrom(
        `state = 'reserved'`,
        `state = 'available'`,
        `category = 'food'`,
        `created_at = created_at + 90`,
      ),
      every: fc.integer({ min: 2, max: 9 }),
    });

    await fc.assert(
      fc.asyncProperty(
        changes,
        searchesAround(PLACES.Paris),
        async ({ set, every }, search) => {
          await fixture.run(`UPDATE items SET ${set} WHERE key % ${every} = 0`);
          await fixture.add(itemsAround(PLACES.Paris, 3, random));
          expect(await fixture.pageThrough(search)).toEqual(
            fixture.expected(search),
          );
        },
      ),
      { seed: 1, numRuns: 100 },
    );
  });
});

describe.each(FEED_SORTS)('paging by %s', sort => {
  it('passes once through hundreds of items at one point and instant', async () => {
    const fixture = await TestFeed.holding(Array(300).fill(PLACES.Paris));
    const ids = await fixture.pageThrough({ sort, limit: 7 });
    expect(new Set(ids).size).toBe(300);
    expect(ids).toEqual(fixture.expected({ sort }));
  });

  it('neither repeats nor skips an item while others are posted', async () => {
    const random = new Random(4);
    const search = { origin: PLACES.Paris, sort, limit: 20 };
    const fixture = await TestFeed.holding(
      itemsAround(PLACES.Paris, 150, random),
    );
    const before = fixture.expected(search);

    const seen = await fixture.pageThrough(search, () =>
      fixture.add(itemsAround(PLACES.Paris, 4, random)),
    );

    expect(new Set(seen).size).toBe(seen.length);
    expect(seen.filter(id => before.includes(id))).toEqual(before);
  });

  it('includes an item exactly at the limit, and none a hair beyond it', async () => {
    const origin = PLACES.Paris;
    const ring = Array.from({ length: 200 }, (_, index) =>
      pointAt(origin, 2_000, index * 1.8),
    );
    const fixture = await TestFeed.holding(ring);
    const distances = ring
      .map(point => distanceMetres(origin, point))
      .sort((a, b) => a - b);
    const reachMetres = distances[100]!;

    const found = await fixture.pageThrough({ origin, reachMetres, sort });

    expect(found).toHaveLength(distances.lastIndexOf(reachMetres) + 1);
    expect(found.length).toBeLessThan(ring.length);
  });
});

it('carries coordinates through the cards to the last digit', async () => {
  const degrees = fc
    .double({ min: -90, max: 90, noNaN: true })
    .map(value => value + 0);
  const random = new Random(5);
  const points = [
    ...fc.sample(fc.record({ lat: degrees, lng: degrees }), {
      seed: 1,
      numRuns: 500,
    }),
    ...Array.from({ length: 2_000 }, () =>
      pointAt(PLACES.Paris, random.between(0, 2e7), random.between(0, 360)),
    ),
  ];
  const { feed } = await TestFeed.holding(points);
  const { items } = await feed.find(
    searchOf({ sort: 'newest', limit: points.length }),
  );
  expect(items.map(publicPointOf).reverse()).toEqual(points);
});

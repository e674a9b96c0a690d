import {
  CATEGORIES,
  pointAt,
  publicPointOf,
  searchTerms,
} from '@item-sharing/shared/rules';
import {
  CLUSTER_SPACING,
  type Cluster,
  type Viewport,
} from '@item-sharing/shared/schemas';
import fc from 'fast-check';
import { describe, expect, it, onTestFinished, vi } from 'vitest';
import { Random } from '../../bench/support/random';
import { ClusterArea, type Filters } from '../../src/feed';
import { DAY_MS, HOUR_MS } from '../../src/time';
import {
  itemsAround,
  PLACES,
  searchOf,
  TestFeed,
  type Point,
} from './test-feed';

const WHOLE_WORLD = { west: -180, south: -90, east: 180, north: 90, zoom: 1 };
const wrapped = (lng: number) => ((lng + 900) % 360) - 180;

function viewOf({ lat, lng }: Point, zoom: number, pixels = 500): Viewport {
  const half = (pixels / 2) * (360 / 256 / 2 ** zoom);
  const [south, north] = [Math.max(lat - half, -90), Math.min(lat + half, 90)];
  return { west: lng - half, south, east: lng + half, north, zoom };
}

const isInView = (
  { lat, lng }: Point,
  { west, south, east, north }: Viewport,
) =>
  lat >= south &&
  lat <= north &&
  [lng - 360, lng, lng + 360].some(
    turned => turned > west && turned < (east < west ? east + 360 : east),
  );

function pixelsBetween(a: Point, b: Point, zoom: number) {
  const y = ({ lat }: Point) =>
    Math.log(Math.tan(Math.PI / 4 + (lat * Math.PI) / 360)) / (2 * Math.PI);
  return (
    256 * 2 ** zoom * Math.hypot(wrapped(a.lng - b.lng) / 360, y(a) - y(b))
  );
}

const totalOf = (clusters: Cluster[]) =>
  clusters.reduce((total, { count }) => total + count, 0);

const viewsAround = (centre: Point) =>
  fc
    .tuple(fc.integer({ min: 0, max: 40 }), fc.boolean())
    .map(([halfZooms, isWrapped]) => {
      const view = viewOf(centre, halfZooms / 2, 250 + 10 * halfZooms);
      return isWrapped
        ? { ...view, west: wrapped(view.west), east: wrapped(view.east) }
        : view;
    });

const filtersAround = (centre: Point, times = [0, 0, 150]) =>
  fc.record({
    viewerKey: fc.integer({ min: 1, max: 4 }),
    origin: fc.constantFrom(centre, pointAt(centre, 900, 50)),
    reachMetres: fc.constantFrom(1_000, 50_000, Infinity, Infinity),
    postedSince: fc.constantFrom(...times),
    categories: fc.oneof(fc.constant([]), fc.subarray([...CATEGORIES])),
    terms: fc
      .constantFrom('', '', '', 'table', 'les tables', 'tv able', 'accordeon')
      .map(searchTerms),
  });

/** Each cluster is its own list, and together they are the matching items, with none in view left out. */
async function expectTrueClusters(
  fixture: TestFeed,
  filters: Partial<Filters>,
  view: Viewport,
) {
  const clusters = await fixture.feed.clusters(searchOf(filters), view);
  const unlisted = new Set(fixture.expected(filters));
  for (const cluster of clusters) {
    const cards = await fixture.cards({
      ...filters,
      cluster: ClusterArea.parse(cluster.id),
      limit: 100,
    });
    expect(cluster.count).toBe(cards.length);
    expect(cards.filter(({ id }) => !unlisted.delete(id))).toEqual([]);

    const points = cards.map(publicPointOf);
    const lats = points.map(({ lat }) => lat);
    const lngs = points.map(
      ({ lng }) => lng + 360 * Math.round((cluster.lng - lng) / 360),
    );
    expect(cluster.bounds).toEqual(
      [
        Math.min(...lngs),
        Math.min(...lats),
        Math.max(...lngs),
        Math.max(...lats),
      ].map(edge => expect.closeTo(edge, 5)),
    );
  }
  expect(
    [...unlisted].filter(id => isInView(fixture.pointOf(id), view)),
  ).toEqual([]);
}

describe('clusters equal brute force and the paged list', () => {
  it.each(Object.entries(PLACES))('around %s', async (_name, centre) => {
    const fixture = await TestFeed.holding(
      itemsAround(centre, 400, new Random(1)),
    );
    await fixture.block(1, 5);
    await fixture.block(6, 1);
    await fixture.run(`UPDATE items SET state = 'reserved' WHERE key % 11 = 0`);

    await fc.assert(
      fc.asyncProperty(
        filtersAround(centre),
        viewsAround(centre),
        (filters, view) => expectTrueClusters(fixture, filters, view),
      ),
      { seed: 1, numRuns: 30 },
    );
  });

  it('when a few items in a crowd are blocked, which leave no trace', async () => {
    const random = new Random(4);
    const crowd = itemsAround(PLACES.Paris, 1_000, random).map((item, n) => ({
      ...item,
      ...pointAt(PLACES.Paris, random.between(0, 9_000), n),
      ownerKey: n % 150 ? 2 : 5,
    }));
    const fixture = await TestFeed.holding(crowd);
    await fixture.block(1, 5);
    const searches = [
      {},
      { categories: [CATEGORIES[0], CATEGORIES[1]] },
      { terms: searchTerms('a') },
    ];
    const maps = () =>
      Promise.all(
        searches.flatMap(search =>
          [3, 9, 11].map(zoom =>
            fixture.feed.clusters(searchOf(search), viewOf(PLACES.Paris, zoom)),
          ),
        ),
      );
    const blocked = await maps();

    await fixture.run(
      `UPDATE items SET state = 'withdrawn' WHERE owner_key = 5`,
    );
    expect(blocked).toEqual(await maps());
  });

  it('while items are posted, edited and reserved, and the clock moves either way', async () => {
    vi.useFakeTimers({ toFake: ['Date'] });
    onTestFinished(() => void vi.useRealTimers());
    const random = new Random(2);
    const ofLastDays = (points: number) =>
      itemsAround(PLACES.Paris, points, random).map(item => ({
        ...item,
        createdAt: Date.now() - random.below(9 * DAY_MS),
      }));
    const fixture = await TestFeed.holding(ofLastDays(300));
    const steps = fc.record({
      set: fc.constantFrom(
        `state = 'reserved'`,
        `state = 'available'`,
        `category = 'food'`,
        `created_at = created_at + ${DAY_MS}`,
        `title = 'Table', search_text = 'table'`,
        `title = 'Lampe', search_text = 'lampe'`,
      ),
      every: fc.integer({ min: 3, max: 20 }),
      hours: fc.constantFrom(-2, 0, 1, 9),
      maxAgeMs: fc.constantFrom(DAY_MS, 7 * DAY_MS, Date.now() / 2),
    });

    await fc.assert(
      fc.asyncProperty(
        steps,
        filtersAround(PLACES.Paris),
        viewsAround(PLACES.Paris),
        async ({ set, every, hours, maxAgeMs }, filters, view) => {
          vi.setSystemTime(Date.now() + hours * HOUR_MS);
          await fixture.run(`UPDATE items SET ${set} WHERE key % ${every} = 0`);
          await fixture.add(ofLastDays(3));
          await expectTrueClusters(
            fixture,
            { ...filters, postedSince: Date.now() - maxAgeMs },
            view,
          );
        },
      ),
      { seed: 1, numRuns: 80 },
    );
  });

  it('for words in a large catalogue, after every item has changed', async () => {
    const fixture = await TestFeed.holding(
      Array.from({ length: 11_000 }, (_, n) => ({
        title: n % 2_000 ? `Table ${n % 4}` : 'Banjo',
        lat: n / 1e3,
      })),
    );
    const totals = () =>
      Promise.all(
        ['table 3', 'tables 3', 'banjo']
          .map(searchTerms)
          .map(async terms =>
            totalOf(
              await fixture.feed.clusters(searchOf({ terms }), WHOLE_WORLD),
            ),
          ),
      );
    await expectTrueClusters(
      fixture,
      { terms: searchTerms('table 3') },
      viewOf({ lat: 5, lng: 0 }, 12),
    );
    expect(await totals()).toEqual([2_750, 2_750, 6]);

    await fixture.run(`UPDATE items SET state = 'reserved' WHERE key <= 40`);
    await fixture.run('UPDATE items SET updated_at = 2');
    expect(await totals()).toEqual([2_740, 2_740, 5]);
  });
});

describe('on screen', () => {
  const crowdAround = (centre: Point, count: number, metres: number) => {
    const random = new Random(3);
    return TestFeed.holding(
      Array.from({ length: count }, () =>
        pointAt(
          centre,
          metres * Math.sqrt(random.next()),
          random.between(0, 360),
        ),
      ),
    );
  };

  it.each([PLACES.Paris, PLACES['the 180th meridian']])(
    'markers around %j never overlap, and stay put while panning',
    async centre => {
      const { feed } = await crowdAround(centre, 1_500, 20_000);
      for (let zoom = 0; zoom <= 14; zoom++) {
        const view = viewOf(centre, zoom);
        const before = await feed.clusters(searchOf({}), view);
        const gaps = before.flatMap((a, index) =>
          before.slice(index + 1).map(b => pixelsBetween(a, b, zoom)),
        );
        expect(Math.min(...gaps)).toBeGreaterThan(CLUSTER_SPACING - 0.1);

        const panned = viewOf(
          {
            lat: (centre.lat + view.north) / 2,
            lng: (centre.lng + view.east) / 2,
          },
          zoom + 0.4,
        );
        const after = await feed.clusters(searchOf({}), panned);
        // Which of them get a photo does depend on the view.
        const inBoth = (clusters: Cluster[]) =>
          clusters
            .filter(at => isInView(at, view) && isInView(at, panned))
            .map(cluster => ({ ...cluster, thumbnailUrl: undefined }));
        expect(inBoth(after)).toEqual(inBoth(before));
      }
    },
  );

  it('a crowd at one point is one cluster with bounds of no size, at any zoom', async () => {
    const { lat, lng } = PLACES.Paris;
    const { feed } = await TestFeed.holding(Array(300).fill(PLACES.Paris));
    for (const zoom of [3, 18, 30]) {
      expect(
        await feed.clusters(searchOf({}), viewOf(PLACES.Paris, zoom)),
      ).toMatchObject([{ lat, lng, count: 300, bounds: [lng, lat, lng, lat] }]);
    }
  });

  it('a cluster that is no crowd shows the photo of its newest item, up to 40 of them', async () => {
    const fixture = await crowdAround(PLACES.Paris, 600, 500);
    await fixture.run(`UPDATE items SET first_photo_key = CAST(key AS text)`);
    const keyIn = (url?: string | null) => Number(url?.match(/\d+/)?.[0] ?? 0);

    for (const zoom of [12, 15, 16]) {
      const view = viewOf(PLACES.Paris, zoom, 1_000);
      const clusters = await fixture.feed.clusters(searchOf({}), view);
      const newest: number[] = [];
      for (const { id, count } of clusters) {
        const cards = await fixture.cards({ cluster: ClusterArea.parse(id) });
        const keys = cards.map(card => keyIn(card.thumbnailUrl));
        newest.push(count < 10 ? Math.max(...keys) : 0);
      }
      const least = newest.toSorted((a, b) => b - a)[39] ?? 0;
      expect(clusters.map(cluster => keyIn(cluster.thumbnailUrl))).toEqual(
        newest.map(key => (key >= least ? key : 0)),
      );
      expect(newest.some(Boolean)).toBe(zoom > 12);
    }
  });

  it('a view of any size is answered in under 50 KB', async () => {
    const centre = { lat: -40.123456, lng: -120.123456 };
    const { feed } = await crowdAround(centre, 5_000, 1_000);
    for (const pixels of [1_000, 1_080, 2_170, 4_350, 1e9]) {
      const clusters = await feed.clusters(
        searchOf({}),
        viewOf(centre, 18, pixels),
      );
      expect(JSON.stringify({ data: clusters }).length).toBeLessThan(50_000);
      if (pixels === 1e9) expect(totalOf(clusters)).toBe(5_000);
    }
  });
});

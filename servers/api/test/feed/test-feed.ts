import { randomUUID } from 'node:crypto';
import { CATEGORIES, pointAt } from '@item-sharing/shared/rules';
import Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { onTestFinished } from 'vitest';
import { BruteForce } from '../../bench/support/brute-force';
import type { Random } from '../../bench/support/random';
import { Stock, type StockItem } from '../../bench/support/stock';
import { connectDatabase } from '../../src/connect-database';
import type { Database } from '../../src/db/database';
import { migrateSqlite } from '../../src/db/migrate';
import { openFeed, type Feed, type FeedSearch } from '../../src/feed';
import { databaseForTest, folderForTest } from '../support';

const USERS = 8;
const TITLES = [
  'Table',
  'Table basse',
  'TV',
  'Tv table',
  ...Array(4).fill('Lampe'),
];

export const PLACES = {
  Paris: { lat: 48.8566, lng: 2.3522 },
  'the North Pole': { lat: 90, lng: 0 },
  'the South Pole': { lat: -89.999, lng: 140 },
  'the 180th meridian': { lat: -16.8, lng: 180 },
  'latitude and longitude 0': { lat: 0, lng: 0 },
};

export type Point = { lat: number; lng: number };

/** Items from centimetres to thousands of kilometres away, several to a point and to an instant. */
export function itemsAround(centre: Point, points: number, random: Random) {
  return Array.from({ length: points }, (_, index) => {
    const point =
      index === 0
        ? centre
        : pointAt(centre, 10 ** random.between(-2, 7), random.between(0, 360));
    return Array.from({ length: 1 + random.below(4) }, () => ({
      ...point,
      ownerKey: 1 + random.below(USERS),
      category: random.pick(CATEGORIES),
      title: random.below(100) === 0 ? 'Accordéon' : random.pick(TITLES),
      createdAt: 1 + random.below(200),
    }));
  }).flat();
}

export const searchOf = (changes: Partial<FeedSearch>): FeedSearch => ({
  viewerKey: 1,
  origin: { lat: 0, lng: 0 },
  reachMetres: Infinity,
  postedSince: 0,
  categories: [],
  terms: [],
  sort: 'distance',
  after: null,
  limit: 30,
  ...changes,
});

/** The feed over a real database of the engine under test. Brute force reads a twin of it in memory. */
export class TestFeed {
  private readonly stock: Stock;

  private constructor(
    readonly database: Database,
    readonly feed: Feed,
    private readonly twin: Sqlite.Database,
  ) {
    this.stock = new Stock(this.twin);
  }

  /** Lasts until the test ends. */
  static async holding(items: Partial<StockItem>[] = []) {
    const { url } = await databaseForTest();
    const database = await connectDatabase({
      dataDir: folderForTest(),
      databaseUrl: url,
    });
    onTestFinished(database.close);
    const twin = new Sqlite(':memory:');
    await migrateSqlite(twin);
    const fixture = new TestFeed(database, await feedForTest(database), twin);
    for (let user = 1; user <= USERS; user++)
      await fixture.run(
        `INSERT INTO users (id, created_at) VALUES ('user-${user}', 0)`,
      );
    await fixture.add(items);
    return fixture;
  }

  async run(statement: string) {
    this.twin.exec(statement);
    await sql.raw(statement).execute(this.database.queries);
  }

  block(blockerKey: number, blockedKey: number) {
    return this.run(
      `INSERT INTO blocks VALUES (${blockerKey}, ${blockedKey}, 0)`,
    );
  }

  async add(items: Partial<StockItem>[]) {
    const plain = {
      ownerKey: 2,
      title: 'Chair',
      description: '',
      createdAt: 1,
      lat: 0,
      lng: 0,
    };
    for (let from = 0; from < items.length; from += 500) {
      const batch = items.slice(from, from + 500);
      this.twin.exec('BEGIN');
      for (const item of batch)
        this.stock.addItem({
          ...plain,
          category: 'other',
          id: randomUUID(),
          ...item,
        });
      this.twin.exec('COMMIT');
      const rows = this.twin
        .prepare('SELECT * FROM items ORDER BY key DESC LIMIT ?')
        .all(batch.length);
      await this.database.queries
        .insertInto('items')
        .values(rows as never[])
        .execute();
    }
  }

  /** The cards on every page, in order. */
  async cards(changes: Partial<FeedSearch>, betweenPages = async () => {}) {
    const search = searchOf(changes);
    const cards = [];
    do {
      const { items, next } = await this.feed.find(search);
      if (next && items.length !== search.limit)
        throw new Error('A short page is not the last');
      if (search.after && items.length === 0)
        throw new Error('A cursor led to an empty page');
      cards.push(...items);
      search.after = next;
      await betweenPages();
    } while (search.after);
    return cards;
  }

  async pageThrough(...paging: Parameters<TestFeed['cards']>) {
    return (await this.cards(...paging)).map(card => card.id);
  }

  expected(changes: Partial<FeedSearch>) {
    return new BruteForce(this.twin).idsFor(searchOf(changes));
  }

  pointOf(id: string) {
    return this.twin
      .prepare(
        'SELECT public_lat AS lat, public_lng AS lng FROM items WHERE id = ?',
      )
      .get(id) as Point;
  }
}

/** A feed as a node that starts now would hold it. */
export async function feedForTest(database: Database) {
  const feed = await openFeed(database);
  onTestFinished(() => feed.close());
  return feed;
}

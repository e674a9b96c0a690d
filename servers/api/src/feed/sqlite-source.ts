import Sqlite, { type Statement } from 'better-sqlite3';
import { OffloadedStatement } from './offloaded-statement';
import {
  blockedSql,
  CARD_FIELDS,
  LISTING_COLUMNS,
  type Card,
  type CardKey,
  type FeedSource,
  type Listing,
} from './source';

type Change = Listing & { revision: number };

// CROSS JOIN and INDEXED BY pin SQLite's plans, as a wrong guess by its planner costs seconds.
export const SQLITE_SQL = {
  listings: `SELECT ${LISTING_COLUMNS} FROM items NOT INDEXED WHERE state = 'available'`,
  lastRevision: 'SELECT coalesce(max(revision), 0) FROM feed_changes',
  changes: `
    SELECT revision, ${LISTING_COLUMNS} FROM feed_changes CROSS JOIN items ON key = item_key
    WHERE revision > ? ORDER BY revision LIMIT 1000`,
  // The list is the outer loop, so its order is kept.
  cards: `
    SELECT json_group_array(json_object(${CARD_FIELDS})) FROM jsonb_each(?) AS listed
    CROSS JOIN items INDEXED BY feed_cards
      ON cell = listed.value ->> '$.cell' AND items.key = listed.value ->> '$.key'
    CROSS JOIN users ON users.key = owner_key
    WHERE state = 'available'`,
};

export class SqliteSource implements FeedSource {
  private readonly sqlite: Sqlite.Database;
  private readonly changesSince: Statement<[number], Change>;
  private readonly blocked: Statement;
  private readonly cardsAt: OffloadedStatement;
  private revision = 0;

  constructor(databaseFile: string) {
    // A connection of its own never sees a write that may still be rolled back.
    this.sqlite = new Sqlite(databaseFile, { readonly: true });
    this.changesSince = this.sqlite.prepare(SQLITE_SQL.changes);
    this.blocked = this.sqlite.prepare(blockedSql(':userKey')).pluck();
    this.cardsAt = new OffloadedStatement(this.sqlite, SQLITE_SQL.cards);
  }

  async load(take: (listing: Listing) => void): Promise<void> {
    const { sqlite } = this;
    this.revision = sqlite
      .prepare(SQLITE_SQL.lastRevision)
      .pluck()
      .get() as number;
    const listings = sqlite.prepare<[], Listing>(SQLITE_SQL.listings);
    for (const listing of listings.iterate()) take(listing);
  }

  async changes(): Promise<Iterable<Listing>> {
    return this.changesInBatches();
  }

  async blockedWith(userKey: number): Promise<number[]> {
    return this.blocked.all({ userKey }) as number[];
  }

  async cards(keys: CardKey[]): Promise<Card[]> {
    const json = await this.cardsAt.get(JSON.stringify(keys));
    return JSON.parse(json) as Card[];
  }

  async close(): Promise<void> {
    await this.cardsAt.close();
    this.sqlite.close();
  }

  private *changesInBatches(): Iterable<Listing> {
    for (
      let batch;
      (batch = this.changesSince.all(this.revision)).length > 0;
    ) {
      yield* batch;
      this.revision = (batch.at(-1) as Change).revision;
    }
  }
}

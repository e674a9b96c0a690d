import { createHash } from 'node:crypto';
import type pg from 'pg';
import { createPool } from '../db/postgres/pool';
import type { CardRow } from './cards';
import type { CellRange } from './cells';
import { blockedSql, newestTextsSql } from './common-sql';
import type { Address, Change, FeedTables } from './feed-tables';
import type { Listing } from './listings';
import {
  CARDS_SQL,
  CHANGES_SQL,
  containingSql,
  LISTINGS_SQL,
  MATCHES_AMONG_SQL,
  MATCHES_IN_CELLS_SQL,
  SETTINGS_SQL,
  SNAPSHOT_SQL,
} from './postgres-sql';

const patternFor = (text: string): string =>
  `%${text.replace(/[\\%_]/g, '\\$&')}%`;

/** Runs prepared statements on connections of its own. */
class Reader {
  private readonly pool: pg.Pool;

  constructor(url: string | undefined, connections: number) {
    this.pool = createPool(url, connections);
    // eslint-disable-next-line @typescript-eslint/no-misused-promises -- The pool does wait for it.
    this.pool.options.onConnect = client => client.query(SETTINGS_SQL);
  }

  async rows<Row extends unknown[]>(
    text: string,
    ...values: unknown[]
  ): Promise<Row[]> {
    const name = createHash('sha1').update(text).digest('hex');
    return (
      await this.pool.query<Row>({ name, text, values, rowMode: 'array' })
    ).rows;
  }

  async column<Value>(text: string, ...values: unknown[]): Promise<Value[]> {
    return (await this.rows<[Value]>(text, ...values)).map(([value]) => value);
  }

  close(): Promise<void> {
    return this.pool.end();
  }
}

export class PostgresTables implements FeedTables {
  private readonly quick: Reader;
  /** Only reading texts can be slow, so that has its own connections and holds up no browsing. */
  private readonly texts: Reader;
  /** Tells which transactions the catalogue has seen. */
  private snapshot?: string;

  constructor(url: string | undefined) {
    this.quick = new Reader(url, 4);
    this.texts = new Reader(url, 2);
  }

  async load(take: (listing: Listing) => void): Promise<void> {
    [this.snapshot] = await this.quick.column<string>(SNAPSHOT_SQL);
    for (let after: Address = [0, 0]; ;) {
      const listings = await this.quick.rows<Listing>(LISTINGS_SQL, ...after);
      const last = listings.at(-1);
      if (!last) return;
      for (const listing of listings) take(listing);
      after = [last[1], last[0]];
    }
  }

  async changes(): Promise<Change[]> {
    const [row] = await this.quick.rows(CHANGES_SQL, this.snapshot);
    const [snapshot, changes] = row as [string, Change[]];
    this.snapshot = snapshot;
    return changes;
  }

  blockedWith(userKey: number): Promise<number[]> {
    return this.quick.column(blockedSql('$1'), userKey);
  }

  cardsAt(addresses: Address[]): Promise<CardRow[]> {
    return this.quick.column(
      CARDS_SQL,
      addresses.map(([, key]) => key),
    );
  }

  newestTexts(count: number): Promise<string[]> {
    return this.quick.column(newestTextsSql('$1'), count);
  }

  matchesInCells(ranges: CellRange[], words: string[]): Promise<number[]> {
    return this.texts.column(
      MATCHES_IN_CELLS_SQL,
      ranges.map(([first]) => first),
      ranges.map(([, end]) => end),
      words.map(patternFor),
    );
  }

  matchesAmong(keys: number[], words: string[]): Promise<number[]> {
    return this.texts.column(MATCHES_AMONG_SQL, keys, words.map(patternFor));
  }

  keysContaining(fragments: string[], limit: number): Promise<number[]> {
    const patterns = fragments.map(patternFor);
    return this.texts.column(containingSql(patterns), limit, ...patterns);
  }

  async close(): Promise<void> {
    await Promise.all([this.quick.close(), this.texts.close()]);
  }
}

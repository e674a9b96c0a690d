import Sqlite, { type Statement } from 'better-sqlite3';
import type { CardRow } from './cards';
import type { CellRange } from './cells';
import { blockedSql, newestTextsSql } from './common-sql';
import type { Address, Change, FeedTables } from './feed-tables';
import type { Listing } from './listings';
import { ReaderThreads } from './reader-threads';
import {
  CARDS_SQL,
  CHANGES_SQL,
  LAST_REVISION_SQL,
  LISTINGS_SQL,
  WITH_SHORT_WORD_SQL,
  WITH_TRIGRAMS_SQL,
  withWordsSql,
  type TextSource,
} from './sqlite-sql';
import { isShortWord } from './text-sample';

export class SqliteTables implements FeedTables {
  private readonly sqlite: Sqlite.Database;
  /** Only reading texts can be slow, so that has its own threads and holds up no browsing. */
  private readonly textThreads: ReaderThreads;
  private readonly cardThreads: ReaderThreads;
  private readonly changesSince: Statement<[number], [number, ...Change]>;
  private readonly blocked: Statement<{ userKey: number }, number>;
  private readonly cards: Statement<[string], string>;
  private lastRevision = 0;
  private hasReadCardsThisTurn = false;

  constructor(databaseFile: string) {
    // A connection of its own never sees a write that may still be rolled back.
    this.sqlite = new Sqlite(databaseFile, { readonly: true });
    this.textThreads = new ReaderThreads(databaseFile);
    this.cardThreads = new ReaderThreads(databaseFile);
    this.changesSince = this.sqlite
      .prepare<[number], [number, ...Change]>(CHANGES_SQL)
      .raw();
    this.blocked = this.column(blockedSql(':userKey'));
    this.cards = this.column(CARDS_SQL);
  }

  async load(take: (listing: Listing) => void): Promise<void> {
    this.lastRevision = this.column(LAST_REVISION_SQL).get() as number;
    const listings = this.sqlite.prepare<[], Listing>(LISTINGS_SQL).raw();
    for (const listing of listings.iterate()) take(listing);
  }

  async changes(): Promise<Change[]> {
    return this.changesSince
      .all(this.lastRevision)
      .map(([revision, ...change]) => {
        this.lastRevision = revision;
        return change;
      });
  }

  async blockedWith(userKey: number): Promise<number[]> {
    return this.blocked.all({ userKey });
  }

  /**
   * The passage to a thread and back takes longer than reading a page's cards, so a lone page is
   * read on the spot. When more arrive in one turn of the event loop, threads share the work.
   */
  async cardsAt(addresses: Address[]): Promise<CardRow[]> {
    const list = JSON.stringify(addresses);
    const [json] = this.hasReadCardsThisTurn
      ? await this.cardThreads.read<string>(CARDS_SQL, list)
      : this.readCardsHere(list);
    return JSON.parse(json as string) as CardRow[];
  }

  async newestTexts(count: number): Promise<string[]> {
    return this.column<string>(newestTextsSql('?')).all(count);
  }

  matchesInCells(ranges: CellRange[], words: string[]): Promise<number[]> {
    return this.matches('ranges', ranges, words);
  }

  matchesAmong(keys: number[], words: string[]): Promise<number[]> {
    return this.matches('keys', keys, words);
  }

  keysContaining(fragments: string[], limit: number): Promise<number[]> {
    const shortWord = fragments.find(isShortWord);
    if (shortWord)
      return this.textThreads.read(WITH_SHORT_WORD_SQL, {
        term: shortWord,
        limit,
      });
    const term = fragments
      .map(trigram => `"${trigram.replaceAll('"', '""')}"`)
      .join(' AND ');
    return this.textThreads.read(WITH_TRIGRAMS_SQL, { term, limit });
  }

  async close(): Promise<void> {
    await Promise.all([this.textThreads.close(), this.cardThreads.close()]);
    this.sqlite.close();
  }

  private column<Value>(sql: string): Statement<unknown[], Value> {
    return this.sqlite.prepare<unknown[], Value>(sql).pluck();
  }

  private readCardsHere(list: string): string[] {
    this.hasReadCardsThisTurn = true;
    setImmediate(() => (this.hasReadCardsThisTurn = false));
    return this.cards.all(list);
  }

  private matches(
    source: TextSource,
    list: unknown[],
    words: string[],
  ): Promise<number[]> {
    return this.textThreads.read(
      withWordsSql(source, words),
      JSON.stringify(list),
      ...words,
    );
  }
}

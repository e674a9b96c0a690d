import type { ItemState } from '@item-sharing/shared/rules';
import type { CardRow } from './cards';
import type { CellRange } from './cells';
import type { Listing } from './listings';

export type Change = [state: ItemState, ...Listing];

export type Address = [cell: number, key: number];

/** All that the feed and the map ask of a database. Only this differs by engine. */
export interface FeedTables {
  /** Hands over every available item, neighbours together. */
  load(take: (listing: Listing) => void): Promise<void>;
  /** The items changed since the last call, or since `load` began. One call at a time. */
  changes(): Promise<Change[]>;
  /** The keys of those whom the user blocks, or is blocked by. */
  blockedWith(userKey: number): Promise<number[]>;
  /** In the order given, less any item that has just ceased to be available. */
  cardsAt(addresses: Address[]): Promise<CardRow[]>;
  newestTexts(count: number): Promise<string[]>;
  /** The keys of the available items in these cells whose text has every word. */
  matchesInCells(ranges: CellRange[], words: string[]): Promise<number[]>;
  /** The same, among these keys. */
  matchesAmong(keys: number[], words: string[]): Promise<number[]>;
  /** From the text index, the items that have all of a few trigrams, or one shorter fragment. */
  keysContaining(fragments: string[], limit: number): Promise<number[]>;
  close(): Promise<void>;
}

import type { Category, GeoPoint, ItemState } from '@item-sharing/shared/rules';
import type { ItemSummaryRow } from '../db/item-summary-row';

/** All that the feed filters and ranks an item by. */
export interface Listing extends GeoPoint {
  key: number;
  state: ItemState;
  cell: number;
  created_at: number;
  owner_key: number;
  category: Category;
  search_text: string;
}

export type CardKey = Pick<Listing, 'cell' | 'key'>;

/** All that the feed asks of a database. Only this differs between SQLite and PostgreSQL. */
export interface FeedSource {
  /** Hands over every available item. */
  load(take: (listing: Listing) => void): Promise<void>;
  /** The items changed since the last call, or since `load` began. One call at a time. */
  changes(): Promise<Iterable<Listing>>;
  /** The keys of those whom the user blocks, or is blocked by. */
  blockedWith(userKey: number): Promise<number[]>;
  /** In the order given, less any item that has just ceased to be available. */
  cards(keys: CardKey[]): Promise<ItemSummaryRow[]>;
  close(): Promise<void>;
}

export const LISTING_COLUMNS = `key, state, cell, public_lat AS lat, public_lng AS lng,
  created_at, owner_key, category, search_text`;

export const CARD_COLUMNS = `items.id, title, category, 'available' AS state, first_photo_key,
  public_lat, public_lng, area_label, items.created_at, users.id AS owner_id,
  display_name AS owner_name, avatar_key AS owner_avatar_key, given_count AS owner_given_count`;

export const blockedSql = (user: string): string => `
  SELECT blocked_key AS key FROM blocks WHERE blocker_key = ${user}
  UNION ALL SELECT blocker_key FROM blocks WHERE blocked_key = ${user}`;

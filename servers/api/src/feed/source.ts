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

export type Card = ItemSummaryRow & { key: number };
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
  cards(keys: CardKey[]): Promise<Card[]>;
  close(): Promise<void>;
}

export const LISTING_COLUMNS = `key, state, cell, public_lat AS lat, public_lng AS lng,
  created_at, owner_key, category, search_text`;

/** The arguments of a JSON object, as one JSON text reaches JavaScript faster than thirty rows. */
export const CARD_FIELDS = `
  'key', items.key, 'id', items.id, 'title', title, 'category', category, 'state', 'available',
  'first_photo_key', first_photo_key, 'public_lat', public_lat, 'public_lng', public_lng,
  'area_label', area_label, 'created_at', items.created_at, 'owner_id', users.id,
  'owner_name', display_name, 'owner_avatar_key', avatar_key, 'owner_given_count', given_count`;

export const blockedSql = (user: string): string => `
  SELECT blocked_key AS key FROM blocks WHERE blocker_key = ${user}
  UNION ALL SELECT blocker_key FROM blocks WHERE blocked_key = ${user}`;

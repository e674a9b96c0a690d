import type { Category, FeedSort, GeoPoint } from '@item-sharing/shared/rules';
import type { ItemSummary } from '@item-sharing/shared/schemas';
import type { Patch } from './map/patch';

/** An item's place in a feed. The lower rank comes first, and on a tie the higher key. */
export interface Position {
  /** Metres from the origin, or the time of posting negated. */
  rank: number;
  key: number;
}

/** Which items the list and the map show. */
export interface Filters {
  viewerKey: number;
  origin: GeoPoint;
  /** Limit included. Infinity for no limit. */
  reachMetres: number;
  postedSince: number;
  /** Distinct, and empty for any. */
  categories: Category[];
  /** Folded. An item's text must contain every one. */
  words: string[];
}

export interface FeedSearch extends Filters {
  /** Narrows the search to one cluster of the map. */
  patch?: Patch;
  sort: FeedSort;
  after: Position | null;
  limit: number;
}

export interface FeedPage {
  items: ItemSummary[];
  /** Where the next page starts, if there is one. */
  next: Position | null;
}

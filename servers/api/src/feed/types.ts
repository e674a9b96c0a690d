import type {
  Category,
  FeedSort,
  GeoPoint,
  SearchTerm,
} from '@item-sharing/shared/rules';
import type {
  Cluster,
  ItemSummary,
  Viewport,
} from '@item-sharing/shared/schemas';
import type { ClusterArea } from './map/cluster-area';

/** The available items, as a list and as a map. */
export interface Feed {
  find(search: FeedSearch): Promise<FeedPage>;
  clusters(filters: Filters, viewport: Viewport): Promise<Cluster[]>;
  close(): Promise<void>;
}

export interface Filters {
  viewerKey: number;
  origin: GeoPoint;
  /** Limit included. Infinity for no limit. */
  reachMetres: number;
  postedSince: number;
  /** Empty for any. */
  categories: Category[];
  terms: SearchTerm[];
}

/** An item's place in a feed. The lower rank comes first, and on a tie the higher key. */
export interface Position {
  /** Metres from the origin, or the time of posting negated. */
  rank: number;
  key: number;
}

export interface FeedSearch extends Filters {
  cluster?: ClusterArea;
  sort: FeedSort;
  after: Position | null;
  limit: number;
}

export interface FeedPage {
  items: ItemSummary[];
  /** Where the next page starts, if there is one. */
  next: Position | null;
}

import {
  distanceMetres,
  publicPointOf,
  sectionReachMetres,
  smallestRadiusHolding,
  type Category,
  type FeedSort,
  type GeoPoint,
  type Origin,
  type PostedWithin,
  type Section,
} from '../rules';
import type { FeedQuery, ItemSummary, Page } from '../schemas';
import type { Session } from './session.service';

export interface FeedFilters {
  section: Section;
  categories: Category[];
  postedWithin: PostedWithin;
  sort: FeedSort;
  q: string;
  /** Only Recent has one. */
  radiusKm?: number;
  /** The radius again, when it is to limit every section. */
  withinKm?: number;
}

export interface FeedPosition {
  origin: Origin | null;
  cursor?: string;
}

/** The nearest match outside an empty section. */
export interface FeedLead {
  item: ItemSummary;
  /** Whether a wider radius would bring it into Recent. */
  suitsRecent: boolean;
}

export interface FeedPage extends Page<ItemSummary> {
  /** What the page was chosen and ordered from. Later pages must use the same. */
  origin: Origin | null;
  lead: FeedLead | null;
}

/** The greatest distance that the filters allow, in metres. */
export function reachOf({
  section,
  radiusKm = Infinity,
  withinKm,
}: FeedFilters): number {
  return sectionReachMetres(section, radiusKm, withinKm);
}

export function queryOf(
  filters: Omit<FeedFilters, 'sort'>,
  origin: GeoPoint | null,
): FeedQuery {
  return {
    ...filters,
    categories: filters.categories.join(',') || undefined,
    q: filters.q || undefined,
    withinKm: origin ? filters.withinKm : undefined,
    lat: origin?.lat,
    lng: origin?.lng,
  };
}

async function findLead(
  session: Session,
  query: FeedQuery,
  origin: Origin,
): Promise<FeedLead | null> {
  const nearest = async (
    postedWithin?: PostedWithin,
  ): Promise<ItemSummary | undefined> => {
    const anywhere = {
      ...query,
      postedWithin,
      withinKm: undefined,
      section: 'all',
      sort: 'distance',
      limit: 1,
    };
    return (await session.page<ItemSummary>('/items', anywhere)).data[0];
  };

  const recent = query.section === 'recent' && (await nearest('24h'));
  if (
    recent &&
    smallestRadiusHolding(distanceMetres(origin, publicPointOf(recent)))
  ) {
    return { item: recent, suitsRecent: true };
  }
  const item = await nearest(query.postedWithin);
  return item ? { item, suitsRecent: false } : null;
}

export async function fetchFeedPage(
  session: Session,
  filters: FeedFilters,
  { origin, cursor }: FeedPosition,
): Promise<FeedPage> {
  const query = queryOf(filters, origin);
  const page = await session.page<ItemSummary>('/items', { ...query, cursor });
  const isDeadEnd =
    !cursor && page.data.length === 0 && reachOf(filters) < Infinity;
  return {
    ...page,
    origin,
    lead: isDeadEnd && origin ? await findLead(session, query, origin) : null,
  };
}

import {
  CATEGORIES,
  LIMITS,
  searchTerms,
  sectionMaxAgeMs,
  sectionReachMetres,
} from '@item-sharing/shared/rules';
import type {
  Cluster,
  FeedFilters,
  FeedQuery,
  ItemSummary,
  MapQuery,
  Page,
} from '@item-sharing/shared/schemas';
import type { Viewer } from '../../db';
import { ClusterArea, type Feed, type Filters } from '../../feed';
import { Refusal } from '../../refusal';
import { acceptedText } from '../accepted-text';
import { feedCursorOf, positionAt } from './feed-cursor';
import { queriedPoint } from '../queried-point';

/** With no limit on distance and the newest first, the origin plays no part. */
const ANYWHERE = { lat: 0, lng: 0 };

function filtersFor(viewer: Viewer, query: FeedFilters): Filters {
  const {
    section = 'all',
    postedWithin = 'any',
    radiusKm = viewer.radius_km,
    withinKm = Infinity,
  } = query;
  const origin = queriedPoint(query);
  const reachMetres = Math.min(
    sectionReachMetres(section, radiusKm),
    withinKm * 1000,
  );
  if (!origin && reachMetres !== Infinity) {
    throw new Refusal(
      'location_required',
      'A limit on distance needs lat and lng.',
      'lat',
    );
  }
  const wanted = query.categories?.split(',') ?? [];
  return {
    viewerKey: viewer.key,
    origin: origin ?? ANYWHERE,
    reachMetres,
    postedSince: Math.max(
      0,
      Date.now() - sectionMaxAgeMs(section, postedWithin),
    ),
    categories: CATEGORIES.filter(category => wanted.includes(category)),
    terms: searchTerms(acceptedText('search', query.q ?? '', 'q')),
  };
}

function areaOf(clusterId: string): ClusterArea {
  const area = ClusterArea.parse(clusterId);
  if (area) return area;
  throw Refusal.invalid('cluster', 'This cluster is not from the map.');
}

export class FeedService {
  constructor(private readonly feed: Feed) {}

  async list(viewer: Viewer, query: FeedQuery): Promise<Page<ItemSummary>> {
    const sort = queriedPoint(query) ? (query.sort ?? 'distance') : 'newest';
    const { items, next } = await this.feed.find({
      ...filtersFor(viewer, query),
      cluster: query.cluster ? areaOf(query.cluster) : undefined,
      sort,
      after: query.cursor ? positionAt(sort, query.cursor) : null,
      limit: query.limit ?? LIMITS.pageSize.default,
    });
    return { data: items, nextCursor: next && feedCursorOf(sort, next) };
  }

  clusters(viewer: Viewer, query: MapQuery): Promise<Cluster[]> {
    if (query.south > query.north)
      throw Refusal.invalid('south', 'south must not exceed north.');
    return this.feed.clusters(filtersFor(viewer, query), query);
  }
}

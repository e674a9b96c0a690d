import { Type, type Static } from '@sinclair/typebox';
import { Latitude } from './common.schema';
import { ClusterId, FeedFilters } from './feed.schema';

/** Markers no wider than this never overlap, in pixels. */
export const CLUSTER_SPACING = 48;
/** Zooming further splits no cluster. */
export const DEEPEST_CLUSTER_ZOOM = 18;

const Meridian = Type.Number({
  minimum: -3600,
  maximum: 3600,
  description:
    'Across the 180th meridian, either run past ±180 or send an `east` below `west`',
});

export const Viewport = Type.Object({
  west: Meridian,
  south: Latitude,
  east: Meridian,
  north: Latitude,
  zoom: Type.Number({
    minimum: 0,
    maximum: 30,
    description: 'At zoom z the world is 256 × 2^z pixels wide',
  }),
});
export type Viewport = Static<typeof Viewport>;

export const MapQuery = Type.Object({
  ...Viewport.properties,
  ...FeedFilters.properties,
});
export type MapQuery = Static<typeof MapQuery>;

export const Cluster = Type.Object({
  id: ClusterId,
  lat: Type.Number(),
  lng: Type.Number(),
  count: Type.Integer(),
  thumbnailUrl: Type.Optional(
    Type.String({
      description:
        'That of its newest item, if it has under ten or they share one point. At most 40 clusters have one',
    }),
  ),
  bounds: Type.Unsafe<
    [west: number, south: number, east: number, north: number]
  >(
    Type.Array(Type.Number(), {
      description:
        'West, south, east and north of its items, which may run past ±180. It has no size when they share one point',
    }),
  ),
});
export type Cluster = Static<typeof Cluster>;

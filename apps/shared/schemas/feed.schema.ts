import { Type, type Static } from '@sinclair/typebox';
import {
  CATEGORIES,
  FEED_SORTS,
  LANGUAGES,
  POSTED_WITHIN,
  SECTIONS,
} from '../rules';
import {
  Latitude,
  Longitude,
  oneOf,
  PageQuery,
  RadiusKm,
} from './common.schema';

const ANY_CATEGORY = `(${CATEGORIES.join('|')})`;

/** Which items the list and the map show. */
export const FeedFilters = Type.Partial(
  Type.Object({
    lat: Latitude,
    lng: Longitude,
    radiusKm: RadiusKm,
    withinKm: Type.Number({
      exclusiveMinimum: 0,
      maximum: 20_100,
      description: 'A further limit on any section. Needs `lat` and `lng`',
    }),
    section: oneOf(SECTIONS),
    categories: Type.String({
      maxLength: 100,
      pattern: `^(${ANY_CATEGORY}(,${ANY_CATEGORY})*)?$`,
      description: 'Comma-separated',
    }),
    q: Type.String(),
    postedWithin: oneOf(POSTED_WITHIN),
  }),
);
export type FeedFilters = Static<typeof FeedFilters>;

export const ClusterId = Type.String({
  maxLength: 40,
  description: 'Names the area that a cluster of the map gathers',
});

export const FeedQuery = Type.Object({
  ...PageQuery.properties,
  ...FeedFilters.properties,
  sort: Type.Optional(oneOf(FEED_SORTS)),
  cluster: Type.Optional(ClusterId),
});
export type FeedQuery = Static<typeof FeedQuery>;

export const FavouritesQuery = Type.Object({
  ...PageQuery.properties,
  sort: Type.Optional({
    ...oneOf(FEED_SORTS),
    description: '`distance` needs the same `lat` and `lng` on every page',
  }),
  lat: Type.Optional(Latitude),
  lng: Type.Optional(Longitude),
});
export type FavouritesQuery = Static<typeof FavouritesQuery>;

export const PlaceQuery = Type.Object({
  q: Type.String(),
  lat: Type.Optional(Latitude),
  lng: Type.Optional(Longitude),
  language: Type.Optional(oneOf(LANGUAGES)),
});
export type PlaceQuery = Static<typeof PlaceQuery>;

export const Place = Type.Object({
  name: Type.String(),
  postcode: Type.Optional(
    Type.String({ description: 'When the place was found by its postcode.' }),
  ),
  region: Type.String(),
  country: Type.String(),
  lat: Type.Number(),
  lng: Type.Number(),
  accuracyMetres: Type.Number({
    description:
      'How far from this point someone at the place may be: thousands for a city, tens for a landmark.',
  }),
});
export type Place = Static<typeof Place>;

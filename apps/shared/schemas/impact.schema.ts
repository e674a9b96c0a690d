import { Type, type Static, type TString } from '@sinclair/typebox';
import { CATEGORIES, MONTHS_IN_YEAR } from '../rules';
import {
  Id,
  Latitude,
  Longitude,
  oneOf,
  orNull,
  Timestamp,
} from './common.schema';

export const Gift = Type.Object({
  itemId: Id,
  title: Type.String(),
  category: oneOf(CATEGORIES),
  givenAt: Timestamp,
});
export type Gift = Static<typeof Gift>;

const Factors = Type.Array(
  Type.Object({
    category: oneOf(CATEGORIES),
    co2Kg: Type.Number(),
    wasteKg: Type.Number(),
  }),
);

export const ImpactRecord = Type.Object({
  gifts: Type.Array(Gift, { description: 'Oldest first' }),
  factors: Factors,
});
export type ImpactRecord = Static<typeof ImpactRecord>;

export const NumberedGift = Type.Object({
  id: Id,
  number: Type.Integer({ description: "1 for the giver's first gift" }),
  title: Type.String(),
  category: oneOf(CATEGORIES),
  givenAt: Timestamp,
});
export type NumberedGift = Static<typeof NumberedGift>;

export const WallGift = Type.Object({
  ...NumberedGift.properties,
  thumbnailUrl: orNull(Type.String()),
  thanks: orNull(
    Type.Object(
      {
        note: Type.String({
          description: 'Empty if there is none, and across a block',
        }),
      },
      { description: 'Null until the recipient confirms the gift' },
    ),
  ),
});
export type WallGift = Static<typeof WallGift>;

const periodStarts = (most: number, what: string): TString =>
  Type.String({
    pattern: `^\\d{1,14}(,\\d{1,14}){0,${most - 1}}$`,
    description: `When up to ${most} ${what} begin for the caller, in milliseconds since 1970, comma-separated. The latest has no end.`,
  });

export const ImpactSummaryQuery = Type.Partial(
  Type.Object({
    months: periodStarts(MONTHS_IN_YEAR, 'months'),
    years: periodStarts(2, 'years'),
  }),
);
export type ImpactSummaryQuery = Static<typeof ImpactSummaryQuery>;

const CategoryCounts = Type.Array(
  Type.Object({ category: oneOf(CATEGORIES), count: Type.Integer() }),
);

const YearOfGifts = Type.Object({
  startsAt: Timestamp,
  categories: CategoryCounts,
  recipientCount: Type.Integer(),
});

/** Its size does not grow with the gifts. */
export const ImpactSummary = Type.Object({
  givenCount: Type.Integer(),
  acknowledgedCount: Type.Integer({
    description: 'The given count up to which marks and stars were shown',
  }),
  categories: CategoryCounts,
  months: Type.Array(
    Type.Object({ startsAt: Timestamp, count: Type.Integer() }),
  ),
  years: Type.Array(YearOfGifts),
  notableGifts: Type.Array(NumberedGift, {
    description: 'Those that earned a badge, a mark or a star',
  }),
  factors: Factors,
});
export type ImpactSummary = Static<typeof ImpactSummary>;

export const CommunityImpactQuery = Type.Partial(
  Type.Object({ lat: Latitude, lng: Longitude }),
);
export type CommunityImpactQuery = Static<typeof CommunityImpactQuery>;

export const CommunityImpact = Type.Object({
  givenCount: Type.Integer(),
  giverCount: Type.Integer(),
  co2Kg: Type.Integer(),
  wasteKg: Type.Integer(),
  ownCount: Type.Integer({
    description: "How many of these gifts are the caller's",
  }),
});
export type CommunityImpact = Static<typeof CommunityImpact>;

/** Each is empty unless the operator has set it. */
export const Community = Type.Object({
  name: Type.String(),
  url: Type.String(),
  contact: Type.String(),
});
export type Community = Static<typeof Community>;

export const CelebrationClaim = Type.Object({
  claimId: Id,
  givenCount: Type.Integer({ minimum: 0, maximum: 1_000_000_000 }),
  milestone: Type.Optional(
    Type.Boolean({ description: 'Claims the mark or star, not the badge' }),
  ),
});
export type CelebrationClaim = Static<typeof CelebrationClaim>;

export const CelebrationGrant = Type.Object({
  granted: Type.Boolean({
    description:
      'True for the first claimId to ask for the badge of this count, however often it asks.',
  }),
});
export type CelebrationGrant = Static<typeof CelebrationGrant>;

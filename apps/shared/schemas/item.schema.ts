import { Type, type Static } from '@sinclair/typebox';
import {
  CATEGORIES,
  HIDING_CAUSES,
  ITEM_STATES,
  REPORT_REASONS,
} from '../rules';
import {
  Id,
  Latitude,
  Longitude,
  oneOf,
  orNull,
  PageQuery,
  Timestamp,
} from './common.schema';
import { Person } from './user.schema';

/** An item in a feed. */
export const ItemSummary = Type.Object({
  id: Id,
  title: Type.String(),
  category: oneOf(CATEGORIES),
  state: oneOf(ITEM_STATES),
  thumbnailUrl: orNull(Type.String()),
  publicLat: Type.Number(),
  publicLng: Type.Number(),
  areaLabel: Type.String({
    description: 'The nearest place, which the app words as "Near Montreuil"',
  }),
  createdAt: Timestamp,
  owner: Person,
});
export type ItemSummary = Static<typeof ItemSummary>;

/** An item in a chat or a user's own lists. One that they may no longer see has no title, thumbnail, point or area. */
export const ListedItem = Type.Object({
  ...ItemSummary.properties,
  publicLat: orNull(Type.Number()),
  publicLng: orNull(Type.Number()),
  reservedForViewer: Type.Optional(
    Type.Boolean({ description: "While someone else's item is reserved" }),
  ),
  confirmedByViewer: Type.Optional(
    Type.Boolean({ description: 'For the recipient of a gift' }),
  ),
});
export type ListedItem = Static<typeof ListedItem>;

export const OwnItem = Type.Object({
  ...ListedItem.properties,
  askerCount: Type.Integer({
    description: 'How many people have asked for it and can be chosen',
  }),
});
export type OwnItem = Static<typeof OwnItem>;

export const CollectedItem = Type.Object({
  ...ListedItem.properties,
  givenAt: Timestamp,
});
export type CollectedItem = Static<typeof CollectedItem>;

const PRIVATE = { description: 'For the owner and the recipient only' };

export const MeetingPoint = Type.Object(
  { lat: Latitude, lng: Longitude },
  PRIVATE,
);

export const Item = Type.Object({
  ...ItemSummary.properties,
  description: Type.String(),
  availability: Type.String(),
  photoUrls: Type.Array(Type.String()),
  givenAt: orNull(Timestamp),
  isFavourite: Type.Boolean(),
  hiddenBy: Type.Optional(oneOf(HIDING_CAUSES)),
  hiddenReason: Type.Optional(oneOf(REPORT_REASONS)),
  photoKeys: Type.Optional(
    Type.Array(Id, { description: 'For the owner only' }),
  ),
  pickupInstructions: Type.Optional(Type.String(PRIVATE)),
  meetingPoint: Type.Optional(orNull(MeetingPoint)),
  reservedForId: Type.Optional(orNull(Type.String(PRIVATE))),
  recipient: Type.Optional(orNull(Type.Object(Person.properties, PRIVATE))),
  confirmedAt: Type.Optional(orNull(Type.String(PRIVATE))),
  thanksNote: Type.Optional(
    Type.String({ description: 'For the owner only, and not across a block' }),
  ),
});
export type Item = Static<typeof Item>;

const ItemContent = Type.Object({
  title: Type.String(),
  description: Type.Optional(Type.String()),
  category: oneOf(CATEGORIES),
  photoKeys: Type.Array(Id),
  availability: Type.Optional(Type.String()),
  pickupInstructions: Type.Optional(Type.String()),
});

export const NewItem = Type.Object({
  clientId: Id,
  ...ItemContent.properties,
  lat: Latitude,
  lng: Longitude,
});
export type NewItem = Static<typeof NewItem>;

export const ItemChanges = Type.Partial(ItemContent);
export type ItemChanges = Static<typeof ItemChanges>;

export const ByUser = Type.Object({ userId: Id });

export const OwnItemsQuery = Type.Object({
  ...PageQuery.properties,
  state: Type.Optional(oneOf(ITEM_STATES)),
  clientId: Type.Optional(Id),
});
export type OwnItemsQuery = Static<typeof OwnItemsQuery>;

export const StoredPhoto = Type.Object({ key: Id, url: Type.String() });
export type StoredPhoto = Static<typeof StoredPhoto>;

import { Type, type Static } from '@sinclair/typebox';
import {
  DISTANCE_UNITS,
  LANGUAGES,
  REPORT_REASONS,
  THEME_CHOICES,
} from '../rules';
import {
  Id,
  Latitude,
  Longitude,
  oneOf,
  orNull,
  RadiusKm,
  Timestamp,
} from './common.schema';

/** What anyone may know of a user. */
export const Person = Type.Object({
  id: Id,
  displayName: Type.String({
    description:
      'Empty once the account is deleted, and for those whom it blocks',
  }),
  avatarUrl: orNull(Type.String()),
  givenCount: Type.Integer(),
});
export type Person = Static<typeof Person>;

const AccuracyMetres = Type.Number({
  minimum: 0,
  maximum: 20_100_000,
  description: 'How far from the point the true spot may be',
});

export const PlaceToKeep = Type.Object({
  name: Type.String({ description: 'Such as "Work"' }),
  label: Type.String({ description: 'Where it is, in words. May be empty' }),
  lat: Latitude,
  lng: Longitude,
  accuracyMetres: AccuracyMetres,
});
export type PlaceToKeep = Static<typeof PlaceToKeep>;

/** A place to measure distances from. */
export const KeptPlace = Type.Object({ id: Id, ...PlaceToKeep.properties });
export type KeptPlace = Static<typeof KeptPlace>;

const Preferences = Type.Object({
  displayName: Type.String({
    description: 'Empty until the profile is set up',
  }),
  language: oneOf(LANGUAGES),
  theme: oneOf(THEME_CHOICES),
  distanceUnit: oneOf(DISTANCE_UNITS),
  homeLat: orNull(Latitude),
  homeLng: orNull(Longitude),
  homeLabel: orNull(Type.String()),
  homeAccuracyMetres: orNull({
    ...AccuracyMetres,
    description:
      'Null if not known, as when the home was moved without one. The app then treats the home as approximate',
  }),
  radiusKm: RadiusKm,
  notifyMessages: Type.Boolean(),
  notifyReserved: Type.Boolean(),
  notifyNearby: Type.Boolean(),
  celebratedCount: Type.Integer({
    minimum: 0,
    description:
      'The given count up to which badges were celebrated. It only rises, and never passes givenCount.',
  }),
});

/** The signed-in user's own record. */
export const Account = Type.Object({
  ...Person.properties,
  ...Preferences.properties,
  email: Type.String(),
  role: oneOf(['user', 'moderator']),
  status: oneOf(['active', 'suspended']),
  suspensionReason: orNull(oneOf(REPORT_REASONS)),
  keptPlaces: Type.Array(KeptPlace, { description: 'Oldest first' }),
  collectedCount: Type.Integer(),
  createdAt: Timestamp,
});
export type Account = Static<typeof Account>;

export const AccountChanges = Type.Partial(
  Type.Object({ ...Preferences.properties, avatarKey: orNull(Id) }),
);
export type AccountChanges = Static<typeof AccountChanges>;

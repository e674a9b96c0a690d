import { Type, type Static } from '@sinclair/typebox';
import { LANGUAGES, REPORT_REASONS, THEME_CHOICES } from '../rules';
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

const Preferences = Type.Object({
  displayName: Type.String({
    description: 'Empty until the profile is set up',
  }),
  language: oneOf(LANGUAGES),
  theme: oneOf(THEME_CHOICES),
  homeLat: orNull(Latitude),
  homeLng: orNull(Longitude),
  homeLabel: orNull(Type.String()),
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
  collectedCount: Type.Integer(),
  createdAt: Timestamp,
});
export type Account = Static<typeof Account>;

export const AccountChanges = Type.Partial(
  Type.Object({ ...Preferences.properties, avatarKey: orNull(Id) }),
);
export type AccountChanges = Static<typeof AccountChanges>;

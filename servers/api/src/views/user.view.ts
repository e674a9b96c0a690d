import type {
  Account,
  BlockedPerson,
  KeptPlace,
  Person,
} from '@item-sharing/shared/schemas';
import type { BlockedUserRow, Row, UserRow } from '../db';
import { isoTime } from '../time';
import { thumbnailUrlOf } from './photo.view';

/** Stands for a deleted account, and for someone who blocks the viewer. */
export function anonymousPerson(id: string): Person {
  return { id, displayName: '', avatarUrl: null, givenCount: 0 };
}

export function toPerson(user: UserRow): Person {
  if (user.status === 'deleted') return anonymousPerson(user.id);
  return {
    id: user.id,
    displayName: user.display_name,
    avatarUrl: thumbnailUrlOf(user.avatar_key),
    givenCount: user.given_count,
  };
}

export function toBlockedPerson(user: BlockedUserRow): BlockedPerson {
  const person = user.blocks_back ? anonymousPerson(user.id) : toPerson(user);
  return { ...person, blockedAt: isoTime(user.blocked_at) };
}

function toKeptPlace(place: Row<'kept_places'>): KeptPlace {
  const { id, name, label, lat, lng } = place;
  return { id, name, label, lat, lng, accuracyMetres: place.accuracy_metres };
}

export function toAccount(
  user: UserRow,
  collectedCount: number,
  keptPlaces: Row<'kept_places'>[],
): Account {
  return {
    ...toPerson(user),
    email: user.email ?? '',
    role: user.role,
    status: user.status === 'suspended' ? 'suspended' : 'active',
    suspensionReason: user.suspension_reason,
    language: user.language,
    theme: user.theme,
    distanceUnit: user.distance_unit,
    homeLat: user.home_lat,
    homeLng: user.home_lng,
    homeLabel: user.home_label,
    homeAccuracyMetres: user.home_accuracy_metres,
    keptPlaces: keptPlaces.map(toKeptPlace),
    radiusKm: user.radius_km,
    notifyMessages: user.notify_messages === 1,
    notifyReserved: user.notify_reserved === 1,
    notifyNearby: user.notify_nearby === 1,
    celebratedCount: user.celebrated_count,
    collectedCount,
    createdAt: isoTime(user.created_at),
  };
}

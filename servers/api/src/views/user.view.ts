import type {
  Account,
  BlockedPerson,
  Person,
} from '@item-sharing/shared/schemas';
import type { BlockedUserRow } from '../db/repositories/block.repository';
import type { UserRow } from '../db/repositories/user.repository';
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

export function toAccount(user: UserRow, collectedCount: number): Account {
  return {
    ...toPerson(user),
    email: user.email ?? '',
    role: user.role,
    status: user.status === 'suspended' ? 'suspended' : 'active',
    suspensionReason: user.suspension_reason,
    language: user.language,
    theme: user.theme,
    homeLat: user.home_lat,
    homeLng: user.home_lng,
    homeLabel: user.home_label,
    radiusKm: user.radius_km,
    notifyMessages: user.notify_messages === 1,
    notifyReserved: user.notify_reserved === 1,
    notifyNearby: user.notify_nearby === 1,
    celebratedCount: user.celebrated_count,
    collectedCount,
    createdAt: isoTime(user.created_at),
  };
}

import { isReservedName } from '@item-sharing/shared/rules';
import type { Account, AccountChanges } from '@item-sharing/shared/schemas';
import type { Store, UserChanges, UserRow, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { toAccount } from '../../views/user.view';
import { acceptedText } from '../accepted-text';
import { requireOwnPhotos, type PhotoService } from '../photos/photo.service';
import { requireActive, requireExisting } from './account-status';

export async function loadAccount(
  store: Store,
  user: UserRow,
): Promise<Account> {
  return toAccount(
    user,
    await store.items.countCollected(user.key),
    await store.keptPlaces.of(user.key),
  );
}

export class AccountService {
  constructor(
    private readonly store: Store,
    private readonly photos: PhotoService,
  ) {}

  async get(viewer: Viewer): Promise<Account> {
    return loadAccount(this.store, await this.store.users.byKey(viewer.key));
  }

  change(viewer: Viewer, changes: AccountChanges): Promise<Account> {
    return this.photos.transaction(async (store, release) => {
      const user = await store.locks.user(viewer.key);
      requireExisting(user);
      if (changes.avatarKey)
        await requireOwnPhotos(store, viewer, [changes.avatarKey], 'avatarKey');

      const changed = await store.users.update(
        user.key,
        columnsFor(changes, user),
      );
      requireMayAppearAs(changed, user);
      if ((changed.home_lat === null) !== (changed.home_lng === null)) {
        throw Refusal.invalid(
          'homeLat',
          'homeLat and homeLng are set and cleared together.',
        );
      }
      if (user.avatar_key) release([user.avatar_key]);
      return loadAccount(store, changed);
    });
  }
}

/** Judges only what is new, so that a form can send the present name back with another change. */
function requireMayAppearAs(changed: UserRow, before: UserRow): void {
  const isRenamed = changed.display_name !== before.display_name;
  const hasNewAvatar =
    changed.avatar_key !== null && changed.avatar_key !== before.avatar_key;
  if (isRenamed || hasNewAvatar) requireActive(before);
  if (isRenamed && isReservedName(changed.display_name))
    throw new Refusal(
      'name_reserved',
      'This name is kept for deleted accounts.',
      'displayName',
    );
}

/** A column that comes out undefined is left as it is. */
function columnsFor(changes: AccountChanges, user: UserRow): UserChanges {
  const { displayName, homeLabel, celebratedCount = 0 } = changes;
  return {
    display_name:
      displayName === undefined
        ? undefined
        : acceptedText('displayName', displayName),
    avatar_key: changes.avatarKey,
    language: changes.language,
    theme: changes.theme,
    distance_unit: changes.distanceUnit,
    home_lat: changes.homeLat,
    home_lng: changes.homeLng,
    home_label: homeLabel && acceptedText('homeLabel', homeLabel),
    home_accuracy_metres: homeAccuracyAfter(changes, user),
    radius_km: changes.radiusKm,
    notify_messages: flagFor(changes.notifyMessages),
    notify_reserved: flagFor(changes.notifyReserved),
    notify_nearby: flagFor(changes.notifyNearby),
    celebrated_count: Math.max(
      user.celebrated_count,
      Math.min(celebratedCount, user.given_count),
    ),
  };
}

/** An accuracy belongs to the point that it came with. */
function homeAccuracyAfter(
  changes: AccountChanges,
  user: UserRow,
): number | null | undefined {
  const { homeLat = user.home_lat, homeLng = user.home_lng } = changes;
  if (homeLat === null) return null;
  const hasMoved = homeLat !== user.home_lat || homeLng !== user.home_lng;
  return hasMoved
    ? (changes.homeAccuracyMetres ?? null)
    : changes.homeAccuracyMetres;
}

function flagFor(isOn: boolean | undefined): 0 | 1 | undefined {
  if (isOn === undefined) return undefined;
  return isOn ? 1 : 0;
}

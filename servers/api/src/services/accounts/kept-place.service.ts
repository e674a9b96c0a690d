import { LIMITS } from '@item-sharing/shared/rules';
import type { Account, PlaceToKeep } from '@item-sharing/shared/schemas';
import type { Store, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { acceptedText } from '../accepted-text';
import { requireExisting } from './account-status';
import { loadAccount } from './account.service';

/** Each call changes one place, under an id that the device chose, so a repeat or a second device undoes nothing. */
export class KeptPlaceService {
  constructor(private readonly store: Store) {}

  keep(viewer: Viewer, id: string, place: PlaceToKeep): Promise<Account> {
    const name = acceptedText('placeName', place.name, 'name');
    const label = acceptedText('homeLabel', place.label, 'label');
    return this.store.transaction(async store => {
      const user = await store.locks.user(viewer.key);
      requireExisting(user);
      const kept = await store.keptPlaces.of(user.key);
      if (kept.filter(other => other.id !== id).length >= LIMITS.keptPlaces) {
        throw new Refusal(
          'place_limit_reached',
          `An account keeps at most ${LIMITS.keptPlaces} places.`,
        );
      }
      await store.keptPlaces.put({
        user_key: user.key,
        id,
        position: (kept.at(-1)?.position ?? 0) + 1,
        name,
        label,
        lat: place.lat,
        lng: place.lng,
        accuracy_metres: place.accuracyMetres,
      });
      return loadAccount(store, user);
    });
  }

  async remove(viewer: Viewer, id: string): Promise<Account> {
    await this.store.keptPlaces.remove(viewer.key, id);
    return loadAccount(this.store, await this.store.users.byKey(viewer.key));
  }
}

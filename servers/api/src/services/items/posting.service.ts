import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import {
  LIMITS,
  OPEN_STATES,
  searchTextOf,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import type { Item, ItemChanges, NewItem } from '@item-sharing/shared/schemas';
import { cellNumberAt } from '../../cells';
import type { ItemRow, Store, Viewer } from '../../db';
import { publicPointFor } from '../../fuzzing';
import type { Places } from '../../places';
import { Refusal } from '../../refusal';
import { acceptedText } from '../accepted-text';
import type { Announcer } from '../announcer';
import { findOwnItem, loadDetail, stateConflict } from './item-access';
import type { NearbyAlertService } from '../alerts/nearby-alert.service';
import { requireOwnPhotos, type PhotoService } from '../photos/photo.service';
import { requireActive } from '../accounts/account-status';
import { requireUnderDailyLimit } from '../accounts/daily-limits';

type Content = Omit<NewItem, 'clientId' | 'lat' | 'lng'>;

type ContentColumns = Pick<
  ItemRow,
  | 'title'
  | 'description'
  | 'category'
  | 'availability'
  | 'pickup_instructions'
  | 'first_photo_key'
  | 'search_text'
>;

type LocationColumns = Pick<
  ItemRow,
  | 'exact_lat'
  | 'exact_lng'
  | 'public_lat'
  | 'public_lng'
  | 'area_label'
  | 'cell'
>;

export class PostingService {
  constructor(
    private readonly store: Store,
    private readonly places: Places,
    private readonly photos: PhotoService,
    private readonly nearbyAlerts: NearbyAlertService,
    private readonly announcer: Announcer,
  ) {}

  /** A repeat of the same `clientId` answers with the item that it already made. */
  async post(viewer: Viewer, draft: NewItem): Promise<Item> {
    const { detail, created } = await this.store.transaction(async store => {
      requireActive(await store.locks.user(viewer.key));
      const posted = await store.items.findPosted(viewer.key, draft.clientId);
      if (posted) return { detail: await loadDetail(store, viewer, posted) };

      const content = await acceptedContent(store, viewer, draft);
      await requireRoomToPost(store, viewer);
      const now = Date.now();
      const key = await store.items.insert({
        id: randomUUID(),
        owner_key: viewer.key,
        client_id: draft.clientId,
        created_at: now,
        updated_at: now,
        ...content,
        ...(await this.locationColumnsFor(store, viewer, draft)),
      });
      await store.photos.addToItem(key, draft.photoKeys);
      const item = await store.items.byKey(key, viewer.key);
      return { detail: await loadDetail(store, viewer, item), created: item };
    });
    if (created) this.nearbyAlerts.announce(created);
    return detail;
  }

  /** The location is not among the changes: a second public point would help to find the exact one. */
  async edit(viewer: Viewer, id: string, changes: ItemChanges): Promise<Item> {
    const { detail, edited, isNewPickup } = await this.photos.transaction(
      async (store, release) => {
        requireActive(await store.locks.user(viewer.key));
        const item = await findOwnItem(store, viewer, id);
        if (!OPEN_STATES.includes(item.state)) throw stateConflict(item);

        const { photoKeys = [], ...current } = await loadDetail(
          store,
          viewer,
          item,
        );
        const content = { ...current, photoKeys, ...changes };
        const columns = await acceptedContent(store, viewer, content);
        const isUnchanged =
          isDeepStrictEqual(content.photoKeys, photoKeys) &&
          isDeepStrictEqual({ ...item, ...columns }, { ...item });
        if (isUnchanged) return { detail: { ...current, photoKeys } };

        await store.items.update(item.key, {
          ...columns,
          updated_at: Date.now(),
        });
        await store.photos.setOfItem(item.key, content.photoKeys);
        release(photoKeys);
        const isNewPickup =
          item.state === 'reserved' &&
          (columns.availability !== item.availability ||
            columns.pickup_instructions !== item.pickup_instructions);
        if (isNewPickup)
          await store.chatEvents.addPrivate(item, 'changed', viewer.key);
        const changed = await store.items.byKey(item.key, viewer.key);
        return {
          detail: await loadDetail(store, viewer, changed),
          edited: changed,
          isNewPickup,
        };
      },
    );
    if (edited) await this.announcer.itemEdited(edited);
    if (isNewPickup) await this.announcer.privateEvent(edited, 'changed');
    return detail;
  }

  private async locationColumnsFor(
    store: Store,
    viewer: Viewer,
    exact: GeoPoint,
  ): Promise<LocationColumns> {
    const publicPoint = await publicPointFor(
      exact,
      store.items.placementsOf(viewer.key),
    );
    return {
      exact_lat: exact.lat,
      exact_lng: exact.lng,
      public_lat: publicPoint.lat,
      public_lng: publicPoint.lng,
      area_label: this.places.areaLabelAt(publicPoint),
      cell: cellNumberAt(publicPoint),
    };
  }
}

async function requireRoomToPost(store: Store, viewer: Viewer): Promise<void> {
  await requireUnderDailyLimit(store, 'items', viewer.key);
  const { openItemsPerUser } = LIMITS;
  if ((await store.items.countOpen(viewer.key)) >= openItemsPerUser) {
    throw new Refusal(
      'item_limit_reached',
      `At most ${openItemsPerUser} items can be open at once.`,
    );
  }
}

async function acceptedContent(
  store: Store,
  viewer: Viewer,
  content: Content,
): Promise<ContentColumns> {
  const { photoKeys } = content;
  const { min, max } = LIMITS.photosPerItem;
  if (photoKeys.length < min || photoKeys.length > max) {
    throw new Refusal(
      'photo_count',
      `An item has ${min} to ${max} photos.`,
      'photoKeys',
    );
  }
  await requireOwnPhotos(store, viewer, photoKeys, 'photoKeys');

  const title = acceptedText('title', content.title);
  const description = acceptedText('description', content.description ?? '');
  return {
    title,
    description,
    category: content.category,
    availability: acceptedText('availability', content.availability ?? ''),
    pickup_instructions: acceptedText(
      'pickupInstructions',
      content.pickupInstructions ?? '',
    ),
    first_photo_key: photoKeys[0] ?? null,
    search_text: searchTextOf(title, description),
  };
}

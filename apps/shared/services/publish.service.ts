import {
  cleanText,
  distanceMetres,
  FUZZ_METRES,
  publicPointOf,
} from '../rules';
import type { Item, ListedItem } from '../schemas';
import { CallFailure, failureCodeOf } from './call-failure';
import type { Draft } from './draft.service';
import { TEXT_FIELDS, uploadFields } from './item-form.service';
import { createItem, fetchItem } from './item.service';
import type { Session } from './session.service';
import type { UploadQueue } from './upload-queue.service';

/** Allows for rounding in the public point. */
const SLACK_METRES = 10;

/** Whether the public point is as far from the pin as it must be: no further, and no nearer. */
function isOffsetFrom(item: Item, spot: Draft['spot']): boolean {
  if (!spot) return false;
  const metres = distanceMetres(spot, publicPointOf(item));
  return (
    metres >= FUZZ_METRES.min - SLACK_METRES &&
    metres <= FUZZ_METRES.max + SLACK_METRES
  );
}

/**
 * How a draft compares with the item posted under its `clientId`. After a lost answer, the user
 * may have corrected the draft or typed the next item over it. Only they can tell which, if it is `similar`.
 */
export function compareWithPosted(
  draft: Draft,
  item: Item,
): 'same' | 'similar' | 'unrelated' {
  const keys = draft.photos.map(photo => photo.key);
  if (
    item.category === draft.category &&
    item.photoKeys?.join() === keys.join() &&
    TEXT_FIELDS.every(name => item[name] === cleanText(name, draft[name])) &&
    isOffsetFrom(item, draft.spot)
  )
    return 'same';
  return item.title === cleanText('title', draft.title) ||
    item.photoKeys?.some(key => keys.includes(key))
    ? 'similar'
    : 'unrelated';
}

/** The item that the server holds for a draft, if any. */
export async function fetchPosted(
  session: Session,
  clientId: string,
): Promise<Item | null> {
  const { data } = await session.page<ListedItem>('/me/items', { clientId });
  return data[0] ? fetchItem(session, data[0].id) : null;
}

/** Resolves to the new item, or to the one that an earlier try posted. */
export async function publishDraft(
  session: Session,
  uploads: UploadQueue,
  draft: Draft,
  onProgress: (share: number) => void,
): Promise<Item> {
  const { clientId, category, spot } = draft;
  if (!spot) throw new CallFailure('location_required');
  if (!category) throw new CallFailure('invalid_request', 'category');

  const attempt = async (photos: Draft['photos']): Promise<Item> =>
    createItem(session, {
      ...(await uploadFields(
        uploads,
        { ...draft, category, photos },
        onProgress,
      )),
      clientId,
      lat: spot.lat,
      lng: spot.lng,
    });
  try {
    return await attempt(draft.photos);
  } catch (error) {
    if (failureCodeOf(error) !== 'photo_unknown') throw error;
    // The server no longer has an old draft's uploads, but the device still has the photos.
    return attempt(draft.photos.map(photo => uploads.forget(photo)));
  }
}

import { PUBLIC_STATES } from '@item-sharing/shared/rules';
import type { Item, ItemSummary } from '@item-sharing/shared/schemas';
import type { ItemRow } from '../../db/repositories/item.repository';
import type { Viewer } from '../../db/repositories/viewer.repository';
import type { Store } from '../../db/store';
import { Refusal } from '../../refusal';
import { isoTime } from '../../time';
import { toItemSummary } from '../../views/item-summary.view';
import { photoUrlOf } from '../../views/photo.view';
import { toPerson } from '../../views/user.view';

// Who may see what of an item is decided here and nowhere else.

function isShownTo(viewer: Viewer, item: ItemRow): boolean {
  if (item.owner_key === viewer.key) return true;
  return (
    PUBLIC_STATES.includes(item.state) &&
    !item.blocked &&
    item.owner_status !== 'deleted'
  );
}

/** An item that the viewer may not see answers like one that does not exist. */
export async function findVisibleItem(
  store: Store,
  viewer: Viewer,
  id: string,
): Promise<ItemRow> {
  const item = await store.items.find(id, viewer.key);
  if (item && (isShownTo(viewer, item) || viewer.role === 'moderator'))
    return item;
  throw Refusal.notFound('item');
}

export async function findOwnItem(
  store: Store,
  viewer: Viewer,
  id: string,
): Promise<ItemRow> {
  const item = await findVisibleItem(store, viewer, id);
  if (item.owner_key !== viewer.key)
    throw new Refusal('forbidden', 'Only its owner can change an item.');
  return item;
}

export function stateConflict(item: ItemRow): Refusal {
  return new Refusal(
    'item_state_conflict',
    `The item is ${item.state}, which does not allow this.`,
  );
}

/** In a list or a chat, an item that the viewer may no longer see keeps its place but not its content. */
export function summaryFor(viewer: Viewer, item: ItemRow): ItemSummary {
  const summary = toItemSummary(item);
  return isShownTo(viewer, item)
    ? summary
    : { ...summary, title: '', thumbnailUrl: null };
}

export async function loadDetail(
  store: Store,
  viewer: Viewer,
  item: ItemRow,
): Promise<Item> {
  const photoKeys = await store.photos.keysOfItem(item.key);
  const detail: Item = {
    ...toItemSummary(item),
    description: item.description,
    availability: item.availability,
    photoUrls: photoKeys.map(photoUrlOf),
    givenAt: item.given_at === null ? null : isoTime(item.given_at),
    isFavourite: await store.favourites.has(viewer.key, item.key),
  };
  const isOwner = viewer.key === item.owner_key;
  if (!isOwner && viewer.key !== item.recipient_key) return detail;

  const recipient =
    item.recipient_key === null
      ? null
      : toPerson(await store.users.byKey(item.recipient_key));
  return {
    ...detail,
    pickupInstructions: item.pickup_instructions,
    reservedForId: recipient?.id ?? null,
    recipient,
    photoKeys: isOwner ? photoKeys : undefined,
  };
}

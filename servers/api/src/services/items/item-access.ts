import { PUBLIC_STATES, type GeoPoint } from '@item-sharing/shared/rules';
import type { Item, ListedItem, Person } from '@item-sharing/shared/schemas';
import type { ItemRow, Store, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { isoTime } from '../../time';
import { toItemSummary } from '../../views/item-summary.view';
import { photoUrlOf } from '../../views/photo.view';
import { anonymousPerson, toPerson } from '../../views/user.view';

// Who may see what of an item is decided here and nowhere else.

export function isShownTo(
  viewer: Viewer,
  item: Pick<ItemRow, 'owner_key' | 'state' | 'blocked' | 'owner_status'>,
): boolean {
  if (item.owner_key === viewer.key) return true;
  return (
    PUBLIC_STATES.includes(item.state) &&
    !item.blocked &&
    item.owner_status !== 'deleted'
  );
}

/** A deleted account's items are emptied a little after it. Until then, not even a moderator reads them. */
function mayModerate(viewer: Viewer, item: ItemRow): boolean {
  if (viewer.role !== 'moderator' || viewer.status !== 'active') return false;
  const awaitsErasure = item.owner_status === 'deleted' && item.title !== '';
  return !awaitsErasure;
}

/** An item that the viewer may not see answers like one that does not exist. */
export async function findVisibleItem(
  store: Store,
  viewer: Viewer,
  id: string,
): Promise<ItemRow> {
  const item = await store.items.find(id, viewer.key);
  if (item && (isShownTo(viewer, item) || mayModerate(viewer, item)))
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
export function summaryFor(viewer: Viewer, item: ItemRow): ListedItem {
  const summary = toItemSummary(item);
  if (isShownTo(viewer, item)) {
    if (item.state === 'given' && item.recipient_key === viewer.key)
      return { ...summary, confirmedByViewer: item.confirmed_at !== null };
    return item.state === 'reserved' && item.owner_key !== viewer.key
      ? { ...summary, reservedForViewer: item.recipient_key === viewer.key }
      : summary;
  }
  const gone = {
    ...summary,
    title: '',
    thumbnailUrl: null,
    publicLat: null,
    publicLng: null,
    areaLabel: '',
  };
  if (!item.blocked && item.owner_status !== 'deleted') return gone;
  // Nor does it show what has become of the item or its owner since.
  return {
    ...gone,
    state: item.recipient_key === viewer.key ? 'given' : 'withdrawn',
    owner: anonymousPerson(item.owner_id),
  };
}

/** Only the giver reads a thank-you. Across a block it is hidden with the rest of their chat. */
export function thanksNoteFor(
  viewer: Viewer,
  item: ItemRow,
): string | undefined {
  return (item.owner_key === viewer.key && item.thanks_note) || undefined;
}

async function unblockedThanksNote(
  store: Store,
  viewer: Viewer,
  item: ItemRow,
): Promise<string | undefined> {
  const note = thanksNoteFor(viewer, item);
  if (!note || item.recipient_key === null) return undefined;
  return (await store.blocks.separates(viewer.key, item.recipient_key))
    ? undefined
    : note;
}

async function recipientOf(
  store: Store,
  item: ItemRow,
): Promise<Person | null> {
  if (item.recipient_key === null) return null;
  const recipient = await store.users.byKey(item.recipient_key);
  return (await store.blocks.has(recipient.key, item.owner_key))
    ? anonymousPerson(recipient.id)
    : toPerson(recipient);
}

/** For the owner and the recipient only. */
export function meetingPointOf({
  meeting_lat: lat,
  meeting_lng: lng,
}: ItemRow): GeoPoint | null {
  return lat === null || lng === null ? null : { lat, lng };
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
    hiddenBy: item.hidden_by ?? undefined,
    hiddenReason: item.hidden_reason ?? undefined,
    isFavourite: Boolean(item.is_favourite),
  };
  const isOwner = viewer.key === item.owner_key;
  if (!isOwner && viewer.key !== item.recipient_key) return detail;

  const recipient = await recipientOf(store, item);
  return {
    ...detail,
    pickupInstructions: item.pickup_instructions,
    meetingPoint: meetingPointOf(item),
    reservedForId: recipient?.id ?? null,
    recipient,
    confirmedAt: item.confirmed_at === null ? null : isoTime(item.confirmed_at),
    thanksNote: await unblockedThanksNote(store, viewer, item),
    photoKeys: isOwner ? photoKeys : undefined,
  };
}

export async function loadVisibleDetail(
  store: Store,
  viewer: Viewer,
  id: string,
): Promise<Item> {
  return loadDetail(store, viewer, await findVisibleItem(store, viewer, id));
}

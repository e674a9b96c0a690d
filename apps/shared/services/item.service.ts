import type { GeoPoint, ItemState } from '../rules';
import type { Item, ItemChanges, ListedItem, NewItem, Page } from '../schemas';
import { nullIfGone } from './call-failure';
import type { Session } from './session.service';

export const itemPath = (itemId: string): string =>
  `/items/${encodeURIComponent(itemId)}`;

/** Null once the item is gone, so that this answer replaces any cached copy. */
export function fetchItem(
  session: Session,
  itemId: string,
): Promise<Item | null> {
  return session.call<Item>('GET', itemPath(itemId)).catch(nullIfGone);
}

/** For a `clientId` that it has seen, the server answers with the item as first posted. */
export function createItem(session: Session, item: NewItem): Promise<Item> {
  return session.call('POST', '/items', { body: item });
}

export function changeItem(
  session: Session,
  itemId: string,
  changes: ItemChanges,
): Promise<Item> {
  return session.call('PATCH', itemPath(itemId), { body: changes });
}

export function reserveItem(
  session: Session,
  itemId: string,
  userId: string,
): Promise<Item> {
  return session.call('POST', `${itemPath(itemId)}/reserve`, {
    body: { userId },
  });
}

export function unreserveItem(session: Session, itemId: string): Promise<Item> {
  return session.call('POST', `${itemPath(itemId)}/unreserve`);
}

export function giveItem(
  session: Session,
  itemId: string,
  userId: string,
): Promise<Item> {
  return session.call('POST', `${itemPath(itemId)}/give`, { body: { userId } });
}

export function withdrawItem(session: Session, itemId: string): Promise<Item> {
  return session.call('POST', `${itemPath(itemId)}/withdraw`);
}

export function setFavourite(
  session: Session,
  itemId: string,
  isFavourite: boolean,
): Promise<void> {
  return session.call(
    isFavourite ? 'PUT' : 'DELETE',
    `/favourites/${encodeURIComponent(itemId)}`,
  );
}

export function fetchOwnItems(
  session: Session,
  state?: ItemState,
  cursor?: string,
): Promise<Page<ListedItem>> {
  return session.page('/me/items', { state, cursor });
}

export function fetchCollectedItems(
  session: Session,
  cursor?: string,
): Promise<Page<ListedItem>> {
  return session.page('/me/collected', { cursor });
}

/** Nearest first from a point, else the last added first. */
export async function fetchFavouriteItems(
  session: Session,
  from: GeoPoint | null,
  position?: string,
): Promise<Page<ListedItem>> {
  if (!from) return session.page('/favourites', { cursor: position });
  // Later pages are measured from the first one's point, wherever the viewer has gone since.
  const query = position ? (JSON.parse(position) as GeoPoint) : from;
  const { data, nextCursor: cursor } = await session.page<ListedItem>(
    '/favourites',
    { ...query, sort: 'distance' },
  );
  return { data, nextCursor: cursor && JSON.stringify({ ...query, cursor }) };
}

import type { GiverFacts, Item } from '../schemas';
import { nullIfGone } from './call-failure';
import { itemPath } from './item.service';
import type { Session } from './session.service';

export interface Confirmation {
  itemId: string;
  note: string;
}

/** Safe to repeat: the server keeps the first. */
export function confirmGift(
  session: Session,
  { itemId, note }: Confirmation,
): Promise<Item> {
  return session.call('POST', `${itemPath(itemId)}/thanks`, {
    body: { note },
  });
}

/** Null across a block and for a deleted account, so that this answer replaces any cached copy. */
export function fetchGiverFacts(
  session: Session,
  userId: string,
): Promise<GiverFacts | null> {
  return session
    .call<GiverFacts>('GET', `/users/${encodeURIComponent(userId)}`)
    .catch(nullIfGone);
}

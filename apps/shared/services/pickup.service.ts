import { LIMITS, type GeoPoint } from '../rules';
import type { Item, Page, Pickup } from '../schemas';
import { itemPath } from './item.service';
import type { Session } from './session.service';
import {
  PICKUPS_KEY,
  readJson,
  writeJson,
  type KeyValueStore,
} from './storage.service';

const KEPT_MS = 7 * 24 * 60 * 60 * 1000;

/** All that is reserved for the user. */
export interface ConfirmedPickups {
  pickups: Pickup[];
  /** When the server last listed them, by this device's clock. */
  confirmedAt: number;
}

export async function fetchPickups(
  session: Session,
): Promise<ConfirmedPickups> {
  const pickups: Pickup[] = [];
  let cursor: string | undefined;
  do {
    const page: Page<Pickup> = await session.page('/me/pickups', {
      cursor,
      limit: LIMITS.pageSize.max,
    });
    pickups.push(...page.data);
    cursor = page.nextCursor ?? undefined;
  } while (cursor);
  return { pickups, confirmedAt: Date.now() };
}

/** Null removes it. Naming the recipient keeps a delayed call from reaching a later one. */
export function setMeetingPoint(
  session: Session,
  itemId: string,
  userId: string,
  point: GeoPoint | null,
): Promise<Item> {
  const path = `${itemPath(itemId)}/meeting-point`;
  return point
    ? session.call('PUT', path, {
        body: { lat: point.lat, lng: point.lng, userId },
      })
    : session.call('DELETE', path, { query: { userId } });
}

/** How much longer the device may hold them unconfirmed. A clock set far back ends that too. */
export function msLeftToKeep({ confirmedAt }: ConfirmedPickups): number {
  return Math.max(0, KEPT_MS - Math.abs(Date.now() - confirmedAt));
}

export function keepPickups(
  store: KeyValueStore,
  confirmed: ConfirmedPickups,
): Promise<void> {
  return confirmed.pickups.length > 0
    ? writeJson(store, PICKUPS_KEY, confirmed)
    : store.removeItem(PICKUPS_KEY);
}

export async function readKeptPickups(
  store: KeyValueStore,
): Promise<ConfirmedPickups | null> {
  const kept = await readJson<ConfirmedPickups>(store, PICKUPS_KEY);
  if (!kept || msLeftToKeep(kept) > 0) return kept;
  await store.removeItem(PICKUPS_KEY);
  return null;
}

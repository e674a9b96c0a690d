import { distanceMetres, type GeoPoint } from '@item-sharing/shared/rules';
import { pacedBatchesOf } from '../../batches';
import type { Home, ItemRow, Store } from '../../db';
import { HOUR_MS } from '../../time';
import type { Announcer } from '../announcer';

/** Users handled between two turns of the event loop. */
const USERS_PER_TURN = 250;

type PostedItem = Pick<
  ItemRow,
  'key' | 'id' | 'owner_key' | 'public_lat' | 'public_lng'
>;

/** A node knows only its own sockets, so each node alerts its own users. */
export interface Presence {
  connectedUserKeys(): number[];
  tellOtherNodes(item: PostedItem): void;
  onItemFromOtherNode(handler: (item: PostedItem) => void): void;
}

/**
 * Tells people of a new item within their radius of their home, at most once an hour. Only those
 * with an open app are considered, so that nobody's hour is spent on an alert that cannot arrive.
 */
export class NearbyAlertService {
  private queue: Promise<void> = Promise.resolve();

  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
    private readonly presence: Presence,
    private readonly onFault: (error: unknown) => void,
  ) {
    presence.onItemFromOtherNode(item => this.enqueue(item));
  }

  /** Returns at once. */
  announce({ key, id, owner_key, public_lat, public_lng }: PostedItem): void {
    // Field by field, since the caller's row holds the exact point too.
    const item = { key, id, owner_key, public_lat, public_lng };
    this.presence.tellOtherNodes(item);
    this.enqueue(item);
  }

  /** Resolves once every item so far has been announced. */
  idle(): Promise<void> {
    return this.queue;
  }

  /** One item at a time, so a burst of posts slows other requests no more than one does. */
  private enqueue(item: PostedItem): void {
    this.queue = this.queue
      .then(() => this.alertAround(item))
      .catch(this.onFault);
  }

  private async alertAround(item: PostedItem): Promise<void> {
    const point = { lat: item.public_lat, lng: item.public_lng };
    const now = Date.now();
    const times = { now, dueAt: now - HOUR_MS };
    const connected = this.presence.connectedUserKeys();
    // The pause before the first batch lets the post's answer go out.
    for await (const batch of pacedBatchesOf(connected, USERS_PER_TURN)) {
      const keys = (await this.store.nearby.dueHomes(batch, times.dueAt))
        .filter(home => home.key !== item.owner_key && reaches(home, point))
        .map(({ key }) => key);
      if (keys.length === 0) continue;
      const claimed = await this.store.transaction(async store => {
        await store.locks.users(keys);
        return store.nearby.claim(keys, item, times);
      });
      await this.announcer.nearbyItem(item, claimed);
    }
  }
}

function reaches(home: Home, point: GeoPoint): boolean {
  return distanceMetres(home, point) <= home.radius_km * 1000;
}

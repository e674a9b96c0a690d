import { setImmediate as nextTurn } from 'node:timers/promises';
import {
  distanceMetres,
  LIMITS,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import { cubesAround, type Cube } from '../../db/repositories/home-cubes';
import type { ItemRow } from '../../db/repositories/item.repository';
import type { Home } from '../../db/repositories/nearby.repository';
import type { Store } from '../../db/store';
import { HOUR_MS } from '../../time';
import type { Announcer } from '../announcer';

/** Homes handled between two turns of the event loop. */
const SLICE = 250;

type Posted = Pick<
  ItemRow,
  'key' | 'id' | 'owner_key' | 'public_lat' | 'public_lng'
>;

/** Tells people of a new item within their radius of their home, at most once an hour. */
export class NearbyAlertService {
  private lastRound: Promise<void> = Promise.resolve();

  constructor(
    private readonly store: Store,
    private readonly announcer: Announcer,
    private readonly onFault: (error: unknown) => void,
  ) {}

  /** Returns at once. Items take turns, so a burst of posts slows other requests no more than one does. */
  announce(item: Posted): void {
    this.lastRound = this.lastRound
      .then(() => this.alertAround(item))
      .catch(this.onFault);
  }

  /** Resolves once every item so far has been announced. */
  settled(): Promise<void> {
    return this.lastRound;
  }

  private async alertAround(item: Posted): Promise<void> {
    // The post's answer goes out first.
    await nextTurn();
    const point = { lat: item.public_lat, lng: item.public_lng };
    const now = Date.now();
    const times = { now, dueAt: now - HOUR_MS };
    for (const cube of cubesAround(point, LIMITS.radiusKm.max * 1000)) {
      for await (const homes of this.slicesOf(cube, times.dueAt)) {
        const keys = homes
          .filter(home => reaches(home, point))
          .map(({ key }) => key);
        if (keys.length === 0) continue;
        const claimed = await this.store.nearby.claim(keys, item, times);
        await this.announcer.nearbyItem(item, claimed);
      }
    }
  }

  private async *slicesOf(cube: Cube, dueAt: number): AsyncGenerator<Home[]> {
    const next = (after?: Home): Promise<Home[]> =>
      this.store.nearby.dueHomes(cube, dueAt, { after, limit: SLICE });
    let homes = await next();
    while (homes.length > 0) {
      yield homes;
      await nextTurn();
      homes = await next(homes.at(-1));
    }
  }
}

function reaches(home: Home, point: GeoPoint): boolean {
  return distanceMetres(home, point) <= home.radius_km * 1000;
}

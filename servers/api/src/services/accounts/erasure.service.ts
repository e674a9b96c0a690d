import { setImmediate as nextTurn } from 'node:timers/promises';
import type { Viewer } from '../../db/repositories/viewer.repository';
import type { Store } from '../../db/store';
import { DAY_MS } from '../../time';
import type { Announcer } from '../announcer';
import type { PhotoService } from '../photos/photo.service';
import { recountReportsBy } from '../safety/auto-hiding';

/** Two days short of the promised 30, in case the server is down when the time comes. */
const MESSAGES_KEPT_MS = 28 * DAY_MS;
/** Long enough for a draft that someone comes back to. */
const UNUSED_PHOTO_KEPT_MS = 30 * DAY_MS;
const KEY_DIGITS = '0123456789abcdef';

export class ErasureService {
  constructor(
    private readonly store: Store,
    private readonly photos: PhotoService,
    private readonly announcer: Announcer,
  ) {}

  async deleteAccount({ key }: Pick<Viewer, 'key'>): Promise<void> {
    const { changes, photoKeys } = await this.store.transaction(async store => {
      await store.sessions.endAllOfDeleted(key);
      const closed = [
        ...(await store.itemStates.withdrawAllOf(key)),
        ...(await store.itemStates.releaseReservations(key)),
      ];
      await store.erasure.eraseAccount(key, Date.now() + MESSAGES_KEPT_MS);
      return {
        changes: [...closed, ...(await recountReportsBy(store, key))],
        photoKeys: this.photos.markForRemoval(
          await store.photos.removeAllOf(key),
        ),
      };
    });
    await this.announcer.accountDeleted(key);
    await this.announcer.itemStates(changes);
    await this.announcer.reportsChanged();
    await this.photos.removeFiles(photoKeys);
    await this.store.scrub();
  }

  /** Removes whatever has outlived its purpose. */
  async sweep(): Promise<void> {
    const now = Date.now();
    const hasRecentDeletions = await this.store.erasure.anyUnderWay();
    await this.store.transaction(async store => {
      await store.sessions.removeExpired(now);
      await store.attempts.removeEnded(now);
      await store.erasure.eraseDueTexts(now);
    });
    await this.removeUnusedPhotos(now - UNUSED_PHOTO_KEPT_MS);
    await this.photos.settleAbandoned();
    // Not only for due texts: a crash may have cut a deletion's own scrub short.
    if (hasRecentDeletions) await this.store.scrub();
  }

  /** In slices with requests in between, since one pass over a large town's photos would stall them all. */
  private async removeUnusedPhotos(uploadedBefore: number): Promise<void> {
    for (const digit of KEY_DIGITS) {
      const keys = await this.store.transaction(async store =>
        this.photos.markForRemoval(
          await store.photos.removeUnused(digit, uploadedBefore),
        ),
      );
      await this.photos.removeFiles(keys);
      await nextTurn();
    }
  }
}

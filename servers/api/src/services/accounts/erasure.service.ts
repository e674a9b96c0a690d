import { setImmediate as nextTurn } from 'node:timers/promises';
import { pacedBatchesOf } from '../../batches';
import type { ErasableTable, Store, Viewer } from '../../db';
import { DAY_MS } from '../../time';
import type { Announcer } from '../announcer';
import type { PhotoService } from '../photos/photo.service';
import { recountReportsBy } from '../safety/auto-hiding';

/** Two days short of the promised 30, in case the server is down when the time comes. */
const MESSAGES_KEPT_MS = 28 * DAY_MS;
/** Rows erased in one transaction, which on SQLite every other request waits for. */
const BATCH_ROWS = 100;

export class ErasureService {
  constructor(
    private readonly store: Store,
    private readonly photos: PhotoService,
    private readonly announcer: Announcer,
  ) {}

  /** The first transaction ends the account for everyone. If a crash cuts the rest short, the next sweep does it. */
  async deleteAccount({ key }: Pick<Viewer, 'key'>): Promise<void> {
    const changes = await this.store.transaction(async store => {
      await store.locks.withDependants([key]);
      await store.sessions.endAllOfDeleted(key);
      const closed = [
        ...(await store.itemStates.withdrawAllOf(key)),
        ...(await store.itemStates.releaseReservations(key)),
      ];
      await store.erasure.eraseAccount(key, Date.now() + MESSAGES_KEPT_MS);
      return [...closed, ...(await recountReportsBy(store, key))];
    });
    await nextTurn();
    await this.announcer.accountDeleted(key);
    await this.announcer.itemStates(changes);
    await this.announcer.reportsChanged();
    await this.eraseBelongings(key);
    await this.store.scrub();
  }

  /** Removes whatever has outlived its purpose. */
  async sweep(): Promise<void> {
    const now = Date.now();
    await this.store.transaction(store => store.sessions.removeExpired(now));
    await this.store.transaction(store => store.attempts.removeEnded(now));
    const deletions = await this.store.erasure.unfinished();
    const dueKeys: number[] = [];
    for (const { key, erase_at } of deletions) {
      await nextTurn();
      await this.eraseBelongings(key);
      if (erase_at > now) continue;
      await this.eraseTexts(key);
      dueKeys.push(key);
    }
    await this.photos.removeUnused();
    await this.photos.removeOrphanedFiles();
    // Not only for due texts: a crash may have cut a deletion's own scrub short.
    if (deletions.length > 0) await this.store.scrub();
    // Last, so that the next sweep repeats whatever this one did not reach.
    for (const key of dueKeys)
      await this.withUserLocked(key, store => store.erasure.finish(key));
  }

  private async eraseBelongings(userKey: number): Promise<void> {
    await this.erase('items', userKey);
    await this.erase('favourites', userKey);
    await this.photos.removeAllOf(userKey);
  }

  private async eraseTexts(userKey: number): Promise<void> {
    await this.erase('messages', userKey);
    await this.withUserLocked(userKey, store =>
      store.erasure.eraseReportsAndBlocks(userKey),
    );
  }

  private async erase(table: ErasableTable, userKey: number): Promise<void> {
    const left = await this.store.erasure.keysLeft(table, userKey);
    for await (const keys of pacedBatchesOf(left, BATCH_ROWS))
      await this.withUserLocked(userKey, store =>
        store.erasure.erase(table, userKey, keys),
      );
  }

  private withUserLocked(
    userKey: number,
    work: (store: Store) => Promise<void>,
  ): Promise<void> {
    return this.store.transaction(async store => {
      await store.locks.user(userKey);
      await work(store);
    });
  }
}

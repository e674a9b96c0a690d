import { setImmediate as nextTurn } from 'node:timers/promises';
import type { StoredPhoto } from '@item-sharing/shared/schemas';
import { pacedBatchesOf } from '../../batches';
import type { Store, Viewer } from '../../db';
import { Refusal } from '../../refusal';
import { DAY_MS, MINUTE_MS } from '../../time';
import { photoUrlOf } from '../../views/photo.view';
import { encodePhoto } from './photo-encoding';
import { PhotoFiles } from './photo-files';
import { newSecret } from '../accounts/secrets';
import { requireActive } from '../accounts/account-status';
import { requireUnderDailyLimit } from '../accounts/daily-limits';

/** Far longer than any upload or deletion that is still under way. */
const ABANDONED_AFTER_MS = 10 * MINUTE_MS;
/** Long enough for a draft that someone comes back to. */
const UNUSED_KEPT_MS = 30 * DAY_MS;
/** Photos removed in one transaction, which on SQLite every other request waits for. */
const BATCH_PHOTOS = 100;
const KEY_DIGITS = '0123456789abcdef';

export async function requireOwnPhotos(
  store: Store,
  viewer: Viewer,
  keys: string[],
  field: string,
): Promise<void> {
  if (!(await store.photos.allUploadedBy(viewer.key, keys))) {
    throw new Refusal(
      'photo_unknown',
      'A photo key is not one of your uploads.',
      field,
    );
  }
}

/** The database says which photos exist: a file without its row is never served. */
export class PhotoService {
  private readonly files: PhotoFiles;

  constructor(
    private readonly store: Store,
    photosDir: string,
  ) {
    this.files = new PhotoFiles(photosDir);
  }

  async save(viewer: Viewer, upload: Buffer): Promise<StoredPhoto> {
    requireActive(viewer);
    // Once before the costly decoding, and again where parallel uploads cannot slip through.
    await requireUnderDailyLimit(this.store, 'photos', viewer.key);
    const photo = await encodePhoto(upload);
    const key = newSecret();
    this.files.mark([key]);
    try {
      await this.files.write(key, photo);
      await this.store.transaction(async store => {
        requireActive(await store.locks.user(viewer.key));
        await requireUnderDailyLimit(store, 'photos', viewer.key);
        await store.photos.insert({
          key,
          uploader_key: viewer.key,
          created_at: Date.now(),
        });
      });
    } catch (error) {
      await this.removeFiles([key]);
      throw error;
    }
    await this.files.unmark([key]);
    return { key, url: photoUrlOf(key) };
  }

  /** Removes one of the viewer's uploads, unless an item or a profile shows it. */
  discard(viewer: Viewer, key: string): Promise<void> {
    return this.transaction(async (store, release) => {
      await store.locks.user(viewer.key);
      if (await store.photos.allUploadedBy(viewer.key, [key])) release([key]);
    });
  }

  async requireStored(fileName: string): Promise<void> {
    const key = /^([0-9a-f]+)\.[a-z.]+$/.exec(fileName)?.[1];
    if (!key || !(await this.store.photos.exists(key)))
      throw Refusal.notFound('photo');
  }

  /**
   * A transaction that takes photos off an item or a profile, and passes their keys to `release`.
   * Those that nothing shows any more stop being served as it commits.
   */
  async transaction<Result>(
    work: (store: Store, release: (keys: string[]) => void) => Promise<Result>,
  ): Promise<Result> {
    let result!: Result;
    await this.remove(async store => {
      const released: string[] = [];
      result = await work(store, keys => released.push(...keys));
      return this.removeUnshown(store, released);
    });
    return result;
  }

  async removeAllOf(userKey: number): Promise<void> {
    const all = await this.store.photos.keysUploadedBy(userKey);
    for await (const keys of pacedBatchesOf(all, BATCH_PHOTOS))
      await this.remove(async store => {
        await store.locks.user(userKey);
        await store.photos.remove(keys);
        return keys;
      });
  }

  /** A sixteenth of the keys at a time, since one pass over a large town's photos would stall every request. */
  async removeUnused(): Promise<void> {
    const uploadedBefore = Date.now() - UNUSED_KEPT_MS;
    for (const digit of KEY_DIGITS) {
      await nextTurn();
      const unused = await this.store.photos.unused(digit, uploadedBefore);
      for await (const batch of pacedBatchesOf(unused, BATCH_PHOTOS))
        await this.remove(async store => {
          await store.locks.users(batch.map(photo => photo.uploader_key));
          return store.photos.removeUnused(batch.map(photo => photo.key));
        });
    }
  }

  /** Removes the files that a crash left without a row. */
  async removeOrphanedFiles(): Promise<void> {
    const before = Date.now() - ABANDONED_AFTER_MS;
    for (const keys of await this.files.markedBefore(before)) {
      for (const key of keys)
        if (!(await this.store.photos.exists(key)))
          await this.files.remove([key]);
      await this.files.unmark(keys);
    }
  }

  /** Runs a transaction that deletes photos' rows and returns their keys, then deletes their files. */
  private async remove(
    deleteRows: (store: Store) => Promise<string[]>,
  ): Promise<void> {
    const removed = await this.store.transaction(async store => {
      const keys = await deleteRows(store);
      this.files.mark(keys);
      return keys;
    });
    await this.removeFiles(removed);
  }

  private async removeFiles(keys: string[]): Promise<void> {
    await this.files.remove(keys);
    await this.files.unmark(keys);
  }

  /** A reported photo stays for moderators, at an address that nobody else has seen. */
  private async removeUnshown(store: Store, keys: string[]): Promise<string[]> {
    if (keys.length === 0) return [];
    const unshown = await store.photos.unshownAmong(keys);
    for (const { is_reported, ...photo } of unshown) {
      if (is_reported) {
        const copy = { ...photo, key: newSecret() };
        this.files.mark([copy.key]);
        this.files.copy(photo.key, copy.key);
        await store.photos.insert(copy);
        await store.photos.replaceInReports(photo.key, copy.key);
      }
      await store.photos.remove([photo.key]);
    }
    return unshown.map(({ key }) => key);
  }
}

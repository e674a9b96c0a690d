import { LIMITS } from '@item-sharing/shared/rules';
import type { StoredPhoto } from '@item-sharing/shared/schemas';
import type { Viewer } from '../../db/repositories/viewer.repository';
import type { Store } from '../../db/store';
import { Refusal } from '../../refusal';
import { DAY_MS, MINUTE_MS } from '../../time';
import { photoUrlOf } from '../../views/photo.view';
import { encodePhoto } from './photo-encoding';
import { PhotoFiles } from './photo-files';
import { newSecret } from '../accounts/secrets';
import { requireActive } from '../accounts/account-status';

/** Far longer than any upload or deletion that is still under way. */
const ABANDONED_AFTER_MS = 10 * MINUTE_MS;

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

async function requireUploadsLeft(store: Store, viewer: Viewer): Promise<void> {
  const uploads = await store.photos.countUploadedSince(
    viewer.key,
    Date.now() - DAY_MS,
  );
  if (uploads >= LIMITS.uploadsPerDay) {
    throw new Refusal(
      'upload_limit_reached',
      `A user uploads at most ${LIMITS.uploadsPerDay} photos in 24 hours.`,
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
    await requireUploadsLeft(this.store, viewer);
    const photo = await encodePhoto(upload);
    const key = newSecret();
    this.files.mark([key]);
    try {
      await this.files.write(key, photo);
      await this.store.transaction(async store => {
        requireActive(await store.locks.user(viewer.key));
        await requireUploadsLeft(store, viewer);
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

  /** Call it in the transaction that removes the rows, and `removeFiles` once that has committed. */
  markForRemoval(keys: string[]): string[] {
    this.files.mark(keys);
    return keys;
  }

  async removeFiles(keys: string[]): Promise<void> {
    await this.files.remove(keys);
    await this.files.unmark(keys);
  }

  /**
   * A transaction that takes photos off an item or a profile, and passes their keys to `release`.
   * Those that nothing shows any more stop being served as it commits.
   */
  async transaction<Result>(
    work: (store: Store, release: (keys: string[]) => void) => Promise<Result>,
  ): Promise<Result> {
    const { result, removed } = await this.store.transaction(async store => {
      const released: string[] = [];
      return {
        result: await work(store, keys => released.push(...keys)),
        removed: await this.removeUnshown(store, released),
      };
    });
    await this.removeFiles(removed);
    return result;
  }

  /** Removes the files that a crash left without a row. */
  async settleAbandoned(): Promise<void> {
    const before = Date.now() - ABANDONED_AFTER_MS;
    for (const keys of await this.files.markedBefore(before)) {
      for (const key of keys)
        if (!(await this.store.photos.exists(key)))
          await this.files.remove([key]);
      await this.files.unmark(keys);
    }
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
    return this.markForRemoval(unshown.map(({ key }) => key));
  }
}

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
        requireActive(await store.users.lock(viewer.key));
        await requireUploadsLeft(store, viewer);
        await store.photos.insert({
          key,
          uploader_key: viewer.key,
          created_at: Date.now(),
        });
      });
    } catch (error) {
      await this.files.remove(key);
      throw error;
    }
    await this.files.unmark(key);
    return { key, url: photoUrlOf(key) };
  }

  async requireStored(fileName: string): Promise<void> {
    const key = /^([0-9a-f]+)\.[a-z.]+$/.exec(fileName)?.[1];
    if (!key || !(await this.store.photos.exists(key)))
      throw Refusal.notFound('photo');
  }

  /** Call it in the transaction that removes the rows, and `removeFiles` once that has committed. */
  condemn(keys: string[]): string[] {
    this.files.mark(keys);
    return keys;
  }

  async removeFiles(keys: string[]): Promise<void> {
    for (const key of keys) await this.files.remove(key);
  }

  /** Removes the files that a crash left without a row. */
  async settleAbandoned(): Promise<void> {
    const keys = await this.files.markedBefore(Date.now() - ABANDONED_AFTER_MS);
    for (const key of keys) {
      if (await this.store.photos.exists(key)) await this.files.unmark(key);
      else await this.files.remove(key);
    }
  }
}

import pLimit from 'p-limit';
import { deletePhoto, uploadPhoto, type FormPhoto } from './photo.service';
import type { Session } from './session.service';

interface Upload {
  key: Promise<string | null>;
  onProgress?: (share: number) => void;
}

/** Uploads a form's photos one at a time, and each once however often it is asked for. */
export class UploadQueue {
  private readonly uploads = new Map<string, Upload>();
  private readonly mutex = pLimit(1);

  constructor(
    private readonly session: Session,
    /** Hears each photo's key, and undefined when that key is no longer valid. */
    private readonly onKey: (photoId: string, key: string | undefined) => void,
  ) {}

  /** Resolves to the photo's key, or to null if it is discarded first. */
  async upload(
    photo: FormPhoto,
    onProgress?: (share: number) => void,
  ): Promise<string | null> {
    if (photo.key) return photo.key;
    const upload = this.uploads.get(photo.id) ?? this.enqueue(photo);
    upload.onProgress = onProgress ?? upload.onProgress;
    return upload.key;
  }

  /** For a key that the server has swept. Returns the photo without it. */
  forget({ id, uri }: FormPhoto): FormPhoto {
    this.uploads.delete(id);
    this.onKey(id, undefined);
    return { id, uri };
  }

  /** Takes a photo off the queue, and off the server unless an item shows it. If that fails, the server's sweep does it. */
  async discard({ id, key }: FormPhoto): Promise<void> {
    const upload = this.uploads.get(id);
    this.uploads.delete(id);
    try {
      const uploaded = key ?? (await upload?.key);
      if (uploaded) await deletePhoto(this.session, uploaded);
    } catch {
      // Nothing that the user could act on.
    }
  }

  private enqueue(photo: FormPhoto): Upload {
    const isWanted = (): boolean => this.uploads.get(photo.id) === upload;
    const send = async (): Promise<string | null> => {
      if (!isWanted()) return null;
      const { key } = await uploadPhoto(this.session, photo, share =>
        upload.onProgress?.(share),
      );
      if (isWanted()) this.onKey(photo.id, key);
      return key;
    };
    const upload: Upload = { key: this.mutex(send) };
    this.uploads.set(photo.id, upload);
    // A failed upload is forgotten, so that the next call tries again.
    upload.key.catch(() => isWanted() && this.uploads.delete(photo.id));
    return upload;
  }
}

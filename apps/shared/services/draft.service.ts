import { areSameFields, type ItemFields } from './item-form.service';
import { readJson, writeJson, type KeyValueStore } from './storage.service';

const DRAFT_KEY = 'draft';

/** Each photo's address has its own key, since in a browser it holds the whole picture. */
export const DRAFT_PHOTO_PREFIX = 'draft-photo:';

export interface Draft extends ItemFields {
  /** Lets the server recognise a retry. Null until the first try, so that two browser tabs do not share one. */
  clientId: string | null;
  /** Null until the user chooses or confirms a spot, or tries to publish from their position. */
  spot: { lat: number; lng: number; label: string | null } | null;
}

type StoredDraft = Omit<Draft, 'photos'> & {
  photos: { id: string; key?: string }[];
};

export function blankDraft(): Draft {
  return {
    clientId: null,
    photos: [],
    title: '',
    description: '',
    category: null,
    spot: null,
    availability: '',
    pickupInstructions: '',
  };
}

export function isBlank(draft: Draft): boolean {
  return draft.spot === null && areSameFields(draft, blankDraft());
}

/** Keeps the one unpublished item on the device. */
export class DraftStore {
  private readonly storedPhotoIds = new Set<string>();
  private lastWrite: Promise<unknown> = Promise.resolve();

  constructor(private readonly store: KeyValueStore) {}

  async load(): Promise<Draft> {
    const stored = await readJson<StoredDraft>(this.store, DRAFT_KEY);
    if (!stored) return blankDraft();
    const photos: Draft['photos'] = [];
    for (const photo of stored.photos) {
      const uri = await this.store.getItem(DRAFT_PHOTO_PREFIX + photo.id);
      if (uri === null) continue;
      photos.push({ ...photo, uri });
      this.storedPhotoIds.add(photo.id);
    }
    return { ...stored, photos };
  }

  /** Writes run in turn, so the last one asked for is the one that stays. */
  save(draft: Draft): Promise<void> {
    const write = this.lastWrite.then(() => this.write(draft));
    this.lastWrite = write.catch(() => undefined);
    return write;
  }

  private async write(draft: Draft): Promise<void> {
    const { photos } = draft;
    if (!isBlank(draft))
      await writeJson(this.store, DRAFT_KEY, {
        ...draft,
        photos: photos.map(({ id, key }) => ({ id, key })),
      });
    else await this.store.removeItem(DRAFT_KEY);

    for (const id of this.storedPhotoIds) {
      if (photos.some(photo => photo.id === id)) continue;
      await this.store.removeItem(DRAFT_PHOTO_PREFIX + id);
      this.storedPhotoIds.delete(id);
    }
    for (const { id, uri } of photos) {
      if (this.storedPhotoIds.has(id)) continue;
      await this.store.setItem(DRAFT_PHOTO_PREFIX + id, uri);
      this.storedPhotoIds.add(id);
    }
  }
}

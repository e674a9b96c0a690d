import pLimit from 'p-limit';
import { v4 as uuid } from 'uuid';
import { CATEGORIES } from '../rules';
import type { ItemFields } from './item-form.service';
import { readJson, writeJson, type KeyValueStore } from './storage.service';

const DRAFT_KEY = 'draft';
const LAST_PICKUP_KEY = 'last-pickup';

/** Each photo's address has its own key, since in a browser it holds the whole picture. */
export const DRAFT_PHOTO_PREFIX = 'draft-photo:';

export interface Draft extends ItemFields {
  /** Lets the server recognise a retry. */
  clientId: string;
  /** When the user first changed it. Until then it is not stored. */
  startedAt: number | null;
  /** The label is null for a position of the device. */
  spot: { lat: number; lng: number; label: string | null } | null;
}

/** What each new draft takes over from the last item published. */
export type PickupDefaults = Pick<
  Draft,
  'spot' | 'availability' | 'pickupInstructions'
>;

type StoredDraft = Omit<Draft, 'photos'> & {
  photos: { id: string; key?: string }[];
};

const NO_PICKUP: PickupDefaults = {
  spot: null,
  availability: '',
  pickupInstructions: '',
};

export function newDraft(pickup: PickupDefaults): Draft {
  return {
    clientId: uuid(),
    startedAt: null,
    photos: [],
    title: '',
    description: '',
    category: null,
    ...pickup,
  };
}

/** Another version of the app may have stored fewer fields, or more. */
function withDefaults<Fields extends object>(
  defaults: Fields,
  stored: Partial<Fields> | null,
): Fields {
  const names = Object.keys(defaults) as (keyof Fields)[];
  return Object.fromEntries(
    names.map(name => [name, stored?.[name] ?? defaults[name]]),
  ) as Fields;
}

/** Keeps the one unpublished item on the device. */
export class DraftStore {
  private readonly storedPhotoIds = new Set<string>();
  /** Writes run one at a time, so the last one asked for is the one that stays. */
  private readonly mutex = pLimit(1);

  constructor(private readonly store: KeyValueStore) {}

  async load(): Promise<{ draft: Draft; lastPickup: PickupDefaults }> {
    const [stored, storedPickup] = await Promise.all([
      readJson<Partial<StoredDraft>>(this.store, DRAFT_KEY),
      readJson<Partial<PickupDefaults>>(this.store, LAST_PICKUP_KEY),
    ]);
    const lastPickup = withDefaults(NO_PICKUP, storedPickup);
    const draft = stored ? await this.restore(stored) : newDraft(lastPickup);
    return { draft, lastPickup };
  }

  save(draft: Draft): Promise<void> {
    return this.mutex(() => this.write(draft));
  }

  remember(pickup: PickupDefaults): Promise<void> {
    return this.mutex(() => writeJson(this.store, LAST_PICKUP_KEY, pickup));
  }

  private async restore(stored: Partial<StoredDraft>): Promise<Draft> {
    const draft = withDefaults<StoredDraft>(
      { ...newDraft(NO_PICKUP), startedAt: 0 },
      stored,
    );
    const photos: Draft['photos'] = [];
    for (const photo of draft.photos) {
      const uri = await this.store.getItem(DRAFT_PHOTO_PREFIX + photo.id);
      if (uri === null) continue;
      photos.push({ ...photo, uri });
      this.storedPhotoIds.add(photo.id);
    }
    const category = CATEGORIES.find(name => name === draft.category) ?? null;
    return { ...draft, category, photos };
  }

  private async write(draft: Draft): Promise<void> {
    const { photos } = draft;
    if (draft.startedAt !== null)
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

import type { Category } from '../rules';
import type { Item, ItemChanges } from '../schemas';
import type { FormPhoto } from './photo.service';
import type { Session } from './session.service';
import type { UploadQueue } from './upload-queue.service';

export const TEXT_FIELDS = [
  'title',
  'description',
  'availability',
  'pickupInstructions',
] as const;
export type TextFieldName = (typeof TEXT_FIELDS)[number];

/** What Post and Edit have in common. */
export interface ItemFields extends Record<TextFieldName, string> {
  photos: FormPhoto[];
  category: Category | null;
}

export type FilledFields = ItemFields & { category: Category };

type Content = Omit<FilledFields, 'photos'>;

function contentOf(fields: Content): Content {
  const { title, description, availability, pickupInstructions, category } =
    fields;
  return { title, description, availability, pickupInstructions, category };
}

/** Null unless the item is the owner's whole copy: one restored from the cache has lost its instructions. */
export function fieldsOf(session: Session, item: Item): FilledFields | null {
  const { pickupInstructions, photoKeys, photoUrls } = item;
  if (pickupInstructions === undefined || !photoKeys) return null;
  const photos = photoKeys.map((key, index) => ({
    id: key,
    key,
    uri: session.urlOf(photoUrls[index] ?? ''),
  }));
  return { ...contentOf({ ...item, pickupInstructions }), photos };
}

/** Uploads the photos that the server lacks, and resolves to the body that describes the item. */
export async function uploadFields(
  uploads: UploadQueue,
  fields: FilledFields,
  onProgress: (share: number) => void,
): Promise<Required<ItemChanges>> {
  const { photos } = fields;
  const photoKeys: string[] = [];
  for (const [index, photo] of photos.entries()) {
    const report = (share: number): void =>
      onProgress((index + share) / photos.length);
    const key = await uploads.upload(photo, report);
    report(1);
    if (key) photoKeys.push(key);
  }
  return { ...contentOf(fields), photoKeys };
}

export function withPhotoKey(
  photos: FormPhoto[],
  photoId: string,
  key: string | undefined,
): FormPhoto[] {
  return photos.map(photo =>
    photo.id === photoId ? { ...photo, key } : photo,
  );
}

export function areSameFields(a: ItemFields, b: ItemFields): boolean {
  const photosOf = ({ photos }: ItemFields): string =>
    photos.map(photo => photo.id).join();
  return (
    a.category === b.category &&
    photosOf(a) === photosOf(b) &&
    TEXT_FIELDS.every(name => a[name].trim() === b[name].trim())
  );
}

import { LIMITS } from '@item-sharing/shared/rules';
import type { PickedPhoto } from '@item-sharing/shared/services';

/** Tried in turn. The first suits all but the noisiest pictures. */
const JPEG_QUALITIES = [82, 60, 35];

export type PhotoSource = 'camera' | 'gallery';

/** The photos that can be used, and why any others cannot. Cancelling gives neither. */
export interface PickResult {
  photos: PickedPhoto[];
  problem?: 'denied' | 'unavailable' | 'unreadable' | 'heic' | 'too_many';
}

export interface Encoding {
  uri: string;
  /** In bytes. */
  size: number;
}

type Encoder<File> = (file: File, quality: number) => Promise<Encoding>;

async function compress<File>(
  file: File,
  encode: Encoder<File>,
): Promise<PickedPhoto | null> {
  for (const quality of JPEG_QUALITIES) {
    const { uri, size } = await encode(file, quality);
    if (size <= LIMITS.photoBytes) return { uri };
  }
  return null;
}

/** One at a time, as a decoded photo can take 200 MB. A bad file costs none of the others. */
export async function compressAll<File>(
  files: File[],
  most: number,
  encode: Encoder<File>,
  isHeic?: (file: File) => Promise<boolean>,
): Promise<PickResult> {
  const result: PickResult = { photos: [] };
  for (const file of files) {
    if (result.photos.length === most)
      return { problem: 'too_many', ...result };
    const photo = await compress(file, encode).catch(() => null);
    if (photo) result.photos.push(photo);
    else result.problem = (await isHeic?.(file)) ? 'heic' : 'unreadable';
  }
  return result;
}

import { LIMITS } from '@item-sharing/shared/rules';
import sharp, { type ResizeOptions } from 'sharp';
import { Refusal } from '../../refusal';

const FORMATS = ['jpeg', 'png', 'webp'];
const MAX_MEGAPIXELS = 50;
const THUMBNAIL_PX = 480;

export interface EncodedPhoto {
  full: Buffer;
  thumbnail: Buffer;
}

const within = (side: number): ResizeOptions => ({
  width: side,
  height: side,
  fit: 'inside',
  withoutEnlargement: true,
});

/** Draws the pixels into fresh, upright JPEGs. sharp carries no metadata over unless asked. */
export async function encodePhoto(upload: Buffer): Promise<EncodedPhoto> {
  try {
    // 'error' refuses a truncated file, and lets through the harmless warnings that many cameras cause.
    const image = sharp(upload, {
      failOn: 'error',
      limitInputPixels: MAX_MEGAPIXELS * 1e6,
    });
    const { format } = await image.metadata();
    if (!FORMATS.includes(format)) throw new Error(format);

    const full = await image
      .autoOrient()
      .resize(within(LIMITS.photoLongSidePx))
      .flatten({ background: 'white' })
      .jpeg()
      .toBuffer();
    return {
      full,
      thumbnail: await sharp(full)
        .resize(within(THUMBNAIL_PX))
        .jpeg()
        .toBuffer(),
    };
  } catch {
    throw new Refusal(
      'photo_unreadable',
      `The file is not a whole JPEG, PNG or WebP image of at most ${MAX_MEGAPIXELS} megapixels.`,
      'file',
    );
  }
}

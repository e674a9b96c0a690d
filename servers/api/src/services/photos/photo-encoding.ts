import { LIMITS } from '@item-sharing/shared/rules';
import pLimit from 'p-limit';
import sharp, { type Metadata, type ResizeOptions, type Sharp } from 'sharp';
import { Refusal } from '../../refusal';

const FORMATS = ['jpeg', 'png', 'webp'];
/** A plain JPEG is shrunk as it is read. Any other image may be held whole, at up to 8 bytes a pixel. */
const MAX_MEGAPIXELS = { plainJpeg: 50, other: 16 };
const MAX_SIDE_PX = 20_000;
/** Each scan of a progressive JPEG is a pass over the whole image. Encoders write about ten. */
const MAX_SCANS = 100;
const START_OF_SCAN = Buffer.from([0xff, 0xda]);
const THUMBNAIL_PX = 480;

// No image is read twice, and a cached decoder would keep its memory.
sharp.cache(false);

// These guard the memory and threads of the whole process. The app shrinks its photos before it
// sends them, so they never wait behind large ones.
const smallPhotos = pLimit(2);
const largePhotos = pLimit(1);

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
  if (upload.length === 0) refuseAsUnreadable();
  // 'error' refuses a truncated file, and lets through the harmless warnings that many cameras cause.
  const image = sharp(upload, {
    failOn: 'error',
    limitInputPixels: MAX_MEGAPIXELS.plainJpeg * 1e6,
  });
  const header = await image.metadata().catch(refuseAsUnreadable);
  if (!FORMATS.includes(header.format)) refuseAsUnreadable();
  if (isTooCostly(header, upload)) {
    throw new Refusal(
      'photo_too_large',
      `A photo has at most ${MAX_SIDE_PX} pixels a side. A progressive JPEG, a PNG or a WebP has at most ${MAX_MEGAPIXELS.other} megapixels and ${MAX_SCANS} scans.`,
      'file',
    );
  }
  const isSmall =
    Math.max(header.width, header.height) <= LIMITS.photoLongSidePx;
  const queue = isSmall ? smallPhotos : largePhotos;
  return queue(redraw, image).catch(refuseAsUnreadable);
}

async function redraw(image: Sharp): Promise<EncodedPhoto> {
  const full = await image
    .autoOrient()
    .resize(within(LIMITS.photoLongSidePx))
    .flatten({ background: 'white' })
    .jpeg()
    .toBuffer();
  return {
    full,
    thumbnail: await sharp(full).resize(within(THUMBNAIL_PX)).jpeg().toBuffer(),
  };
}

function isTooCostly(
  { format, isProgressive, width, height }: Metadata,
  upload: Buffer,
): boolean {
  if (Math.max(width, height) > MAX_SIDE_PX) return true;
  if (format === 'jpeg' && !isProgressive) return false;
  return (
    width * height > MAX_MEGAPIXELS.other * 1e6 ||
    (format === 'jpeg' && hasTooManyScans(upload))
  );
}

function hasTooManyScans(jpeg: Buffer): boolean {
  let at = -1;
  for (let scans = 0; scans <= MAX_SCANS; scans++) {
    at = jpeg.indexOf(START_OF_SCAN, at + 1);
    if (at < 0) return false;
  }
  return true;
}

function refuseAsUnreadable(): never {
  throw new Refusal(
    'photo_unreadable',
    `The file is not a whole JPEG, PNG or WebP image of at most ${MAX_MEGAPIXELS.plainJpeg} megapixels.`,
    'file',
  );
}

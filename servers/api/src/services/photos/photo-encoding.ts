import { LIMITS } from '@item-sharing/shared/rules';
import pLimit from 'p-limit';
import sharp, { type Metadata } from 'sharp';
import { runProgram } from '../../installation';
import { Refusal } from '../../refusal';
import { redraw } from './redraw';

const FORMATS = ['jpeg', 'png', 'webp'];
/** A plain JPEG is shrunk as it is read. Any other image may be held whole, at up to 8 bytes a pixel. */
const MAX_MEGAPIXELS = { plainJpeg: 50, other: 16 };
const MAX_SIDE_PX = 20_000;
/** Each scan of a progressive JPEG is a pass over the whole image. Encoders write about ten. */
const MAX_SCANS = 100;
const START_OF_SCAN = Buffer.from([0xff, 0xda]);
const THUMBNAIL_PX = 480;
const DECODING_TIME_LIMIT_MS = 60_000;

// These guard the memory and threads of the whole process. The app shrinks its photos before it
// sends them, so they never wait behind large ones.
const smallPhotos = pLimit(2);
const largePhotos = pLimit(1);

export interface EncodedPhoto {
  full: Buffer;
  thumbnail: Buffer;
}

export async function encodePhoto(upload: Buffer): Promise<EncodedPhoto> {
  if (upload.length === 0) refuseAsUnreadable();
  const header = await sharp(upload, {
    failOn: 'error',
    limitInputPixels: MAX_MEGAPIXELS.plainJpeg * 1e6,
  })
    .metadata()
    .catch(refuseAsUnreadable);
  if (!FORMATS.includes(header.format)) refuseAsUnreadable();
  if (isTooCostly(header, upload)) {
    throw new Refusal(
      'photo_too_large',
      `A photo has at most ${MAX_SIDE_PX} pixels a side. A progressive JPEG, a PNG or a WebP has at most ${MAX_MEGAPIXELS.other} megapixels and ${MAX_SCANS} scans.`,
      'file',
    );
  }
  const side = LIMITS.photoLongSidePx;
  const isSmall = Math.max(header.width, header.height) <= side;
  const draw = isSmall || isPlainJpeg(header) ? redraw : redrawInChildProcess;
  return (isSmall ? smallPhotos : largePhotos)(async () => {
    const full = await draw(upload, side).catch(refuseAsUnreadable);
    return { full, thumbnail: await redraw(full, THUMBNAIL_PX) };
  });
}

/** In this process, each of Node's threads would keep the memory of the largest image that it ever decoded. */
async function redrawInChildProcess(
  image: Buffer,
  side: number,
): Promise<Buffer> {
  const run = runProgram('services/photos/build-photo.ts', `${side}`, {
    maxBuffer: Infinity,
    timeout: DECODING_TIME_LIMIT_MS,
  });
  // A program that ends early is reported by `run`.
  run.child.stdin?.on('error', () => {}).end(image);
  return (await run).stdout;
}

const isPlainJpeg = ({ format, isProgressive }: Metadata): boolean =>
  format === 'jpeg' && !isProgressive;

function isTooCostly(header: Metadata, upload: Buffer): boolean {
  const { format, width, height } = header;
  if (Math.max(width, height) > MAX_SIDE_PX) return true;
  if (isPlainJpeg(header)) return false;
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

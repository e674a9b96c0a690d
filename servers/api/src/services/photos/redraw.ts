import sharp from 'sharp';

// No image is read twice, and a cached decoder would keep its memory.
sharp.cache(false);

/** Draws the pixels into a fresh, upright JPEG of at most `side` pixels each way. sharp carries no metadata over unless asked. */
export function redraw(image: Buffer, side: number): Promise<Buffer> {
  // 'error' refuses a truncated file, and lets through the harmless warnings that many cameras cause.
  return sharp(image, { failOn: 'error' })
    .autoOrient()
    .resize(side, side, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg()
    .toBuffer();
}

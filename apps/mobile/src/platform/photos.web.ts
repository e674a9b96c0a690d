import { PALETTES } from '@item-sharing/shared/constants';
import { LIMITS } from '@item-sharing/shared/rules';
import {
  compressAll,
  type Encoding,
  type PhotoSource,
  type PickResult,
} from './photo-compression';

function chooseFiles(source: PhotoSource, most: number): Promise<File[]> {
  const input = Object.assign(document.createElement('input'), {
    type: 'file',
    accept: 'image/*',
    multiple: source === 'gallery' && most > 1,
    hidden: true,
  });
  if (source === 'camera') input.setAttribute('capture', 'environment');

  return new Promise(resolve => {
    input.onchange = input.oncancel = () => {
      resolve(Array.from(input.files ?? []));
      input.remove();
    };
    // Safari sends no event to an input that is outside the page.
    document.body.append(input);
    input.click();
  });
}

/** The browser turns the picture upright as it decodes it, and a canvas carries no metadata. */
async function encode(file: File, quality: number): Promise<Encoding> {
  const picture = await createImageBitmap(file);
  const scale = Math.min(
    1,
    LIMITS.photoLongSidePx / Math.max(picture.width, picture.height),
  );
  const canvas = document.createElement('canvas');
  canvas.width = Math.max(1, Math.round(picture.width * scale));
  canvas.height = Math.max(1, Math.round(picture.height * scale));

  const brush = canvas.getContext('2d')!;
  // JPEG has no transparency, which would otherwise turn black.
  brush.fillStyle = PALETTES.light.background;
  brush.fillRect(0, 0, canvas.width, canvas.height);
  brush.imageSmoothingQuality = 'high';
  brush.drawImage(picture, 0, 0, canvas.width, canvas.height);
  picture.close();

  const uri = canvas.toDataURL('image/jpeg', quality / 100);
  return { uri, size: (uri.length * 3) / 4 };
}

/** An iPhone's format, which only Safari decodes. Told by the file's first bytes, as its name and type can be anything. */
function isHeic(file: File): Promise<boolean> {
  return file
    .slice(4, 12)
    .text()
    .then(
      brand => /^ftyp(hei|hev|mif1|msf1)/.test(brand),
      () => false,
    );
}

export async function pickPhotos(
  source: PhotoSource,
  most: number,
): Promise<PickResult> {
  return compressAll(await chooseFiles(source, most), most, encode, isHeic);
}

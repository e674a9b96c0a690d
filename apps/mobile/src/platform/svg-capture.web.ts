import type Svg from 'react-native-svg';
import { PIXELS_PER_POINT } from '@item-sharing/shared/components/badges/pictures';

export async function captureSvg(
  svg: Svg,
  { width, height }: { width: number; height: number },
): Promise<string> {
  // In a browser, the drawing's ref is its element.
  const markup = new XMLSerializer().serializeToString(svg as unknown as Node);
  const image = new Image();
  image.src = `data:image/svg+xml,${encodeURIComponent(markup)}`;
  await image.decode();

  const canvas = document.createElement('canvas');
  canvas.width = width * PIXELS_PER_POINT;
  canvas.height = height * PIXELS_PER_POINT;
  canvas.getContext('2d')?.drawImage(image, 0, 0, canvas.width, canvas.height);
  return canvas.toDataURL().replace('data:image/png;base64,', '');
}

import { Platform } from 'react-native';
import type Svg from 'react-native-svg';
import { PIXELS_PER_POINT } from '@item-sharing/shared/components/badges/pictures';

/** Resolves to a PNG, in base64, of a drawing that is laid out at this size in points. */
export function captureSvg(
  svg: Svg,
  { width, height }: { width: number; height: number },
): Promise<string> {
  // iOS takes points and applies the screen's own scale. Android takes pixels.
  const scale = Platform.OS === 'ios' ? 1 : PIXELS_PER_POINT;
  return new Promise((resolve, reject) =>
    svg.toDataURL(
      base64 =>
        base64
          ? resolve(base64)
          : reject(new Error('The drawing gave no picture.')),
      {
        width: width * scale,
        height: height * scale,
      },
    ),
  );
}

import { roomToFit } from '@item-sharing/shared/constants/map.constants';
import {
  lngPerPixelAt,
  metresPerPixel,
  toRadians,
} from '@item-sharing/shared/rules';
import type { MapCamera, MapViewport } from '../../platform/map-messages';

/**
 * Very nearly what the page will show when it has fitted a circle. With it, the markers
 * load alongside the page and not after it.
 */
export function expectedViewport(
  camera: MapCamera,
  { width, height }: { width: number; height: number },
  coveredBelow: number,
): MapViewport | null {
  if (!('radiusMetres' in camera) || width === 0) return null;
  const { centre, radiusMetres } = camera;
  const room = Math.min(roomToFit(width), roomToFit(height - coveredBelow));
  const scale = (metresPerPixel(centre, 0) * room) / (2 * radiusMetres);
  if (scale < 1) return null;

  const zoom = Math.log2(scale);
  const lngPerPixel = lngPerPixelAt(zoom);
  const latPerPixel = lngPerPixel * Math.cos(toRadians(centre.lat));
  const north = centre.lat + ((height - coveredBelow) / 2) * latPerPixel;
  return {
    centre,
    zoom,
    bounds: {
      west: centre.lng - (width / 2) * lngPerPixel,
      east: centre.lng + (width / 2) * lngPerPixel,
      north: Math.min(north, 90),
      south: Math.max(north - height * latPerPixel, -90),
    },
  };
}

/** Whether two views differ by less than a pixel, so that the same markers serve both. */
export function isSameView(a: MapViewport, b: MapViewport): boolean {
  const lngPerPixel = lngPerPixelAt(a.zoom);
  return (
    Math.abs(a.zoom - b.zoom) < 0.01 &&
    (['west', 'south', 'east', 'north'] as const).every(
      side => Math.abs(a.bounds[side] - b.bounds[side]) < lngPerPixel,
    )
  );
}

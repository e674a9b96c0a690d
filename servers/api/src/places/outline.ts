import type { Geometry } from 'geojson';
import type { GeoPoint } from '@item-sharing/shared/rules';

/** Rings of longitude and latitude, the outer one first, as in GeoJSON. */
export type Polygon = number[][][];

export interface Box {
  west: number;
  east: number;
  south: number;
  north: number;
}

export function polygonsOf(geometry: Geometry | null): Polygon[] {
  if (geometry?.type === 'Polygon') return [geometry.coordinates];
  return geometry?.type === 'MultiPolygon' ? geometry.coordinates : [];
}

export function boxOf([ring = []]: Polygon): Box {
  const box = { west: 180, east: -180, south: 90, north: -90 };
  for (const [lng = 0, lat = 0] of ring) {
    box.west = Math.min(box.west, lng);
    box.east = Math.max(box.east, lng);
    box.south = Math.min(box.south, lat);
    box.north = Math.max(box.north, lat);
  }
  return box;
}

export const centreOf = ({ west, east, south, north }: Box): GeoPoint => ({
  lat: (south + north) / 2,
  lng: (west + east) / 2,
});

export const sizeOf = ({ west, east, south, north }: Box): number =>
  (east - west) * (north - south);

/** Packs the rings end to end. A NaN point parts them, as no edge to it crosses anything. */
export function packOutline(polygon: Polygon): Buffer {
  const numbers: number[] = [];
  for (const ring of polygon) {
    for (const [lng = 0, lat = 0] of ring) numbers.push(lng, lat);
    numbers.push(NaN, NaN);
  }
  return Buffer.from(Float32Array.from(numbers).buffer);
}

/** A point is inside when a line due east from it crosses an odd number of edges. */
export function outlineHolds(outline: Buffer, { lat, lng }: GeoPoint): boolean {
  const numbers = new Float32Array(
    outline.buffer,
    outline.byteOffset,
    outline.length / Float32Array.BYTES_PER_ELEMENT,
  );
  let isInside = false;
  for (let at = 2; at < numbers.length; at += 2) {
    const fromLat = numbers[at - 1] as number;
    const toLat = numbers[at + 1] as number;
    if (fromLat > lat === toLat > lat) continue;
    const fromLng = numbers[at - 2] as number;
    const toLng = numbers[at] as number;
    const share = (lat - fromLat) / (toLat - fromLat);
    if (lng < fromLng + (toLng - fromLng) * share) isInside = !isInside;
  }
  return isInside;
}

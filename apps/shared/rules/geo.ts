export interface GeoPoint {
  lat: number;
  lng: number;
}

/** The Earth's mean radius. */
export const EARTH_RADIUS_METRES = 6_371_008.8;

/** How far an item's public point lies from its exact one. */
export const FUZZ_METRES = { min: 200, max: 500 } as const;

export const toRadians = (degrees: number): number => (degrees * Math.PI) / 180;
const toDegrees = (radians: number): number => (radians * 180) / Math.PI;

/** Haversine distance, unrounded. */
export function distanceMetres(from: GeoPoint, to: GeoPoint): number {
  const haversine =
    Math.sin(toRadians(to.lat - from.lat) / 2) ** 2 +
    Math.cos(toRadians(from.lat)) *
      Math.cos(toRadians(to.lat)) *
      Math.sin(toRadians(to.lng - from.lng) / 2) ** 2;
  // Rounding can push opposite points just past 1, where asin is NaN.
  return 2 * EARTH_RADIUS_METRES * Math.asin(Math.sqrt(Math.min(1, haversine)));
}

/** The direction in which to set off, in degrees clockwise from north, from 0 up to 360. */
export function bearingDegrees(from: GeoPoint, to: GeoPoint): number {
  const fromLat = toRadians(from.lat);
  const toLat = toRadians(to.lat);
  const lngSpan = toRadians(to.lng - from.lng);
  const east = Math.sin(lngSpan) * Math.cos(toLat);
  const north =
    Math.cos(fromLat) * Math.sin(toLat) -
    Math.sin(fromLat) * Math.cos(toLat) * Math.cos(lngSpan);
  return (toDegrees(Math.atan2(east, north)) + 360) % 360;
}

/** The point reached by travelling along a great circle. Holds at the poles and across 180°. */
export function pointAt(
  from: GeoPoint,
  metres: number,
  bearing: number,
): GeoPoint {
  const arc = metres / EARTH_RADIUS_METRES;
  const lat = toRadians(from.lat);
  const north = Math.sin(arc) * Math.cos(toRadians(bearing));
  const east = Math.sin(arc) * Math.sin(toRadians(bearing));
  const outward = Math.cos(lat) * Math.cos(arc) - Math.sin(lat) * north;
  const upward = Math.sin(lat) * Math.cos(arc) + Math.cos(lat) * north;
  const lng = from.lng + toDegrees(Math.atan2(east, outward));
  return {
    lat: toDegrees(Math.atan2(upward, Math.hypot(outward, east))),
    lng: ((lng + 540) % 360) - 180,
  };
}

interface Published {
  publicLat: number;
  publicLng: number;
}

export function hasPublicPoint<Item extends { publicLat: number | null }>(
  item: Item,
): item is Item & Published {
  return item.publicLat !== null;
}

export function publicPointOf(item: Published): GeoPoint {
  return { lat: item.publicLat, lng: item.publicLng };
}

export function nearestFirst<Item extends Published>(
  items: Item[],
  from: GeoPoint,
): Item[] {
  const metresTo = (item: Item): number =>
    distanceMetres(from, publicPointOf(item));
  return [...items].sort((a, b) => metresTo(a) - metresTo(b));
}

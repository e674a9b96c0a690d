import {
  distanceMetres,
  EARTH_RADIUS_METRES,
  toRadians,
  type GeoPoint,
} from './geo';
import { AREA_METRES, NEARBY_METRES } from './sections';

/** A position, known to within `accuracy` metres. */
export interface Fix extends GeoPoint {
  accuracy: number;
}

/** Where the viewer's distances are measured from. */
export interface Origin extends Fix {
  source: 'place' | 'chosenHome' | 'device' | 'lastFix' | 'home';
  name: string | null;
}

/** Taken for a saved point whose accuracy is not known. It may be a town's centre. */
export const ASSUMED_ACCURACY_METRES = 2_000;

const CHOSEN_SOURCES: Origin['source'][] = ['place', 'chosenHome'];
const ROUGH_ABOVE_METRES = 500;
const NOISE_METRES = { min: 25, max: 100 };
const FINGER_PIXELS = 12;
const REFRESH_OFFER_METRES = 200;

export function isRough({ accuracy }: Pick<Fix, 'accuracy'>): boolean {
  return accuracy > ROUGH_ABOVE_METRES;
}

/** What tells a searched place from its namesakes. */
export function placeDetail(place: {
  postcode?: string;
  region: string;
  country: string;
}): string {
  return [place.postcode, place.region, place.country]
    .filter(Boolean)
    .join(', ');
}

/** On a map whose world is 256 × 2^zoom pixels wide. */
export function metresPerPixel({ lat }: GeoPoint, zoom: number): number {
  const parallel = 2 * Math.PI * EARTH_RADIUS_METRES * Math.cos(toRadians(lat));
  return parallel / (256 * 2 ** zoom);
}

/** The degrees of longitude that a pixel of the map spans. */
export const lngPerPixelAt = (zoom: number): number => 360 / (256 * 2 ** zoom);

/** How well a finger places a pin at that zoom. */
export function pinAccuracy(point: GeoPoint, zoom: number): number {
  return Math.ceil(FINGER_PIXELS * metresPerPixel(point, zoom));
}

/**
 * Holds the point still while new fixes only wander around it, so that labels do not flicker.
 * The accuracy of the held point grows to cover each fix that it stands in for.
 */
export function steadyFix(held: Fix, next: Fix): Fix {
  const moved = distanceMetres(held, next);
  const noise = Math.min(
    Math.max(next.accuracy, NOISE_METRES.min),
    NOISE_METRES.max,
  );
  const accuracy = Math.max(held.accuracy, next.accuracy + moved);
  const kept = { ...held, accuracy };
  const isMuchSharper = accuracy - next.accuracy > 2 * NOISE_METRES.max;
  const isNews =
    moved > noise || isMuchSharper || isRough(kept) !== isRough(next);
  if (isNews) return next;
  return accuracy === held.accuracy ? held : kept;
}

/** Whether a list made at one origin is worth making again at another. */
export function hasMovedOn(listed: Origin | null, now: Origin | null): boolean {
  if (!listed || !now) return listed !== now;
  return distanceMetres(listed, now) > REFRESH_OFFER_METRES;
}

/**
 * How far the origin has changed since a list or a map was made:
 * - `step`: a walk, or a fix that has sharpened;
 * - `jump`: a fix has replaced a saved point, or Nearby has been left behind;
 * - `elsewhere`: a choice of place or a journey, which leave nothing worth reading.
 */
export function originChange(
  before: Origin | null,
  now: Origin | null,
): 'none' | 'step' | 'jump' | 'elsewhere' {
  if (!before || !now) return before === now ? 'none' : 'elsewhere';
  const moved = distanceMetres(before, now);
  const wasChosen =
    moved > 0 &&
    [before, now].some(({ source }) => CHOSEN_SOURCES.includes(source));
  if (wasChosen || moved > AREA_METRES) return 'elsewhere';
  const isSwitch =
    before.source !== now.source && ['device', 'home'].includes(now.source);
  if (isSwitch || moved > NEARBY_METRES) return 'jump';
  return moved > 0 ? 'step' : 'none';
}

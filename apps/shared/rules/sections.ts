import { LIMITS } from './limits';

export const SECTIONS = ['nearby', 'recent', 'area', 'all'] as const;
export type Section = (typeof SECTIONS)[number];

export const POSTED_WITHIN = ['any', '24h', '7d'] as const;
export type PostedWithin = (typeof POSTED_WITHIN)[number];

export const FEED_SORTS = ['distance', 'newest'] as const;
export type FeedSort = (typeof FEED_SORTS)[number];

export const NEARBY_METRES = 2_000;
export const AREA_METRES = 10_000;

const DAY_MS = 24 * 60 * 60 * 1000;
const POSTED_WITHIN_MS: Record<PostedWithin, number> = {
  any: Infinity,
  '24h': DAY_MS,
  '7d': 7 * DAY_MS,
};

/** The greatest unrounded distance that a section holds, limit included. `withinKm` is a further limit on any. */
export function sectionReachMetres(
  section: Section,
  radiusKm: number,
  withinKm = Infinity,
): number {
  const reach = {
    nearby: NEARBY_METRES,
    recent: radiusKm * 1000,
    area: AREA_METRES,
    all: Infinity,
  }[section];
  return Math.min(reach, withinKm * 1000);
}

/** The greatest age that a section holds under the "posted within" filter. */
export function sectionMaxAgeMs(
  section: Section,
  postedWithin: PostedWithin,
): number {
  return POSTED_WITHIN_MS[section === 'recent' ? '24h' : postedWithin];
}

/** The one test behind both the Nearby section and the emphasis on a label. */
export function isNearby(metres: number): boolean {
  return metres <= NEARBY_METRES;
}

export function smallestSectionHolding(
  metres: number,
): Exclude<Section, 'recent'> {
  if (isNearby(metres)) return 'nearby';
  return metres <= AREA_METRES ? 'area' : 'all';
}

/** Null when even the greatest radius falls short. */
export function smallestRadiusHolding(metres: number): number | null {
  const { min, max } = LIMITS.radiusKm;
  const radiusKm = Math.max(min, Math.ceil(metres / 1000));
  return radiusKm <= max ? radiusKm : null;
}

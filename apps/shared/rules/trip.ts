import type { Category } from './categories';
import {
  bearingDegrees,
  distanceMetres,
  FUZZ_METRES,
  type GeoPoint,
} from './geo';
import { LIMITS } from './limits';
import { isRough, type Fix } from './origin';
import { isNearby } from './sections';

const COMPASS_POINTS = ['n', 'ne', 'e', 'se', 's', 'sw', 'w', 'nw'] as const;
type CompassPoint = (typeof COMPASS_POINTS)[number];

type TravelMode = 'foot' | 'bicycle' | 'car';

/** Streets are about this much longer than the straight line. */
const DETOUR = 1.3;
const MINUTES_STEP = 5;
const BICYCLE_FROM_METRES = 800;
const KM_PER_HOUR = { foot: 4.8, bicycle: 15 };
const LONGEST_MINUTES = { foot: 45, bicycle: 60, car: 120 };
/** A drive starts on town streets, and finds faster roads as it lengthens. */
const DRIVE_STAGES = [
  { fromKm: 0, toKm: 8, kmPerHour: 25 },
  { fromKm: 8, toKm: 30, kmPerHour: 55 },
  { fromKm: 30, toKm: Infinity, kmPerHour: 90 },
];
const HEAVY_CATEGORIES: Category[] = ['furniture', 'electronics'];

export interface TravelTime {
  mode: TravelMode;
  minutes: number;
}

/** What can honestly be said of the way to an item. */
export interface Trip {
  /** To the public point, unrounded. */
  metres: number;
  bearing: number;
  /** Null when the viewer may be inside the circle, so that the item could lie on any side. */
  direction: CompassPoint | null;
  /** Holds the true distance to the hidden spot, unrounded. */
  range: { least: number; most: number };
  times: TravelTime[];
}

export function compassPoint(bearing: number): CompassPoint {
  return COMPASS_POINTS[Math.round(bearing / 45)] ?? 'n';
}

function drivingHours(km: number): number {
  return DRIVE_STAGES.reduce(
    (hours, { fromKm, toKm, kmPerHour }) =>
      hours + Math.max(0, Math.min(km, toKm) - fromKm) / kmPerHour,
    0,
  );
}

/** A rough time for a straight-line distance, in steps of five minutes unless told otherwise. */
export function travelMinutes(
  metres: number,
  mode: TravelMode,
  step = MINUTES_STEP,
): number {
  const km = (metres * DETOUR) / 1000;
  const hours = mode === 'car' ? drivingHours(km) : km / KM_PER_HOUR[mode];
  return Math.max(1, Math.round((hours * 60) / step)) * step;
}

/** Each sensible way of fetching an item. A car is for what is too far or too heavy to carry. */
export function travelTimes(metres: number, category?: Category): TravelTime[] {
  const isHeavy = category !== undefined && HEAVY_CATEGORIES.includes(category);
  const suits = {
    foot: true,
    bicycle: metres >= BICYCLE_FROM_METRES,
    car: isHeavy || !isNearby(metres),
  };
  return (['foot', 'bicycle', 'car'] as const)
    .map(mode => ({ mode, minutes: travelMinutes(metres, mode) }))
    .filter(
      ({ mode, minutes }) => suits[mode] && minutes <= LONGEST_MINUTES[mode],
    );
}

/** The one time that a list row has room for: on foot within Nearby, then by bicycle, then none. */
export function rowTravelTime(
  publicPoint: GeoPoint,
  from: Fix,
): TravelTime | null {
  const metres = distanceMetres(from, publicPoint);
  const mode = isNearby(metres) ? 'foot' : 'bicycle';
  const minutes = travelMinutes(metres, mode);
  return isRough(from) || minutes > LONGEST_MINUTES[mode]
    ? null
    : { mode, minutes };
}

/** The radius, in whole kilometres, that a time on foot or by bicycle covers. */
export function radiusKmWithin(
  minutes: number,
  mode: keyof typeof KM_PER_HOUR,
): number {
  const km = (KM_PER_HOUR[mode] * minutes) / 60 / DETOUR;
  return Math.max(LIMITS.radiusKm.min, Math.round(km));
}

export function tripTo(
  publicPoint: GeoPoint,
  from: Fix,
  category?: Category,
): Trip {
  const metres = distanceMetres(from, publicPoint);
  const bearing = bearingDegrees(from, publicPoint);
  const uncertainty = FUZZ_METRES.max + from.accuracy;
  return {
    metres,
    bearing,
    direction: metres > uncertainty ? compassPoint(bearing) : null,
    range: {
      least: Math.max(0, metres - uncertainty),
      most: metres + uncertainty,
    },
    times: isRough(from) ? [] : travelTimes(metres, category),
  };
}

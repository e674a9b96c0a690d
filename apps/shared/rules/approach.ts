import {
  bearingDegrees,
  distanceMetres,
  FUZZ_METRES,
  publicPointOf,
  type GeoPoint,
} from './geo';
import { isRough, type Fix } from './origin';
import { isNearby } from './sections';
import { travelMinutes, travelTimes, type TravelTime } from './trip';

/**
 * Arriving takes a fix within `measured` of the point, and one so precise that the true distance is within `atWorst`.
 * Leaving takes twice these distances, so that a wandering fix does not undo the arrival.
 */
const ARRIVAL_METRES = { measured: 20, atWorst: 50 };
/** Within this uncertainty, looking around is enough to find the spot. */
const IN_SIGHT_METRES = 100;
const PRECISE_METRES = 50;
/** Below this, a walk's time is given to the minute. */
const BY_THE_MINUTE_METRES = 600;

/** What can honestly be said of the rest of the way to a pickup. */
export type Approach =
  | {
      stage: 'away';
      metres: number;
      bearing: number;
      /** The uncertainty is a large part of the figure. */
      isApproximate: boolean;
      time: TravelTime | null;
    }
  /** At `around` and `close`, the destination could lie on any side. */
  | { stage: 'around' | 'close' | 'arrived' };

/** The meeting point, or without one the circle that holds the item. */
export function destinationOf(pickup: {
  meetingPoint: GeoPoint | null;
  publicLat: number;
  publicLng: number;
}): Fix {
  return pickup.meetingPoint
    ? { ...pickup.meetingPoint, accuracy: 0 }
    : { ...publicPointOf(pickup), accuracy: FUZZ_METRES.max };
}

/** Whether a position is good enough to tell one door from the next few. */
export function isPrecise({ accuracy }: Pick<Fix, 'accuracy'>): boolean {
  return accuracy <= PRECISE_METRES;
}

function timeFor(metres: number, uncertainty: number): TravelTime | null {
  if (metres < BY_THE_MINUTE_METRES && isPrecise({ accuracy: uncertainty }))
    return { mode: 'foot', minutes: travelMinutes(metres, 'foot', 1) };
  const suits = ({ mode }: TravelTime): boolean =>
    isNearby(metres) || mode !== 'foot';
  return travelTimes(metres).find(suits) ?? null;
}

export function approachTo(
  destination: Fix,
  from: Fix,
  hadArrived = false,
): Approach {
  const metres = distanceMetres(from, destination);
  const uncertainty = from.accuracy + destination.accuracy;
  const slack = hadArrived ? 2 : 1;
  if (
    metres <= slack * ARRIVAL_METRES.measured &&
    metres + uncertainty <= slack * ARRIVAL_METRES.atWorst
  )
    return { stage: 'arrived' };
  if (metres <= uncertainty)
    return { stage: uncertainty <= IN_SIGHT_METRES ? 'close' : 'around' };
  return {
    stage: 'away',
    metres,
    bearing: bearingDegrees(from, destination),
    isApproximate: !isPrecise(from) && from.accuracy > metres / 10,
    time: isRough(from) ? null : timeFor(metres, uncertainty),
  };
}

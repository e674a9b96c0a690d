import { preciseLength, UNIT_METRES, type DistanceUnit } from './distance';
import { isRough, type Fix } from './origin';
import { travelTimes, type TravelTime } from './trip';

/** In kilometres or miles. */
const STEPS = [0.1, 0.2, 0.5, 1, 2, 5, 10, 20, 50];
/** Room for a marker between two rings. */
const LEAST_GAP_PIXELS = 50;
/** These are shaded, so they are drawn even when the view lies inside them. */
export const INNER_RINGS = 4;
/** Times come in steps of five minutes, which would overstate a shorter walk. */
const TIMED_FROM_METRES = 300;

/** The part of the map in view, as distances from the origin. */
interface RingView {
  nearestMetres: number;
  farthestMetres: number;
  metresPerPixel: number;
}

/** 10.5 km would read "11 km", so no ring is drawn there. */
function hasTrueLabel(metres: number, unit: DistanceUnit): boolean {
  const label = preciseLength(metres, unit);
  const error = Math.abs(label.figure * UNIT_METRES[label.unit] - metres);
  return error < (label.unit === unit ? 1 : 2);
}

/** The radii, in metres, of evenly spaced rings at round distances. None when the map is zoomed far out. */
export function ringRadii(view: RingView, unit: DistanceUnit): number[] {
  const step = STEPS.map(figure => figure * UNIT_METRES[unit]).find(
    metres => metres >= LEAST_GAP_PIXELS * view.metresPerPixel,
  );
  if (!step) return [];
  const multiples = Array.from({ length: INNER_RINGS }, (_, ring) => ring + 1);
  const first = Math.max(INNER_RINGS + 1, Math.ceil(view.nearestMetres / step));
  for (let ring = first; ring * step <= view.farthestMetres; ring++)
    multiples.push(ring);
  return multiples
    .map(ring => ring * step)
    .filter(metres => hasTrueLabel(metres, unit));
}

/** The time to a ring: on foot while that is sensible, then by bicycle, then by car. */
export function ringTravelTime(
  metres: number,
  from: Pick<Fix, 'accuracy'>,
): TravelTime | undefined {
  return isRough(from) || metres < TIMED_FROM_METRES
    ? undefined
    : travelTimes(metres)[0];
}

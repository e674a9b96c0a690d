import { randomInt } from 'node:crypto';
import {
  bearingDegrees,
  distanceMetres,
  FUZZ_METRES,
  pointAt,
  type GeoPoint,
} from '@item-sharing/shared/rules';

/** How far a bearing may turn from an earlier one, so that the two points cannot surround the door. */
const MAX_TURN_DEGREES = 60;

export interface Placement {
  exact: GeoPoint;
  published: GeoPoint;
}

type RandomBetween = (min: number, max: number) => number;

/**
 * The public point for a new item, given its owner's earlier items, oldest first.
 *
 * Separate offsets from one address would average out to its door. A shared offset is no better:
 * one item at a known spot reveals it. So items share the public point itself wherever they can.
 */
export async function publicPointFor(
  exact: GeoPoint,
  earlier: AsyncIterable<Placement> | Iterable<Placement>,
  randomBetween: RandomBetween = secureRandomBetween,
): Promise<GeoPoint> {
  let nearest: Placement | undefined;
  let nearestMetres = Infinity;
  for await (const placement of earlier) {
    const offset = distanceMetres(exact, placement.published);
    if (offset >= FUZZ_METRES.min && offset <= FUZZ_METRES.max)
      return placement.published;
    const metres = distanceMetres(exact, placement.exact);
    if (metres < nearestMetres) [nearest, nearestMetres] = [placement, metres];
  }

  const bearing =
    nearest && nearestMetres <= FUZZ_METRES.max
      ? bearingDegrees(exact, nearest.published) +
        randomBetween(-MAX_TURN_DEGREES, MAX_TURN_DEGREES)
      : randomBetween(0, 360);
  // A metre inside both limits, so that no rounding can put the public point outside them.
  const metres = randomBetween(FUZZ_METRES.min + 1, FUZZ_METRES.max - 1);
  return pointAt(exact, metres, bearing);
}

function secureRandomBetween(min: number, max: number): number {
  const steps = 2 ** 40;
  return min + ((max - min) * randomInt(steps)) / steps;
}

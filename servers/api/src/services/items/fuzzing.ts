import { randomInt } from 'node:crypto';
import {
  distanceMetres,
  FUZZ_METRES,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import type { Placement } from '../../db/repositories/item.repository';

export type Offset = Pick<Placement, 'metres' | 'bearing'>;

/**
 * How far and which way to move an item's exact point. Separate offsets from one address would
 * average out to its door, so an item near one of the owner's earlier items reuses the nearest one's.
 */
export function offsetFor(exact: GeoPoint, earlier: Placement[]): Offset {
  let nearest: Offset | undefined;
  let nearestMetres: number = FUZZ_METRES.max;
  for (const placement of earlier) {
    const metres = distanceMetres(exact, placement);
    if (metres <= nearestMetres) [nearest, nearestMetres] = [placement, metres];
  }
  return nearest ?? randomOffset();
}

function randomOffset(): Offset {
  // A metre inside both limits, so that no rounding can put the public point outside them.
  return {
    metres: randomBetween(FUZZ_METRES.min + 1, FUZZ_METRES.max - 1),
    bearing: randomBetween(0, 360),
  };
}

function randomBetween(min: number, max: number): number {
  const steps = 2 ** 40;
  return min + ((max - min) * randomInt(steps)) / steps;
}

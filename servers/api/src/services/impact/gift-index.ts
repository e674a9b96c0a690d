import {
  EARTH_RADIUS_METRES,
  impactOfGrams,
  toRadians,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import type { CommunityImpact } from '@item-sharing/shared/schemas';

/** One giver's gifts at one public point, which a deleted account no longer has. */
export interface Spot {
  point: GeoPoint | null;
  count: number;
  co2Grams: number;
  wasteGrams: number;
}

export interface Circle {
  centre: GeoPoint;
  metres: number;
}

type Vector = [x: number, y: number, z: number];

// A spot's numbers lie side by side in one array, which a scan reads far faster than objects.
const [X, Y, Z, COUNT, CO2, WASTE, GIVER, STRIDE] = [0, 1, 2, 3, 4, 5, 6, 7];

/** The Earth's centre lies in no circle on its surface. */
function unitVectorOf(point: GeoPoint | null): Vector {
  if (!point) return [0, 0, 0];
  const [lat, lng] = [toRadians(point.lat), toRadians(point.lng)];
  return [
    Math.cos(lat) * Math.cos(lng),
    Math.cos(lat) * Math.sin(lng),
    Math.sin(lat),
  ];
}

/** Everyone's gifts, summed by giver and point. */
export class GiftIndex {
  private readonly spots: number[] = [];
  /** Each giver's number, and where their spots start in `spots`. */
  private readonly givers = new Map<
    number,
    { number: number; offsets: number[] }
  >();

  /** Replaces all that is known of a giver, in the room that they already have. */
  set(giverKey: number, spots: Spot[]): void {
    const giver = this.givers.get(giverKey) ?? {
      number: this.givers.size,
      offsets: [],
    };
    this.givers.set(giverKey, giver);
    for (const offset of giver.offsets) this.spots[offset + COUNT] = 0;
    spots.forEach(({ point, count, co2Grams, wasteGrams }, index) => {
      const offset = (giver.offsets[index] ??= this.spots.length);
      [
        ...unitVectorOf(point),
        count,
        co2Grams,
        wasteGrams,
        giver.number,
      ].forEach((value, field) => (this.spots[offset + field] = value));
    });
  }

  /** Within a circle, its edge included, or else everywhere. */
  totals(viewerKey: number, circle?: Circle): CommunityImpact {
    const { spots } = this;
    const [x, y, z] = unitVectorOf(circle?.centre ?? null);
    const leastCosine = circle
      ? Math.cos(circle.metres / EARTH_RADIUS_METRES)
      : -1;
    const viewer = this.givers.get(viewerKey)?.number ?? -1;
    const isCounted = new Uint8Array(this.givers.size);
    let givenCount = 0;
    let giverCount = 0;
    let ownCount = 0;
    let co2Grams = 0;
    let wasteGrams = 0;
    for (let at = 0; at < spots.length; at += STRIDE) {
      const cosine =
        x * (spots[at + X] as number) +
        y * (spots[at + Y] as number) +
        z * (spots[at + Z] as number);
      const count = spots[at + COUNT] as number;
      if (cosine < leastCosine || count === 0) continue;
      const giver = spots[at + GIVER] as number;
      givenCount += count;
      co2Grams += spots[at + CO2] as number;
      wasteGrams += spots[at + WASTE] as number;
      giverCount += 1 - (isCounted[giver] as number);
      isCounted[giver] = 1;
      if (giver === viewer) ownCount += count;
    }
    const { co2Kg, wasteKg } = impactOfGrams(co2Grams, wasteGrams);
    return { givenCount, giverCount, co2Kg, wasteKg, ownCount };
  }
}

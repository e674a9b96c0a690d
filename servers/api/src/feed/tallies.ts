import type { GeoPoint } from '@item-sharing/shared/rules';

export interface Tally extends GeoPoint {
  count: number;
  west: number;
  south: number;
  east: number;
  north: number;
}

/** South and west are kept negated, so that all four edges grow by `Math.max`. */
const [COUNT, LAT_SUM, LNG_SUM, WEST, SOUTH, EAST, NORTH, FIELDS] = [
  0, 1, 2, 3, 4, 5, 6, 7,
];

/**
 * The count, centre and bounds of the items in each of several groups: a branch's categories, or
 * the squares of a map. One flat array takes a third of the memory that objects would.
 */
export class Tallies {
  private readonly values: number[];

  constructor(groups: number) {
    this.values = new Array<number>(groups * FIELDS).fill(-Infinity);
    for (let at = 0; at < this.values.length; at += FIELDS)
      this.values[at + COUNT] =
        this.values[at + LAT_SUM] =
        this.values[at + LNG_SUM] =
          0;
  }

  addPoint(group: number, { lat, lng }: GeoPoint): void {
    const at = group * FIELDS;
    this.raise(at + COUNT, 1);
    this.raise(at + LAT_SUM, lat);
    this.raise(at + LNG_SUM, lng);
    this.stretch(at + WEST, -lng);
    this.stretch(at + SOUTH, -lat);
    this.stretch(at + EAST, lng);
    this.stretch(at + NORTH, lat);
  }

  /** Whether the point is inside the group's bounds, and on none of their edges. */
  surrounds(group: number, { lat, lng }: GeoPoint): boolean {
    const tally = this.of(group);
    return (
      !!tally &&
      lng > tally.west &&
      lng < tally.east &&
      lat > tally.south &&
      lat < tally.north
    );
  }

  /** Leaves the bounds as they are. */
  removeInnerPoint(group: number, { lat, lng }: GeoPoint): void {
    const at = group * FIELDS;
    this.raise(at + COUNT, -1);
    this.raise(at + LAT_SUM, -lat);
    this.raise(at + LNG_SUM, -lng);
  }

  addGroup(group: number, other: Tallies, otherGroup: number): void {
    const at = group * FIELDS;
    for (let field = 0; field < FIELDS; field++) {
      const value = other.values[otherGroup * FIELDS + field] as number;
      if (field < WEST) this.raise(at + field, value);
      else this.stretch(at + field, value);
    }
  }

  /** Its point is the mean of its items' points. Undefined for an empty group. */
  of(group: number): Tally | undefined {
    const value = (field: number): number =>
      this.values[group * FIELDS + field] as number;
    const count = value(COUNT);
    if (count === 0) return undefined;
    return {
      count,
      lat: value(LAT_SUM) / count,
      lng: value(LNG_SUM) / count,
      west: -value(WEST),
      south: -value(SOUTH),
      east: value(EAST),
      north: value(NORTH),
    };
  }

  private raise(at: number, by: number): void {
    (this.values[at] as number) += by;
  }

  private stretch(at: number, to: number): void {
    if (to > (this.values[at] as number)) this.values[at] = to;
  }
}

import type { GeoPoint } from '@item-sharing/shared/rules';

/** The count, mean and bounds of some items' points. */
export class PointStats {
  count = 0;
  /** Keys rise with time. */
  newestKey = 0;
  west = Infinity;
  south = Infinity;
  east = -Infinity;
  north = -Infinity;
  private latSum = 0;
  private lngSum = 0;

  get mean(): GeoPoint {
    return { lat: this.latSum / this.count, lng: this.lngSum / this.count };
  }

  add(key: number, { lat, lng }: GeoPoint): void {
    this.count++;
    this.newestKey = Math.max(this.newestKey, key);
    this.latSum += lat;
    this.lngSum += lng;
    this.extend(lng, lat, lng, lat);
  }

  /** `lngShift` moves the other points round the world, to this side of the 180th meridian. */
  merge(other: PointStats, lngShift = 0): void {
    const { count, west, south, east, north } = other;
    this.count += count;
    this.newestKey = Math.max(this.newestKey, other.newestKey);
    this.latSum += other.latSum;
    this.lngSum += other.lngSum + count * lngShift;
    this.extend(west + lngShift, south, east + lngShift, north);
  }

  private extend(
    west: number,
    south: number,
    east: number,
    north: number,
  ): void {
    if (west < this.west) this.west = west;
    if (south < this.south) this.south = south;
    if (east > this.east) this.east = east;
    if (north > this.north) this.north = north;
  }
}

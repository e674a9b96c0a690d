import { distanceMetres, type GeoPoint } from '@item-sharing/shared/rules';

/** The world is quartered this many times, down to cells about 20 m high. */
const LEVELS = 20;
/** More than the haversine loses to rounding, even between opposite points. */
const ROUNDING_METRES = 1;

/**
 * A rectangle of latitude and longitude around its centre, twice as wide as it is high. The
 * smallest are numbered in Z-order, so a larger one is the run of `span` numbers from `first`.
 */
export interface Cell extends GeoPoint {
  first: number;
  span: number;
  /** In degrees. */
  height: number;
}

export const WORLD: Cell = {
  first: 0,
  span: 4 ** LEVELS,
  lat: 0,
  lng: 0,
  height: 180,
};

/** `index` counts south-west, south-east, north-west, north-east. */
export function quarterOf(cell: Cell, index: number): Cell {
  const span = cell.span / 4;
  const height = cell.height / 2;
  return {
    first: cell.first + index * span,
    span,
    lat: cell.lat + (index & 2 ? height : -height) / 2,
    lng: cell.lng + (index & 1 ? height : -height),
    height,
  };
}

export function quarterHolding(cell: Cell, cellNumber: number): number {
  return Math.floor((4 * (cellNumber - cell.first)) / cell.span);
}

export function cellNumberAt({ lat, lng }: GeoPoint): number {
  let cell = WORLD;
  while (cell.span > 1) {
    cell = quarterOf(
      cell,
      (lat >= cell.lat ? 2 : 0) + (lng >= cell.lng ? 1 : 0),
    );
  }
  return cell.first;
}

/** A cell's farthest part is a corner, unless it wraps more than half-way round the world. */
export function radiusMetresOf(cell: Cell): number {
  if (cell === WORLD) return Infinity;
  const { lat, lng, height } = cell;
  const toCorner = (north: number): number =>
    distanceMetres(cell, { lat: lat + north, lng: lng + height });
  return (
    Math.max(toCorner(height / 2), toCorner(-height / 2)) + ROUNDING_METRES
  );
}

import { toRadians, type GeoPoint } from '@item-sharing/shared/rules';
import { CLUSTER_SPACING, type Cluster } from '@item-sharing/shared/schemas';
import type { PointStats } from '../point-stats';
import { clusterIdOf, OWN_STEP_BIT, STEPS } from './cluster-area';
import { SQUARE_PIXELS, type Grid, type Square } from './grid';

/** The items of one square, and of the neighbours that it has absorbed. */
interface Marker extends GeoPoint, Square {
  stats: PointStats;
  stepBits: number;
  isInView: boolean;
}

export interface KeyedCluster extends Cluster {
  /** The item whose photo stands for the cluster, unless it has too many. */
  itemKey: number | undefined;
}

/** One photo says little of more items than this, unless they share a point, as one giver's do. */
const MAX_ITEMS_FOR_PHOTO = 9;

/** To about 10 cm. */
const rounded = (degrees: number): number => Math.round(degrees * 1e6) / 1e6;

/** Web Mercator's north, in the units of a degree of longitude. */
const northingOf = ({ lat }: GeoPoint): number =>
  Math.asinh(Math.tan(toRadians(lat))) / toRadians(1);

/** The multiple of 360° that brings `marker` beside `target` across the 180th meridian. */
const shiftTo = (target: GeoPoint, marker: GeoPoint): number =>
  360 * Math.round((target.lng - marker.lng) / 360);

/** The nearest placed marker that this one would overlap, and the step from its square to this one's. */
function mergeTargetOf(
  marker: Marker,
  placed: Map<number | undefined, Marker>,
  grid: Grid,
): { target: Marker; step: number } | undefined {
  let nearest;
  let leastGap = (CLUSTER_SPACING / SQUARE_PIXELS) * grid.side;
  for (const [step, { east, north }] of STEPS.entries()) {
    const target = placed.get(
      grid.indexOf(marker.column - east, marker.row - north),
    );
    if (!target) continue;
    const gap = Math.hypot(
      marker.lng + shiftTo(target, marker) - target.lng,
      northingOf(marker) - northingOf(target),
    );
    if (gap >= leastGap) continue;
    nearest = { target, step };
    leastGap = gap;
  }
  return nearest;
}

/** Each square gets a marker at the mean of its items, unless a larger one is too near. */
export function clustersOf(
  squares: Map<number, PointStats>,
  grid: Grid,
  inView: Grid,
): KeyedCluster[] {
  const markers = Array.from(squares, ([index, stats]): Marker => {
    const { column, row } = grid.squareAt(index);
    const isInView = inView.indexOf(column, row) !== undefined;
    return {
      column,
      row,
      stats,
      stepBits: OWN_STEP_BIT,
      isInView,
      ...stats.mean,
    };
  });
  // The order does not depend on the viewport, so that panning changes no cluster.
  markers.sort(
    (a, b) =>
      b.stats.count - a.stats.count || a.row - b.row || a.column - b.column,
  );

  const placed = new Map<number | undefined, Marker>();
  for (const marker of markers) {
    const { target, step = 0 } = mergeTargetOf(marker, placed, grid) ?? {};
    if (target) {
      // The target stays where it is, or it could come to overlap another.
      target.stats.merge(marker.stats, shiftTo(target, marker));
      target.stepBits |= 1 << step;
      target.isInView ||= marker.isInView;
    } else placed.set(grid.indexOf(marker.column, marker.row), marker);
  }
  return [...placed.values()]
    .filter(marker => marker.isInView)
    .map(marker => {
      const { count, newestKey, west, south, east, north } = marker.stats;
      const hasPhoto =
        count <= MAX_ITEMS_FOR_PHOTO || (west === east && south === north);
      return {
        id: clusterIdOf(grid.zoom, marker, marker.stepBits),
        lat: rounded(marker.lat),
        lng: rounded(marker.lng),
        count,
        bounds: [rounded(west), rounded(south), rounded(east), rounded(north)],
        itemKey: hasPhoto ? newestKey : undefined,
      };
    });
}

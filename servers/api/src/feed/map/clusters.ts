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
  /** The item whose photo stands for the cluster, unless it is a crowd. */
  itemKey: number | undefined;
}

/** One photo says little of more items than this, unless they share a point, as one giver's do. */
const MOST_BEHIND_PHOTO = 9;

/** To about 10 cm. */
const rounded = (degrees: number): number => Math.round(degrees * 1e6) / 1e6;

/** Web Mercator's north, in the units of a degree of longitude. */
const northingOf = ({ lat }: GeoPoint): number =>
  Math.asinh(Math.tan(toRadians(lat))) / toRadians(1);

/** The whole turns, in degrees, that bring the guest beside the host across the 180th meridian. */
const shiftTo = (host: GeoPoint, guest: GeoPoint): number =>
  360 * Math.round((host.lng - guest.lng) / 360);

/** The nearest marker that the guest would overlap, and the step from its square to the guest's. */
function hostFor(
  guest: Marker,
  placed: Map<number | undefined, Marker>,
  grid: Grid,
): { host: Marker; step: number } | undefined {
  let nearest;
  let leastGap = (CLUSTER_SPACING / SQUARE_PIXELS) * grid.side;
  for (const [step, { east, north }] of STEPS.entries()) {
    const host = placed.get(
      grid.indexOf(guest.column - east, guest.row - north),
    );
    if (!host) continue;
    const gap = Math.hypot(
      guest.lng + shiftTo(host, guest) - host.lng,
      northingOf(guest) - northingOf(host),
    );
    if (gap >= leastGap) continue;
    nearest = { host, step };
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
  // The order owes nothing to the viewport, so that panning changes no outcome.
  markers.sort(
    (a, b) =>
      b.stats.count - a.stats.count || a.row - b.row || a.column - b.column,
  );

  const placed = new Map<number | undefined, Marker>();
  for (const guest of markers) {
    const { host, step = 0 } = hostFor(guest, placed, grid) ?? {};
    if (host) {
      // The host's marker stays where it is, or it could come to overlap another.
      host.stats.merge(guest.stats, shiftTo(host, guest));
      host.stepBits |= 1 << step;
      host.isInView ||= guest.isInView;
    } else placed.set(grid.indexOf(guest.column, guest.row), guest);
  }
  return [...placed.values()]
    .filter(marker => marker.isInView)
    .map(marker => {
      const { count, newestKey, west, south, east, north } = marker.stats;
      const hasPhoto =
        count <= MOST_BEHIND_PHOTO || (west === east && south === north);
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

import { toRadians } from '@item-sharing/shared/rules';
import { CLUSTER_SPACING, type Cluster } from '@item-sharing/shared/schemas';
import type { Tally } from '../tallies';
import type { Census } from './census';
import { SQUARE_PIXELS, type Grid, type Square } from './grid';
import { clusterIdOf, STEPS } from './patch';

/** The items of one square, and of the neighbours that it has taken in. */
interface Group {
  index: number;
  square: Square;
  tally: Tally;
  /** Web Mercator's north, in the units of a degree of longitude. */
  northing: number;
  stepBits: number;
  isInView: boolean;
}

const OWN_STEP = STEPS.findIndex(
  ({ east, north }) => east === 0 && north === 0,
);

/** To about 10 cm. */
const rounded = (degrees: number): number => Math.round(degrees * 1e6) / 1e6;

/** The whole turns, in degrees, that bring the guest beside the host across the 180th meridian. */
const turnsBetween = (host: Tally, guest: Tally): number =>
  360 * Math.round((host.lng - guest.lng) / 360);

/** The order owes nothing to the viewport, so that panning changes no outcome. */
function largestFirst(census: Census, inView: Grid): Group[] {
  const groups: Group[] = [];
  for (let index = 0; index < census.grid.size; index++) {
    const tally = census.tallyAt(index);
    if (!tally) continue;
    const square = census.grid.squareAt(index);
    groups.push({
      index,
      square,
      tally,
      northing: Math.asinh(Math.tan(toRadians(tally.lat))) / toRadians(1),
      stepBits: 1 << OWN_STEP,
      isInView: inView.indexOf(square.column, square.row) !== undefined,
    });
  }
  return groups.sort(
    (a, b) =>
      b.tally.count - a.tally.count ||
      a.square.row - b.square.row ||
      a.square.column - b.square.column,
  );
}

/** The nearest marker that this group's own would overlap, and the step from its square to ours. */
function hostFor(
  guest: Group,
  markers: Map<number | undefined, Group>,
  grid: Grid,
): { host: Group; step: number } | undefined {
  let nearest;
  let leastGap = (CLUSTER_SPACING / SQUARE_PIXELS) * grid.side;
  for (const [step, { east, north }] of STEPS.entries()) {
    const host = markers.get(
      grid.indexOf(guest.square.column - east, guest.square.row - north),
    );
    if (!host) continue;
    const gap = Math.hypot(
      guest.tally.lng + turnsBetween(host.tally, guest.tally) - host.tally.lng,
      guest.northing - host.northing,
    );
    if (gap >= leastGap) continue;
    nearest = { host, step };
    leastGap = gap;
  }
  return nearest;
}

/** The host's marker stays where it is, or it could come to overlap another. */
function takeIn(host: Group, guest: Group, step: number): void {
  const [ours, theirs] = [host.tally, guest.tally];
  const turns = turnsBetween(ours, theirs);
  ours.count += theirs.count;
  ours.west = Math.min(ours.west, theirs.west + turns);
  ours.south = Math.min(ours.south, theirs.south);
  ours.east = Math.max(ours.east, theirs.east + turns);
  ours.north = Math.max(ours.north, theirs.north);
  host.stepBits |= 1 << step;
  host.isInView ||= guest.isInView;
}

/** Each square gets a marker at the centre of its items, unless a larger one is too near. */
export function clustersOf(census: Census, inView: Grid): Cluster[] {
  const markers = new Map<number, Group>();
  for (const group of largestFirst(census, inView)) {
    const found = hostFor(group, markers, census.grid);
    if (found) takeIn(found.host, group, found.step);
    else markers.set(group.index, group);
  }
  return [...markers.values()]
    .filter(group => group.isInView)
    .map(({ square, stepBits, tally }) => ({
      id: clusterIdOf(inView.zoom, square, stepBits),
      lat: rounded(tally.lat),
      lng: rounded(tally.lng),
      count: tally.count,
      bounds: [
        rounded(tally.west),
        rounded(tally.south),
        rounded(tally.east),
        rounded(tally.north),
      ],
    }));
}

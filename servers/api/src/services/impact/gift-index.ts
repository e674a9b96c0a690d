import {
  distanceMetres,
  impactOfGrams,
  type GeoPoint,
} from '@item-sharing/shared/rules';
import type { CommunityImpact } from '@item-sharing/shared/schemas';
import { chordOf, unitVectorOf } from '../../places';

/** One giver's gifts at one public point. A deleted account's have no point. */
export interface PointTotals {
  point: GeoPoint | null;
  count: number;
  co2Grams: number;
  wasteGrams: number;
}

interface Circle {
  centre: GeoPoint;
  metres: number;
}

type Vector = [x: number, y: number, z: number];

/** A circle on the Earth, as the ball that cuts it from the unit sphere. */
interface Ball {
  centre: Vector;
  radiusSquared: number;
}

interface Sums {
  gifts: number;
  givers: number;
  co2Grams: number;
  wasteGrams: number;
}

interface TreeNode {
  parent?: TreeNode;
  children?: Map<string, TreeNode>;
  /** Its own givers' `PointTotals`, each flattened to `STRIDE` numbers. One giver's lie together. */
  rows: number[];
  /** Cached totals and bounding box of the node and its descendants. */
  summary?: Sums & { low: Vector; high: Vector };
}

// The fields of one `PointTotals` in `rows`, after its x, y and z.
const COUNT = 3;
const CO2 = 4;
const WASTE = 5;
const GIVER = 6;
const STRIDE = 7;
const AXES = [0, 1, 2] as const;

/** A giver is stored at the deepest level whose `spreadMetres` covers their points. */
const LEVELS = [
  { degrees: 1, spreadMetres: 100_000 },
  { degrees: 0.1, spreadMetres: 10_000 },
  { degrees: 0.01, spreadMetres: 1000 },
];

const EVERYWHERE: Ball = { centre: [0, 0, 0], radiusSquared: Infinity };

const noSums = (): Sums => ({
  gifts: 0,
  givers: 0,
  co2Grams: 0,
  wasteGrams: 0,
});

/** Without a point it is the Earth's centre, which lies in no circle on the surface. */
function vectorOf(point: GeoPoint | null): Vector {
  if (!point) return [0, 0, 0];
  const { x, y, z } = unitVectorOf(point);
  return [x, y, z];
}

function ballOf({ centre, metres }: Circle): Ball {
  return { centre: vectorOf(centre), radiusSquared: chordOf(metres) ** 2 };
}

function add(sums: Sums, more: Sums): void {
  sums.gifts += more.gifts;
  sums.givers += more.givers;
  sums.co2Grams += more.co2Grams;
  sums.wasteGrams += more.wasteGrams;
}

function sumRows(rows: number[], ball: Ball, onlyGiver?: number): Sums {
  const [x, y, z] = ball.centre;
  const sums = noSums();
  let lastGiver = -1;
  for (let at = 0; at < rows.length; at += STRIDE) {
    const dx = (rows[at] as number) - x;
    const dy = (rows[at + 1] as number) - y;
    const dz = (rows[at + 2] as number) - z;
    if (dx * dx + dy * dy + dz * dz > ball.radiusSquared) continue;
    const giver = rows[at + GIVER] as number;
    if (onlyGiver !== undefined && giver !== onlyGiver) continue;
    sums.gifts += rows[at + COUNT] as number;
    sums.co2Grams += rows[at + CO2] as number;
    sums.wasteGrams += rows[at + WASTE] as number;
    if (giver !== lastGiver) sums.givers += 1;
    lastGiver = giver;
  }
  return sums;
}

function summaryOf(node: TreeNode): NonNullable<TreeNode['summary']> {
  if (node.summary) return node.summary;
  const sums = sumRows(node.rows, EVERYWHERE);
  const low: Vector = [Infinity, Infinity, Infinity];
  const high: Vector = [-Infinity, -Infinity, -Infinity];
  const cover = (numbers: number[], at = 0): void => {
    for (const axis of AXES) {
      low[axis] = Math.min(low[axis], numbers[at + axis] as number);
      high[axis] = Math.max(high[axis], numbers[at + axis] as number);
    }
  };
  for (let at = 0; at < node.rows.length; at += STRIDE) cover(node.rows, at);
  for (const child of node.children?.values() ?? []) {
    const below = summaryOf(child);
    if (below.gifts === 0) continue;
    add(sums, below);
    cover(below.low);
    cover(below.high);
  }
  return (node.summary = { ...sums, low, high });
}

/** Opens only the nodes whose bounding box the ball's edge crosses. */
function addWithin(sums: Sums, node: TreeNode, ball: Ball): void {
  const summary = summaryOf(node);
  let nearest = 0;
  let farthest = 0;
  for (const axis of AXES) {
    const toLow = summary.low[axis] - ball.centre[axis];
    const fromHigh = ball.centre[axis] - summary.high[axis];
    nearest += Math.max(0, toLow, fromHigh) ** 2;
    farthest += Math.min(toLow, fromHigh) ** 2;
  }
  if (nearest > ball.radiusSquared) return;
  if (farthest <= ball.radiusSquared) return add(sums, summary);
  add(sums, sumRows(node.rows, ball));
  for (const child of node.children?.values() ?? [])
    addWithin(sums, child, ball);
}

function forgetSummaries(changed: TreeNode): void {
  for (let node: TreeNode | undefined = changed; node; node = node.parent)
    node.summary = undefined;
}

/** Everyone's gifts, in a tree of cells. A giver belongs to one node, so that counts of givers add up. */
export class GiftIndex {
  private readonly root: TreeNode = { rows: [] };
  private readonly nodeOfGiver = new Map<number, TreeNode>();

  /** Replaces all that is known of a giver. */
  set(giverKey: number, totals: PointTotals[]): void {
    const earlier = this.nodeOfGiver.get(giverKey);
    if (earlier) {
      earlier.rows = earlier.rows.filter(
        (_, at, all) => all[at - (at % STRIDE) + GIVER] !== giverKey,
      );
      forgetSummaries(earlier);
    }
    const node = this.nodeFor(totals.flatMap(({ point }) => point ?? []));
    for (const { point, count, co2Grams, wasteGrams } of totals)
      node.rows.push(...vectorOf(point), count, co2Grams, wasteGrams, giverKey);
    forgetSummaries(node);
    this.nodeOfGiver.set(giverKey, node);
  }

  /** Within a circle, its edge included, or else everywhere. */
  totals(viewerKey: number, circle?: Circle): CommunityImpact {
    const ball = circle ? ballOf(circle) : EVERYWHERE;
    const sums = noSums();
    addWithin(sums, this.root, ball);
    const ownRows = this.nodeOfGiver.get(viewerKey)?.rows ?? [];
    const { co2Kg, wasteKg } = impactOfGrams(sums.co2Grams, sums.wasteGrams);
    return {
      givenCount: sums.gifts,
      giverCount: sums.givers,
      co2Kg,
      wasteKg,
      ownCount: sumRows(ownRows, ball, viewerKey).gifts,
    };
  }

  private nodeFor(points: GeoPoint[]): TreeNode {
    const [first] = points;
    if (!first) return childOf(this.root, 'nowhere');
    const spread = points.reduce(
      (most, point) => Math.max(most, distanceMetres(first, point)),
      0,
    );
    return LEVELS.filter(({ spreadMetres }) => spread <= spreadMetres).reduce(
      (node, { degrees }) =>
        childOf(
          node,
          `${Math.floor(first.lat / degrees)} ${Math.floor(first.lng / degrees)}`,
        ),
      this.root,
    );
  }
}

function childOf(parent: TreeNode, name: string): TreeNode {
  parent.children ??= new Map();
  const child = parent.children.get(name) ?? { parent, rows: [] };
  parent.children.set(name, child);
  return child;
}

import { distanceMetres } from '@item-sharing/shared/rules';
import type { ItemFilter } from '../filter';
import { PointStats } from '../point-stats';
import { LEAF_SIZE, type QuadNode } from '../quadtree';
import type { Task } from '../task';
import type { Grid } from './grid';

/** A larger node is counted through its children, which keeps each step short after a change. */
const LARGEST_SUMMARY = 10_000;

/**
 * The matching items in each square of the grid, by its index. A node that lies in one square, and
 * that no reach, block or word divides, is counted without a look at its items.
 */
export function* countBySquare(
  root: QuadNode,
  filter: ItemFilter,
  grid: Grid,
): Task<Map<number, PointStats>> {
  const { items, filters } = filter;
  const squares = new Map<number, PointStats>();
  const blockedCells = [...filter.blockedOwners]
    .flatMap(owner => items.keysOf(owner))
    .map(key => items.cellOf(key));
  const open = [{ node: root, blockedCells }];

  function statsAt(index: number | undefined): PointStats | undefined {
    if (index === undefined) return undefined;
    if (!squares.has(index)) squares.set(index, new PointStats());
    return squares.get(index);
  }

  function count(node: QuadNode, blockedNearby: number[]): void {
    const { cell, radiusMetres } = node;
    if (!filter.mayAcceptSomeOf(node) || !grid.touches(cell)) return;
    const toSpare = filters.reachMetres - distanceMetres(filters.origin, cell);
    if (toSpare < -radiusMetres) return;
    const isInReach = toSpare >= radiusMetres;
    const blockedCells = blockedNearby.filter(
      number => number >= cell.first && number < cell.first + cell.span,
    );

    const isUndivided =
      isInReach &&
      blockedCells.length === 0 &&
      !filter.matches &&
      grid.hasOneSquareFor(cell);
    if (isUndivided && node.count > LEAF_SIZE && node.count < LARGEST_SUMMARY) {
      for (const [bit, stats] of node.statsSince(filters.postedSince))
        if (bit & filter.categoryBits)
          statsAt(grid.indexAt(cell))?.merge(stats);
      return;
    }
    for (const child of node.children)
      if (child) open.push({ node: child, blockedCells });
    for (const key of node.keys) {
      if (!filter.accepts(key)) continue;
      if (blockedCells.length > 0 && filter.isBlocked(key)) continue;
      if (!isInReach && filter.metresTo(key) > filters.reachMetres) continue;
      const point = items.pointOf(key);
      statsAt(grid.indexAt(point))?.add(key, point);
    }
  }

  for (let next; (next = open.pop()); yield)
    count(next.node, next.blockedCells);
  return squares;
}

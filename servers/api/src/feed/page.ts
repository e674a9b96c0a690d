import { distanceMetres } from '@item-sharing/shared/rules';
import TinyQueue from 'tinyqueue';
import type { ItemFilter } from './filter';
import { RANKING, type QuadNode } from './quadtree';
import type { Task } from './task';
import type { FeedSearch, Position } from './types';

const inFeedOrder = (a: Position, b: Position): number =>
  a.rank - b.rank || b.key - a.key;

/** The best rank that an item of this node could have: Infinity if none suits the search. */
function bestRankIn(node: QuadNode, search: FeedSearch): number {
  const { origin, reachMetres, cluster, sort, after } = search;
  const { cell, radiusMetres, newest } = node;
  if (cluster?.touches(cell) === false) return Infinity;
  const toCentre = distanceMetres(origin, cell);
  if (toCentre - radiusMetres > reachMetres) return Infinity;
  if (sort === 'newest') return -newest;
  const isOnEarlierPages = after && toCentre + radiusMetres < after.rank;
  return isOnEarlierPages ? Infinity : toCentre - radiusMetres;
}

/**
 * The first `count` items of a search. It opens the most promising node first, until none can beat
 * the last of them. Order and reach are decided by `distanceMetres` itself, the function that the
 * device shows, so the poles and 180° are no special case.
 */
export function* topItems(
  root: QuadNode,
  filter: ItemFilter,
  search: FeedSearch,
  count: number,
): Task<Position[]> {
  const { origin, reachMetres, cluster, after } = search;
  const byDistance = search.sort === 'distance';
  const worstFirst = new TinyQueue<Position>([], (a, b) => inFeedOrder(b, a));
  const open = new TinyQueue(
    [{ node: root, rank: -Infinity }],
    (a, b) => a.rank - b.rank,
  );
  let lastRank = Infinity;

  function offer(key: number, rankings: number[], at: number): void {
    const point = {
      lat: rankings[at + RANKING.lat] as number,
      lng: rankings[at + RANKING.lng] as number,
    };
    const rank = byDistance
      ? distanceMetres(origin, point)
      : -(rankings[at + RANKING.createdAt] as number);
    if (rank > lastRank) return;
    const position = { rank, key };
    if (after && inFeedOrder(position, after) <= 0) return;
    if ((byDistance ? rank : distanceMetres(origin, point)) > reachMetres)
      return;
    if (filter.isBlocked(key)) return;
    if (cluster?.holds(point) === false) return;

    worstFirst.push(position);
    if (worstFirst.length > count) worstFirst.pop();
    if (worstFirst.length === count)
      lastRank = (worstFirst.peek() as Position).rank;
  }

  function expand({ keys, rankings, children }: QuadNode): void {
    keys.forEach((key, index) => {
      if (filter.accepts(key)) offer(key, rankings, index * RANKING.fields);
    });
    for (const node of children) {
      if (!node || !filter.mayAcceptSomeOf(node)) continue;
      const rank = bestRankIn(node, search);
      if (rank !== Infinity) open.push({ node, rank });
    }
  }

  for (let best; (best = open.pop()) && best.rank <= lastRank; yield)
    expand(best.node);
  return worstFirst.data.sort(inFeedOrder);
}

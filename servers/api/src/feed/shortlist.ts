import { distanceMetres } from '@item-sharing/shared/rules';
import TinyQueue from 'tinyqueue';
import type { Branch } from './branch';
import type { FeedSearch, Position } from './feed-search';
import type { Sieve } from './sieve';

const inFeedOrder = (a: Position, b: Position): number =>
  a.rank - b.rank || b.key - a.key;

/**
 * The best items offered so far. Order and reach are decided by `distanceMetres` itself, the
 * function that the device shows, so the poles and 180° are no special case.
 */
export class Shortlist {
  /** One more than a page, which tells whether another page follows. */
  readonly capacity: number;
  /** Nothing that ranks after this can still make the list. */
  lastRank = Infinity;
  private readonly worstFirst = new TinyQueue<Position>([], (a, b) =>
    inFeedOrder(b, a),
  );
  private readonly byDistance: boolean;

  constructor(
    private readonly sieve: Sieve,
    private readonly search: FeedSearch,
  ) {
    this.capacity = search.limit + 1;
    this.byDistance = search.sort === 'distance';
  }

  /** The best rank that an item of this branch could have: Infinity if none suits the search. */
  bestRankIn(branch: Branch): number {
    const { origin, reachMetres, patch, after } = this.search;
    const { cell, radiusMetres, newest } = branch;
    if (!this.sieve.mayPassSomeOf(branch) || patch?.touches(cell) === false)
      return Infinity;
    const toCentre = distanceMetres(origin, cell);
    if (toCentre - radiusMetres > reachMetres) return Infinity;
    if (!this.byDistance) return -newest;
    const isOnEarlierPages = after && toCentre + radiusMetres < after.rank;
    return isOnEarlierPages ? Infinity : toCentre - radiusMetres;
  }

  /** Takes each item once. The cheapest tests come first. */
  offer(key: number): void {
    const { sieve, worstFirst } = this;
    const { reachMetres, patch, after } = this.search;
    if (!sieve.mayPass(key)) return;
    const rank = this.byDistance
      ? sieve.metresTo(key)
      : -sieve.listings.createdAtOf(key);
    if (rank > this.lastRank) return;

    const position = { rank, key };
    if (after && inFeedOrder(position, after) <= 0) return;
    if ((this.byDistance ? rank : sieve.metresTo(key)) > reachMetres) return;
    if (!sieve.passes(key)) return;
    if (patch && !patch.holds(sieve.listings.pointOf(key))) return;

    worstFirst.push(position);
    if (worstFirst.length > this.capacity) worstFirst.pop();
    if (worstFirst.length === this.capacity)
      this.lastRank = (worstFirst.peek() as Position).rank;
  }

  inOrder(): Position[] {
    return [...this.worstFirst.data].sort(inFeedOrder);
  }
}

import { Branch } from './branch';
import { WORLD } from './cells';
import type { Listings } from './listings';

/** A quadtree of the items of the last day or week, so that the map can count them by branch too. */
export class RecentItems {
  readonly root: Branch;
  /** The tree has every available item posted from this time on, and no other. */
  private since: number;

  constructor(
    private readonly maxAgeMs: number,
    private readonly listings: Listings,
  ) {
    this.root = new Branch(WORLD, listings);
    this.since = Date.now() - maxAgeMs;
  }

  add(key: number): void {
    if (this.listings.createdAtOf(key) >= this.since) this.root.add(key);
  }

  remove(key: number): void {
    if (this.listings.createdAtOf(key) >= this.since) this.root.remove(key);
  }

  /** Drops the items that have aged out, unless this search still wants them. */
  advanceFor(postedSince: number): void {
    this.root.removeOlderThan(
      Math.min(postedSince, Date.now() - this.maxAgeMs),
      createdAt => (this.since = Math.max(this.since, createdAt + 1)),
    );
  }

  covers(postedSince: number): boolean {
    return this.since <= postedSince;
  }
}

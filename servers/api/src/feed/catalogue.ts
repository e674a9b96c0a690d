import { POSTED_WITHIN, sectionMaxAgeMs } from '@item-sharing/shared/rules';
import { Branch } from './branch';
import { WORLD } from './cells';
import type { FeedTables } from './feed-tables';
import { Listings, type Listing } from './listings';
import { RecentItems } from './recent-items';
import { Turns } from './turns';

const REMEMBERED_CHANGES = 5_000;

/** The available items in memory, kept in step with the database whichever process writes to it. */
export class Catalogue {
  readonly listings = new Listings();
  readonly root = new Branch(WORLD, this.listings);
  /** Counts the changes to items. */
  revision = 0;
  /** The shortest period first. */
  private readonly recent = POSTED_WITHIN.map(period =>
    sectionMaxAgeMs('all', period),
  )
    .filter(Number.isFinite)
    .map(maxAgeMs => new RecentItems(maxAgeMs, this.listings));
  private changedKeys: number[] = [];
  private readonly catchUps = new Turns();
  private nextCatchUp?: Promise<void>;

  private constructor(private readonly tables: FeedTables) {}

  /** A change made during the load is applied again later, which does no harm. */
  static async load(tables: FeedTables): Promise<Catalogue> {
    const catalogue = new Catalogue(tables);
    await tables.load(listing => catalogue.put(listing));
    // Spares the first map the wait.
    for (const { root } of [catalogue, ...catalogue.recent]) root.tallies();
    return catalogue;
  }

  /**
   * Applies every change committed before this call. A reading that is under way may have begun
   * too early for that, so all who arrive meanwhile share the next one.
   */
  catchUp(): Promise<void> {
    return (this.nextCatchUp ??= this.catchUps.take(() => {
      this.nextCatchUp = undefined;
      return this.applyChanges();
    }));
  }

  /** Undefined when that revision is too long ago. */
  keysChangedSince(revision: number): number[] | undefined {
    const first = this.changedKeys.length - (this.revision - revision);
    return first < 0 ? undefined : this.changedKeys.slice(first);
  }

  /** The smallest tree that has every item posted from this time on. */
  treeSince(postedSince: number): Branch {
    for (const items of this.recent) items.advanceFor(postedSince);
    return (this.recent.find(items => items.covers(postedSince)) ?? this).root;
  }

  private async applyChanges(): Promise<void> {
    for (const [state, ...listing] of await this.tables.changes()) {
      if (state === 'available') this.put(listing);
      else this.remove(listing[0]);
      this.changedKeys.push(listing[0]);
      this.revision++;
    }
    if (this.changedKeys.length > 2 * REMEMBERED_CHANGES)
      this.changedKeys = this.changedKeys.slice(-REMEMBERED_CHANGES);
  }

  private put(listing: Listing): void {
    const [key] = listing;
    this.remove(key);
    this.listings.set(listing);
    this.root.add(key);
    for (const items of this.recent) items.add(key);
  }

  private remove(key: number): void {
    if (!this.listings.has(key)) return;
    this.root.remove(key);
    for (const items of this.recent) items.remove(key);
    this.listings.delete(key);
  }
}

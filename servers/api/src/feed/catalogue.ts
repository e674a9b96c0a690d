import pLimit from 'p-limit';
import { WORLD } from '../cells';
import { ItemTable } from './item-table';
import { QuadNode } from './quadtree';
import { runInSlices, type Task } from './task';
import type { FeedSource, Listing } from './source';
import { WordIndex } from './word-index';

/** The available items in memory, kept in step with the database whichever process writes to it. */
export class Catalogue {
  readonly items = new ItemTable();
  readonly tree = new QuadNode(WORLD, this.items);
  readonly words = new WordIndex();
  private readonly mutex = pLimit(1);
  private nextCatchUp?: Promise<void>;

  private constructor(private readonly source: FeedSource) {}

  /** A change made during the load is applied again later, which does no harm. */
  static async load(source: FeedSource): Promise<Catalogue> {
    const catalogue = new Catalogue(source);
    await source.load(listing => catalogue.add(listing));
    return catalogue;
  }

  /**
   * Applies every change committed before this call. A reading that is under way may have begun
   * too early for that, so all who arrive meanwhile share the next one.
   */
  catchUp(): Promise<void> {
    return (this.nextCatchUp ??= this.mutex(async () => {
      this.nextCatchUp = undefined;
      await runInSlices(this.apply(await this.source.changes()));
    }));
  }

  private *apply(changes: Iterable<Listing>): Task<void> {
    for (const listing of changes) {
      if (this.items.has(listing.key)) this.remove(listing.key);
      if (listing.state === 'available') this.add(listing);
      yield;
    }
  }

  private add(listing: Listing): void {
    this.items.set(listing);
    this.tree.add(listing.key);
    this.words.add(listing.key, listing.search_text);
  }

  private remove(key: number): void {
    this.words.remove(key);
    this.tree.remove(key);
    this.items.delete(key);
  }
}

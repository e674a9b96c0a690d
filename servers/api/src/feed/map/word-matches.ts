import { setImmediate } from 'node:timers/promises';
import { itemsIn, rangesOf, takeBatch } from '../batches';
import { Branch } from '../branch';
import type { Catalogue } from '../catalogue';
import { WORLD } from '../cells';
import type { FeedTables } from '../feed-tables';
import { KEY_READ_COST, type TextIndex } from '../text-index';
import { Turns } from '../turns';

/** Texts are read by whole branches, of up to this many items. */
const MOST_IN_BRANCH = 500;
/** Bounds the time that one batch of matches takes on the main thread. */
const MOST_IN_BATCH = 5_000;
const LONG_READ_ITEMS = 100_000;

export interface Sources {
  tables: FeedTables;
  catalogue: Catalogue;
  index: TextIndex;
  /** Long reads take turns, which bounds the memory that unfinished trees can take. */
  longReads: Turns;
}

/** Picks out the branches of the catalogue that a map needs. */
export type Needs = (branch: Branch) => boolean;

/** A quadtree of the items that contain some words. It fills in as maps look at more of the world. */
export class WordMatches {
  root: Branch;
  /** The catalogue's branches whose texts have been read. */
  private readonly read = new Set<Branch>();
  private revision: number;
  private readonly turns = new Turns();

  constructor(
    private readonly words: string[],
    private readonly sources: Sources,
  ) {
    this.root = new Branch(WORLD, sources.catalogue.listings);
    this.revision = sources.catalogue.revision;
  }

  /** Brings the tree up to date, and completes it where needed. Callers take turns, so that no text is read twice. */
  cover(needs: Needs): Promise<void> {
    return this.turns.take(async () => {
      await this.catchUp();
      await this.readTexts(this.unread(this.sources.catalogue.root, needs));
    });
  }

  private async catchUp(): Promise<void> {
    const { catalogue, tables } = this.sources;
    const { revision } = catalogue;
    if (revision === this.revision) return;
    const changed = catalogue.keysChangedSince(this.revision);
    if (changed) {
      const matching = await tables.matchesAmong(changed, this.words);
      for (const key of changed) if (this.root.has(key)) this.root.remove(key);
      this.add(matching);
    } else {
      this.root = new Branch(WORLD, catalogue.listings);
      this.read.clear();
    }
    this.revision = revision;
  }

  private unread(branch: Branch | undefined, needs: Needs): Branch[] {
    if (!branch || this.read.has(branch) || !needs(branch)) return [];
    const { count, quarters } = branch;
    if (count <= MOST_IN_BRANCH || quarters.length === 0) return [branch];
    const unread = quarters.flatMap(quarter => this.unread(quarter, needs));
    if (quarters.every(quarter => !quarter || this.read.has(quarter)))
      this.read.add(branch);
    return unread;
  }

  private async readTexts(branches: Branch[]): Promise<void> {
    const items = itemsIn(branches);
    if (items === 0 || (await this.findEverywhere(items))) return;
    const onBothReaders = async (): Promise<void> => {
      await Promise.all([
        this.readBatches(branches),
        this.readBatches(branches),
      ]);
    };
    await (items > LONG_READ_ITEMS
      ? this.sources.longReads.take(onBothReaders)
      : onBothReaders());
  }

  private async readBatches(waiting: Branch[]): Promise<void> {
    while (waiting.length > 0) {
      const batch = takeBatch(() => waiting.pop(), MOST_IN_BATCH);
      this.add(
        await this.sources.tables.matchesInCells(rangesOf(batch), this.words),
      );
      for (const branch of batch) this.read.add(branch);
      // The threads' answers can arrive back to back, without the event loop turning.
      await setImmediate();
    }
  }

  /** Succeeds when the words are so rare that the text index costs less than reading this many texts. */
  private async findEverywhere(unreadItems: number): Promise<boolean> {
    const { catalogue, index } = this.sources;
    const affordable = Math.min(
      Math.ceil(unreadItems / KEY_READ_COST),
      MOST_IN_BATCH,
    );
    const expected = (await index.shareOf(this.words)) * catalogue.root.count;
    const keys =
      expected < affordable && (await index.allMatches(this.words, affordable));
    if (!keys) return false;
    this.add(keys);
    this.read.add(catalogue.root);
    return true;
  }

  /** An item that the catalogue has yet to hear of comes with the next changes. */
  private add(keys: number[]): void {
    const { listings } = this.sources.catalogue;
    for (const key of keys)
      if (listings.has(key) && !this.root.has(key)) this.root.add(key);
    // Tallying as the tree grows leaves no long task for the end.
    this.root.tallies();
  }
}

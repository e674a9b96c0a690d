import { setImmediate } from 'node:timers/promises';
import { itemsIn, rangesOf, takeBatch } from './batches';
import type { Branch } from './branch';
import type { FeedTables } from './feed-tables';
import { LeafWalk } from './leaf-walk';
import type { Shortlist } from './shortlist';
import { KEY_READ_COST, type TextIndex } from './text-index';

/** The first batch of leaves should hold this many times the matches wanted. Each later one is twice as large. */
const FIRST_BATCH_MARGIN = 2;
/** Bounds the time that one batch takes on the main thread. */
const MOST_IN_BATCH = 50_000;

/** Scans texts leaf by leaf, until asking the text index for every match is cheaper. */
export class WordSearch {
  constructor(
    private readonly tables: FeedTables,
    private readonly root: Branch,
    private readonly index: TextIndex,
  ) {}

  async fill(shortlist: Shortlist, words: string[]): Promise<void> {
    const share = await this.index.shareOf(words);
    const walk = new LeafWalk(this.root, shortlist);
    const offered = new Set<number>();
    const offer = (keys: number[]): void => {
      for (const key of keys) {
        if (!offered.has(key)) shortlist.offer(key);
        offered.add(key);
      }
    };

    // A probe for fewer matches than are expected, or than the last one found, would be wasted.
    let probedUpTo = share * this.root.count;
    for (
      let batch = (FIRST_BATCH_MARGIN * shortlist.capacity) / share;
      ;
      batch *= 2
    ) {
      const worthProbing = 2 * KEY_READ_COST * probedUpTo;
      const leaves = takeBatch(
        () => walk.next(),
        Math.min(batch, worthProbing, MOST_IN_BATCH),
      );
      if (leaves.length === 0) return;
      const affordable = Math.ceil(
        Math.min(itemsIn(leaves), MOST_IN_BATCH) / KEY_READ_COST,
      );
      if (affordable > probedUpTo) {
        const keys = await this.index.allMatches(
          words,
          (probedUpTo = affordable),
        );
        if (keys) return offer(keys);
      }
      offer(await this.tables.matchesInCells(rangesOf(leaves), words));
      // The threads' answers can arrive back to back, without the event loop turning.
      if (batch > MOST_IN_BATCH / 10) await setImmediate();
    }
  }
}

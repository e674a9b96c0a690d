import TinyQueue from 'tinyqueue';
import type { Branch } from './branch';
import type { Shortlist } from './shortlist';

/** Hands out the tree's leaves, the most promising first, until none can improve the shortlist. */
export class LeafWalk {
  private readonly waiting = new TinyQueue<{
    branch: Branch;
    bestRank: number;
  }>([], (a, b) => a.bestRank - b.bestRank);

  constructor(
    root: Branch,
    private readonly shortlist: Shortlist,
  ) {
    this.consider(root);
  }

  next(): Branch | undefined {
    for (;;) {
      const best = this.waiting.pop();
      if (!best || best.bestRank > this.shortlist.lastRank) return undefined;
      const { quarters } = best.branch;
      if (quarters.length === 0) return best.branch;
      for (const quarter of quarters) if (quarter) this.consider(quarter);
    }
  }

  private consider(branch: Branch): void {
    const bestRank = this.shortlist.bestRankIn(branch);
    if (bestRank !== Infinity) this.waiting.push({ branch, bestRank });
  }
}

import { LRUCache } from 'lru-cache';
import type { Branch } from '../branch';
import { WordMatches, type Needs, type Sources } from './word-matches';

const MOST_SEARCHES = 200;
/** Over all searches. Each takes about 40 bytes. */
const MOST_MATCHES = 1_000_000;

/** A map must count every match in view, so the latest searches keep theirs for the next pan or zoom. */
export class RememberedMatches {
  private readonly searches = new LRUCache<string, WordMatches>({
    max: MOST_SEARCHES,
    maxSize: MOST_MATCHES,
    sizeCalculation: ({ root }) => root.count + 1,
  });

  constructor(private readonly sources: Sources) {}

  /** A quadtree of items with these words, complete wherever it is needed. */
  async treeOf(words: string[], needs: Needs): Promise<Branch> {
    const name = words.toSorted().join(' ');
    const matches =
      this.searches.get(name) ?? new WordMatches(words, this.sources);
    this.searches.set(name, matches);
    await matches.cover(needs);
    // The cache weighs an entry only as it comes in.
    this.searches.delete(name);
    this.searches.set(name, matches);
    return matches.root;
  }
}

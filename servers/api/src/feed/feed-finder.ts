import type { Cluster, Viewport } from '@item-sharing/shared/schemas';
import { cardOf } from './cards';
import type { Catalogue } from './catalogue';
import type { FeedPage, FeedSearch, Filters } from './feed-search';
import type { FeedTables } from './feed-tables';
import { LeafWalk } from './leaf-walk';
import { Census } from './map/census';
import { clustersOf } from './map/clusters';
import { Grid } from './map/grid';
import { RememberedMatches } from './map/remembered-matches';
import { Shortlist } from './shortlist';
import { Sieve } from './sieve';
import { TextIndex } from './text-index';
import { Turns } from './turns';
import { WordSearch } from './word-search';

/** Answers the list and the map from memory, and reads only cards and texts from the database. */
export class FeedFinder {
  private readonly wordSearch: WordSearch;
  private readonly matches: RememberedMatches;

  constructor(
    private readonly tables: FeedTables,
    private readonly catalogue: Catalogue,
  ) {
    const index = new TextIndex(tables, catalogue);
    this.wordSearch = new WordSearch(tables, catalogue.root, index);
    this.matches = new RememberedMatches({
      tables,
      catalogue,
      index,
      longReads: new Turns(),
    });
  }

  async find(search: FeedSearch): Promise<FeedPage> {
    const { words, limit } = search;
    const shortlist = new Shortlist(await this.sieveFor(search), search);
    if (words.length > 0) await this.wordSearch.fill(shortlist, words);
    else this.fill(shortlist);

    const found = shortlist.inOrder();
    const shown = found.slice(0, limit);
    const rows = await this.tables.cardsAt(
      shown.map(({ key }) => [this.catalogue.listings.cellOf(key), key]),
    );
    return {
      items: rows.map(cardOf),
      next: (found.length > limit && shown.at(-1)) || null,
    };
  }

  async clusters(filters: Filters, viewport: Viewport): Promise<Cluster[]> {
    const { words, postedSince } = filters;
    const inView = Grid.over(viewport);
    const census = new Census(
      await this.sieveFor(filters),
      inView.withMargin(),
    );
    const tree =
      words.length > 0
        ? await this.matches.treeOf(words, branch => census.needs(branch))
        : this.catalogue.treeSince(postedSince);
    return clustersOf(census.take(tree), inView);
  }

  close(): Promise<void> {
    return this.tables.close();
  }

  private async sieveFor(filters: Filters): Promise<Sieve> {
    const [blockedOwners] = await Promise.all([
      this.tables.blockedWith(filters.viewerKey),
      this.catalogue.catchUp(),
    ]);
    return new Sieve(this.catalogue.listings, filters, new Set(blockedOwners));
  }

  private fill(shortlist: Shortlist): void {
    const walk = new LeafWalk(this.catalogue.root, shortlist);
    for (let leaf = walk.next(); leaf; leaf = walk.next()) {
      for (const key of leaf.keys) shortlist.offer(key);
    }
  }
}

import type { Cluster, Viewport } from '@item-sharing/shared/schemas';
import { toItemSummary } from '../views/item-summary.view';
import { thumbnailUrlOf } from '../views/photo.view';
import { CallerQueues } from '../caller-queues';
import type { Catalogue } from './catalogue';
import { WORLD } from '../cells';
import { ItemFilter } from './filter';
import { clustersOf } from './map/clusters';
import { countBySquare } from './map/counts';
import { Grid } from './map/grid';
import { topItems } from './page';
import { QuadNode } from './quadtree';
import { runInSlices, type Task } from './task';
import type { Card, FeedSource } from './source';
import type { Feed, FeedPage, FeedSearch, Filters } from './types';

/** When a search matches under one item in this many, checking each match is quicker than walking the tree. */
const RARE_ONE_IN = 300;
/** The limit for one map, since each is a download. The newest items get them. */
const MOST_PHOTOS = 40;

/** Answers the list and the map from memory, and reads only a page's cards from the database. */
export class FeedEngine implements Feed {
  /** A user's searches run one at a time, so many slow ones take no more from others than one. */
  private readonly queues = new CallerQueues(1);

  constructor(
    private readonly source: FeedSource,
    private readonly catalogue: Catalogue,
  ) {}

  async find(search: FeedSearch): Promise<FeedPage> {
    // One more than a page tells whether another page follows.
    const found = await this.run(search, (root, filter) =>
      topItems(root, filter, search, search.limit + 1),
    );
    const shown = found.slice(0, search.limit);
    const cards = await this.cardsOf(shown.map(({ key }) => key));
    return {
      items: cards.map(toItemSummary),
      next: (found.length > search.limit && shown.at(-1)) || null,
    };
  }

  async clusters(filters: Filters, viewport: Viewport): Promise<Cluster[]> {
    const inView = Grid.over(viewport);
    const grid = inView.withMargin();
    const squares = await this.run(filters, (root, filter) =>
      countBySquare(root, filter, grid),
    );
    const clusters = clustersOf(squares, grid, inView);
    const cards = await this.cardsOf(
      clusters
        .flatMap(({ itemKey }) => itemKey ?? [])
        .sort((a, b) => b - a)
        .slice(0, MOST_PHOTOS),
    );
    const photoKeys = new Map<number | undefined, string | null>(
      cards.map(card => [card.key, card.first_photo_key]),
    );
    return clusters.map(({ itemKey, ...cluster }) => ({
      ...cluster,
      thumbnailUrl: thumbnailUrlOf(photoKeys.get(itemKey) ?? null) ?? undefined,
    }));
  }

  close(): Promise<void> {
    return this.source.close();
  }

  private cardsOf(keys: number[]): Promise<Card[]> {
    const { items } = this.catalogue;
    return this.source.cards(
      keys.map(key => ({ cell: items.cellOf(key), key })),
    );
  }

  private async run<Result>(
    filters: Filters,
    walk: (root: QuadNode, filter: ItemFilter) => Task<Result>,
  ): Promise<Result> {
    const { items, tree, words } = this.catalogue;
    const [blocked] = await Promise.all([
      this.source.blockedWith(filters.viewerKey),
      this.catalogue.catchUp(),
    ]);
    function* search(): Task<Result> {
      const matches = yield* words.search(filters.terms);
      const filter = new ItemFilter(items, filters, new Set(blocked), matches);
      if (!matches || matches.size() * RARE_ONE_IN > tree.count)
        return yield* walk(tree, filter);
      const leaf = new QuadNode(WORLD, items, Infinity);
      matches.forEach(key => leaf.add(key));
      return yield* walk(leaf, filter);
    }
    return this.queues.run(filters.viewerKey, () => runInSlices(search()));
  }
}

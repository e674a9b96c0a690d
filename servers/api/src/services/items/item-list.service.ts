import type {
  CollectedItem,
  FavouritesQuery,
  ListedItem,
  Item,
  OwnItem,
  OwnItemsQuery,
  Page,
  PageQuery,
} from '@item-sharing/shared/schemas';
import { mapPage, type Store, type Viewer } from '../../db';
import { isoTime } from '../../time';
import { findVisibleItem, loadVisibleDetail, summaryFor } from './item-access';
import { nearestFavourites } from './nearest-favourites';
import { requireExisting } from '../accounts/account-status';

/** Items outside Discover: one by its id, and a user's own lists. */
export class ItemListService {
  constructor(private readonly store: Store) {}

  detail(viewer: Viewer, id: string): Promise<Item> {
    return loadVisibleDetail(this.store, viewer, id);
  }

  async requireVisible(viewer: Viewer, id: string): Promise<void> {
    await findVisibleItem(this.store, viewer, id);
  }

  async posted(viewer: Viewer, query: OwnItemsQuery): Promise<Page<OwnItem>> {
    const page = await this.store.items.ownedBy(viewer.key, query);
    const askerCounts = await this.store.conversations.countAskers(
      page.data.map(item => item.key),
    );
    return mapPage(page, item => ({
      ...summaryFor(viewer, item),
      askerCount: askerCounts.get(item.key) ?? 0,
    }));
  }

  async collected(
    viewer: Viewer,
    page: PageQuery,
  ): Promise<Page<CollectedItem>> {
    return mapPage(
      await this.store.items.collectedBy(viewer.key, page),
      item => ({
        ...summaryFor(viewer, item),
        givenAt: isoTime(item.given_at),
      }),
    );
  }

  async favourites(
    viewer: Viewer,
    query: FavouritesQuery,
  ): Promise<Page<ListedItem>> {
    const page =
      query.sort === 'distance'
        ? await nearestFavourites(this.store, viewer, query)
        : await this.store.items.favouredBy(viewer.key, query);
    return mapPage(page, item => summaryFor(viewer, item));
  }

  addFavourite(viewer: Viewer, itemId: string): Promise<void> {
    return this.store.transaction(async store => {
      requireExisting(await store.locks.user(viewer.key));
      const item = await findVisibleItem(store, viewer, itemId);
      await store.favourites.add({
        user_key: viewer.key,
        item_key: item.key,
        created_at: Date.now(),
      });
    });
  }

  async removeFavourite(viewer: Viewer, itemId: string): Promise<void> {
    const item = await this.store.items.find(itemId, viewer.key);
    if (item) await this.store.favourites.remove(viewer.key, item.key);
  }
}

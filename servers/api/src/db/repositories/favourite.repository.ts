import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import type { Queries } from '../database';
import type { Row } from '../tables';
import { readPage } from './paging';

export class FavouriteRepository {
  constructor(private readonly db: Queries) {}

  async add(favourite: Row<'favourites'>): Promise<void> {
    await this.db
      .insertInto('favourites')
      .values(favourite)
      .onConflict(conflict => conflict.doNothing())
      .execute();
  }

  async remove(userKey: number, itemKey: number): Promise<void> {
    await this.db
      .deleteFrom('favourites')
      .where('user_key', '=', userKey)
      .where('item_key', '=', itemKey)
      .execute();
  }

  async has(userKey: number, itemKey: number): Promise<boolean> {
    const found = await this.db
      .selectFrom('favourites')
      .select('item_key')
      .where('user_key', '=', userKey)
      .where('item_key', '=', itemKey)
      .executeTakeFirst();
    return found !== undefined;
  }

  madeBy(userKey: number, page: PageQuery): Promise<Page<Row<'favourites'>>> {
    return readPage(
      this.db
        .selectFrom('favourites')
        .selectAll()
        .where('user_key', '=', userKey),
      { time: 'created_at', key: 'item_key' },
      page,
    );
  }
}

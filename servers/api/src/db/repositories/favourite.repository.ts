import type { GeoPoint } from '@item-sharing/shared/rules';
import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import { sql } from 'kysely';
import type { Queries } from '../database';
import type { Row } from '../tables';
import { blockBetween } from './block.repository';
import type { ItemRow } from './item.repository';
import { readPage } from './paging';

type FavouritePoint = GeoPoint &
  Pick<ItemRow, 'key' | 'owner_key' | 'owner_status' | 'state'>;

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

  /** The public point of each favourite that no block hides, and what decides whether the user may see it. */
  pointsOf(userKey: number): Promise<FavouritePoint[]> {
    return this.db
      .selectFrom('favourites')
      .innerJoin('items', 'items.key', 'item_key')
      .innerJoin('users', 'users.key', 'owner_key')
      .select([
        'items.key',
        'public_lat as lat',
        'public_lng as lng',
        'state',
        'owner_key',
        'status as owner_status',
      ])
      .where('user_key', '=', userKey)
      .where(row => row.not(blockBetween(userKey, sql.ref('owner_key'))))
      .execute();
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

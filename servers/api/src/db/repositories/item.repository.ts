import { OPEN_STATES } from '@item-sharing/shared/rules';
import type {
  OwnItemsQuery,
  Page,
  PageQuery,
} from '@item-sharing/shared/schemas';
import {
  sql,
  type Insertable,
  type SelectQueryBuilder,
  type SqlBool,
  type Updateable,
} from 'kysely';
import type { Placement } from '../../fuzzing';
import type { ItemSummaryRow } from '../item-summary-row';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';
import { blockBetween } from './block.repository';
import { readByKeys } from './by-keys';
import { countRows } from './counting';
import { everyPage, readPage } from './paging';

/** An item with its owner, as read on behalf of one viewer. */
export interface ItemRow extends Row<'items'>, ItemSummaryRow {
  owner_status: Row<'users'>['status'];
  /** Between the viewer and the owner. */
  blocked: SqlBool;
  /** Among the viewer's favourites. */
  is_favourite: SqlBool;
}

const BY_POSTING = { time: 'items.created_at', key: 'items.key' };
const PLACEMENTS_PER_PAGE = 200;

function seenBy(
  db: Queries,
  viewerKey: number,
): SelectQueryBuilder<Tables, 'items' | 'users', ItemRow> {
  return db
    .selectFrom('items')
    .innerJoin('users', 'users.key', 'owner_key')
    .selectAll('items')
    .select([
      'users.id as owner_id',
      'display_name as owner_name',
      'avatar_key as owner_avatar_key',
      'given_count as owner_given_count',
      'status as owner_status',
      blockBetween(viewerKey, sql.ref('owner_key')).as('blocked'),
      sql<SqlBool>`exists (select 1 from favourites as mine
        where mine.user_key = ${viewerKey} and mine.item_key = items.key)`.as(
        'is_favourite',
      ),
    ]);
}

export class ItemRepository {
  constructor(private readonly db: Queries) {}

  async insert(item: Insertable<Tables['items']>): Promise<number> {
    const { key } = await this.db
      .insertInto('items')
      .values(item)
      .returning('key')
      .executeTakeFirstOrThrow();
    return key;
  }

  async update(
    key: number,
    changes: Updateable<Tables['items']>,
  ): Promise<void> {
    await this.db
      .updateTable('items')
      .set(changes)
      .where('key', '=', key)
      .execute();
  }

  byKey(key: number, viewerKey: number): Promise<ItemRow> {
    return seenBy(this.db, viewerKey)
      .where('items.key', '=', key)
      .executeTakeFirstOrThrow();
  }

  byKeys(keys: number[], viewerKey: number): Promise<(key: number) => ItemRow> {
    return readByKeys(seenBy(this.db, viewerKey), 'items.key', keys);
  }

  find(id: string, viewerKey: number): Promise<ItemRow | undefined> {
    return seenBy(this.db, viewerKey)
      .where('items.id', '=', id)
      .executeTakeFirst();
  }

  findPosted(ownerKey: number, clientId: string): Promise<ItemRow | undefined> {
    return seenBy(this.db, ownerKey)
      .where('owner_key', '=', ownerKey)
      .where('client_id', '=', clientId)
      .executeTakeFirst();
  }

  ownedBy(
    ownerKey: number,
    { state, clientId, ...page }: OwnItemsQuery,
  ): Promise<Page<ItemRow>> {
    let query = seenBy(this.db, ownerKey).where('owner_key', '=', ownerKey);
    if (state) query = query.where('state', '=', state);
    if (clientId) query = query.where('client_id', '=', clientId);
    return readPage(query, BY_POSTING, page);
  }

  /** Each with the chat in which it was reserved. */
  reservedFor(
    userKey: number,
    page: PageQuery,
  ): Promise<Page<ItemRow & { conversation_id: string }>> {
    const query = seenBy(this.db, userKey)
      .innerJoin('conversations', 'conversations.item_key', 'items.key')
      .select('conversations.id as conversation_id')
      .where('seeker_key', '=', userKey)
      .where('recipient_key', '=', userKey)
      .where('given_at', 'is', null)
      .where('state', '=', 'reserved');
    return readPage(query, BY_POSTING, page);
  }

  collectedBy(
    userKey: number,
    page: PageQuery,
  ): Promise<Page<ItemRow & { given_at: number }>> {
    const query = seenBy(this.db, userKey)
      .where('recipient_key', '=', userKey)
      .where('given_at', 'is not', null)
      .$narrowType<{ given_at: number }>();
    return readPage(query, { time: 'given_at', key: 'items.key' }, page);
  }

  favouredBy(userKey: number, page: PageQuery): Promise<Page<ItemRow>> {
    const query = seenBy(this.db, userKey)
      .innerJoin('favourites', 'favourites.item_key', 'items.key')
      .where('favourites.user_key', '=', userKey)
      .where(row => row.not(blockBetween(userKey, sql.ref('owner_key'))));
    return readPage(
      query,
      { time: 'favourites.created_at', key: 'items.key' },
      page,
    );
  }

  /** A deleted account's items are left out: they have nothing to bring back. */
  hiddenByModerators(
    viewerKey: number,
    page: PageQuery,
  ): Promise<Page<ItemRow>> {
    const query = seenBy(this.db, viewerKey)
      // A literal, so that the partial index serves.
      .where('hidden_by', '=', sql.lit('moderator'))
      .where('status', '<>', 'deleted');
    return readPage(query, { time: 'updated_at', key: 'items.key' }, page);
  }

  /** Both points of each of the owner's items, oldest first. Read in pages, as the first few usually settle it. */
  async *placementsOf(ownerKey: number): AsyncGenerator<Placement> {
    const query = this.db
      .selectFrom('items')
      .select(['exact_lat', 'exact_lng', 'public_lat', 'public_lng'])
      .where('owner_key', '=', ownerKey)
      .where('exact_lat', 'is not', null)
      .$narrowType<{ exact_lat: number; exact_lng: number }>();
    const order = { ...BY_POSTING, oldestFirst: true };
    const pages = everyPage(
      page => readPage(query, order, { ...page, limit: PLACEMENTS_PER_PAGE }),
      rows =>
        rows.map(row => ({
          exact: { lat: row.exact_lat, lng: row.exact_lng },
          published: { lat: row.public_lat, lng: row.public_lng },
        })),
    );
    for await (const placements of pages) yield* placements;
  }

  /** An item hidden by reports or a suspension counts too, since it can reopen without its owner asking. */
  countOpen(ownerKey: number): Promise<number> {
    return countRows(
      this.db
        .selectFrom('items')
        .where('owner_key', '=', ownerKey)
        .where(row =>
          row.or([
            row('state', 'in', OPEN_STATES),
            row.and([
              row('hidden_by', '<>', 'moderator'),
              row('given_at', 'is', null),
              row('withdrawn_at', 'is', null),
            ]),
          ]),
        ),
    );
  }

  countCollected(userKey: number): Promise<number> {
    return countRows(
      this.db
        .selectFrom('items')
        .where('recipient_key', '=', userKey)
        .where('given_at', 'is not', null),
    );
  }
}

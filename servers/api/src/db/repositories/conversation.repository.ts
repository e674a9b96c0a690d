import type { ConversationsQuery, Page } from '@item-sharing/shared/schemas';
import {
  sql,
  type Insertable,
  type SelectQueryBuilder,
  type SqlBool,
} from 'kysely';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';
import { blockBetween, blockBy } from './block.repository';
import { readPage } from './paging';

/** A conversation from the side of one of its two users. */
export interface ConversationRow extends Row<'conversations'> {
  other_key: number;
  unread: number;
  /** In either direction. */
  blocked: SqlBool;
  blocked_by_other: SqlBool;
}

export const BLOCKED = blockBetween(
  sql.ref('giver_key'),
  sql.ref('seeker_key'),
);

/** A giver does not see a conversation until its seeker has written, or has been chosen. */
export const LISTED_FOR_GIVER = sql<SqlBool>`(last_message_key is not null or exists (
  select 1 from chat_events where conversation_key = conversations.key and kind in ('reserved', 'given', 'thanked')))`;

/** The time of the seeker's first message, so that merely opening a chat does not put them ahead of others. */
const ASKED_AT = sql<number>`coalesce((select min(sent_at) from messages
  where conversation_key = conversations.key and sender_key = seeker_key), active_at)`;

const unreadOf = (userKey: number): ReturnType<typeof sql<number>> =>
  sql`case when ${BLOCKED} then 0 when giver_key = ${userKey} then unread_giver else unread_seeker end`;

const unreadColumnOf = (
  conversation: ConversationRow,
  userKey: number,
): 'unread_giver' | 'unread_seeker' =>
  conversation.giver_key === userKey ? 'unread_giver' : 'unread_seeker';

function involving(
  db: Queries,
  userKey: number,
): SelectQueryBuilder<Tables, 'conversations', ConversationRow> {
  const otherKey = sql<number>`case when giver_key = ${userKey} then seeker_key else giver_key end`;
  return db
    .selectFrom('conversations')
    .selectAll()
    .select([
      otherKey.as('other_key'),
      unreadOf(userKey).as('unread'),
      BLOCKED.as('blocked'),
      blockBy(otherKey, userKey).as('blocked_by_other'),
    ])
    .where(row =>
      row('giver_key', '=', userKey).or('seeker_key', '=', userKey),
    );
}

export class ConversationRepository {
  constructor(private readonly db: Queries) {}

  async add(conversation: Insertable<Tables['conversations']>): Promise<void> {
    await this.db.insertInto('conversations').values(conversation).execute();
  }

  find(id: string, userKey: number): Promise<ConversationRow | undefined> {
    return involving(this.db, userKey).where('id', '=', id).executeTakeFirst();
  }

  findAbout(
    itemKey: number,
    seekerKey: number,
  ): Promise<ConversationRow | undefined> {
    return involving(this.db, seekerKey)
      .where('item_key', '=', itemKey)
      .where('seeker_key', '=', seekerKey)
      .executeTakeFirst();
  }

  listedFor(
    userKey: number,
    { itemId, order, ...page }: ConversationsQuery,
  ): Promise<Page<ConversationRow>> {
    const listed = involving(this.db, userKey).where(row =>
      row('seeker_key', '=', userKey).or(LISTED_FOR_GIVER),
    );
    const query = itemId
      ? listed.where(
          'item_key',
          '=',
          this.db.selectFrom('items').select('key').where('id', '=', itemId),
        )
      : listed;
    const sorting =
      order === 'asked'
        ? { time: ASKED_AT, oldestFirst: true }
        : { time: 'active_at' };
    return readPage(query, { ...sorting, key: 'key' }, page);
  }

  /** By item, how many people have asked for it and can still be chosen. */
  async countAskers(itemKeys: number[]): Promise<Map<number, number>> {
    if (itemKeys.length === 0) return new Map();
    const rows = await this.db
      .selectFrom('conversations')
      .innerJoin('users', 'users.key', 'seeker_key')
      .select(row => ['item_key', row.fn.countAll<number>().as('count')])
      .where('item_key', 'in', itemKeys)
      .where('users.status', '=', 'active')
      .where(LISTED_FOR_GIVER)
      .where(row => row.not(BLOCKED))
      .groupBy('item_key')
      .execute();
    return new Map(rows.map(row => [row.item_key, row.count]));
  }

  async seekerKeysOf(itemKey: number): Promise<number[]> {
    const rows = await this.db
      .selectFrom('conversations')
      .select('seeker_key')
      .where('item_key', '=', itemKey)
      .execute();
    return rows.map(row => row.seeker_key);
  }

  /** Those about an item that no block hides. */
  unblockedAbout(
    itemKey: number,
  ): Promise<Pick<ConversationRow, 'id' | 'seeker_key' | 'unread_seeker'>[]> {
    return this.db
      .selectFrom('conversations')
      .select(['id', 'seeker_key', 'unread_seeker'])
      .where('item_key', '=', itemKey)
      .where(row => row.not(BLOCKED))
      .execute();
  }

  /** Everyone with whom the user has a conversation. */
  async partnerKeysOf(userKey: number): Promise<number[]> {
    const chats = this.db.selectFrom('conversations');
    const rows = await chats
      .select('seeker_key as key')
      .where('giver_key', '=', userKey)
      .union(chats.select('giver_key as key').where('seeker_key', '=', userKey))
      .execute();
    return rows.map(row => row.key);
  }

  async totalUnreadOf(userKey: number): Promise<number> {
    const { total } = await involving(this.db, userKey)
      .clearSelect()
      .select(row => row.fn.sum(unreadOf(userKey)).as('total'))
      // Most conversations are read, and need no look at the blocks.
      .where(sql<SqlBool>`unread_giver + unread_seeker > 0`)
      .executeTakeFirstOrThrow();
    return Number(total);
  }

  /** Notes a message from this side. Returns how many the other side now has unread, and about which item. */
  noteMessage(
    conversation: ConversationRow,
    message: { key: number; sent_at: number },
  ): Promise<{ unread: number; itemId: string }> {
    const column = sql.ref(
      unreadColumnOf(conversation, conversation.other_key),
    );
    return this.db
      .updateTable('conversations')
      .set({ last_message_key: message.key, active_at: message.sent_at })
      .set(column, sql`${column} + 1`)
      .where('key', '=', conversation.key)
      .returning([
        sql<number>`${column}`.as('unread'),
        sql<string>`(select items.id from items where items.key = item_key)`.as(
          'itemId',
        ),
      ])
      .executeTakeFirstOrThrow();
  }

  async markRead(
    conversation: ConversationRow,
    userKey: number,
  ): Promise<void> {
    await this.db
      .updateTable('conversations')
      .set(unreadColumnOf(conversation, userKey), 0)
      .where('key', '=', conversation.key)
      .execute();
  }
}

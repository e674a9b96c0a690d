import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import { sql, type SelectQueryBuilder, type SqlBool } from 'kysely';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';
import { readByKeys } from './by-keys';
import type { ConversationRow } from './conversation.repository';
import { readPage } from './paging';

export interface MessageRow extends Row<'messages'> {
  conversation_id: string;
  sender_id: string;
}

const BY_TIME = { time: 'sent_at', key: 'messages.key' };

function withIds(
  db: Queries,
): SelectQueryBuilder<
  Tables,
  'messages' | 'conversations' | 'users',
  MessageRow
> {
  return db
    .selectFrom('messages')
    .innerJoin('conversations', 'conversations.key', 'conversation_key')
    .innerJoin('users', 'users.key', 'sender_key')
    .selectAll('messages')
    .select(['conversations.id as conversation_id', 'users.id as sender_id']);
}

export class MessageRepository {
  constructor(private readonly db: Queries) {}

  insert(message: Omit<Row<'messages'>, 'key'>): Promise<Row<'messages'>> {
    return this.db
      .insertInto('messages')
      .values(message)
      .returningAll()
      .executeTakeFirstOrThrow();
  }

  byKeys(keys: number[]): Promise<(key: number) => MessageRow> {
    return readByKeys(withIds(this.db), 'messages.key', keys);
  }

  find(id: string): Promise<MessageRow | undefined> {
    return withIds(this.db).where('messages.id', '=', id).executeTakeFirst();
  }

  findSent(
    senderKey: number,
    clientId: string,
  ): Promise<MessageRow | undefined> {
    return withIds(this.db)
      .where('sender_key', '=', senderKey)
      .where('client_id', '=', clientId)
      .executeTakeFirst();
  }

  /** Under a block, each side sees only what it wrote. */
  shownIn(
    conversation: ConversationRow,
    page: PageQuery,
  ): Promise<Page<MessageRow>> {
    const thread = withIds(this.db).where(
      'conversation_key',
      '=',
      conversation.key,
    );
    return readPage(
      conversation.blocked
        ? thread.where('sender_key', '<>', conversation.other_key)
        : thread,
      BY_TIME,
      page,
    );
  }

  sentBy(
    senderKey: number,
    page: PageQuery,
  ): Promise<Page<MessageRow & { item_key: number }>> {
    return readPage(
      withIds(this.db).select('item_key').where('sender_key', '=', senderKey),
      BY_TIME,
      page,
    );
  }

  /** Whether the sender has used this `clientId`, and how many of their messages arrived in a period. */
  sendingStatsOf(
    senderKey: number,
    clientId: string,
    { after, until }: { after: number; until: number },
  ): Promise<{ is_repeat: SqlBool; recent: number }> {
    const sent = sql`from messages where sender_key = ${senderKey}`;
    return this.db
      .selectNoFrom([
        sql<SqlBool>`exists (select 1 ${sent} and client_id = ${clientId})`.as(
          'is_repeat',
        ),
        // No message is sent before it is received, so the bound on `sent_at` only lets the index serve.
        sql<number>`(select count(*) ${sent} and sent_at > ${after}
          and received_at > ${after} and received_at <= ${until})`.as('recent'),
      ])
      .executeTakeFirstOrThrow();
  }
}

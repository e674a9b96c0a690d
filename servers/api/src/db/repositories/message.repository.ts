import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import type { SelectQueryBuilder } from 'kysely';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';
import { readByKeys } from './by-keys';
import type { ConversationRow } from './conversation.repository';
import { readPage } from './paging';
import { Precompiled } from './precompiled';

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

const INSERT = new Precompiled(
  (
    db,
    id: string,
    conversation_key: number,
    sender_key: number,
    client_id: string,
    text: string,
    sent_at: number,
    received_at: number,
  ) =>
    db
      .insertInto('messages')
      .values({
        id,
        conversation_key,
        sender_key,
        client_id,
        text,
        sent_at,
        received_at,
      })
      .returningAll(),
);

const FIND_SENT = new Precompiled((db, senderKey: number, clientId: string) =>
  withIds(db)
    .where('sender_key', '=', senderKey)
    .where('client_id', '=', clientId),
);

// No message is sent before it is received, so the first condition only lets the index serve.
const COUNT_RECEIVED = new Precompiled(
  (db, senderKey: number, after: number, until: number) =>
    db
      .selectFrom('messages')
      .select(row => row.fn.countAll<number>().as('count'))
      .where('sent_at', '>', after)
      .where('sender_key', '=', senderKey)
      .where('received_at', '>', after)
      .where('received_at', '<=', until),
);

export class MessageRepository {
  constructor(private readonly db: Queries) {}

  insert(message: Omit<Row<'messages'>, 'key'>): Promise<Row<'messages'>> {
    return INSERT.firstOrThrow(
      this.db,
      message.id,
      message.conversation_key,
      message.sender_key,
      message.client_id,
      message.text,
      message.sent_at,
      message.received_at,
    );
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
    return FIND_SENT.first(this.db, senderKey, clientId);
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

  sentBy(senderKey: number, page: PageQuery): Promise<Page<MessageRow>> {
    return readPage(
      withIds(this.db).where('sender_key', '=', senderKey),
      BY_TIME,
      page,
    );
  }

  async countReceivedFrom(
    senderKey: number,
    after: number,
    until: number,
  ): Promise<number> {
    return (await COUNT_RECEIVED.firstOrThrow(this.db, senderKey, after, until))
      .count;
  }
}

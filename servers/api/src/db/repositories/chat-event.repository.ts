import { randomBytes } from 'node:crypto';
import { eventKindsOf, type EventKinds } from '@item-sharing/shared/rules';
import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import { sql, type SqlBool } from 'kysely';
import type { Queries } from '../database';
import type { Row } from '../tables';
import {
  BLOCKED,
  LISTED_FOR_GIVER,
  type ConversationRow,
} from './conversation.repository';
import { netChanges, type StateChange } from './item-state.repository';
import { readPage } from './paging';

export type ChatEventRow = Row<'chat_events'>;

/** What only an item's giver and its recipient hear of. */
export type PrivateEventKind = 'changed' | 'thanked';

/** One event, to be added to each chat about these items. */
interface EventBatch extends Pick<EventKinds, 'forRecipient'> {
  forOthers?: EventKinds['forOthers'];
  itemKeys: number[];
  /** The present recipient, or the one whose reservation has just ended. */
  recipientKey: number | null;
  causerKey: number | null;
}

// Later than all else in its thread, even when the clock was set back.
const timeAfter = (now: number): ReturnType<typeof sql<number>> =>
  sql`case when active_at < ${now} then ${now} else active_at + 1 end`;

export class ChatEventRepository {
  constructor(private readonly db: Queries) {}

  /** `Store.transaction` calls it with all that the transaction did to items. */
  async addForChanges(changes: StateChange[]): Promise<void> {
    const batches = new Map<string, EventBatch>();
    for (const change of netChanges(changes)) {
      const kinds = eventKindsOf(change.before.state, change.state);
      if (!kinds) continue;
      const event = {
        ...kinds,
        recipientKey: change.recipient_key ?? change.before.recipient_key,
        causerKey: change.causerKey,
      };
      const batch = batches.get(JSON.stringify(event)) ?? {
        ...event,
        itemKeys: [],
      };
      batch.itemKeys.push(change.key);
      batches.set(JSON.stringify(event), batch);
    }
    for (const batch of batches.values()) await this.add(batch);
  }

  /** Call it in the transaction that changes the item, and `Announcer.privateEvent` after. */
  addPrivate(
    item: Pick<Row<'items'>, 'key' | 'recipient_key'>,
    kind: PrivateEventKind,
    causerKey: number,
  ): Promise<void> {
    return this.add({
      forRecipient: kind,
      itemKeys: [item.key],
      recipientKey: item.recipient_key,
      causerKey,
    });
  }

  /** A block hides them all. */
  shownIn(
    conversation: ConversationRow,
    page: PageQuery,
  ): Promise<Page<ChatEventRow>> {
    const query = this.db
      .selectFrom('chat_events')
      .selectAll()
      .where('conversation_key', '=', conversation.key)
      .where(sql.lit(!conversation.blocked));
    return readPage(query, { time: 'created_at', key: 'key' }, page);
  }

  /** By the conversation's key. */
  async latestShownIn(
    conversations: ConversationRow[],
  ): Promise<Map<number, ChatEventRow>> {
    const keys = conversations.filter(row => !row.blocked).map(row => row.key);
    if (keys.length === 0) return new Map();
    const latestKeys = this.db
      .selectFrom('conversations')
      .select(
        sql<number>`(select key from chat_events where conversation_key = conversations.key
          order by created_at desc limit 1)`.as('key'),
      )
      .where('key', 'in', keys);
    const rows = await this.db
      .selectFrom('chat_events')
      .selectAll()
      .where('key', 'in', latestKeys)
      .execute();
    return new Map(rows.map(row => [row.conversation_key, row]));
  }

  /** Two statements, however many chats there are. */
  private async add(batch: EventBatch): Promise<void> {
    const { forRecipient, forOthers, recipientKey, causerKey } = batch;
    const isRecipientChat = sql<SqlBool>`seeker_key = ${recipientKey}`;
    // The block that ends a reservation hides its event, but the chat must not end on "reserved" once it is lifted.
    const getsEvent = forOthers
      ? sql<SqlBool>`(${isRecipientChat} or not ${BLOCKED})`
      : isRecipientChat;
    const time = timeAfter(Date.now());
    const idSuffix = `-${randomBytes(8).toString('hex')}`;

    await this.db
      .insertInto('chat_events')
      .columns(['id', 'conversation_key', 'kind', 'created_at'])
      .expression(
        this.db
          .selectFrom('conversations')
          .select([
            sql`id || ${idSuffix}`.as('id'),
            'key',
            sql`case when ${isRecipientChat} then ${forRecipient} else ${forOthers ?? null} end`.as(
              'kind',
            ),
            time.as('created_at'),
          ])
          .where('item_key', 'in', batch.itemKeys)
          .where(getsEvent),
      )
      .execute();
    await this.db
      .updateTable('conversations')
      .set({
        active_at: time,
        unread_giver: sql`unread_giver + case when giver_key = ${causerKey} or not ${LISTED_FOR_GIVER} then 0 else 1 end`,
        unread_seeker: sql`unread_seeker + case when seeker_key = ${causerKey} then 0 else 1 end`,
      })
      .where('item_key', 'in', batch.itemKeys)
      .where(getsEvent)
      .execute();
  }
}

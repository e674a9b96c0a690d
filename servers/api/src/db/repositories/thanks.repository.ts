import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import { sql } from 'kysely';
import type { Queries } from '../database';
import type { Row } from '../tables';
import { readPage } from './paging';

interface WrittenThanksRow extends Pick<Row<'items'>, 'thanks_note'> {
  item_key: number;
  confirmed_at: number;
}

type ThanksEventRow = Pick<
  Row<'chat_events'>,
  'conversation_key' | 'created_at'
> &
  Pick<Row<'conversations'>, 'giver_key' | 'seeker_key'> &
  Pick<Row<'items'>, 'thanks_note'>;

interface GiftCounts {
  gifts: number;
  recipients: number;
  confirmed: number;
}

/** What recipients said of their gifts. */
export class ThanksRepository {
  constructor(private readonly db: Queries) {}

  /** False when the gift was confirmed already. */
  async confirm(itemKey: number, note: string): Promise<boolean> {
    const confirmed = await this.db
      .updateTable('items')
      .set({ confirmed_at: Date.now(), thanks_note: note })
      .where('key', '=', itemKey)
      .where('confirmed_at', 'is', null)
      .returning('key')
      .execute();
    return confirmed.length > 0;
  }

  /** In one statement, so that neither of the other counts can pass that of the gifts. */
  countsOf(giverKey: number): Promise<GiftCounts> {
    return this.db
      .selectFrom('items')
      .select([
        sql<number>`count(*)`.as('gifts'),
        sql<number>`count(distinct recipient_key)`.as('recipients'),
        sql<number>`count(confirmed_at)`.as('confirmed'),
      ])
      .where('owner_key', '=', giverKey)
      .where('gift_number', 'is not', null)
      .executeTakeFirstOrThrow();
  }

  findEvent(id: string): Promise<ThanksEventRow | undefined> {
    return this.db
      .selectFrom('chat_events')
      .innerJoin('conversations', 'conversations.key', 'conversation_key')
      .innerJoin('items', 'items.key', 'item_key')
      .select([
        'conversation_key',
        'chat_events.created_at',
        'giver_key',
        'seeker_key',
        'thanks_note',
      ])
      .where('chat_events.id', '=', id)
      .where('kind', '=', 'thanked')
      .executeTakeFirst();
  }

  writtenBy(
    recipientKey: number,
    page: PageQuery,
  ): Promise<Page<WrittenThanksRow>> {
    const query = this.db
      .selectFrom('items')
      .select(['key as item_key', 'confirmed_at', 'thanks_note'])
      .where('recipient_key', '=', recipientKey)
      .where('confirmed_at', 'is not', null)
      .$narrowType<{ confirmed_at: number }>();
    return readPage(query, { time: 'given_at', key: 'key' }, page);
  }
}

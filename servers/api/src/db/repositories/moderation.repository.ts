import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import { sql } from 'kysely';
import type { Queries } from '../database';
import type { Row } from '../tables';
import { readPage } from './paging';

export type ThreadPosition = Pick<
  Row<'messages'>,
  'conversation_key' | 'sent_at' | 'key'
>;

/** Reads for moderators. Values are literal so that the partial indexes serve. */
export class ModerationRepository {
  constructor(private readonly db: Queries) {}

  async moderatorKeys(): Promise<number[]> {
    const rows = await this.db
      .selectFrom('users')
      .select('key')
      .where('role', '=', sql.lit('moderator'))
      .where('status', '=', 'active')
      .execute();
    return rows.map(row => row.key);
  }

  suspendedUsers(page: PageQuery): Promise<Page<Row<'users'>>> {
    return readPage(
      this.db
        .selectFrom('users')
        .selectAll()
        .where('status', '=', sql.lit('suspended')),
      { time: 'suspended_at', key: 'key' },
      page,
    );
  }

  /** The nearest messages on one side of a message, oldest first. */
  async messagesBeside(
    message: ThreadPosition,
    side: 'before' | 'after',
    count: number,
  ): Promise<Row<'messages'>[]> {
    const isBefore = side === 'before';
    const outwards = isBefore ? 'desc' : 'asc';
    const rows = await this.db
      .selectFrom('messages')
      .selectAll()
      .where('conversation_key', '=', message.conversation_key)
      .where(row =>
        row(
          row.refTuple('sent_at', 'key'),
          isBefore ? '<' : '>',
          row.tuple(message.sent_at, message.key),
        ),
      )
      .orderBy('sent_at', outwards)
      .orderBy('key', outwards)
      .limit(count)
      .execute();
    return isBefore ? rows.reverse() : rows;
  }
}

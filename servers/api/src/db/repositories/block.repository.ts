import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type { Queries } from '../database';
import type { Row } from '../tables';
import { readPage } from './paging';
import type { UserRow } from './user.repository';

type UserKey = number | RawBuilder<unknown>;

/** True when either user blocks the other. */
export function blockBetween(
  one: UserKey,
  other: UserKey,
): RawBuilder<SqlBool> {
  return sql`exists (
    select 1 from blocks
    where (blocker_key = ${one} and blocked_key = ${other}) or (blocker_key = ${other} and blocked_key = ${one})
  )`;
}

export function blockBy(
  blocker: UserKey,
  blocked: UserKey,
): RawBuilder<SqlBool> {
  return sql`exists (select 1 from blocks as block where block.blocker_key = ${blocker} and block.blocked_key = ${blocked})`;
}

export type BlockedUserRow = UserRow & {
  blocked_at: number;
  blocks_back: SqlBool;
};

export class BlockRepository {
  constructor(private readonly db: Queries) {}

  /** False when the block was there already. */
  async add(block: Row<'blocks'>): Promise<boolean> {
    const added = await this.db
      .insertInto('blocks')
      .values(block)
      .onConflict(conflict => conflict.doNothing())
      .returning('blocked_key')
      .execute();
    return added.length > 0;
  }

  /** False when there was no such block. */
  async remove(blockerKey: number, blockedKey: number): Promise<boolean> {
    const removed = await this.db
      .deleteFrom('blocks')
      .where('blocker_key', '=', blockerKey)
      .where('blocked_key', '=', blockedKey)
      .returning('blocked_key')
      .execute();
    return removed.length > 0;
  }

  has(blockerKey: number, blockedKey: number): Promise<boolean> {
    return this.isTrue(blockBy(blockerKey, blockedKey));
  }

  /** Whether either blocks the other. */
  separates(oneKey: number, otherKey: number): Promise<boolean> {
    return this.isTrue(blockBetween(oneKey, otherKey));
  }

  /** Everyone who blocks the user, or whom the user blocks. */
  async keysSeparatedFrom(userKey: number): Promise<Set<number>> {
    const blocks = await this.db
      .selectFrom('blocks')
      .select(['blocker_key', 'blocked_key'])
      .where(row =>
        row('blocker_key', '=', userKey).or('blocked_key', '=', userKey),
      )
      .execute();
    return new Set(
      blocks.map(({ blocker_key, blocked_key }) =>
        blocker_key === userKey ? blocked_key : blocker_key,
      ),
    );
  }

  madeBy(blockerKey: number, page: PageQuery): Promise<Page<BlockedUserRow>> {
    const query = this.db
      .selectFrom('blocks')
      .innerJoin('users', 'users.key', 'blocked_key')
      .selectAll('users')
      .select('blocks.created_at as blocked_at')
      .select(blockBy(sql.ref('users.key'), blockerKey).as('blocks_back'))
      .where('blocker_key', '=', blockerKey);
    return readPage(
      query,
      { time: 'blocks.created_at', key: 'blocked_key' },
      page,
    );
  }

  private async isTrue(condition: RawBuilder<SqlBool>): Promise<boolean> {
    const { found } = await this.db
      .selectNoFrom(condition.as('found'))
      .executeTakeFirstOrThrow();
    return Boolean(found);
  }
}

import type { CategoryCount } from '@item-sharing/shared/rules';
import type { Page, PageQuery } from '@item-sharing/shared/schemas';
import { sql, type AliasedRawBuilder, type SelectQueryBuilder } from 'kysely';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';
import { blockBetween } from './block.repository';
import { readPage } from './paging';

export interface NumberedGiftRow extends Pick<
  Row<'items'>,
  'id' | 'title' | 'category' | 'first_photo_key'
> {
  given_at: number;
  gift_number: number;
}

export type WallGiftRow = NumberedGiftRow &
  Pick<Row<'items'>, 'confirmed_at' | 'thanks_note'>;

/** `period` is an index into the starts that were asked for, or -1 before the first. */
interface PeriodCount extends CategoryCount {
  period: number;
}

const BY_NUMBER = { time: 'gift_number', key: 'items.key' };
const COUNT = sql<number>`count(*)`.as('count');

/** `starts` ascend, and the last period has no end. */
function periodAmong(starts: number[]): AliasedRawBuilder<number, 'period'> {
  const passed = starts.map(
    start => sql`+ case when given_at >= ${sql.lit(start)} then 1 else 0 end`,
  );
  return sql<number>`0 - 1 ${sql.join(passed, sql` `)}`.as('period');
}

/** The items that were given, in whatever state they are now. */
export class GiftRepository {
  constructor(private readonly db: Queries) {}

  /** A block hides the note, as it hides messages. */
  latestOf(ownerKey: number, page: PageQuery): Promise<Page<WallGiftRow>> {
    const isBlocked = blockBetween(ownerKey, sql.ref('recipient_key'));
    return readPage(
      this.numbered(ownerKey).select([
        'confirmed_at',
        sql<string>`case when ${isBlocked} then '' else thanks_note end`.as(
          'thanks_note',
        ),
      ]),
      BY_NUMBER,
      page,
    );
  }

  oldestOf(ownerKey: number, page: PageQuery): Promise<Page<NumberedGiftRow>> {
    return readPage(
      this.numbered(ownerKey),
      { ...BY_NUMBER, oldestFirst: true },
      page,
    );
  }

  withNumbers(
    ownerKey: number,
    numbers: readonly number[],
  ): Promise<NumberedGiftRow[]> {
    return this.numbered(ownerKey)
      .where('gift_number', 'in', numbers)
      .orderBy('gift_number')
      .execute();
  }

  countByPeriod(ownerKey: number, starts: number[]): Promise<PeriodCount[]> {
    return this.given()
      .where('owner_key', '=', ownerKey)
      .select([periodAmong(starts), 'category', COUNT])
      .groupBy(['period', 'category'])
      .execute();
  }

  countRecipientsByPeriod(
    ownerKey: number,
    starts: number[],
  ): Promise<{ period: number; count: number }[]> {
    return this.given()
      .where('owner_key', '=', ownerKey)
      .select([
        periodAmong(starts),
        sql<number>`count(distinct recipient_key)`.as('count'),
      ])
      .groupBy('period')
      .execute();
  }

  /** Everyone's gifts from the first start up to `end`, but for suspended givers'. */
  countByGiver(
    starts: number[],
    end: number,
  ): Promise<(PeriodCount & { owner_key: number })[]> {
    return this.given()
      .innerJoin('users', 'users.key', 'owner_key')
      .where('status', '<>', 'suspended')
      .where('given_at', '>=', Math.min(...starts))
      .where('given_at', '<', end)
      .select([periodAmong(starts), 'category', 'owner_key', COUNT])
      .groupBy(['period', 'category', 'owner_key'])
      .execute();
  }

  private given(): SelectQueryBuilder<Tables, 'items', object> {
    return this.db.selectFrom('items').where('given_at', 'is not', null);
  }

  private numbered(
    ownerKey: number,
  ): SelectQueryBuilder<Tables, 'items', NumberedGiftRow> {
    return this.db
      .selectFrom('items')
      .select([
        'id',
        'title',
        'category',
        'first_photo_key',
        'given_at',
        'gift_number',
      ])
      .where('owner_key', '=', ownerKey)
      .where('gift_number', 'is not', null)
      .$narrowType<{ given_at: number; gift_number: number }>();
  }
}

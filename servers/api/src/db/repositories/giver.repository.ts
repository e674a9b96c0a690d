import type { Category } from '@item-sharing/shared/rules';
import { CompiledQuery, sql } from 'kysely';
import type { Database } from '../database';
import { UNSEEN_CHANGES } from '../postgres/unseen-changes';
import type { Row } from '../tables';

/** How far a reader has followed the changes: a revision in SQLite, a snapshot in PostgreSQL. */
export type ChangeCursor = number | string;

interface GiverChanges {
  cursor: ChangeCursor;
  keys: number[];
}

export interface PlacedGift {
  owner_key: number;
  owner_status: Row<'users'>['status'];
  category: Category;
  public_lat: number;
  public_lng: number;
}

/** What the community's totals are built from, and who has changed since. */
export class GiverRepository {
  constructor(private readonly database: Database) {}

  async cursorNow(): Promise<ChangeCursor> {
    const { engine, queries } = this.database;
    const now =
      engine === 'sqlite'
        ? sql`(select coalesce(max(revision), 0) from giver_changes)`
        : sql`pg_current_snapshot()`;
    const { rows } = await sql<GiverChanges>`select ${now} as cursor`.execute(
      queries,
    );
    return (rows[0] as GiverChanges).cursor;
  }

  /** The givers who have given, or whose status has changed, on any node or by any command. */
  async changesSince(cursor: ChangeCursor): Promise<GiverChanges> {
    const { engine, queries } = this.database;
    if (engine === 'sqlite') {
      const { rows } = await sql<{ revision: number; user_key: number }>`
        select revision, user_key from giver_changes
        where revision > ${cursor} order by revision`.execute(queries);
      return {
        cursor: rows.at(-1)?.revision ?? cursor,
        keys: rows.map(row => row.user_key),
      };
    }
    const { rows } = await queries.executeQuery<GiverChanges>(
      CompiledQuery.raw(
        `select pg_current_snapshot() as cursor, coalesce(json_agg(user_key), '[]') as keys
       from giver_changes where ${UNSEEN_CHANGES}`,
        [cursor],
      ),
    );
    return rows[0] as GiverChanges;
  }

  async allKeys(): Promise<number[]> {
    const givers = await this.database.queries
      .selectFrom('users')
      .select('key')
      .where('given_count', '>', 0)
      .execute();
    return givers.map(({ key }) => key);
  }

  /** A suspended giver has none. */
  giftsOf(keys: number[]): Promise<PlacedGift[]> {
    return this.database.queries
      .selectFrom('items')
      .innerJoin('users', 'users.key', 'owner_key')
      .select([
        'owner_key',
        'status as owner_status',
        'category',
        'public_lat',
        'public_lng',
      ])
      .where('users.key', 'in', keys)
      .where('owner_key', 'in', keys)
      .where('status', '<>', 'suspended')
      .where('gift_number', 'is not', null)
      .execute();
  }
}

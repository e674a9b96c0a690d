import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type { Engine, Queries } from '../database';
import type { UserRow } from './user.repository';

type Key = number | RawBuilder<unknown>;

/** The user who asked, and the other one unless there is none. */
type Pair = [user: UserRow, other?: UserRow];

/**
 * A user's row guards all that is theirs: sessions, devices, places, favourites and photos, their
 * items with those items' chats, and the reports and blocks by them or against them.
 *
 * A transaction starts with one call here, for everyone whose things it changes or relies on, and
 * reads only afterwards. Rows are locked in the order of their keys, so no two transactions wait
 * for each other. SQLite runs one transaction at a time, so there these calls only read.
 */
export class LockRepository {
  /** The users that this transaction has locked. */
  readonly held = new Set<number>();

  constructor(
    private readonly db: Queries,
    private readonly engine: Engine,
  ) {}

  async user(key: number): Promise<UserRow> {
    return (await this.pair(key, key))[0];
  }

  async pair(key: number, other: Key): Promise<Pair> {
    const rows = await this.lock<UserRow>(
      sql`*`,
      sql`key in (${key}, ${other})`,
    );
    const user = rows.find(row => row.key === key);
    if (!user) throw new Error(`No user has the key ${key}.`);
    return [user, rows.find(row => row !== user)];
  }

  withOwnerOf(itemId: string, key: number): Promise<Pair> {
    return this.pair(
      key,
      sql`(select owner_key from items where items.id = ${itemId})`,
    );
  }

  withPartnerIn(conversationId: string, key: number): Promise<Pair> {
    return this.pair(
      key,
      sql`(select case when giver_key = ${key} then seeker_key when seeker_key = ${key} then giver_key end
        from conversations where conversations.id = ${conversationId})`,
    );
  }

  async users(keys: number[]): Promise<void> {
    await this.lock(sql`key`, sql`key in (${sql.join(keys)})`);
  }

  /** For a change of status, which reaches those who chose these users and those whom they have reported. */
  async withDependants(keys: number[]): Promise<void> {
    const list = sql.join(keys);
    const condition = sql<SqlBool>`key in (
      select key from users where key in (${list})
      union select owner_key from items where recipient_key in (${list})
      union select author_key from reports where reporter_key in (${list}) and status = 'open')`;
    await this.lock(sql`key`, condition);
    // One may have been added during the wait, and none can be from now on. Locking it out of
    // order can deadlock, and the transaction then runs again.
    if (this.engine === 'postgres') await this.lock(sql`key`, condition);
  }

  private async lock<Found extends { key: number }>(
    columns: RawBuilder<unknown>,
    condition: RawBuilder<SqlBool>,
  ): Promise<Found[]> {
    // This lock mode lets others go on adding rows that refer to the user.
    const locking = sql.raw(
      this.engine === 'postgres' ? 'order by key for no key update' : '',
    );
    const { rows } =
      await sql<Found>`select ${columns} from users where ${condition} ${locking}`.execute(
        this.db,
      );
    for (const { key } of rows) this.held.add(key);
    return rows;
  }
}

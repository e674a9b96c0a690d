import { sql, type Insertable, type SqlBool } from 'kysely';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';
import { hasRows } from './counting';

export type TokenRow = Row<'refresh_tokens'>;

/** A device gets alerts for as long as the session that registered it lasts. */
const SESSION_TABLES = ['refresh_tokens', 'devices'] as const;

export class SessionRepository {
  constructor(private readonly db: Queries) {}

  async addToken(token: Insertable<Tables['refresh_tokens']>): Promise<void> {
    await this.db.insertInto('refresh_tokens').values(token).execute();
  }

  findToken(hash: string): Promise<TokenRow | undefined> {
    return this.db
      .selectFrom('refresh_tokens')
      .selectAll()
      .where('hash', '=', hash)
      .executeTakeFirst();
  }

  /** Notes the token's first use. Nothing when it is unknown or expired. */
  useToken(hash: string, now: number): Promise<TokenRow | undefined> {
    return this.db
      .updateTable('refresh_tokens')
      .set({ used_at: sql`coalesce(used_at, ${now})` })
      .where('hash', '=', hash)
      .where('expires_at', '>', now)
      .returningAll()
      .executeTakeFirst();
  }

  /** Makes a token expire `graceMs` after its first use, unless it does so sooner. */
  async retireToken(hash: string, graceMs: number): Promise<void> {
    const end = sql<number>`used_at + ${graceMs}`;
    await this.db
      .updateTable('refresh_tokens')
      .set({ expires_at: end })
      .where('hash', '=', hash)
      .where('expires_at', '>', end)
      .execute();
  }

  async end(sessionId: string): Promise<void> {
    for (const table of SESSION_TABLES)
      await this.db
        .deleteFrom(table)
        .where('session_id', '=', sessionId)
        .execute();
  }

  async endAllOf(userKey: number, keptSessionId = ''): Promise<void> {
    for (const table of SESSION_TABLES)
      await this.db
        .deleteFrom(table)
        .where('user_key', '=', userKey)
        .where('session_id', '<>', keptSessionId)
        .execute();
  }

  /** Leaves each token's hash, tied to nobody, so that a device that was closed learns of the deletion. */
  async endAllOfDeleted(userKey: number): Promise<void> {
    await this.db
      .insertInto('deleted_tokens')
      .columns(['hash', 'expires_at'])
      .expression(
        this.db
          .selectFrom('refresh_tokens')
          .select(['hash', 'expires_at'])
          .where('user_key', '=', userKey),
      )
      .execute();
    await this.endAllOf(userKey);
  }

  wasOfDeletedAccount(hash: string): Promise<boolean> {
    return hasRows(
      this.db.selectFrom('deleted_tokens').where('hash', '=', hash),
    );
  }

  async removeExpired(now: number): Promise<void> {
    for (const table of ['refresh_tokens', 'deleted_tokens'] as const)
      await this.db.deleteFrom(table).where('expires_at', '<=', now).execute();
    await this.db
      .deleteFrom('devices')
      .where(
        sql<SqlBool>`not exists (select 1 from refresh_tokens where session_id = devices.session_id)`,
      )
      .execute();
  }
}

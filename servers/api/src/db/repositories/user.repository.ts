import type { Insertable, Updateable } from 'kysely';
import type { Queries } from '../database';
import type { Row, Tables } from '../tables';
import { readByKeys } from './by-keys';
import { countRows, hasRows } from './counting';

export type UserRow = Row<'users'>;
export type UserChanges = Updateable<Tables['users']>;

const CREATOR_COLUMNS = {
  items: 'owner_key',
  photos: 'uploader_key',
  reports: 'reporter_key',
} as const;
export type CreatedTable = keyof typeof CREATOR_COLUMNS;

export class UserRepository {
  constructor(private readonly db: Queries) {}

  /** Nothing when the email is taken. */
  insert(user: Insertable<Tables['users']>): Promise<UserRow | undefined> {
    return this.db
      .insertInto('users')
      .values(user)
      .onConflict(conflict => conflict.column('email').doNothing())
      .returningAll()
      .executeTakeFirst();
  }

  byKey(key: number): Promise<UserRow> {
    return this.db
      .selectFrom('users')
      .selectAll()
      .where('key', '=', key)
      .executeTakeFirstOrThrow();
  }

  byKeys(keys: number[]): Promise<(key: number) => UserRow> {
    return readByKeys(this.db.selectFrom('users').selectAll(), 'key', keys);
  }

  find(by: 'id' | 'email', value: string): Promise<UserRow | undefined> {
    return this.db
      .selectFrom('users')
      .selectAll()
      .where(by, '=', value)
      .executeTakeFirst();
  }

  any(): Promise<boolean> {
    return hasRows(this.db.selectFrom('users'));
  }

  countCreatedSince(
    table: CreatedTable,
    userKey: number,
    since: number,
  ): Promise<number> {
    return countRows(
      this.db
        .selectFrom(table)
        .where(CREATOR_COLUMNS[table], '=', userKey)
        .where('created_at', '>', since),
    );
  }

  update(key: number, changes: UserChanges): Promise<UserRow> {
    return this.db
      .updateTable('users')
      .set(changes)
      .where('key', '=', key)
      .returningAll()
      .executeTakeFirstOrThrow();
  }
}

import { sql } from 'kysely';
import { executeAll, type Migration } from './migration';
import { defaultsTo } from './schema';

// `giver_changes` holds each giver's latest change, by which every node keeps the community's
// totals up to date. It works as `feed_changes` does.

const onSqlite: Migration = ({ db, createTable, integer }) =>
  executeAll(db, [
    createTable('giver_changes')
      .addColumn('revision', integer, column =>
        column.primaryKey().autoIncrement(),
      )
      .addColumn('user_key', integer, column => column.notNull().unique()),
    sql`CREATE TRIGGER giver_changed AFTER UPDATE OF given_count, status ON users
      WHEN new.given_count > 0 BEGIN
        DELETE FROM giver_changes WHERE user_key = new.key;
        INSERT INTO giver_changes (user_key) VALUES (new.key);
      END`,
  ]);

const onPostgres: Migration = ({ db, createTable, createIndex, integer }) =>
  executeAll(db, [
    createTable('giver_changes')
      .addColumn('user_key', integer, column => column.primaryKey())
      .addColumn('changed_in', sql`xid8`, column =>
        column.notNull().defaultTo(sql`pg_current_xact_id()`),
      ),
    createIndex('giver_changes_by_transaction', 'giver_changes', [
      'changed_in',
    ]),
    sql`CREATE FUNCTION note_giver_change() RETURNS trigger LANGUAGE plpgsql AS $$
      BEGIN
        INSERT INTO giver_changes (user_key) VALUES (new.key)
          ON CONFLICT (user_key) DO UPDATE SET changed_in = excluded.changed_in;
        RETURN NULL;
      END $$`,
    sql`CREATE TRIGGER giver_changed AFTER UPDATE OF given_count, status ON users
      FOR EACH ROW WHEN (new.given_count > 0) EXECUTE FUNCTION note_giver_change()`,
  ]);

export const trackGivers: Migration = async context => {
  const { db, engine, createIndex, integer } = context;
  await executeAll(db, [
    db.schema
      .alterTable('users')
      .addColumn('acknowledged_count', integer, defaultsTo(0)),
    // Marks and stars that were earned before they existed are worn, but not announced.
    sql`UPDATE users SET acknowledged_count = given_count WHERE given_count > 0`,
    createIndex('items_gift_totals', 'items', [
      'owner_key',
      'given_at',
      'category',
      'recipient_key',
    ]).where('given_at', 'is not', null),
  ]);
  await (engine === 'sqlite' ? onSqlite(context) : onPostgres(context));
};

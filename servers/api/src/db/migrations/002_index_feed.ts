import { sql, type RawBuilder } from 'kysely';
import { executeAll, type Migration } from './migration';

/** Two spaces make every character the start of a trigram, so short words are indexed too. */
const padded = (column: string): RawBuilder<string> =>
  sql`${sql.ref(column)} || '  '`;

const INDEX_NEW_TEXT = sql`
  INSERT INTO item_trigrams (rowid, text)
    SELECT new.key, ${padded('new.search_text')} WHERE new.state = 'available';`;

const NOTE_CHANGE = sql`
  DELETE FROM feed_changes WHERE item_key = new.key;
  INSERT INTO feed_changes (item_key) VALUES (new.key);`;

const onSqlite: Migration = ({ db, createTable, createIndex, integer }) =>
  executeAll(db, [
    // Neighbours' cards share a few pages here, where the table would need a page for each.
    createIndex('feed_cards', 'items', [
      'cell',
      'key',
      'id',
      'title',
      'category',
      'first_photo_key',
      'public_lat',
      'public_lng',
      'area_label',
      'created_at',
      'owner_key',
    ]).where('state', '=', 'available'),
    createIndex('feed_texts', 'items', ['cell', 'key', 'search_text']).where(
      'state',
      '=',
      'available',
    ),

    // Each item's latest change, by which the feed keeps its copy in memory up to date.
    createTable('feed_changes')
      .addColumn('revision', integer, column =>
        column.primaryKey().autoIncrement(),
      )
      .addColumn('item_key', integer, column => column.notNull().unique()),
    sql`CREATE TRIGGER feed_item_inserted AFTER INSERT ON items BEGIN ${NOTE_CHANGE} END`,
    sql`CREATE TRIGGER feed_item_updated AFTER UPDATE ON items BEGIN ${NOTE_CHANGE} END`,

    sql`CREATE VIRTUAL TABLE item_trigrams USING fts5(
      text, content='', columnsize=0, detail=none, tokenize='trigram case_sensitive 1'
    )`,
    // Small pages let a rare trigram skip through the long list of a common one.
    sql`INSERT INTO item_trigrams (item_trigrams, rank) VALUES ('pgsz', 500)`,
    // Erased text leaves the index at once, not at some later merge.
    sql`INSERT INTO item_trigrams (item_trigrams, rank) VALUES ('secure-delete', 1)`,
    sql`CREATE VIRTUAL TABLE item_trigram_entries USING fts5vocab(item_trigrams, instance)`,
    sql`INSERT INTO item_trigrams (rowid, text)
      SELECT key, ${padded('search_text')} FROM items NOT INDEXED WHERE state = 'available'`,

    sql`CREATE TRIGGER items_inserted AFTER INSERT ON items BEGIN ${INDEX_NEW_TEXT} END`,
    sql`CREATE TRIGGER items_updated AFTER UPDATE OF state, search_text ON items BEGIN
      INSERT INTO item_trigrams (item_trigrams, rowid, text)
        SELECT 'delete', old.key, ${padded('old.search_text')} WHERE old.state = 'available';
      -- Without this, secure-delete also erases the trigrams that the next statement puts back.
      INSERT INTO item_trigrams (item_trigrams) VALUES ('flush');
      ${INDEX_NEW_TEXT}
    END`,
  ]);

const onPostgres: Migration = ({ db, createTable, createIndex, integer }) =>
  executeAll(db, [
    sql`CREATE EXTENSION IF NOT EXISTS pg_trgm`,
    createIndex('feed_cells', 'items', ['cell', 'key']).where(
      'state',
      '=',
      'available',
    ),
    // With fastupdate, every search would have to read through a list of pending entries.
    sql`CREATE INDEX feed_trigrams ON items USING gin (search_text gin_trgm_ops)
      WITH (fastupdate = off) WHERE state = 'available'`,

    // The transaction that last changed each item, by which every node keeps its copy in memory up
    // to date. A sequence would not do, as its numbers are committed out of order.
    createTable('feed_changes')
      .addColumn('item_key', integer, column => column.primaryKey())
      .addColumn('changed_in', sql`xid8`, column =>
        column.notNull().defaultTo(sql`pg_current_xact_id()`),
      ),
    createIndex('feed_changes_by_transaction', 'feed_changes', ['changed_in']),
    sql`CREATE FUNCTION note_feed_change() RETURNS trigger LANGUAGE plpgsql AS $$
      BEGIN
        INSERT INTO feed_changes (item_key) VALUES (new.key)
          ON CONFLICT (item_key) DO UPDATE SET changed_in = excluded.changed_in;
        RETURN NULL;
      END $$`,
    sql`CREATE TRIGGER feed_item_changed AFTER INSERT OR UPDATE ON items
      FOR EACH ROW EXECUTE FUNCTION note_feed_change()`,
  ]);

/** The engines search in different ways, so their indexes have nothing in common. */
export const indexFeed: Migration = context =>
  context.engine === 'sqlite' ? onSqlite(context) : onPostgres(context);

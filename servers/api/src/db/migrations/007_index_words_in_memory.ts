import { searchTextOf } from '@item-sharing/shared/rules';
import { sql } from 'kysely';
import type { Queries } from '../database';
import { executeAll, type Migration } from './migration';

const BATCH_ROWS = 1_000;

const DROP_TEXT_INDEXES = {
  sqlite: [
    sql`DROP TRIGGER items_inserted`,
    sql`DROP TRIGGER items_updated`,
    sql`DROP TABLE item_trigram_entries`,
    sql`DROP TABLE item_trigrams`,
    sql`DROP INDEX feed_texts`,
  ],
  postgres: [sql`DROP INDEX feed_trigrams`, sql`DROP INDEX feed_cells`],
};

async function rewriteSearchTexts(db: Queries): Promise<void> {
  for (let after = 0; ;) {
    const items = await db
      .selectFrom('items')
      .select(['key', 'title', 'description'])
      .where('key', '>', after)
      .orderBy('key')
      .limit(BATCH_ROWS)
      .execute();
    if (items.length === 0) return;
    after = Math.max(...items.map(({ key }) => key));
    const rows = items.map(
      ({ key, title, description }) =>
        sql`(${key}, ${searchTextOf(title, description)})`,
    );
    // Both engines give these names to the columns of a VALUES list.
    await sql`
      UPDATE items SET search_text = column2 FROM (VALUES ${sql.join(rows)}) AS texts
      WHERE key = CAST(column1 AS BIGINT) AND search_text <> column2`.execute(
      db,
    );
  }
}

/** The feed indexes words in memory, from each item's list of them. */
export const indexWordsInMemory: Migration = async ({ db, engine }) => {
  await executeAll(db, DROP_TEXT_INDEXES[engine]);
  await rewriteSearchTexts(db);
};

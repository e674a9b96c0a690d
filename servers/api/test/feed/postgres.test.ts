import { describe, expect, it, onTestFinished } from 'vitest';
import type { PostgresDatabase } from '../../src/db/database';
import type { FeedRepository } from '../../src/feed/feed.repository';
import {
  CARDS_SQL,
  CHANGES_SQL,
  containingSql,
  LISTINGS_SQL,
  MATCHES_AMONG_SQL,
  MATCHES_IN_CELLS_SQL,
  SETTINGS_SQL,
  SNAPSHOT_SQL,
} from '../../src/feed/postgres-sql';
import { ON_POSTGRES } from '../support';
import { feedForTest, searchOf, Shelf } from './shelf';

async function connectionTo({ database }: Shelf) {
  const client = await (database as PostgresDatabase).pool.connect();
  onTestFinished(() => client.release(true));
  return client;
}

const foodIn = async (feed: FeedRepository) =>
  (await feed.find(searchOf({ categories: ['food'] }))).items
    .map(({ id }) => id)
    .sort();

const makeFood = (id: string) =>
  `UPDATE items SET category = 'food' WHERE id = '${id}'`;

describe.runIf(ON_POSTGRES)('the feed on PostgreSQL', () => {
  it('sees, on every node, a change that commits after a later one', async () => {
    const shelf = await Shelf.holding([
      { id: 'early' },
      { id: 'late' },
      { id: 'undone' },
    ]);
    const [slow, failing] = [
      await connectionTo(shelf),
      await connectionTo(shelf),
    ];
    await slow.query(`BEGIN; ${makeFood('early')}`);
    await failing.query(`BEGIN; ${makeFood('undone')}`);
    await shelf.run(makeFood('late'));
    const nodes = [shelf.feed, await feedForTest(shelf.database)];
    for (const feed of nodes) expect(await foodIn(feed)).toEqual(['late']);

    await slow.query('COMMIT');
    await failing.query('ROLLBACK');
    for (const feed of nodes)
      expect(await foodIn(feed)).toEqual(['early', 'late']);
  });

  it('shows each of many writers its own change at once', async () => {
    const ids = Array.from({ length: 30 }, (_, n) => `item-${n}`);
    const shelf = await Shelf.holding(ids.map(id => ({ id })));
    await Promise.all(
      ids.map(async id => {
        await shelf.run(makeFood(id));
        expect(await foodIn(shelf.feed)).toContain(id);
      }),
    );
  });

  it('reads little of 20,000 items, with or without statistics, however it plans', async () => {
    const shelf = await Shelf.holding();
    const client = await connectionTo(shelf);
    await client.query(`
      INSERT INTO items (id, client_id, owner_key, title, category, public_lat, public_lng, area_label,
        created_at, updated_at, cell, search_text)
      SELECT n, n, 1, '', 'other', 0, 0, '', 0, 0, n, 'table number ' || n FROM generate_series(1, 20000) AS n`);
    await client.query(SETTINGS_SQL);
    const snapshot = (await client.query(SNAPSHOT_SQL)).rows[0]
      .pg_current_snapshot;
    const statements = [
      [CHANGES_SQL, `'${snapshot}'`, 'feed_changes_by_transaction'],
      [LISTINGS_SQL, '19990, 0', 'feed_cells'],
      [CARDS_SQL, `'{5,6}'`, 'items_pkey'],
      [MATCHES_IN_CELLS_SQL, `'{5}', '{50}', '{%table%}'`, 'feed_cells'],
      [MATCHES_AMONG_SQL, `'{5,6}', '{%table%}'`, 'items_pkey'],
      [containingSql(['', '']), `100, '%123%', '%234%'`, 'feed_trigrams'],
    ];

    for (const setting of [
      'SET plan_cache_mode = force_custom_plan',
      'SET plan_cache_mode = force_generic_plan',
      'ANALYZE',
      'SET plan_cache_mode = force_custom_plan',
    ]) {
      await client.query(setting);
      for (const [sql, values, index] of statements) {
        await client.query(`DEALLOCATE ALL; PREPARE probed AS ${sql}`);
        const { rows } = await client.query(
          `EXPLAIN (ANALYZE, BUFFERS) EXECUTE probed (${values})`,
        );
        const plan = rows.map(row => row['QUERY PLAN']).join('\n');
        expect(plan).toContain(index);
        expect(Number(/shared hit=(\d+)/.exec(plan)?.[1]), plan).toBeLessThan(
          50,
        );
      }
    }
  });
});

import { describe, expect, it, onTestFinished } from 'vitest';
import type { PostgresDatabase } from '../../src/db/database';
import type { Feed } from '../../src/feed';
import { POSTGRES_SQL } from '../../src/feed/postgres-source';
import { ON_POSTGRES } from '../support';
import { feedForTest, searchOf, TestFeed } from './test-feed';

async function connectionTo({ database }: TestFeed) {
  const client = await (database as PostgresDatabase).pool.connect();
  onTestFinished(() => client.release(true));
  return client;
}

const foodIn = async (feed: Feed) =>
  (await feed.find(searchOf({ categories: ['food'] }))).items
    .map(({ id }) => id)
    .sort();

const makeFood = (id: string) =>
  `UPDATE items SET category = 'food' WHERE id = '${id}'`;

describe.runIf(ON_POSTGRES)('the feed on PostgreSQL', () => {
  it('sees, on every node, a change that commits after a later one', async () => {
    const fixture = await TestFeed.holding([
      { id: 'early' },
      { id: 'late' },
      { id: 'undone' },
    ]);
    const [slow, failing] = [
      await connectionTo(fixture),
      await connectionTo(fixture),
    ];
    await slow.query(`BEGIN; ${makeFood('early')}`);
    await failing.query(`BEGIN; ${makeFood('undone')}`);
    await fixture.run(makeFood('late'));
    const nodes = [fixture.feed, await feedForTest(fixture.database)];
    for (const feed of nodes) expect(await foodIn(feed)).toEqual(['late']);

    await slow.query('COMMIT');
    await failing.query('ROLLBACK');
    for (const feed of nodes)
      expect(await foodIn(feed)).toEqual(['early', 'late']);
  });

  it('shows each of many writers its own change at once', async () => {
    const ids = Array.from({ length: 30 }, (_, n) => `item-${n}`);
    const fixture = await TestFeed.holding(ids.map(id => ({ id })));
    await Promise.all(
      ids.map(async id => {
        await fixture.run(makeFood(id));
        expect(await foodIn(fixture.feed)).toContain(id);
      }),
    );
  });

  it('reads little of 20,000 items, with or without statistics, however it plans', async () => {
    const fixture = await TestFeed.holding();
    const client = await connectionTo(fixture);
    await client.query(`
      INSERT INTO items (id, client_id, owner_key, title, category, public_lat, public_lng, area_label,
        created_at, updated_at, cell, search_text)
      SELECT n, n, 1, '', 'other', 0, 0, '', 0, 0, n, 'table number ' || n FROM generate_series(1, 20000) AS n`);
    await client.query(POSTGRES_SQL.settings);
    const snapshot = (await client.query(POSTGRES_SQL.snapshot)).rows[0]
      .snapshot;
    const statements = [
      [POSTGRES_SQL.changes, `'${snapshot}'`, 'feed_changes_by_transaction'],
      [POSTGRES_SQL.listings, '19990', 'items_pkey'],
      [POSTGRES_SQL.cards, `'{5,6}'`, 'items_pkey'],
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

import { describe, expect, it } from 'vitest';
import {
  CARDS_SQL,
  CHANGES_SQL,
  LISTINGS_SQL,
  withWordsSql,
} from '../../src/feed/sqlite-sql';
import { openSqlite } from '../../src/db/sqlite';

const { sqlite } = await openSqlite(':memory:');

function planOf(sql: string) {
  const steps = sqlite
    .prepare(`EXPLAIN QUERY PLAN ${sql.replace(/:\w+|\?/g, '(SELECT 1)')}`)
    .all();
  return steps.map(step => (step as { detail: string }).detail).join('\n');
}

describe("the feed's query plans on SQLite", () => {
  it.each([
    ['ranges', 'COVERING INDEX feed_texts (cell>? AND cell<?)'],
    ['keys', 'INTEGER PRIMARY KEY (rowid=?)'],
  ] as const)('reach texts by %s, with no scan', (source, access) => {
    const plan = planOf(withWordsSql(source, ['tv', 'table']));
    expect(plan).toContain(`SEARCH items USING ${access}`);
    expect(plan).not.toMatch(/SCAN items|TEMP B-TREE|AUTOMATIC/);
  });

  it('read only the changes that are new', () => {
    expect(planOf(CHANGES_SQL)).toMatch(
      /^SEARCH feed_changes USING INTEGER PRIMARY KEY.*SEARCH items USING INTEGER PRIMARY KEY/s,
    );
  });

  it('read a card and its giver by key, in one statement for the page', () => {
    expect(planOf(CARDS_SQL)).toMatch(
      /COVERING INDEX feed_cards \(cell=\? AND key=\?.*\n.*users USING INTEGER PRIMARY KEY/,
    );
  });

  it('load the listings from an index alone', () => {
    expect(planOf(LISTINGS_SQL)).toBe(
      'SCAN items USING COVERING INDEX feed_cards',
    );
  });
});

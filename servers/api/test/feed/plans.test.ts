import { describe, expect, it } from 'vitest';
import { SQLITE_SQL } from '../../src/feed/sqlite-source';
import { openSqlite } from '../../src/db/sqlite';

const { sqlite } = await openSqlite(':memory:');

function planOf(sql: string) {
  const steps = sqlite
    .prepare(`EXPLAIN QUERY PLAN ${sql.replace(/:\w+|\?/g, '(SELECT 1)')}`)
    .all();
  return steps.map(step => (step as { detail: string }).detail).join('\n');
}

describe("the feed's query plans on SQLite", () => {
  it('read only the changes that are new', () => {
    expect(planOf(SQLITE_SQL.changes)).toMatch(
      /^SEARCH feed_changes USING INTEGER PRIMARY KEY.*SEARCH items USING INTEGER PRIMARY KEY/s,
    );
  });

  it('read a card and its giver by key, in one statement for the page', () => {
    expect(planOf(SQLITE_SQL.cards)).toMatch(
      /COVERING INDEX feed_cards \(cell=\? AND key=\?.*\n.*users USING INTEGER PRIMARY KEY/,
    );
  });
});

import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { expect, it, onTestFinished, vi } from 'vitest';
import { OffloadedStatement } from '../../src/feed/offloaded-statement';
import { folderForTest } from '../support';

it('reads on a thread only while the event loop is saturated', async () => {
  const sqlite = new Sqlite(join(folderForTest(), 'names.sqlite'));
  // Only this connection sees the temporary table, which tells who answered.
  sqlite.exec(`
    CREATE TABLE reader AS SELECT 'thread' AS name;
    CREATE TEMP TABLE reader AS SELECT 'main' AS name`);
  const statement = new OffloadedStatement(
    sqlite,
    'SELECT ? || name FROM reader',
  );
  const load = vi.spyOn(performance, 'eventLoopUtilization');
  onTestFinished(async () => {
    load.mockRestore();
    await statement.close();
    sqlite.close();
  });

  for (const [active, answer] of [
    [100, 'by main'],
    [990, 'by thread'],
    [500, 'by main'],
  ] as const) {
    load.mockReturnValue({
      active,
      idle: 1000 - active,
      utilization: active / 1000,
    });
    expect(await statement.get('by ')).toBe(answer);
  }
});

import { mkdtempSync, readFileSync, rmSync, statSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { isFileInUse, openSqlite } from '../src/db/sqlite';
import { Store } from '../src/db/store';

/** Its one commit is large enough to start a checkpoint on the thread. */
async function busyDatabase() {
  const folder = mkdtempSync(join(tmpdir(), 'item-sharing-checkpoints-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  const file = join(folder, 'database.sqlite');
  const database = await openSqlite(file);
  await new Store(database).transaction(async ({ users }) => {
    for (let user = 1; user <= 50; user++) {
      const display_name = 'A page long. '.repeat(300);
      await users.insert({
        id: `resident-${user}`,
        display_name,
        created_at: 0,
      });
    }
  });
  return { file, database };
}

test('commits reach the database file with no checkpoint on the main thread', async () => {
  const { file, database } = await busyDatabase();
  await expect
    .poll(() => readFileSync(file).includes('resident-50'), { timeout: 20_000 })
    .toBe(true);
  await database.close();
});

test('the log is emptied even when the thread has just started', async () => {
  const { file, database } = await busyDatabase();
  await database.scrub();
  expect(statSync(`${file}-wal`).size).toBe(0);
  await database.close();
});

test('closing waits for the thread to let go of the file', async () => {
  const { file, database } = await busyDatabase();
  await database.close();
  expect(isFileInUse(file)).toBe(false);
});

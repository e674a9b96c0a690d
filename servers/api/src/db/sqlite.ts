import Sqlite from 'better-sqlite3';
import type { SqliteDatabase } from './database';
import { migrateSqlite, type MigrationOptions } from './migrate';
import { isBusy, Scrubber } from './scrubber';
import { queriesOver, transactionsOver } from './sqlite-queries';

/** Opens or creates the database and brings its format up to date. */
export async function openSqlite(
  file: string,
  options?: MigrationOptions,
): Promise<SqliteDatabase> {
  const sqlite = new Sqlite(file);
  try {
    sqlite.pragma('journal_mode = WAL');
    // An acknowledged write survives a power cut.
    sqlite.pragma('synchronous = FULL');
    // A commit that starts a checkpoint waits for it, so each is kept short.
    sqlite.pragma('wal_autocheckpoint = 100');
    // Deleted personal data is overwritten, not left in free pages.
    sqlite.pragma('secure_delete = ON');
    sqlite.pragma('foreign_keys = ON');
    await migrateSqlite(sqlite, options);
  } catch (error) {
    sqlite.close();
    throw error;
  }
  const queries = queriesOver(sqlite);
  // IMMEDIATE waits for another process's write. A deferred transaction would fail on meeting it.
  const write = transactionsOver(sqlite, queries, 'BEGIN IMMEDIATE');
  const scrubber = new Scrubber(sqlite, work =>
    queries.connection().execute(async () => work()),
  );
  return {
    engine: 'sqlite',
    sqlite,
    queries,
    transaction: write,
    snapshot: transactionsOver(sqlite, queries, 'BEGIN'),
    scrub: () => scrubber.scrub(),
    close: () => scrubber.closeWithConnection(),
  };
}

/** Whether another process has the database open. A damaged file counts as free. */
export function isFileInUse(file: string): boolean {
  const sqlite = new Sqlite(file, { timeout: 0 });
  try {
    // SQLite leaves WAL mode only when no other connection is open.
    sqlite.pragma('journal_mode = DELETE');
    return false;
  } catch (error) {
    return isBusy(error);
  } finally {
    sqlite.close();
  }
}

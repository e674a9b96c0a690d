import { copyDatabase } from './copy';
import { withDatabase, type PostgresDatabase } from './database';
import { formatVersionOf, type MigrationOptions } from './migrate';
import { openSqlite } from './sqlite';
import { readOrDefault, withFile } from '../sqlite-file';

// A snapshot is one moment's data in a SQLite file of its own, whichever engine it came from.

/** Runs no migration, so a backup taken just before an upgrade still suits the earlier release. */
export function snapshotSqlite(databaseFile: string, snapshot: string): void {
  withFile(databaseFile, {}, sqlite =>
    sqlite.prepare('VACUUM INTO ?').run(snapshot),
  );
}

export function snapshotPostgres(
  database: PostgresDatabase,
  snapshot: string,
): Promise<void> {
  return withDatabase(openSqlite(snapshot), async target => {
    await copyDatabase(database, target);
    target.sqlite.pragma('journal_mode = DELETE');
  });
}

/** Migrates the file on the way. */
export function copyFileToPostgres(
  file: string,
  database: PostgresDatabase,
  options: MigrationOptions,
): Promise<void> {
  return withDatabase(openSqlite(file, options), source =>
    copyDatabase(source, database),
  );
}

export function photoKeysIn(snapshot: string): string[] {
  return withFile(snapshot, { readonly: true }, sqlite =>
    sqlite.prepare<[], string>('SELECT key FROM photos').pluck().all(),
  );
}

export interface Deletion {
  id: string;
  eraseAt: number;
}

/** None for a database that is missing or damaged. */
export function deletionsIn(snapshot: string): Deletion[] {
  return readOrDefault(snapshot, [], sqlite =>
    sqlite
      .prepare<[], Deletion>(
        "SELECT id, coalesce(erase_at, 0) AS eraseAt FROM users WHERE status = 'deleted'",
      )
      .all(),
  );
}

export function isValidSnapshot(snapshot: string): boolean {
  return readOrDefault(
    snapshot,
    false,
    sqlite =>
      formatVersionOf(sqlite) > 0 &&
      sqlite.pragma('quick_check', { simple: true }) === 'ok',
  );
}

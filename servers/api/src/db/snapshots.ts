import { copyDatabase } from './copy';
import type { PostgresDatabase } from './database';
import { formatVersionOf, type MigrationOptions } from './migrate';
import { openSqlite } from './sqlite';
import { unlessUnreadable, withFile } from '../sqlite-file';

// A snapshot is one moment's data in a SQLite file of its own, whichever engine it came from.

/** Runs no migration, so a backup taken just before an upgrade still suits the earlier release. */
export function snapshotSqlite(databaseFile: string, snapshot: string): void {
  withFile(databaseFile, {}, sqlite =>
    sqlite.prepare('VACUUM INTO ?').run(snapshot),
  );
}

export async function snapshotPostgres(
  database: PostgresDatabase,
  snapshot: string,
): Promise<void> {
  const target = await openSqlite(snapshot);
  try {
    await copyDatabase(database, target);
    target.sqlite.pragma('journal_mode = DELETE');
  } finally {
    await target.close();
  }
}

/** Migrates the snapshot on the way, so it must be a copy. */
export async function loadSnapshot(
  snapshot: string,
  database: PostgresDatabase,
  options: MigrationOptions,
): Promise<void> {
  const source = await openSqlite(snapshot, options);
  try {
    await copyDatabase(source, database);
  } finally {
    await source.close();
  }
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
  return unlessUnreadable(snapshot, [], sqlite =>
    sqlite
      .prepare<[], Deletion>(
        "SELECT id, coalesce(erase_at, 0) AS eraseAt FROM users WHERE status = 'deleted'",
      )
      .all(),
  );
}

export function isSound(snapshot: string): boolean {
  return unlessUnreadable(
    snapshot,
    false,
    sqlite =>
      formatVersionOf(sqlite) > 0 &&
      sqlite.pragma('quick_check', { simple: true }) === 'ok',
  );
}

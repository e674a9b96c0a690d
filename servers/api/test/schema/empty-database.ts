import Sqlite from 'better-sqlite3';
import { Kysely, PostgresDialect, sql } from 'kysely';
import { onTestFinished } from 'vitest';
import type { Queries } from '../../src/db/database';
import {
  migratePostgres,
  migrateSqlite,
  type MigrationOptions,
} from '../../src/db/migrate';
import { createPool } from '../../src/db/postgres/pool';
import { queriesOver } from '../../src/db/sqlite-queries';
import { databaseForTest, ON_POSTGRES } from '../support/engine';

function driverOf(url: string) {
  if (ON_POSTGRES) {
    const pool = createPool(url, 1);
    onTestFinished(() => pool.end());
    const db: Queries = new Kysely({ dialect: new PostgresDialect({ pool }) });
    return {
      db,
      migrate: (options?: MigrationOptions) => migratePostgres(db, options),
      runScript: (script: string): unknown => pool.query(script),
    };
  }
  const sqlite = new Sqlite(':memory:');
  onTestFinished(() => void sqlite.close());
  return {
    db: queriesOver(sqlite),
    migrate: (options?: MigrationOptions) => migrateSqlite(sqlite, options),
    runScript: (script: string): unknown => sqlite.exec(script),
  };
}

/** A database of the engine under test that has run no migration. */
export async function emptyDatabase() {
  const driver = driverOf((await databaseForTest()).url);
  const rows = async (query: string) =>
    (await sql.raw<Record<string, unknown>>(query).execute(driver.db)).rows;
  return { ...driver, rows };
}

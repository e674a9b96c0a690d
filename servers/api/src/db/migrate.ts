import type { GeoPoint } from '@item-sharing/shared/rules';
import type Sqlite from 'better-sqlite3';
import { sql } from 'kysely';
import { OperatorError } from '../operator-error';
import type { Engine, Queries } from './database';
import { MIGRATIONS } from './migrations';
import type { Migration } from './migrations/migration';
import { schemaHelpersFor } from './migrations/schema';
import { LOCKS } from './postgres/pool';
import { queriesOver, transactionsOver } from './sqlite-queries';

interface AreaLabels {
  areaLabelAt(point: GeoPoint): string;
  close(): void;
}

export interface MigrationOptions {
  /** All of them, unless a test or a benchmark wants an earlier format. */
  migrations?: readonly Migration[];
  /** May be left out for a database that is new or up to date. */
  openPlaces?: () => Promise<AreaLabels>;
}

function requireKnown(
  name: string,
  version: number,
  migrations: readonly Migration[],
): void {
  if (version > migrations.length) {
    throw new OperatorError(
      `${name} has format version ${version}, and this release reads up to ${migrations.length}. Run a later release.`,
    );
  }
}

/** The number of migrations that the database has run. Refuses one written by a later release. */
export function formatVersionOf(
  sqlite: Sqlite.Database,
  migrations = MIGRATIONS,
): number {
  const version = sqlite.pragma('user_version', { simple: true }) as number;
  requireKnown(sqlite.name, version, migrations);
  return version;
}

/** Runs each missing migration in its own transaction, so a failed one leaves nothing behind. */
export async function migrateSqlite(
  sqlite: Sqlite.Database,
  { migrations = MIGRATIONS, openPlaces }: MigrationOptions = {},
): Promise<void> {
  async function applyNext(db: Queries): Promise<boolean> {
    const version = formatVersionOf(sqlite, migrations);
    const migration = migrations[version];
    if (!migration) return false;
    await apply(migration, 'sqlite', db, openPlaces);
    sqlite.pragma(`user_version = ${version + 1}`);
    return true;
  }
  const transaction = transactionsOver(
    sqlite,
    queriesOver(sqlite),
    'BEGIN IMMEDIATE',
  );
  while (await transaction(applyNext));
}

/** The same on PostgreSQL, where a lock lets one node migrate at a time. */
export async function migratePostgres(
  queries: Queries,
  { migrations = MIGRATIONS, openPlaces }: MigrationOptions = {},
): Promise<void> {
  async function applyNext(db: Queries): Promise<boolean> {
    await sql`select pg_advisory_xact_lock(${LOCKS.migrating})`.execute(db);
    await sql`create table if not exists format_version as select 0 as version`.execute(
      db,
    );
    const { version } = await db
      .withTables<{ format_version: { version: number } }>()
      .selectFrom('format_version')
      .select('version')
      .executeTakeFirstOrThrow();
    requireKnown('The database at DATABASE_URL', version, migrations);
    const migration = migrations[version];
    if (!migration) return false;
    // The places may have to be built first, which can outlast the pool's limit.
    await sql`set local idle_in_transaction_session_timeout = '10min'`.execute(
      db,
    );
    await apply(migration, 'postgres', db, openPlaces);
    await sql`update format_version set version = version + 1`.execute(db);
    return true;
  }
  // A stricter level would go on seeing the version from before its wait for the lock.
  const transaction = queries.transaction().setIsolationLevel('read committed');
  while (await transaction.execute(applyNext));
}

async function apply(
  migration: Migration,
  engine: Engine,
  db: Queries,
  openPlaces: MigrationOptions['openPlaces'],
): Promise<void> {
  let places: AreaLabels | undefined;
  async function areaLabelAt(point: GeoPoint): Promise<string> {
    if (!openPlaces)
      throw new Error('Migrating these rows needs `openPlaces`.');
    places ??= await openPlaces();
    return places.areaLabelAt(point);
  }
  try {
    await migration({
      db,
      engine,
      areaLabelAt,
      ...schemaHelpersFor(engine, db),
    });
  } finally {
    places?.close();
  }
}

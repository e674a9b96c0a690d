import { dataFolderAt } from './data-folder';
import type { Database } from './db/database';
import type { MigrationOptions } from './db/migrate';
import { openPostgres } from './db/postgres';
import { openSqlite } from './db/sqlite';
import { openPlaces } from './places';

/** What migrations need to rewrite stored rows. */
export function migrationOptionsOf(cacheDir?: string): MigrationOptions {
  return { openPlaces: () => openPlaces(cacheDir) };
}

/** PostgreSQL when there is an address, and otherwise the SQLite file of the data folder. */
export function connectDatabase({
  dataDir,
  databaseUrl,
  cacheDir,
}: {
  dataDir: string;
  databaseUrl?: string;
  cacheDir?: string;
}): Promise<Database> {
  const options = migrationOptionsOf(cacheDir);
  return databaseUrl
    ? openPostgres(databaseUrl, options)
    : openSqlite(dataFolderAt(dataDir).databaseFile, options);
}

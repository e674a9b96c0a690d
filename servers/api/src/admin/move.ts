import { existsSync, renameSync } from 'node:fs';
import { migrationOptionsOf } from '../connect-database';
import { dataFolderAt } from '../data-folder';
import { copyDatabase } from '../db/copy';
import type { PostgresDatabase } from '../db/database';
import { openPostgres } from '../db/postgres';
import { isInUse } from '../db/postgres/nodes';
import { isFileInUse, openSqlite } from '../db/sqlite';
import { Store } from '../db';
import { OperatorError } from '../operator-error';
import { SET_ASIDE_DAYS } from '../set-aside-data';
import type { ServerSettings } from '../settings';

/** Photos and the secret stay in the data folder, so everyone stays signed in. */
export async function moveToPostgres({
  dataDir,
  databaseUrl,
  cacheDir,
}: ServerSettings): Promise<string> {
  const { databaseFile, movedFile } = dataFolderAt(dataDir);
  if (!databaseUrl)
    throw new OperatorError('Set DATABASE_URL to the database to move into.');
  if (!existsSync(databaseFile))
    throw new OperatorError(`There is no database to move in ${dataDir}.`);
  if (isFileInUse(databaseFile))
    throw new OperatorError(
      'The server is running on this data folder. Stop it first.',
    );

  const target = await openPostgres(databaseUrl, migrationOptionsOf(cacheDir));
  try {
    await requireUnused(target);
    const source = await openSqlite(databaseFile, migrationOptionsOf(cacheDir));
    await copyDatabase(source, target).finally(source.close);
  } finally {
    await target.close();
  }
  // A server started without DATABASE_URL must not bring the old data back to life.
  renameSync(databaseFile, movedFile);
  return `Moved to PostgreSQL. Start the server with the same DATABASE_URL and DATA_DIR. It removes the old database, ${movedFile}, after ${SET_ASIDE_DAYS} days.`;
}

async function requireUnused(target: PostgresDatabase): Promise<void> {
  if (await isInUse(target))
    throw new OperatorError(
      'A server is running on the database at DATABASE_URL. Stop it first.',
    );
  if (await new Store(target).users.any())
    throw new OperatorError(
      'The database at DATABASE_URL already holds accounts. Move into an empty one.',
    );
}

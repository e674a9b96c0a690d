import { existsSync, renameSync } from 'node:fs';
import { migrationOptionsOf } from '../connect-database';
import { dataFolderAt } from '../data-folder';
import { withDatabase } from '../db/database';
import { openPostgres } from '../db/postgres';
import { copyFileToPostgres } from '../db/snapshots';
import { Store } from '../db';
import { OperatorError } from '../operator-error';
import { REPLACED_KEPT_DAYS } from '../replaced-data';
import type { ServerSettings } from '../settings';
import { requireFileUnused, requirePostgresUnused } from './guards';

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
  requireFileUnused(databaseFile);

  const options = migrationOptionsOf(cacheDir);
  await withDatabase(openPostgres(databaseUrl, options), async target => {
    await requirePostgresUnused(target);
    if (await new Store(target).users.any())
      throw new OperatorError(
        'The database at DATABASE_URL already holds accounts. Move into an empty one.',
      );
    await copyFileToPostgres(databaseFile, target, options);
  });
  // A server started without DATABASE_URL must not bring the old data back to life.
  renameSync(databaseFile, movedFile);
  return `Moved to PostgreSQL. Start the server with the same DATABASE_URL and DATA_DIR. It removes the old database, ${movedFile}, after ${REPLACED_KEPT_DAYS} days.`;
}

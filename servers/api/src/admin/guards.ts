import { existsSync } from 'node:fs';
import { dataFolderAt } from '../data-folder';
import type { PostgresDatabase } from '../db/database';
import { isInUse } from '../db/postgres/nodes';
import { isFileInUse } from '../db/sqlite';
import { OperatorError } from '../operator-error';
import type { ServerSettings } from '../settings';

/** A command run with the wrong settings must not start an empty installation. */
export function requireInstallation({
  dataDir,
  databaseUrl,
}: ServerSettings): void {
  const { databaseFile, photosDir } = dataFolderAt(dataDir);
  if (existsSync(databaseUrl ? photosDir : databaseFile)) return;
  throw new OperatorError(
    `There ${databaseUrl ? 'are no photos' : 'is no database'} in ${dataDir}. Set DATA_DIR to the server's data folder.`,
  );
}

export function requireFileUnused(databaseFile: string): void {
  if (existsSync(databaseFile) && isFileInUse(databaseFile))
    throw new OperatorError(
      'The server is running on this data folder. Stop it first.',
    );
}

export async function requirePostgresUnused(
  database: PostgresDatabase,
): Promise<void> {
  if (await isInUse(database))
    throw new OperatorError(
      'A server is running on the database at DATABASE_URL. Stop it first.',
    );
}

import { existsSync, opendirSync, writeFileSync } from 'node:fs';
import { connectDatabase } from './connect-database';
import { createDataFolder, dataFolderAt, type DataFolder } from './data-folder';
import type { Database } from './db/database';
import { Store } from './db/store';
import { OperatorError } from './operator-error';
import type { ServerSettings } from './settings';

/** The server's folder and database. Settings that would serve an empty town in place of a stored one are refused. */
export async function openData(
  settings: ServerSettings,
): Promise<{ folder: DataFolder; database: Database }> {
  const { dataDir, databaseUrl } = settings;
  if (!databaseUrl) {
    const folder = createDataFolder(dataDir);
    if (!existsSync(folder.databaseFile)) createSqliteFile(dataDir, folder);
    return { folder, database: await connectDatabase(settings) };
  }
  const database = await connectDatabase(settings);
  try {
    requireMatchingFolder(dataDir, await new Store(database).users.any());
    return { folder: createDataFolder(dataDir), database };
  } catch (error) {
    await database.close();
    throw error;
  }
}

function createSqliteFile(dataDir: string, folder: DataFolder): void {
  // The secret is made after the database, so it shows that there was one.
  if (
    existsSync(folder.secretFile) ||
    existsSync(folder.movedFile) ||
    hasPhotos(folder)
  ) {
    throw new OperatorError(
      `${dataDir} has been in use, but holds no database. If the data is in PostgreSQL, set DATABASE_URL. Otherwise restore a backup, or set DATA_DIR to a new folder.`,
    );
  }
  // SQLite would let everyone read it, and gives its log the same mode.
  writeFileSync(folder.databaseFile, '', { flag: 'a', mode: 0o600 });
}

function requireMatchingFolder(dataDir: string, hasAccounts: boolean): void {
  const folder = dataFolderAt(dataDir);
  if (hasAccounts) {
    if (existsSync(folder.photosDir)) return;
    throw new OperatorError(
      `The database at DATABASE_URL holds accounts, but there is no ${folder.photosDir}. Set DATA_DIR to the folder that the nodes share, and check that it is mounted.`,
    );
  }
  if (existsSync(folder.databaseFile)) {
    throw new OperatorError(
      `The database at DATABASE_URL is empty, and the data is in ${folder.databaseFile}. Run move-to-postgres first, or unset DATABASE_URL.`,
    );
  }
  if (hasPhotos(folder)) {
    throw new OperatorError(
      `The database at DATABASE_URL is empty, but ${dataDir} holds photos. Check the address, restore a backup, or set DATA_DIR to a new folder.`,
    );
  }
}

function hasPhotos({ photosDir }: DataFolder): boolean {
  if (!existsSync(photosDir)) return false;
  const photos = opendirSync(photosDir);
  const first = photos.readSync();
  photos.closeSync();
  return first !== null;
}

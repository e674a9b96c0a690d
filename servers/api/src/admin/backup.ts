import { existsSync } from 'node:fs';
import {
  chmod,
  copyFile,
  mkdir,
  readdir,
  rename,
  rm,
  writeFile,
} from 'node:fs/promises';
import { join } from 'node:path';
import { migrationOptionsOf } from '../connect-database';
import { dataFolderAt, makePrivate, type DataFolder } from '../data-folder';
import { openPostgres } from '../db/postgres';
import { photoKeysIn, snapshotPostgres, snapshotSqlite } from '../db/snapshots';
import { withDatabase } from '../db/database';
import { OperatorError } from '../operator-error';
import type { ServerSettings } from '../settings';
import { fileNamesOf } from '../services/photos/photo-files';
import { requireInstallation } from './guards';

const MAX_SNAPSHOTS = 5;

/** Safe while the server runs. */
export async function backUp(
  settings: ServerSettings,
  backupDir: string,
): Promise<string> {
  requireInstallation(settings);
  if (existsSync(backupDir) && (await readdir(backupDir)).length > 0) {
    throw new OperatorError(
      `${backupDir} is not empty. Name a new folder for each backup.`,
    );
  }
  const [live, backup] = [
    dataFolderAt(settings.dataDir),
    dataFolderAt(backupDir),
  ];
  await mkdir(backup.photosDir, { recursive: true, mode: 0o700 });
  makePrivate(backupDir);
  if (existsSync(live.secretFile))
    await copyFile(live.secretFile, backup.secretFile);

  // The database file is renamed into place last, so an interrupted backup cannot be restored by mistake.
  const snapshot = `${backup.databaseFile}.partial`;
  let missing: string[] = [];
  // A photo that was deleted after the snapshot calls for a new snapshot. One that is missing twice is lost.
  for (let round = 0; round < MAX_SNAPSHOTS; round++) {
    const missedBefore = new Set(missing);
    await takeSnapshot(settings, snapshot);
    missing = await mirrorPhotos(photoKeysIn(snapshot), live, backup);
    if (missing.every(name => missedBefore.has(name))) break;
  }
  if (missing.length > 0)
    await writeFile(backup.photosLostFile, `${missing.join('\n')}\n`);
  await chmod(snapshot, 0o600);
  await rename(snapshot, backup.databaseFile);

  const done = `Backed up to ${backupDir}.`;
  return missing.length === 0
    ? done
    : `${done} Photo files missing from ${live.photosDir}: ${missing.length}.`;
}

async function takeSnapshot(
  { dataDir, databaseUrl, cacheDir }: ServerSettings,
  snapshot: string,
): Promise<void> {
  await rm(snapshot, { force: true });
  if (!databaseUrl)
    return snapshotSqlite(dataFolderAt(dataDir).databaseFile, snapshot);
  await withDatabase(
    openPostgres(databaseUrl, migrationOptionsOf(cacheDir)),
    database => snapshotPostgres(database, snapshot),
  );
}

/** Leaves exactly these photos in the backup, and returns the names of the files that it could not find. */
async function mirrorPhotos(
  keys: string[],
  live: DataFolder,
  backup: DataFolder,
): Promise<string[]> {
  const wanted = new Set(keys.flatMap(fileNamesOf));
  for (const name of await readdir(backup.photosDir)) {
    if (!wanted.delete(name)) await rm(join(backup.photosDir, name));
  }
  const missing: string[] = [];
  for (const name of wanted) {
    const source = join(live.photosDir, name);
    await copyFile(source, join(backup.photosDir, name)).catch(
      (error: unknown) => {
        if (existsSync(source)) throw error;
        missing.push(name);
      },
    );
  }
  return missing;
}

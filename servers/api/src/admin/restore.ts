import {
  cpSync,
  existsSync,
  mkdirSync,
  mkdtempSync,
  readdirSync,
  renameSync,
  rmSync,
} from 'node:fs';
import { basename, join } from 'node:path';
import { migrationOptionsOf } from '../connect-database';
import {
  createWritableFolder,
  dataFolderAt,
  type DataFolder,
} from '../data-folder';
import { withDatabase } from '../db/database';
import { openPostgres } from '../db/postgres';
import {
  isValidSnapshot,
  copyFileToPostgres,
  photoKeysIn,
  snapshotPostgres,
} from '../db/snapshots';
import { OperatorError } from '../operator-error';
import { fileNamesOf } from '../services/photos/photo-files';
import {
  newReplacedDir,
  recordDeletions,
  REPLACED_KEPT_DAYS,
} from '../replaced-data';
import type { ServerSettings } from '../settings';
import { requireFileUnused, requirePostgresUnused } from './guards';
import { restrictTo, serverUserOf } from './ownership';

/** Needs the server stopped. What it replaces is set aside as a backup, not deleted. */
export async function restore(
  { dataDir, databaseUrl, cacheDir }: ServerSettings,
  backupDir: string,
): Promise<string> {
  const backup = dataFolderAt(backupDir);
  if (!existsSync(backup.photosDir) || !isValidSnapshot(backup.databaseFile)) {
    throw new OperatorError(
      `${backup.databaseFile} is missing, damaged or not part of a backup.`,
    );
  }
  const lostFiles = countLostPhotoFiles(backup);
  createWritableFolder(dataDir, 'DATA_DIR');
  const live = dataFolderAt(dataDir);
  const owner = serverUserOf(dataDir);
  const replacedDir = newReplacedDir(dataDir);
  const incomingDir = mkdtempSync(join(dataDir, 'incoming-'));
  const incoming = dataFolderAt(incomingDir);
  try {
    // Copied beside the live data first, so that a full disk stops the restore before it changes anything.
    for (const part of ['databaseFile', 'photosDir', 'secretFile'] as const) {
      if (existsSync(backup[part]))
        cpSync(backup[part], incoming[part], {
          recursive: true,
          dereference: true,
        });
    }
    restrictTo(owner, incomingDir);
    if (databaseUrl)
      await replacePostgres(databaseUrl, cacheDir, incoming, replacedDir);
    else replaceSqlite(live, incoming, replacedDir);
    recordDeletions(dataFolderAt(replacedDir), live);
    for (const part of ['photosDir', 'secretFile'] as const) {
      // A backup without a secret keeps the present one.
      if (!existsSync(incoming[part])) continue;
      setAside(live[part], replacedDir);
      renameSync(incoming[part], live[part]);
    }
  } finally {
    rmSync(incomingDir, { recursive: true });
    for (const path of [replacedDir, live.deletionsFile])
      restrictTo(owner, path);
  }
  return [
    `Restored from ${backupDir}.`,
    lostFiles > 0 && `Photo files that it lacks: ${lostFiles}.`,
    owner?.uid === 0 &&
      `If the server does not run as root, run: chown -R ITS_USER: ${dataDir}`,
    existsSync(replacedDir) &&
      `For ${REPLACED_KEPT_DAYS} days, the data that it replaced is in ${replacedDir}.`,
  ]
    .filter(Boolean)
    .join('\n');
}

/** Refuses a backup that was copied in part: it lacks files that it had when it was taken. */
function countLostPhotoFiles(backup: DataFolder): number {
  const present = new Set(readdirSync(backup.photosDir));
  const wanted = photoKeysIn(backup.databaseFile).flatMap(fileNamesOf);
  const lost = wanted.filter(name => !present.has(name)).length;
  if (lost === 0 || existsSync(backup.photosLostFile)) return lost;
  throw new OperatorError(
    `${backup.photosDir} lacks ${lost} of its ${wanted.length} files. Copy them there or, if they are lost, create the file ${backup.photosLostFile} to restore without them.`,
  );
}

function replaceSqlite(
  { databaseFile }: DataFolder,
  incoming: DataFolder,
  replacedDir: string,
): void {
  requireFileUnused(databaseFile);
  for (const suffix of ['', '-wal', '-shm'])
    setAside(databaseFile + suffix, replacedDir);
  renameSync(incoming.databaseFile, databaseFile);
}

function replacePostgres(
  url: string,
  cacheDir: string,
  incoming: DataFolder,
  replacedDir: string,
): Promise<void> {
  const options = migrationOptionsOf(cacheDir);
  return withDatabase(openPostgres(url, options), async database => {
    await requirePostgresUnused(database);
    mkdirSync(replacedDir, { mode: 0o700 });
    await snapshotPostgres(database, dataFolderAt(replacedDir).databaseFile);
    await copyFileToPostgres(incoming.databaseFile, database, options);
  });
}

function setAside(path: string, replacedDir: string): void {
  if (!existsSync(path)) return;
  mkdirSync(replacedDir, { recursive: true, mode: 0o700 });
  renameSync(path, join(replacedDir, basename(path)));
}

import {
  cpSync,
  existsSync,
  mkdirSync,
  mkdtempSync,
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
import { openPostgres } from '../db/postgres';
import { isInUse } from '../db/postgres/nodes';
import { isSound, loadSnapshot, snapshotPostgres } from '../db/snapshots';
import { isFileInUse } from '../db/sqlite';
import { OperatorError } from '../operator-error';
import type { ServerSettings } from '../settings';
import { withDatabase } from './connection';

/** Needs the server stopped. What it replaces is set aside as a backup, not deleted. */
export async function restore(
  { dataDir, databaseUrl, cacheDir }: ServerSettings,
  backupDir: string,
): Promise<string> {
  const backup = dataFolderAt(backupDir);
  if (!existsSync(backup.photosDir) || !isSound(backup.databaseFile)) {
    throw new OperatorError(
      `${backup.databaseFile} is missing, damaged or not part of a backup.`,
    );
  }
  createWritableFolder(dataDir, 'DATA_DIR');
  const replacedDir = join(dataDir, `replaced-${Date.now()}`);
  const incomingDir = mkdtempSync(join(dataDir, 'incoming-'));
  const incoming = dataFolderAt(incomingDir);
  try {
    // Copied beside the live data first, so that a full disk stops the restore before it changes anything.
    for (const part of ['databaseFile', 'photosDir', 'secretFile'] as const) {
      if (existsSync(backup[part]))
        cpSync(backup[part], incoming[part], { recursive: true });
    }
    const live = dataFolderAt(dataDir);
    if (databaseUrl)
      await replacePostgres(databaseUrl, cacheDir, incoming, replacedDir);
    else replaceSqlite(live, incoming, replacedDir);
    for (const part of ['photosDir', 'secretFile'] as const) {
      // A backup without a secret keeps the present one.
      if (!existsSync(incoming[part])) continue;
      setAside(live[part], replacedDir);
      renameSync(incoming[part], live[part]);
    }
  } finally {
    rmSync(incomingDir, { recursive: true });
  }
  return `Restored from ${backupDir}.${existsSync(replacedDir) ? ` The data that it replaced is in ${replacedDir}.` : ''}`;
}

function replaceSqlite(
  { databaseFile }: DataFolder,
  incoming: DataFolder,
  replacedDir: string,
): void {
  if (existsSync(databaseFile) && isFileInUse(databaseFile)) {
    throw new OperatorError(
      'The server is running on this data folder. Stop it first.',
    );
  }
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
    if (await isInUse(database)) {
      throw new OperatorError(
        'A server is running on this database. Stop it first.',
      );
    }
    mkdirSync(replacedDir, { mode: 0o700 });
    await snapshotPostgres(database, dataFolderAt(replacedDir).databaseFile);
    await loadSnapshot(incoming.databaseFile, database, options);
  });
}

function setAside(path: string, replacedDir: string): void {
  if (!existsSync(path)) return;
  mkdirSync(replacedDir, { recursive: true, mode: 0o700 });
  renameSync(path, join(replacedDir, basename(path)));
}

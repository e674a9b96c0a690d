import { appendFileSync, existsSync } from 'node:fs';
import { readdir, readFile, rm, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { dataFolderAt, type DataFolder } from './data-folder';
import { deletionsIn, type Deletion } from './db/snapshots';
import type { Store } from './db/store';
import type { ErasureService } from './services/accounts/erasure.service';
import { DAY_MS } from './time';

// `restore` and `move-to-postgres` set the former data aside. Neither may undo an account's deletion.

/** Two days short of the 30 within which a deleted account is erased. */
export const REPLACED_KEPT_DAYS = 28;

export const newReplacedDir = (dataDir: string): string =>
  join(dataDir, `replaced-${Date.now()}`);

export async function removeExpiredReplacedData(
  dataDir: string,
): Promise<void> {
  const replacedDirs = (await readdir(dataDir))
    .filter(name => /^replaced-\d+$/.test(name))
    .map(name => join(dataDir, name));
  for (const copy of [...replacedDirs, dataFolderAt(dataDir).movedFile]) {
    // Unlike mtime, ctime follows a rename. Another node may have removed the copy by now.
    const found = await stat(copy).catch(() => undefined);
    if (found && found.ctimeMs < Date.now() - REPLACED_KEPT_DAYS * DAY_MS)
      await rm(copy, { recursive: true, force: true });
  }
}

/** Lists the deleted accounts for the next start, since a backup may hold accounts that were deleted after it. */
export function recordDeletions(replaced: DataFolder, live: DataFolder): void {
  const lines = deletionsIn(replaced.databaseFile).map(
    deletion => `${JSON.stringify(deletion)}\n`,
  );
  if (lines.length > 0)
    appendFileSync(live.deletionsFile, lines.join(''), {
      flush: true,
      mode: 0o600,
    });
}

export async function replayDeletions(
  { deletionsFile }: DataFolder,
  store: Store,
  erasure: ErasureService,
): Promise<void> {
  if (!existsSync(deletionsFile)) return;
  for (const line of (await readFile(deletionsFile, 'utf8'))
    .split('\n')
    .filter(Boolean)) {
    const { id, eraseAt } = JSON.parse(line) as Deletion;
    const user = await store.users.find('id', id);
    if (!user || user.status === 'deleted') continue;
    await erasure.deleteAccount(user);
    await store.users.update(user.key, { erase_at: eraseAt });
  }
  await rm(deletionsFile, { force: true });
}

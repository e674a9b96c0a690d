import {
  chmodSync,
  chownSync,
  existsSync,
  lstatSync,
  readdirSync,
  statSync,
} from 'node:fs';
import { join } from 'node:path';
import { dataFolderAt } from '../data-folder';

interface Owner {
  uid: number;
  gid: number;
}

/** The user who must own the files that a command makes. Only root needs it: other users own them already. */
export function serverUserOf(dataDir: string): Owner | undefined {
  if (process.getuid?.() !== 0) return undefined;
  // The server made this folder itself, whoever made the one above.
  const { photosDir } = dataFolderAt(dataDir);
  return statSync(existsSync(photosDir) ? photosDir : dataDir);
}

/** Lets the server's user, and nobody else, read and write all of `path`. */
export function restrictTo(owner: Owner | undefined, path: string): void {
  const found = lstatSync(path, { throwIfNoEntry: false });
  if (!found || found.isSymbolicLink()) return;
  chmodSync(path, found.isDirectory() ? 0o700 : 0o600);
  if (found.isDirectory())
    for (const name of readdirSync(path)) restrictTo(owner, join(path, name));
  if (owner) chownSync(path, owner.uid, owner.gid);
}

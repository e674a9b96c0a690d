import {
  CachesDirectoryPath,
  readDir,
  TemporaryDirectoryPath,
  unlink,
} from '@dr.pogodin/react-native-fs';

async function empty(folder: string): Promise<void> {
  const entries = await readDir(folder);
  await Promise.allSettled(entries.map(({ path }) => unlink(path)));
}

/**
 * These folders hold picked and resized photos, the photos that were shown, and shared exports.
 * The system may empty them at any time, so nothing relies on them. A locked file spares no other.
 */
export async function removeCachedFiles(): Promise<void> {
  // On Android the two are one folder.
  const folders = new Set([CachesDirectoryPath, TemporaryDirectoryPath]);
  await Promise.allSettled([...folders].map(empty));
}

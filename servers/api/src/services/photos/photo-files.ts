import { mkdirSync, writeFileSync } from 'node:fs';
import { mkdir, readdir, rm, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { photoFileName, thumbnailFileName } from '../../views/photo.view';
import type { EncodedPhoto } from './photo-encoding';

export const fileNamesOf = (key: string): string[] => [
  photoFileName(key),
  thumbnailFileName(key),
];

/**
 * The photos on disk. Files and database cannot change in one step, so a photo is marked as
 * unsettled while they may disagree, and the mark outlives a crash. Only marked files are ever
 * removed: a server started on the wrong database must not take every photo for a stray one.
 */
export class PhotoFiles {
  private readonly marksDir: string;

  constructor(private readonly dir: string) {
    this.marksDir = `${dir}-unsettled`;
  }

  /** Synchronous and repeatable, so that it may be called inside a transaction. */
  mark(keys: string[]): void {
    mkdirSync(this.marksDir, { recursive: true, mode: 0o700 });
    for (const key of keys) writeFileSync(join(this.marksDir, key), '');
  }

  async unmark(key: string): Promise<void> {
    await rm(join(this.marksDir, key), { force: true });
  }

  async markedBefore(time: number): Promise<string[]> {
    await mkdir(this.marksDir, { recursive: true, mode: 0o700 });
    const keys: string[] = [];
    for (const key of await readdir(this.marksDir)) {
      // A mark may be gone by now.
      const mark = await stat(join(this.marksDir, key)).catch(() => undefined);
      if (mark && mark.mtimeMs < time) keys.push(key);
    }
    return keys;
  }

  async write(key: string, { full, thumbnail }: EncodedPhoto): Promise<void> {
    const synced = { flush: true };
    await writeFile(join(this.dir, photoFileName(key)), full, synced);
    await writeFile(join(this.dir, thumbnailFileName(key)), thumbnail, synced);
  }

  async remove(key: string): Promise<void> {
    for (const name of fileNamesOf(key))
      await rm(join(this.dir, name), { force: true });
    await this.unmark(key);
  }
}

import { copyFileSync, existsSync, mkdirSync, writeFileSync } from 'node:fs';
import {
  mkdir,
  readdir,
  readFile,
  rm,
  stat,
  writeFile,
} from 'node:fs/promises';
import { join } from 'node:path';
import { photoFileName, thumbnailFileName } from '../../views/photo.view';
import type { EncodedPhoto } from './photo-encoding';

export const fileNamesOf = (key: string): string[] => [
  photoFileName(key),
  thumbnailFileName(key),
];

/**
 * The photos on disk. Files and database cannot change in one step, so a photo is marked
 * while they may disagree, and the mark outlives a crash. Only marked files are ever
 * removed: a server started on the wrong database must not take every photo for a stray one.
 */
export class PhotoFiles {
  private readonly marksDir: string;

  constructor(private readonly dir: string) {
    this.marksDir = `${dir}-unsettled`;
  }

  /** Synchronous and repeatable, so that it may be called inside a transaction. One file marks them all. */
  mark([first, ...others]: string[]): void {
    if (!first) return;
    mkdirSync(this.marksDir, { recursive: true, mode: 0o700 });
    writeFileSync(join(this.marksDir, first), others.join('\n'));
  }

  async unmark([first]: string[]): Promise<void> {
    if (first) await rm(join(this.marksDir, first), { force: true });
  }

  /** The keys of each mark. */
  async markedBefore(time: number): Promise<string[][]> {
    await mkdir(this.marksDir, { recursive: true, mode: 0o700 });
    const marked: string[][] = [];
    for (const first of await readdir(this.marksDir)) {
      const path = join(this.marksDir, first);
      // A mark may be gone by now.
      const mark = await stat(path).catch(() => undefined);
      if (!mark || mark.mtimeMs >= time) continue;
      const others = await readFile(path, 'utf8').catch(() => '');
      marked.push([first, ...others.split('\n').filter(Boolean)]);
    }
    return marked;
  }

  async write(key: string, { full, thumbnail }: EncodedPhoto): Promise<void> {
    const synced = { flush: true };
    await writeFile(join(this.dir, photoFileName(key)), full, synced);
    await writeFile(join(this.dir, thumbnailFileName(key)), thumbnail, synced);
  }

  /** Synchronous, like `mark`. */
  copy(key: string, copyKey: string): void {
    for (const nameOf of [photoFileName, thumbnailFileName]) {
      const source = join(this.dir, nameOf(key));
      if (existsSync(source))
        copyFileSync(source, join(this.dir, nameOf(copyKey)));
    }
  }

  async remove(keys: string[]): Promise<void> {
    for (const name of keys.flatMap(fileNamesOf))
      await rm(join(this.dir, name), { force: true });
  }
}

import { readSync, realpathSync, statSync, writeSync } from 'node:fs';
import { open, type FileHandle } from 'node:fs/promises';
import Sqlite from 'better-sqlite3';
import { batchesOf } from '../batches';

/** Long enough for a feed's read to end. A backup's is not waited for. */
const LOCK_WAIT_MS = 20;
const RETRY_MS = 250;
const PAGES_PER_BATCH = 256;

/** By the first byte of a b-tree page. See "B-tree Pages" in SQLite's file format. */
const HEADER_BYTES: Record<number, number> = { 2: 12, 5: 12, 10: 8, 13: 8 };
/** Other pages start with a page number. Below this many pages, its first byte is 0 or 1, and so none of those. */
const MAX_PAGES = 2 ** 25;
const ZEROS = Buffer.alloc(2 ** 16);

/** Runs `work` while no statement or transaction uses the connection. */
type WhenIdle = (work: () => boolean) => Promise<boolean>;

/**
 * Removes the copies of erased rows that `secure_delete` misses: those in the write-ahead log, and
 * those left in a page's unallocated region when its rows moved to another page. SQLite's only cure
 * for the latter is VACUUM, which stops all writes for seconds, so the region is zeroed here.
 * SQLite never reads it, so neither a reader nor a crash can see a difference.
 */
export class Scrubber {
  private readonly pageBytes: number;
  private file?: FileHandle;
  private running: Promise<unknown> = Promise.resolve();
  private queued?: Promise<void>;
  private retry?: NodeJS.Timeout;

  constructor(
    private readonly sqlite: Sqlite.Database,
    private readonly whenIdle: WhenIdle,
  ) {
    this.pageBytes = this.numberOf('page_size');
  }

  /** Resolves after one try. If another connection was in the way, it keeps trying by itself. */
  scrub(): Promise<void> {
    this.queued ??= this.running.then(async () => {
      this.queued = undefined;
      clearTimeout(this.retry);
      if (await this.tryToScrub()) return;
      // The next sweep tries again after a failure, and reports it.
      const again = (): void => void this.scrub().catch(() => {});
      this.retry = setTimeout(again, RETRY_MS);
    });
    this.running = this.queued.catch(() => {});
    return this.queued;
  }

  /** Closes the connection first: closing any handle on a file drops all of the process's locks on it. */
  async closeWithConnection(): Promise<void> {
    await this.running;
    clearTimeout(this.retry);
    this.sqlite.close();
    await this.file?.close();
  }

  private async tryToScrub(): Promise<boolean> {
    if (!(await this.withEmptyWal(() => {}))) return false;
    const file = (this.file ??= await open(this.sqlite.name, 'r+'));
    const pages = await this.pagesWithLeftovers(file);
    for (const batch of batchesOf(pages, PAGES_PER_BATCH)) {
      if (!(await this.withEmptyWal(() => this.wipe(file, batch))))
        return false;
      await file.datasync();
    }
    return true;
  }

  /** Their positions in the file. It holds no lock, so `wipe` must read each again. */
  private async pagesWithLeftovers(file: FileHandle): Promise<number[]> {
    const chunk = Buffer.alloc(PAGES_PER_BATCH * this.pageBytes);
    const positions: number[] = [];
    for (let position = 0; ; position += chunk.length) {
      const { bytesRead } = await file.read({ buffer: chunk, position });
      for (let at = 0; at < bytesRead; at += this.pageBytes) {
        const page = chunk.subarray(at, at + this.pageBytes);
        const unused = page.subarray(...unallocatedRegionOf(page));
        if (!unused.equals(ZEROS.subarray(0, unused.length)))
          positions.push(position + at);
      }
      if (bytesRead < chunk.length) return positions;
    }
  }

  private wipe({ fd }: FileHandle, positions: number[]): void {
    // If an operator has turned auto_vacuum on, its pointer-map pages start like b-tree pages too.
    if (
      this.numberOf('page_count') >= MAX_PAGES ||
      this.numberOf('auto_vacuum') !== 0
    )
      return;
    const page = Buffer.alloc(this.pageBytes);
    for (const position of positions) {
      if (readSync(fd, page, { position }) < page.length) continue;
      const [start, end] = unallocatedRegionOf(page);
      if (start < end) writeSync(fd, ZEROS, 0, end - start, position + start);
    }
    // A cached page would bring its leftovers back with the next write.
    this.sqlite.pragma('shrink_memory');
  }

  /** With the write lock held and nothing in the log to copy, no connection can change the file. */
  private withEmptyWal(work: () => void): Promise<boolean> {
    const { sqlite } = this;
    const locked = sqlite.transaction(() => {
      // If the file is a symbolic link, the log lies beside its target.
      const isEmpty = statSync(`${realpathSync(sqlite.name)}-wal`).size === 0;
      if (isEmpty) work();
      return isEmpty;
    });
    return this.whenIdle(() => {
      const usualWait = this.numberOf('busy_timeout');
      sqlite.pragma(`busy_timeout = ${LOCK_WAIT_MS}`);
      try {
        sqlite.pragma('wal_checkpoint(truncate)');
        return locked.immediate();
      } catch (error) {
        if (isBusy(error)) return false;
        throw error;
      } finally {
        sqlite.pragma(`busy_timeout = ${usualWait}`);
      }
    });
  }

  private numberOf(pragma: string): number {
    return this.sqlite.pragma(pragma, { simple: true }) as number;
  }
}

export function isBusy(error: unknown): boolean {
  return (
    error instanceof Sqlite.SqliteError && error.code.startsWith('SQLITE_BUSY')
  );
}

/** From the end of the cell pointers to the first cell. Empty for a page that is not part of a b-tree. */
function unallocatedRegionOf(page: Buffer): [start: number, end: number] {
  const headerBytes = HEADER_BYTES[page.readUInt8(0)];
  if (!headerBytes) return [0, 0];
  const [cells, firstCell] = [page.readUInt16BE(3), page.readUInt16BE(5)];
  return [headerBytes + 2 * cells, Math.min(firstCell, page.length)];
}

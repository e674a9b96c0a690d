import type { Stats } from 'node:fs';
import { readdir, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { openPack, type Pack } from './pack';

export type Log = Record<'info' | 'warn', (message: string) => void>;

const SCAN_EVERY_MS = 1_000;

interface PackSet {
  /** Changes when a file is added, replaced or removed. */
  version: number;
  packs: Pack[];
}

/** The packs in TILES_DIR, which the operator may change while the server runs. */
export class PackFolder {
  /** By path, size and time, so a damaged file is reported once, and tried again when it changes. */
  private opened = new Map<string, Pack | null>();
  private readonly reported = new WeakSet<Pack>();
  private version = 0;
  private latest?: Promise<PackSet>;
  private nextScanAt = 0;

  constructor(
    private readonly folder: string,
    private readonly log: Log,
  ) {}

  current(): Promise<PackSet> {
    if (!this.latest || performance.now() > this.nextScanAt) {
      this.nextScanAt = Infinity;
      this.latest = this.scan().finally(() => {
        this.nextScanAt = performance.now() + SCAN_EVERY_MS;
      });
    }
    return this.latest;
  }

  /** Once for each pack, and without the tile's address, which tells where someone was looking. */
  reportDamagedTile(pack: Pack, error: unknown): void {
    if (this.reported.has(pack)) return;
    this.reported.add(pack);
    this.log.warn(
      `Skipping damaged tiles of the map pack ${pack.file}: ${(error as Error).message}`,
    );
  }

  private async scan(): Promise<PackSet> {
    // Most servers have no such folder.
    const names = await readdir(this.folder).catch(() => []);
    const found = new Map<string, Pack | null>();
    for (const name of names.sort()) {
      if (!/^[^.].*\.pmtiles$/i.test(name)) continue;
      const file = join(this.folder, name);
      const { size = 0, ctimeMs } = await stat(file).catch(
        (): Partial<Stats> => ({}),
      );
      const state = `${file} ${size} ${ctimeMs}`;
      const known = this.opened.get(state);
      found.set(
        state,
        known === undefined ? await this.open(file, size) : known,
      );
    }

    if (String([...found.keys()]) !== String([...this.opened.keys()]))
      this.version++;
    this.opened = found;
    const packs = [...found.values()].filter(pack => pack !== null);
    return { version: this.version, packs };
  }

  private async open(file: string, size: number): Promise<Pack | null> {
    try {
      const pack = await openPack(file, size);
      this.log.info(`Using the map pack ${file}`);
      return pack;
    } catch (error) {
      this.log.warn(
        `Skipping the map pack ${file}: ${(error as Error).message}`,
      );
      return null;
    }
  }
}

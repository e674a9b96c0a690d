import { createHash } from 'node:crypto';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import { LRUCache } from 'lru-cache';
import pLimit from 'p-limit';
import { Refusal } from '../refusal';
import { clip, OVERLAP, wholeTile } from './clip';
import { STREETS_FROM_ZOOM, type Pack } from './pack';
import { PackFolder, type Log } from './pack-folder';
import {
  ancestorOf,
  encodeLayer,
  enlarge,
  EXTENT,
  layersOf,
  SHAPE,
  type Position,
  type TileId,
} from './vector-tile';
import { CLOSE_UP_ZOOM, World, WORLD_CREDIT } from './world';
import { ensureWorldFile } from './world-file';

const DEEPEST_ZOOM = 20;
const CACHE_BYTES = 24 * 1024 * 1024;
const BYTES_PER_ENTRY = 512;
const GRID_SQUARES = 8;

interface Tile {
  gzipped: Uint8Array;
  etag: string;
}

interface TileContent {
  layers: Uint8Array[];
  credit: string;
  lacksStreets: boolean;
}

/** Where there are no streets, a faint grid shows that the map moves. */
function gridLayer(): Uint8Array {
  const parts = Array.from({ length: GRID_SQUARES }, (_, line) => {
    const at = ((line + 0.5) * EXTENT) / GRID_SQUARES;
    const down: Position[] = [
      [at, 0],
      [at, EXTENT],
    ];
    return [down, down.map(([x, y]): Position => [y, x])];
  }).flat();
  return encodeLayer('grid', [{ type: SHAPE.lines, parts, tags: {} }]);
}

/** The map's vector tiles: from a pack where one reaches, else from the world map. */
export class Tiles {
  private readonly folder: PackFolder;
  private world?: Promise<World>;
  private readonly queue = pLimit(1);
  private readonly cache = new LRUCache<string, Tile, () => Promise<Tile>>({
    maxSize: CACHE_BYTES,
    sizeCalculation: tile => tile.gzipped.length + BYTES_PER_ENTRY,
    ignoreFetchAbort: true,
    fetchMethod: (_key, _stale, { context: build }) => build(),
  });

  constructor(
    private readonly dirs: { tilesDir: string; cacheDir: string },
    log: Log,
  ) {
    this.folder = new PackFolder(dirs.tilesDir, log);
    // So that the log names a damaged pack at the start.
    void this.folder.current();
  }

  async at(id: TileId): Promise<Tile> {
    const { z, x, y } = id;
    if (z > DEEPEST_ZOOM || Math.max(x, y) >= 2 ** z)
      throw Refusal.notFound('tile');
    const { version, packs } = await this.folder.current();
    return this.cache.forceFetch(`${version}/${z}/${x}/${y}`, {
      context: () => this.build(id, packs),
    });
  }

  async close(): Promise<void> {
    await this.queue(() => {});
    const world = await this.world?.catch(() => null);
    world?.close();
  }

  private async build(id: TileId, packs: Pack[]): Promise<Tile> {
    const { layers, ...source } =
      (await this.fromPacks(id, packs)) ?? (await this.fromWorld(id));
    if (source.lacksStreets) layers.push(gridLayer());
    layers.push(encodeLayer('source', [wholeTile(source)]));
    // A copy, since a small result is a view that would hold on to all of zlib's buffer.
    const gzipped = new Uint8Array(
      await promisify(gzip)(Buffer.concat(layers)),
    );
    const hash = createHash('sha256').update(gzipped).digest('base64url');
    return { gzipped, etag: `W/"${hash.slice(0, 22)}"` };
  }

  private async fromPacks(
    id: TileId,
    packs: Pack[],
  ): Promise<TileContent | null> {
    // An extract also holds its shallow ancestors, up to the whole world. Those are too coarse to cut from.
    for (let z = id.z; z >= Math.min(id.z, CLOSE_UP_ZOOM); z--) {
      const from = ancestorOf(id, z);
      for (const { pack, bytes } of await this.copiesOf(from, packs)) {
        try {
          return {
            layers: z === id.z ? [bytes] : await this.overzoom(bytes, from, id),
            credit: pack.credit,
            lacksStreets: z < STREETS_FROM_ZOOM && id.z >= STREETS_FROM_ZOOM,
          };
        } catch (error) {
          this.folder.reportDamagedTile(pack, error);
        }
      }
    }
    return null;
  }

  /** The fullest first: where two packs meet, one may hold only a corner of the tile. */
  private async copiesOf(
    id: TileId,
    packs: Pack[],
  ): Promise<{ pack: Pack; bytes: Uint8Array }[]> {
    const copies = await Promise.all(
      packs.map(async pack => {
        const bytes = await pack
          .read(id)
          .catch(error => this.folder.reportDamagedTile(pack, error));
        return bytes ? [{ pack, bytes }] : [];
      }),
    );
    return copies.flat().sort((a, b) => b.bytes.length - a.bytes.length);
  }

  private overzoom(
    bytes: Uint8Array,
    from: TileId,
    to: TileId,
  ): Promise<Uint8Array[]> {
    return Promise.all(
      Object.entries(layersOf(bytes)).map(([name, layer]) =>
        this.enqueue(() =>
          encodeLayer(name, clip(enlarge(layer, from, to, OVERLAP))),
        ),
      ),
    );
  }

  private async fromWorld(id: TileId): Promise<TileContent> {
    this.world ??= ensureWorldFile(this.dirs.cacheDir).then(
      file => new World(file),
      (error: unknown) => {
        this.world = undefined;
        throw error;
      },
    );
    const world = await this.world;
    return {
      layers: await this.enqueue(() => world.layersAt(id)),
      credit: WORLD_CREDIT,
      lacksStreets: id.z >= CLOSE_UP_ZOOM,
    };
  }

  /** One job for each turn of the event loop, so that a burst of new tiles delays no other request by more than that. */
  private enqueue<Result>(job: () => Result): Promise<Result> {
    return this.queue(() => nextTurn().then(job));
  }
}

// Copies the tiles around a point out of a larger pack, still compressed, in few requests.
import { pointToTile } from '@mapbox/tilebelt';
import type { BBox } from 'geojson';
import pLimit from 'p-limit';
import { findTile, zxyToTileId, type Entry } from 'pmtiles';
import { pointAt, type GeoPoint } from '@item-sharing/shared/rules';
import { STREETS_FROM_ZOOM, type Archive } from './pack';
import { encodePack } from './pack-writer';
import { CLOSE_UP_ZOOM } from './world';

/** The map page asks for none deeper. */
const DEEPEST_ZOOM = 15;
/** The format allows a root and three levels of leaves. */
const DIRECTORY_LEVELS = 4;
/** A request costs more than reading this many bytes that nobody wants. */
const MAX_GAP_BYTES = 64 * 1024;
const REQUEST_BYTES = 2 * 1024 * 1024;
const REQUESTS_AT_ONCE = 4;
/** The new pack is held in memory, so that nothing is on disk until it is whole. */
const MAX_PACK_BYTES = 1024 ** 3;

interface ByteRange {
  offset: number;
  length: number;
}

/** Tiles that lie close together in the source, and the one range that holds them. */
interface Batch extends ByteRange {
  tiles: ByteRange[];
}

interface Extract {
  bytes: Buffer;
  tileCount: number;
}

const totalLength = (ranges: ByteRange[]): number =>
  ranges.reduce((sum, range) => sum + range.length, 0);

function boundsAround(centre: GeoPoint, metres: number): BBox {
  const at = (bearing: number): GeoPoint => pointAt(centre, metres, bearing);
  return [at(270).lng, at(180).lat, at(90).lng, at(0).lat];
}

/** In order. Shallower tiles are left to the world map. */
function tileIdsWithin([west, south, east, north]: BBox): number[] {
  const ids: number[] = [];
  for (let z = CLOSE_UP_ZOOM; z <= DEEPEST_ZOOM; z++) {
    const [left, top] = pointToTile(west, north, z);
    const [right, bottom] = pointToTile(east, south, z);
    // Across the 180th meridian, the columns start again from zero.
    const columns = ((right - left + 2 ** z) % 2 ** z) + 1;
    for (let column = 0; column < columns; column++) {
      for (let y = top; y <= bottom; y++)
        ids.push(zxyToTileId(z, (left + column) % 2 ** z, y));
    }
  }
  return ids.sort((a, b) => a - b);
}

async function findEntry(
  { reader, header }: Archive,
  tileId: number,
): Promise<Entry | null> {
  let offset = header.rootDirectoryOffset;
  let length = header.rootDirectoryLength;
  for (let level = 0; level < DIRECTORY_LEVELS; level++) {
    const entry = findTile(
      await reader.cache.getDirectory(reader.source, offset, length, header),
      tileId,
    );
    if (!entry) return null;
    if (entry.runLength > 0) return { ...entry, tileId, runLength: 1 };
    offset = header.leafDirectoryOffset + entry.offset;
    length = entry.length;
  }
  throw new Error('its index is damaged');
}

function mergeNearbyRanges(tiles: ByteRange[]): Batch[] {
  const batches: Batch[] = [];
  for (const tile of tiles) {
    const last = batches.at(-1);
    if (
      last &&
      last.length < REQUEST_BYTES &&
      tile.offset - (last.offset + last.length) <= MAX_GAP_BYTES
    ) {
      last.length = tile.offset + tile.length - last.offset;
      last.tiles.push(tile);
    } else batches.push({ ...tile, tiles: [tile] });
  }
  return batches;
}

async function readBatch(
  { reader, header }: Archive,
  { offset, length, tiles }: Batch,
): Promise<Uint8Array[]> {
  // The ETag makes it an error if the source is replaced half way.
  const { data } = await reader.source.getBytes(
    header.tileDataOffset + offset,
    length,
    undefined,
    header.etag,
  );
  if (data.byteLength !== length) throw new Error('the file is cut short');
  return tiles.map(
    tile => new Uint8Array(data, tile.offset - offset, tile.length),
  );
}

/** Null when the source has no streets there. */
export async function extractPack(
  source: Archive,
  centre: GeoPoint,
  radiusMetres: number,
  onProgress: (doneBytes: number, totalBytes: number) => void,
): Promise<Extract | null> {
  const bounds = boundsAround(centre, radiusMetres);
  const entries: Entry[] = [];
  for (const tileId of tileIdsWithin(bounds)) {
    const entry = await findEntry(source, tileId);
    if (entry) entries.push(entry);
  }
  const firstWithStreets = zxyToTileId(STREETS_FROM_ZOOM, 0, 0);
  if (entries.every(entry => entry.tileId < firstWithStreets)) return null;

  // Equal tiles, as at sea, share their bytes.
  const tiles = [
    ...new Map(entries.map(entry => [entry.offset, entry])).values(),
  ].sort((a, b) => a.offset - b.offset);
  const batches = mergeNearbyRanges(tiles);
  const totalBytes = totalLength(batches);
  if (totalBytes > MAX_PACK_BYTES)
    throw new Error('that area takes more than 1 GB, so give a smaller radius');

  let doneBytes = 0;
  onProgress(doneBytes, totalBytes);
  const data = await pLimit(REQUESTS_AT_ONCE).map(batches, async batch => {
    const read = await readBatch(source, batch);
    onProgress((doneBytes += batch.length), totalBytes);
    return read;
  });

  const newOffsets = new Map<number, number>();
  let end = 0;
  for (const { offset, length } of tiles) {
    newOffsets.set(offset, end);
    end += length;
  }
  const bytes = encodePack({
    entries: entries.map(entry => ({
      ...entry,
      offset: newOffsets.get(entry.offset) ?? 0,
    })),
    data: data.flat(),
    tileCompression: source.header.tileCompression,
    bounds,
    metadata: source.metadata,
  });
  return { bytes, tileCount: entries.length };
}

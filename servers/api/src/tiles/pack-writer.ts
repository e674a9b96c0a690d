// Writes the PMTiles 3 format, which its own library only reads: https://github.com/protomaps/PMTiles/blob/main/spec/v3/spec.md
import { gzipSync } from 'node:zlib';
import { PbfWriter } from 'pbf';
import { Compression, tileIdToZxy, TileType, type Entry } from 'pmtiles';
import type { BBox } from 'geojson';

const HEADER_BYTES = 127;
/** Few enough that a root directory always fits the 16 KB that a reader fetches first. */
const DIRECTORY_ENTRIES = 1_000;

interface PackContent {
  /** In order of tile id, with offsets into `data`. */
  entries: Entry[];
  data: Uint8Array[];
  tileCompression: Compression;
  bounds: BBox;
  metadata: object;
}

function encodeDirectory(entries: Entry[]): Buffer {
  const directory = new PbfWriter();
  const numbers = [
    entries.length,
    ...entries.map(
      ({ tileId }, index) => tileId - (entries[index - 1]?.tileId ?? 0),
    ),
    ...entries.map(entry => entry.runLength),
    ...entries.map(entry => entry.length),
    ...entries.map(entry => entry.offset + 1),
  ];
  for (const number of numbers) directory.writeVarint(number);
  return gzipSync(directory.finish());
}

function encodeDirectories(
  entries: Entry[],
  maxEntries: number,
): { root: Buffer; leaves: Buffer[] } {
  if (entries.length <= maxEntries)
    return { root: encodeDirectory(entries), leaves: [] };
  const pointers: Entry[] = [];
  const leaves: Buffer[] = [];
  for (let first = 0, offset = 0; first < entries.length; first += maxEntries) {
    const leaf = encodeDirectory(entries.slice(first, first + maxEntries));
    const tileId = entries[first]?.tileId ?? 0;
    // A run of no tiles marks an entry that points to a leaf.
    pointers.push({ tileId, runLength: 0, offset, length: leaf.length });
    leaves.push(leaf);
    offset += leaf.length;
  }
  return { root: encodeDirectory(pointers), leaves };
}

export function encodePack(
  { entries, data, tileCompression, bounds, metadata }: PackContent,
  directoryEntries = DIRECTORY_ENTRIES,
): Buffer {
  const { root, leaves } = encodeDirectories(entries, directoryEntries);
  const sections = [[root], [gzipSync(JSON.stringify(metadata))], leaves, data];
  const header = Buffer.alloc(HEADER_BYTES);
  header.write('PMTiles\x03');
  let offset = HEADER_BYTES;
  sections.forEach((parts, index) => {
    const length = parts.reduce((sum, part) => sum + part.length, 0);
    header.writeBigUInt64LE(BigInt(offset), 8 + 16 * index);
    header.writeBigUInt64LE(BigInt(length), 16 + 16 * index);
    offset += length;
  });

  // The counts of tiles stay zero, for unknown, and the data is not marked as in order.
  const [minZoom = 0, maxZoom = 0] = [entries[0], entries.at(-1)].map(
    entry => tileIdToZxy(entry?.tileId ?? 0)[0],
  );
  header.set(
    [Compression.Gzip, tileCompression, TileType.Mvt, minZoom, maxZoom],
    97,
  );
  const [west, south, east, north] = bounds;
  const writeDegrees = (at: number, ...degrees: number[]): void =>
    degrees.forEach((value, index) =>
      header.writeInt32LE(Math.round(value * 1e7), at + 4 * index),
    );
  writeDegrees(102, west, south, east, north);
  header[118] = minZoom;
  writeDegrees(119, (west + east) / 2, (south + north) / 2);
  return Buffer.concat([header, ...sections.flat()]);
}

import { open } from 'node:fs/promises';
import { promisify } from 'node:util';
import { gunzip } from 'node:zlib';
import {
  Compression,
  PMTiles,
  SharedPromiseCache,
  TileType,
  type Header,
  type RangeResponse,
  type Source,
} from 'pmtiles';
import { layersOf, type TileId } from './vector-tile';

/** A pack's shallower tiles hold main roads only. */
export const STREETS_FROM_ZOOM = 12;
/** A dense tile is under 1 MB. A damaged index can name any length. */
const MAX_BYTES = 16 * 1024 * 1024;
/** The Protomaps basemap is made from this data, whether or not a pack says so. */
const USUAL_CREDIT = '© OpenStreetMap contributors';

interface Metadata {
  attribution?: string;
  vector_layers?: { id: string }[];
}

export interface Archive {
  reader: PMTiles;
  header: Header;
  metadata: Metadata;
}

export interface Pack {
  file: string;
  credit: string;
  /** The tile, uncompressed, if the pack holds it. Rejects if it is damaged. */
  read(id: TileId): Promise<Uint8Array | undefined>;
}

// No handle stays open, so a pack can be replaced or removed at any time.
async function readRange(
  file: string,
  position: number,
  length: number,
): Promise<RangeResponse> {
  const handle = await open(file);
  try {
    const bytes = new Uint8Array(Math.min(length, MAX_BYTES));
    const { bytesRead } = await handle.read(bytes, { position });
    return { data: bytes.buffer.slice(0, bytesRead) };
  } finally {
    await handle.close();
  }
}

async function decompress(
  bytes: ArrayBuffer,
  compression: Compression,
): Promise<ArrayBuffer> {
  if (compression === Compression.None) return bytes;
  const whole = await promisify(gunzip)(bytes, { maxOutputLength: MAX_BYTES });
  return new Uint8Array(whole).buffer;
}

/** An attribution is HTML, and the map shows text. */
function creditOf({ attribution = '' }: Metadata): string {
  const text = attribution
    .replace(/<[^>]*>/g, '')
    .replaceAll('&copy;', '©')
    .replaceAll('&amp;', '&');
  return text.trim() || USUAL_CREDIT;
}

export function fileSource(file: string): Source {
  return {
    getKey: () => file,
    getBytes: (position, length) => readRange(file, position, length),
  };
}

/** Rejects, with the reason, an archive that does not hold Protomaps vector tiles. */
export async function openArchive(source: Source): Promise<Archive> {
  const reader = new PMTiles(
    source,
    new SharedPromiseCache(undefined, undefined, decompress),
    decompress,
  );
  const header = await reader.getHeader();
  if (header.tileCompression > Compression.Gzip)
    throw new Error('its tiles are compressed with something other than gzip');
  if (header.tileType !== TileType.Mvt)
    throw new Error('its tiles are not vector tiles');
  const metadata = (await reader.getMetadata()) as Metadata;
  if (metadata.vector_layers?.every(layer => layer.id !== 'roads'))
    throw new Error('its layers are not those of the Protomaps basemap');
  return { reader, header, metadata };
}

/** Also rejects a file that is not whole. */
export async function openPack(file: string, size: number): Promise<Pack> {
  const { reader, header, metadata } = await openArchive(fileSource(file));
  if (size < header.tileDataOffset + (header.tileDataLength ?? 0))
    throw new Error('the file is cut short');

  return {
    file,
    credit: creditOf(metadata),
    async read({ z, x, y }) {
      const tile = await reader.getZxy(z, x, y);
      if (!tile) return undefined;
      const bytes = new Uint8Array(tile.data);
      // Throws on bytes that are no vector tile.
      layersOf(bytes);
      return bytes;
    },
  };
}

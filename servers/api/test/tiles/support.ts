import { gzipSync } from 'node:zlib';
import { Compression, zxyToTileId } from 'pmtiles';
import type { GeoPoint } from '@item-sharing/shared/rules';
import { crossingsAt } from '../../src/tiles/clip';
import { encodePack } from '../../src/tiles/pack-writer';
import {
  encodeLayer,
  enlarge,
  EXTENT,
  layersOf,
  SHAPE,
  type Position,
  type Shape,
  type TileId,
} from '../../src/tiles/vector-tile';
import type { TestServer } from '../support';

/** The tile that holds a point, and where in it the point lies. */
export function tileOf({ lat, lng }: GeoPoint, z: number) {
  const across = 2 ** z;
  const x = ((lng + 180) / 360) * across;
  const northing = Math.log(Math.tan(Math.PI / 4 + (lat * Math.PI) / 360));
  const y = ((1 - northing / Math.PI) / 2) * across;
  const position: Position = [(x % 1) * EXTENT, (y % 1) * EXTENT];
  return { z, x: Math.floor(x), y: Math.floor(y), position };
}

export const urlOf = (server: TestServer, { z, x, y }: TileId) =>
  `${server.url}/tiles/${z}/${x}/${y}.mvt`;

export async function fetchTile(server: TestServer, id: TileId) {
  const answer = await fetch(urlOf(server, id));
  if (!answer.ok) throw new Error(`The tile answered ${answer.status}`);
  const layers = layersOf(new Uint8Array(await answer.arrayBuffer()));
  const shapes = (name: string) =>
    layers[name] ? enlarge(layers[name], id, id, Infinity) : [];
  return { shapes, source: shapes('source')[0].tags };
}

export const covers = ({ parts }: Shape, [x, y]: Position) =>
  crossingsAt(parts, y).filter(at => at < x).length % 2 === 1;

/** A tile with one road, from its top left corner to its bottom right one. */
export function roadTile(name: string) {
  const line: Position[] = [
    [0, 0],
    [EXTENT, EXTENT],
  ];
  return gzipSync(
    encodeLayer('roads', [
      { type: SHAPE.lines, parts: [line], tags: { name } },
    ]),
  );
}

/** Tiles that are the same buffer share their bytes. */
export function packOf(
  tiles: [TileId, Buffer][],
  metadata: object = {},
  directoryEntries?: number,
) {
  const offsets = new Map<Buffer, number>();
  let end = 0;
  const entries = tiles
    .map(([{ z, x, y }, bytes]) => ({ tileId: zxyToTileId(z, x, y), bytes }))
    .sort((a, b) => a.tileId - b.tileId)
    .map(({ tileId, bytes }) => {
      const { length } = bytes;
      if (!offsets.has(bytes)) {
        offsets.set(bytes, end);
        end += length;
      }
      return { tileId, offset: offsets.get(bytes)!, length, runLength: 1 };
    });
  return encodePack(
    {
      entries,
      data: [...offsets.keys()],
      tileCompression: Compression.Gzip,
      bounds: [-180, -85, 180, 85],
      metadata,
    },
    directoryEntries,
  );
}

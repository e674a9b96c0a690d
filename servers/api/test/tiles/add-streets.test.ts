import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { createServer, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { join } from 'node:path';
import { bytesToHeader } from 'pmtiles';
import { expect, onTestFinished, test, vi } from 'vitest';
import { pointAt } from '@item-sharing/shared/rules';
import { testEnvironment } from '../../../../apps/shared/test/spawn-server';
import { runCommand } from '../../src/admin/commands';
import { OperatorError } from '../../src/operator-error';
import { loadSettings } from '../../src/settings';
import { extractPack } from '../../src/tiles/extract';
import { fileSource, openArchive, openPack } from '../../src/tiles/pack';
import { layersOf, type TileId } from '../../src/tiles/vector-tile';
import { folderForTest, serverForTest, spawnCommand } from '../support';
import { fetchTile, packOf, roadTile, tileOf } from './support';

const LYON = { lat: 45.7578, lng: 4.832 };
const nameOf = ({ z, x, y }: TileId) => `${z}/${x}/${y}`;

/** Every tile within `reach` tiles of the point, each with a road named after it. */
function tilesAround(point: typeof LYON, z: number, reach: number) {
  const { x, y } = tileOf(point, z);
  const steps = Array.from({ length: 2 * reach + 1 }, (_, at) => at - reach);
  return steps
    .flatMap(east =>
      steps.map(south => ({
        z,
        x: (x + east + 2 ** z) % 2 ** z,
        y: y + south,
      })),
    )
    .map((id): [TileId, Buffer] => [id, roadTile(nameOf(id))]);
}

const REGION = packOf(
  [
    ...tilesAround(LYON, 9, 1),
    ...tilesAround(LYON, 12, 5),
    ...tilesAround(LYON, 15, 26),
  ],
  { attribution: '© Mappers' },
  100,
);

function fileWith(bytes: Buffer | string) {
  const file = join(folderForTest(), 'region.pmtiles');
  writeFileSync(file, bytes);
  return file;
}

/** Serves byte ranges on loopback. `onTiles` may answer a request for tiles in its place. */
async function host(pack: Buffer, onTiles?: (answer: ServerResponse) => void) {
  const header = bytesToHeader(new Uint8Array(pack).buffer);
  const ranges: number[][] = [];
  const server = createServer(({ headers }, answer) => {
    const [first, last] = headers.range!.match(/\d+/g)!.map(Number);
    ranges.push([first, last]);
    if (onTiles && first >= header.tileDataOffset) return onTiles(answer);
    answer.writeHead(206, { etag: '"1"' }).end(pack.subarray(first, last + 1));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  onTestFinished(() => void server.close().closeAllConnections());
  const { port } = server.address() as AddressInfo;
  return { url: `http://127.0.0.1:${port}/region.pmtiles`, header, ranges };
}

const addStreets = (tilesDir: string, ...words: string[]) =>
  spawnCommand({ TILES_DIR: tilesDir }, 'add-streets', ...words);

/** The same in this process, which saves its start. Resolves to the line that it would end with. */
async function complaintOf(tilesDir: string, ...words: string[]) {
  const progress = vi.spyOn(console, 'error').mockReturnValue();
  const { server } = loadSettings(
    testEnvironment(folderForTest(), { TILES_DIR: tilesDir }),
  );
  const error = await runCommand(server, ['add-streets', ...words]).catch(
    error => error,
  );
  progress.mockRestore();
  expect(error).toBeInstanceOf(OperatorError);
  return error.message;
}

async function roadsOf(file: string) {
  const pack = await openPack(file, statSync(file).size);
  return async (id: TileId) => {
    const bytes = await pack.read(id);
    return bytes && layersOf(bytes).roads.feature(0).properties.name;
  };
}

test('a town is cut from a URL with leaf directories, and a running server shows it', async () => {
  const tilesDir = join(folderForTest(), 'tiles');
  const server = await serverForTest({ TILES_DIR: tilesDir });
  const { url, header, ranges } = await host(REGION);
  expect(header.leafDirectoryLength).toBeGreaterThan(0);

  const { code, output } = await addStreets(tilesDir, 'lyon', '--from', url)
    .ended;
  expect(output).toMatch(
    /^Cutting 15 km around Lyon, .*France\n0% of .*100% of .*Wrote .*lyon_45\.\d\d_4\.\d\d\.pmtiles: 1\d{3} tiles/s,
  );
  expect(code).toBe(0);
  expect(ranges.length).toBeLessThan(40);

  const centre = tileOf(LYON, 15);
  await expect
    .poll(async () => (await fetchTile(server, centre)).source.credit, {
      timeout: 60_000,
    })
    .toBe('© Mappers');

  const file = join(tilesDir, readdirSync(tilesDir).join());
  const written = bytesToHeader(new Uint8Array(readFileSync(file)).buffer);
  expect(written).toMatchObject({ minZoom: 9, maxZoom: 15 });
  expect(written.leafDirectoryLength).toBeGreaterThan(0);
  const roadAt = await roadsOf(file);
  for (const [id] of tilesAround(LYON, 15, 15))
    expect(await roadAt(id)).toBe(nameOf(id));
  expect(await roadAt(tileOf(pointAt(LYON, 19_000, 0), 15))).toBeUndefined();
}, 120_000);

test('a cut spans the 180th meridian, skips the bytes between, and stores equal tiles once', async () => {
  const taveuni = { lat: -16.8, lng: 179.999 };
  const sea = roadTile('Ferry');
  const tiles = tilesAround(taveuni, 14, 1).map(
    ([id, bytes]): [TileId, Buffer] => [id, id.x === 0 ? sea : bytes],
  );
  const between: [TileId, Buffer] = [
    tileOf({ lat: -16, lng: 20 }, 14),
    randomBytes(1e6),
  ];
  const source = await openArchive(
    fileSource(fileWith(packOf([...tiles, between]))),
  );
  const totals = new Set<number>();
  const extract = await extractPack(source, taveuni, 6_000, (_done, total) =>
    totals.add(total),
  );

  expect(extract!.tileCount).toBe(9);
  expect([...totals]).toEqual([
    [...new Set(tiles.map(([, bytes]) => bytes))].reduce(
      (sum, { length }) => sum + length,
      0,
    ),
  ]);
  const roadAt = await roadsOf(fileWith(extract!.bytes));
  for (const [id] of tiles)
    expect(await roadAt(id)).toBe(id.x === 0 ? 'Ferry' : nameOf(id));
});

test('a cut that is killed half way leaves nothing', async () => {
  const tilesDir = folderForTest();
  const { url } = await host(REGION, () => cut.child.kill('SIGKILL'));
  const cut = addStreets(tilesDir, 'Lyon', `--from=${url}`);
  expect((await cut.ended).output).toContain('0% of');
  expect(readdirSync(tilesDir)).toEqual([]);
});

test.each<[string, (answer: ServerResponse) => void, string]>([
  ['fails', answer => answer.writeHead(503).end(), '503'],
  [
    'is replaced',
    answer => answer.writeHead(206, { etag: '"2"' }).end(),
    'ETag',
  ],
  ['ends early', answer => answer.writeHead(206).end('x'), 'cut short'],
])('a source that %s half way leaves nothing', async (_name, fault, reason) => {
  const tilesDir = folderForTest();
  const { url } = await host(REGION, fault);
  expect(await complaintOf(tilesDir, 'Lyon', '--from', url)).toMatch(
    new RegExp(`Nothing was added.*${reason}`),
  );
  expect(readdirSync(tilesDir)).toEqual([]);
});

test('a mistaken command names its cause', async () => {
  const tilesDir = folderForTest();
  const from = ['--from', fileWith(REGION)];
  const mistakes: [string[], string][] = [
    [['Lyon', ...from, '--radius-km', '0.5'], 'from 1 to 50'],
    [['Lyon', ...from, '--radius', '500'], 'from 1 to 50'],
    [['Lyon', ...from, '--raduis', '5'], 'Usage:'],
    [['Zzqqxx', ...from], 'No place is known as "Zzqqxx"'],
    [['Le', 'Havre', ...from], 'has no streets around Le Havre'],
    [['Lyon', '--from', join(tilesDir, 'absent.pmtiles')], 'no such file'],
    [['Lyon', '--from', fileWith('<html>Not found</html>')], 'magic number'],
  ];
  for (const [words, cause] of mistakes)
    expect(await complaintOf(tilesDir, ...words)).toContain(cause);
  expect(await addStreets(tilesDir, 'Lyon').ended).toEqual({
    code: 1,
    output: expect.stringContaining('no default source'),
  });
  expect(readdirSync(tilesDir)).toEqual([]);
}, 60_000);

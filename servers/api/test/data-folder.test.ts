import {
  chmodSync,
  readdirSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { folderForTest, ON_POSTGRES, serverForTest } from './support';

const isPrivate = (path: string) => (statSync(path).mode & 0o077) === 0;
const openNamesIn = (dir: string) =>
  readdirSync(dir).filter(name => !isPrivate(join(dir, name)));

test('a data folder that others could read is closed at the start', async () => {
  const server = await serverForTest();
  const user = await server.signUp();
  const item = await user.postItem();
  await server.stop();
  for (const name of ['.', ...readdirSync(server.dataDir)])
    chmodSync(join(server.dataDir, name), 0o755);

  await server.start();
  expect(isPrivate(server.dataDir)).toBe(true);
  expect(openNamesIn(server.dataDir)).toEqual([]);
  expect(await user.see(item)).toEqual(item);
});

test("in a folder that holds other things too, only the server's own files are closed", async () => {
  const dir = folderForTest();
  writeFileSync(join(dir, 'index.html'), '');
  for (const name of ['.', 'index.html']) chmodSync(join(dir, name), 0o755);
  await (await (await serverForTest({ DATA_DIR: dir })).signUp()).postItem();
  expect(isPrivate(dir)).toBe(false);
  expect(openNamesIn(dir)).toEqual(['index.html']);
});

test.skipIf(ON_POSTGRES)(
  'a folder that has lost its database does not start as a new town',
  async () => {
    const server = await serverForTest();
    await server.stop();
    rmSync(join(server.dataDir, 'database.sqlite'));
    await expect(server.start()).rejects.toThrow('holds no database');
    await expect(server.start()).rejects.toThrow('holds no database');
  },
);

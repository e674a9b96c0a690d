import { execFile } from 'node:child_process';
import { readdirSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import type { Item } from '@item-sharing/shared/schemas';
import { expect, test } from 'vitest';
import { serverCommand } from '../../../apps/shared/test/spawn-server';
import { ROOT } from '../src/installation';
import { runCommand } from '../src/admin/commands';
import {
  Client,
  dataOf,
  folderForTest,
  ON_POSTGRES,
  serverForTest,
  type TestServer,
} from './support';

const admin = (server: TestServer, ...words: string[]) =>
  runCommand(server.settings.server, words);

async function restoreInto(server: TestServer, backupDir: string) {
  await server.stop();
  const answer = await admin(server, 'restore', backupDir);
  await server.start();
  return answer;
}

const photoStatus = async (server: TestServer, item: Item) =>
  (await fetch(server.url + item.photoUrls[0])).status;

test('a backup taken amid gifts and deletions restores whole on another machine, with everyone signed in', async () => {
  const [server, elsewhere, backupDir] = [
    await serverForTest(),
    await serverForTest(),
    folderForTest(),
  ];
  const seeker = await server.signUp();
  const before = await (await server.signUp()).postGiven(seeker);

  let isBackingUp = true;
  const writers = [false, true, true].map(async leaves => {
    while (isBackingUp) {
      const giver = await server.signUp();
      await giver.postGiven(seeker);
      if (leaves) await dataOf(giver.delete('/me'));
    }
  });
  const backup = promisify(execFile)(
    process.execPath,
    [...serverCommand(ROOT), 'backup', backupDir],
    {
      cwd: join(import.meta.dirname, '..'),
      env: { ...process.env, ...server.env },
    },
  ).finally(() => (isBackingUp = false));
  const [{ stdout }] = await Promise.all([backup, ...writers]);
  expect(stdout).toContain(`Backed up to ${backupDir}.`);
  for (const name of ['database.sqlite', 'token-secret'])
    expect(statSync(join(backupDir, name)).mode & 0o077).toBe(0);

  await restoreInto(elsewhere, backupDir);
  const restored = new Client(elsewhere, seeker.accessToken);
  expect(await dataOf(restored.get(`/items/${before.id}`))).toEqual(
    await seeker.see(before),
  );
  expect(await photoStatus(elsewhere, before)).toBe(200);

  const { photos, users, items } = await elsewhere.inspect(
    async ({ queries }) => ({
      photos: await queries.selectFrom('photos').select('key').execute(),
      users: await queries.selectFrom('users').select('given_count').execute(),
      items: await queries
        .selectFrom('items')
        .select('key')
        .where('given_at', 'is not', null)
        .execute(),
    }),
  );
  expect(items.length).toBeGreaterThan(1);
  expect(users.reduce((sum, user) => sum + user.given_count, 0)).toBe(
    items.length,
  );
  // Only a photo that was deleted while the backup ran may be absent from it.
  const stillThere = new Set(readdirSync(join(server.dataDir, 'photos')));
  const files = readdirSync(join(elsewhere.dataDir, 'photos'));
  const recorded = photos.flatMap(({ key }) => [
    `${key}.jpg`,
    `${key}.thumb.jpg`,
  ]);
  expect(recorded).toEqual(expect.arrayContaining(files));
  expect(files).toEqual(
    expect.arrayContaining(recorded.filter(name => stillThere.has(name))),
  );

  const newcomer = await elsewhere.signUp();
  expect(await newcomer.discovers(await newcomer.postItem())).toBe(true);
});

test('a restore needs the server stopped, and what it replaces is itself a backup', async () => {
  const [server, backupDir] = [await serverForTest(), folderForTest()];
  const early = await server.signUp();
  const earlyItem = await early.postItem();
  await admin(server, 'backup', backupDir);
  await expect(admin(server, 'backup', backupDir)).rejects.toThrow('not empty');
  await dataOf(early.delete('/me'));
  const late = await server.signUp();
  const lateItem = await late.postItem();

  await expect(admin(server, 'restore', backupDir)).rejects.toThrow(
    'Stop it first',
  );
  expect(
    readdirSync(server.dataDir).filter(name =>
      /^(incoming|replaced)/.test(name),
    ),
  ).toEqual([]);
  const answer = await restoreInto(server, backupDir);
  expect(await early.all('/items?q=oak')).toMatchObject([{ id: earlyItem.id }]);
  expect(await photoStatus(server, earlyItem)).toBe(200);
  expect((await late.get('/me')).status).toBe(401);

  await restoreInto(server, /is in (.+)\.$/.exec(answer)![1]);
  expect(await late.see(lateItem)).toEqual(lateItem);
  expect(await photoStatus(server, lateItem)).toBe(200);
});

test('a backup without a secret keeps the present one, and a damaged or missing one changes nothing', async () => {
  const [server, backupDir] = [await serverForTest(), folderForTest()];
  const user = await server.signUp();
  await admin(server, 'backup', backupDir);
  rmSync(join(backupDir, 'token-secret'));
  await restoreInto(server, backupDir);

  writeFileSync(join(backupDir, 'database.sqlite'), 'Not a database');
  for (const dir of [backupDir, folderForTest()])
    await expect(admin(server, 'restore', dir)).rejects.toThrow(
      'missing, damaged',
    );
  expect((await user.get('/me')).status).toBe(200);
});

test('a backup says when photos have been lost', async () => {
  const server = await serverForTest();
  const key = await (await server.signUp()).uploadPhoto();
  rmSync(join(server.dataDir, 'photos', `${key}.jpg`));
  expect(await admin(server, 'backup', folderForTest())).toMatch(
    /Photo files missing from .*: 1\.$/,
  );
});

test.runIf(ON_POSTGRES)(
  "PostgreSQL's backup restores to SQLite, in a folder that does not exist yet",
  async () => {
    const [server, backupDir] = [await serverForTest(), folderForTest()];
    const user = await server.signUp();
    const item = await user.postItem();
    await admin(server, 'backup', backupDir);
    const dataDir = join(folderForTest(), 'data');
    await runCommand({ ...server.settings.server, dataDir, databaseUrl: '' }, [
      'restore',
      backupDir,
    ]);
    const small = await serverForTest({ DATA_DIR: dataDir, DATABASE_URL: '' });
    expect(
      await new Client(small, user.accessToken).all('/items?q=oak'),
    ).toMatchObject([{ id: item.id }]);
  },
);

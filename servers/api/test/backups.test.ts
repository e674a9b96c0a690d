import { execFile } from 'node:child_process';
import {
  chmodSync,
  chownSync,
  existsSync,
  readdirSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import { join } from 'node:path';
import { promisify } from 'node:util';
import type { Item } from '@item-sharing/shared/schemas';
import { expect, test } from 'vitest';
import { serverCommand } from '../../../apps/shared/test/spawn-server';
import { ROOT } from '../src/installation';
import { runCommand } from '../src/admin/commands';
import { DAY_MS } from '../src/time';
import {
  advanceClock,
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
  await dataOf(early.patch(`/items/${earlyItem.id}`, { title: 'Pine shelf' }));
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

test('a backup says when photos have been lost, and still restores', async () => {
  const [server, backupDir] = [await serverForTest(), folderForTest()];
  const key = await (await server.signUp()).uploadPhoto();
  rmSync(join(server.dataDir, 'photos', `${key}.jpg`));
  expect(await admin(server, 'backup', backupDir)).toMatch(
    /Photo files missing from .*: 1\.$/,
  );
  expect(await restoreInto(server, backupDir)).toContain('that it lacks: 1.');
});

test('a backup that was copied without its photos is refused, and changes nothing', async () => {
  const [server, backupDir] = [await serverForTest(), folderForTest()];
  const item = await (await server.signUp()).postItem();
  await admin(server, 'backup', backupDir);
  for (const name of readdirSync(join(backupDir, 'photos')))
    rmSync(join(backupDir, 'photos', name));
  await expect(restoreInto(server, backupDir)).rejects.toThrow(
    'lacks 2 of its 2 files',
  );
  await server.start();
  expect(await photoStatus(server, item)).toBe(200);
});

test('a restore brings back no deleted account, and what it replaced goes within 30 days', async () => {
  const [server, backupDir] = [await serverForTest(), folderForTest()];
  const [leaver, stayer] = await server.signUpMany(2);
  const [gone, kept] = [await leaver.postItem(), await stayer.postItem()];
  await admin(server, 'backup', backupDir);
  await dataOf(leaver.delete('/me'));

  // The second restore replaces data that knows of no deletion.
  await server.stop();
  await admin(server, 'restore', backupDir);
  const answer = await restoreInto(server, backupDir);
  expect((await leaver.get('/me')).status).toBe(401);
  expect(await stayer.all('/items')).toMatchObject([{ id: kept.id }]);
  expect(await photoStatus(server, gone)).toBe(404);

  const replacedDir = /is in (.+)\.$/.exec(answer)![1];
  for (const [days, isKept] of [
    [27, true],
    [2, false],
  ] as const) {
    advanceClock(days * DAY_MS);
    await server.restart();
    expect(existsSync(replacedDir)).toBe(isKept);
  }
  expect(await photoStatus(server, kept)).toBe(200);
});

test.runIf(process.getuid?.() === 0)(
  "a restore by root, of a read-only backup, leaves all files to the server's user",
  async () => {
    const [server, backupDir] = [await serverForTest(), folderForTest()];
    await (await server.signUp()).postItem();
    await admin(server, 'backup', backupDir);
    await dataOf((await server.signUp()).delete('/me'));
    await server.stop();
    const pathsIn = (dir: string) =>
      readdirSync(dir, { recursive: true }).map(name =>
        join(dir, String(name)),
      );
    for (const path of pathsIn(backupDir)) chmodSync(path, 0o555);
    for (const path of pathsIn(server.dataDir)) chownSync(path, 4321, 4322);

    await admin(server, 'restore', backupDir);
    for (const path of pathsIn(server.dataDir)) {
      const { uid, gid, mode } = statSync(path);
      expect([uid, gid, mode & 0o677], path).toEqual([4321, 4322, 0o600]);
    }
  },
);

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

import { once } from 'node:events';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { expect, onTestFinished, test, vi } from 'vitest';
import { ErasureRepository } from '../src/db/repositories/erasure.repository';
import { PhotoFiles } from '../src/services/photos/photo-files';
import { HOUR_MS } from '../src/time';
import { brokenRules } from './proof/invariants';
import {
  advanceClock,
  dataOf,
  LASTING_TOKENS,
  picture,
  refused,
  rowsOf,
  serverForTest,
  type TestServer,
} from './support';

const storedFiles = ({ dataDir }: TestServer, folder = 'photos') =>
  readdirSync(join(dataDir, folder));
const statusesOf = ({ url }: TestServer, names: string[]) =>
  Promise.all(
    names.map(async name => (await fetch(`${url}/media/${name}`)).status),
  );

test('a deleted account leaves no photo, token, socket or email behind', async () => {
  const server = await serverForTest();
  const [user, seeker] = await server.signUpMany(2);
  await dataOf(user.patch('/me', { avatarKey: await user.uploadPhoto() }));
  await user.postItem();
  await user.postGiven(seeker, { photoKeys: [await user.uploadPhoto()] });
  await user.uploadPhoto();
  const names = storedFiles(server);
  expect(await statusesOf(server, names)).toEqual(Array(8).fill(200));
  const closed = once((await user.connect()).raw as never, 'disconnect');

  await dataOf(user.delete('/me'));
  await closed;
  expect(await statusesOf(server, names)).toEqual(Array(8).fill(404));
  expect([
    ...storedFiles(server),
    ...storedFiles(server, 'photos-unsettled'),
  ]).toEqual([]);
  expect(await user.get('/me')).toMatchObject(refused(401, 'token_invalid'));
  const { refreshToken } = user.session;
  expect(
    await server.guest.post('/auth/refresh', { refreshToken }),
  ).toMatchObject(refused(401, 'account_deleted'));
  await expect(user.connect()).rejects.toThrow('token_invalid');

  // On PostgreSQL these are the users' rows, since its files are its own.
  const stored = [
    ...storedFiles(server, '.')
      .filter(name => name.startsWith('database.'))
      .map(name => readFileSync(join(server.dataDir, name), 'latin1')),
    JSON.stringify(
      await server.inspect(({ queries }) =>
        queries.selectFrom('users').selectAll().execute(),
      ),
    ),
  ].join();
  expect(stored.includes(seeker.email)).toBe(true);
  expect(stored.includes(user.email)).toBe(false);
});

/** Stops the work at its next such step, as a crash would. */
function crashAt(step: 'remove' | 'unmark') {
  const spy = vi
    .spyOn(PhotoFiles.prototype, step)
    .mockRejectedValueOnce(new Error('Crash'));
  onTestFinished(() => spy.mockRestore());
}

test('files that a crash leaves behind are never served, and are swept once no work can be under way', async () => {
  const server = await serverForTest({
    ...LASTING_TOKENS,
    LOG_LEVEL: 'silent',
  });
  const [leaver, uploader, stayer] = await server.signUpMany(3);
  const jpeg = await picture().jpeg().toBuffer();

  // Recorded, but still marked.
  crashAt('unmark');
  await stayer.upload(jpeg);
  const kept = storedFiles(server);

  // Deleted from the database, but not from the disk.
  await leaver.uploadPhoto();
  await leaver.uploadPhoto();
  crashAt('remove');
  await leaver.delete('/me');

  // Written, but never recorded.
  const { write } = PhotoFiles.prototype;
  vi.spyOn(PhotoFiles.prototype, 'write').mockImplementationOnce(
    async function (this: PhotoFiles, ...photo) {
      await write.apply(this, photo);
      throw new Error('Crash');
    },
  );
  crashAt('remove');
  await uploader.upload(jpeg);

  await server.restart();
  const strays = storedFiles(server).filter(name => !kept.includes(name));
  expect(await statusesOf(server, strays)).toEqual(Array(6).fill(404));

  advanceClock(HOUR_MS);
  await server.restart();
  expect(storedFiles(server)).toEqual(kept);
  expect(await statusesOf(server, kept)).toEqual([200, 200]);
  expect(storedFiles(server, 'photos-unsettled')).toEqual([]);
});

test('a deletion cut short shows nothing of the account, and the next start finishes it', async () => {
  const server = await serverForTest({ LOG_LEVEL: 'silent' });
  const [leaver, seeker, moderator] = await server.signUpMany(3);
  await server.inspect(({ queries }) =>
    queries
      .updateTable('users')
      .set({ role: 'moderator' })
      .where('id', '=', moderator.id)
      .execute(),
  );
  const offer = await leaver.postItem({ title: 'Planted offer' });
  const gift = await leaver.postGiven(seeker, { title: 'Planted gift' });
  const names = storedFiles(server);
  const stored = async () => JSON.stringify(await server.inspect(rowsOf));

  const crash = vi
    .spyOn(ErasureRepository.prototype, 'erase')
    .mockRejectedValueOnce(new Error('Crash'));
  onTestFinished(() => crash.mockRestore());
  await leaver.delete('/me');
  expect(await stored()).toContain('Planted');
  expect(await seeker.discovers(offer)).toBe(false);
  expect(await statusesOf(server, names)).toEqual(names.map(() => 404));
  for (const reader of [seeker, moderator])
    expect((await reader.get(`/items/${gift.id}`)).status).toBe(404);
  for (const list of ['/me/collected', '/conversations'])
    expect(JSON.stringify(await seeker.all(list))).not.toContain('Planted');

  await server.restart();
  expect(await stored()).not.toContain('Planted');
  expect(storedFiles(server)).toEqual([]);
  expect(await server.inspect(brokenRules)).toEqual([]);
});

test('a server started on the wrong database removes no photo', async () => {
  const server = await serverForTest();
  await (await server.signUp()).uploadPhoto();
  await server.inspect(({ queries }) => queries.deleteFrom('photos').execute());
  advanceClock(1000 * HOUR_MS);
  await server.restart();
  expect(storedFiles(server)).toHaveLength(2);
});

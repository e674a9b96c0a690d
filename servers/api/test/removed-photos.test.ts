import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import {
  dataOf,
  openReportsOn,
  report,
  serverForSuite,
  signUpModerator,
} from './support';

const server = serverForSuite();

const statusOf = async (url: string) => (await fetch(server.url + url)).status;

/** Whether the photo and its thumbnail are served, and on disk. */
async function tracesOf(key: string) {
  const names = [`${key}.jpg`, `${key}.thumb.jpg`];
  const stored = readdirSync(join(server.dataDir, 'photos'));
  const statuses = await Promise.all(
    names.map(name => statusOf(`/media/${name}`)),
  );
  return {
    statuses,
    files: names.filter(name => stored.includes(name)).length,
  };
}
const KEPT = { statuses: [200, 200], files: 2 };
const GONE = { statuses: [404, 404], files: 0 };

test('a replaced or removed avatar goes at once, and a refused change keeps it', async () => {
  const user = await server.signUp();
  const [first, second] = [await user.uploadPhoto(), await user.uploadPhoto()];
  await dataOf(user.patch('/me', { avatarKey: first }));
  await user.patch('/me', { avatarKey: second, homeLat: 1 });
  expect([await tracesOf(first), await tracesOf(second)]).toEqual([KEPT, KEPT]);

  for (let repeat = 0; repeat < 2; repeat++)
    await dataOf(user.patch('/me', { avatarKey: second }));
  expect([await tracesOf(first), await tracesOf(second)]).toEqual([GONE, KEPT]);
  await dataOf(user.patch('/me', { avatarKey: null }));
  expect(await tracesOf(second)).toEqual(GONE);
});

test('a photo taken off an item goes, unless another item or the profile shows it', async () => {
  const user = await server.signUp();
  const photoKeys = await Promise.all(
    [1, 2, 3, 4].map(() => user.uploadPhoto()),
  );
  const [kept, shared, avatar] = photoKeys;
  const item = await user.postItem({ photoKeys });
  await user.postItem({ photoKeys: [shared] });
  await dataOf(user.patch('/me', { avatarKey: avatar }));

  await dataOf(user.patch(`/items/${item.id}`, { photoKeys: [kept] }));
  expect(await Promise.all(photoKeys.map(tracesOf))).toEqual([
    KEPT,
    KEPT,
    KEPT,
    GONE,
  ]);
});

test("a report's copy moves to an address that only moderators get, and goes with the account", async () => {
  const [user, reporter] = await server.signUpMany(2);
  const moderator = await signUpModerator(server);
  const avatarKey = await user.uploadPhoto();
  await dataOf(user.patch('/me', { avatarKey }));
  await report(reporter, 'user', user.id);
  await dataOf(user.patch('/me', { avatarKey: null }));

  const [{ preview }] = await openReportsOn(moderator, user.id);
  expect(await tracesOf(avatarKey)).toEqual(GONE);
  expect(await statusOf(preview.photoUrls[0])).toBe(200);
  await dataOf(user.delete('/me'));
  expect(await statusOf(preview.photoUrls[0])).toBe(404);
});

test('an upload is discarded by its uploader alone, and never from an item', async () => {
  const [user, stranger] = [await server.signUp(), await server.signUp()];
  const [spare, shown] = [await user.uploadPhoto(), await user.uploadPhoto()];
  await user.postItem({ photoKeys: [shown] });
  await stranger.delete(`/media/${spare}`);
  expect(await tracesOf(spare)).toEqual(KEPT);

  for (const key of [spare, spare, shown])
    expect((await user.delete(`/media/${key}`)).status).toBe(204);
  expect([await tracesOf(spare), await tracesOf(shown)]).toEqual([GONE, KEPT]);
});

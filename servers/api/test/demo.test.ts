import { badgeFor, BADGE_LADDER, CATEGORIES } from '@item-sharing/shared/rules';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { PASSWORD } from '../demo/actor';
import { fillWithDemo } from '../demo/fill';
import { dataOf, PARIS, TestServer, TestUser } from './support';

const server = new TestServer();
let camille: TestUser;

beforeAll(async () => {
  await fillWithDemo(server.dataDir);
  await server.start();
  const credentials = { email: 'camille@example.org', password: PASSWORD };
  camille = new TestUser(
    server,
    await dataOf(server.guest.post('/auth/signin', credentials)),
  );
}, 300_000);

afterAll(() => server.discard());

const section = (name: string) =>
  camille.all(`/items?lat=${PARIS.lat}&lng=${PARIS.lng}&section=${name}`);

test('the demo offers every category, from givers at every badge and none', async () => {
  const items = await section('all');
  expect(new Set(items.map(item => item.category))).toEqual(
    new Set(CATEGORIES),
  );
  expect(new Set(items.map(item => badgeFor(item.owner.givenCount)))).toEqual(
    new Set([null, ...BADGE_LADDER.map(({ badge }) => badge)]),
  );
});

test('each wider section of the demo adds items', async () => {
  const [nearby, recent, area, all] = await Promise.all(
    ['nearby', 'recent', 'area', 'all'].map(section),
  );
  expect(nearby.length).toBeGreaterThan(0);
  expect(recent.length).toBeGreaterThan(0);
  expect(area.length).toBeGreaterThan(Math.max(nearby.length, recent.length));
  expect(all.length).toBeGreaterThan(area.length);
});

test('the first demo account has been thanked, and has a gift left to confirm', async () => {
  expect(await dataOf(camille.get(`/users/${camille.id}`))).toMatchObject({
    givenCount: 9,
    recipientCount: 8,
    confirmedCount: 8,
  });
  const wall = await camille.all('/me/gifts');
  expect(wall[0].thanks.note).not.toBe('');
  expect(await camille.all('/me/collected')).toContainEqual(
    expect.objectContaining({ confirmedByViewer: false }),
  );
});

test('the first demo account is one reserved item short of Hero, after months of giving', async () => {
  expect(camille.session.user).toMatchObject({
    givenCount: 9,
    celebratedCount: 9,
  });
  expect(await camille.all('/me/items?state=reserved')).toHaveLength(1);

  const { gifts } = await dataOf(camille.get('/me/impact'));
  const months = gifts.map((gift: { givenAt: string }) =>
    gift.givenAt.slice(0, 7),
  );
  expect(new Set(months).size).toBeGreaterThanOrEqual(6);
});

test('the first demo account has a pickup with a meeting point, and one without', async () => {
  const pickups = await camille.all('/me/pickups');
  expect(
    pickups.map(({ meetingPoint }) => meetingPoint !== null).sort(),
  ).toEqual([false, true]);
});
